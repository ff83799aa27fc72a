import { ApiError, isRefusal } from '../../api/ApiError.js';
import { kindOf } from './kinds/table.js';

/** Not a failure: the item is tried again after each pull. */
async function waitForJob(item, { store }) {
  if (!store.get(item.id).awaitsJob) await store.advance(item.id, { awaitsJob: true });
  throw new ApiError({ code: 'job_not_back' });
}

// A restored backend may have the job again under a new id, with its number and recipient. It
// answers `id_conflict` if the item has already been sent to that one.
async function sendToJob(item, tools) {
  const { send } = kindOf(item);
  if (!item.awaitsJob) {
    try {
      return await send(item, tools);
    } catch (error) {
      if (error.code !== 'not_found' && error.code !== 'id_conflict') throw error;
    }
  }
  const { id } = await tools.api.lookUpJob(item.job);
  await tools.store.advance(item.id, { job: { ...item.job, id }, awaitsJob: false });
  return send(tools.store.get(item.id), tools);
}

/** Sends one item. It ends synced or refused, or this rejects and it is tried again later. */
export async function sendItem(item, tools) {
  const { store, clock } = tools;
  const { makes, amends, send } = kindOf(item);
  let outcome;
  try {
    outcome = { ...(await (makes ? sendToJob : send)(item, tools)), syncedAt: clock.now() };
  } catch (error) {
    // A full pull has just queued this amendment again, behind the record that the backend lacks.
    if (!makes && store.get(item.id) !== item) return;
    // An address that the backend lacks needs no removing.
    if (error.code === 'not_found' && amends !== 'address') return waitForJob(item, tools);
    if (!isRefusal(error)) throw error;
    outcome = { refusal: { code: error.code, message: error.message } };
  }
  await store.advance(item.id, { ...outcome, awaitsJob: false });
}
