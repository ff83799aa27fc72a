import { t } from '#app/src/core/i18n.js';
import { ApiError } from '#app/src/services/api/ApiError.js';
import { attemptFacts, hasSameFacts } from '../attemptFacts.js';
import { copyOn } from '../items.js';
import { sendPhotos } from './sendPhotos.js';

// A notice that was last seen queued has probably gone. A corrected one needs nothing more.
const wasTold = ({ status, correction }) => status !== 'failed' && correction !== 'sent';

/** What a backend said of this attempt, for a restored one that has forgotten it. */
const beforeRestoreOf = ({ gpsVerified, flags, notices }) => ({
  gpsVerified: gpsVerified || flags.includes('verified_before_restore'),
  notices: notices.filter(wasTold),
});

// A restored backend may not know the address, and is then given the phone's copy of it.
function post({ body, job, attempt }, { api, find }) {
  // No notice goes for an attempt that a backend has had before, or that is already withdrawn.
  const notifyClient = body.notifyClient && !attempt.receivedAt && !find(body.id)?.withdrawal;
  const request = { ...body, jobId: job.id, notifyClient };
  if (attempt.receivedAt) request.beforeRestore = beforeRestoreOf(attempt);
  return api.createAttempt(request).catch((error) => {
    if (!error.body?.fields?.addressId) throw error;
    return api.createAttempt({ ...request, addressCopy: attempt.address });
  });
}

async function send(item, tools) {
  // A correction cannot be stored without its original, so it shares that one's refusal.
  const { refusal } = tools.store.get(item.body.corrects) ?? {};
  if (refusal) throw new ApiError({ status: 409, ...refusal });
  const whole = await sendPhotos(item, tools);
  try {
    return { attempt: await post(item, tools) };
  } catch (error) {
    if (error.code !== 'photos_missing') throw error;
    if (item.uploadedIds.length === 0 && !whole) {
      throw new ApiError({ ...error, code: 'photo_lost', message: t('sync.photoLost') });
    }
    // A restored backend can lack photos that it once acknowledged.
    await tools.store.advance(item.id, { uploadedIds: [] });
    if (item.uploadedIds.length === 0) throw new ApiError({ code: error.code });
    return send({ ...item, uploadedIds: [] }, tools);
  }
}

/** An attempt: its photos go first, one request each. */
export const attempt = {
  makes: 'attempt',
  create: attemptFacts,
  matches: hasSameFacts,
  needs: ({ body }) => [body.addressId, body.corrects].filter(Boolean),
  send,
  show: (shown, { syncedAt, uploadedIds }) =>
    syncedAt === null ? { ...shown, uploaded: uploadedIds.length } : shown,
  isOn: (job, item) =>
    copyOn(job, item)?.notices.filter(({ status }) => status !== 'failed').length >=
    item.attempt.notices.filter(wasTold).length,
};
