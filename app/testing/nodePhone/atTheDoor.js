import { randomUUID } from 'node:crypto';
import { photoName } from '../../src/services/sync/queue/items.js';

/** What Different address does. */
export async function addAddress(phone, job) {
  const id = randomUUID();
  const text = { line1: '815 Capp St', line2: id, postalCode: '94110' };
  await phone.state.account.queue.add('address', { id, job, text });
  return { id, job };
}

/** What Correct does to a saved attempt, with `changes` to its form. */
export const correct = (phone, saved, changes) =>
  shareShots(phone, saved, saved.job, { corrects: saved.id, form: { ...saved.form, ...changes } });

/** What "Also for" does: saves an attempt on `job` with the photos of the `first` one saved. */
export async function shareShots(phone, first, job, overrides) {
  const { kept, queue } = phone.state.account;
  const id = randomUUID();
  const photos = first.photos.map((photo) => ({
    ...photo,
    id: randomUUID(),
    shotId: photo.shotId ?? photo.id,
  }));
  for (const photo of photos) await kept.files.write(photoName(id, photo.id), photo.bytes);
  const form = { ...first.form, addressId: job.addresses[0].id };
  const input = {
    ...first,
    id,
    job,
    form,
    photos,
    sealed: true,
    corrects: undefined,
    ...overrides,
  };
  await queue.save(input);
  return input;
}
