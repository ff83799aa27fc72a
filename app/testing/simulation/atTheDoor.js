import assert from 'node:assert/strict';
import { mayCorrect } from '#domain/attempts/withdrawal.js';
import { mayRemoveAddress } from '#domain/jobs/withOwnAddresses.js';
import { addAddress, correct, shareShots } from '../nodePhone/atTheDoor.js';

export const AT_THE_DOOR = { lat: 37.7589, lng: -122.4148, accuracyM: 8, mocked: false };

export const nth = (list, index) => list[index % list.length];

export async function typeAddress({ addresses }, phone, job) {
  const { user } = phone.state;
  if (job) addresses.push({ ...(await addAddress(phone, job)), phone, user });
}

export async function removeAddress({ removals }, phone, preferred) {
  const { account, user, jobs } = phone.state;
  const removableOn = (job) => job?.addresses.find((one) => mayRemoveAddress(job, one, user));
  const job = [preferred, ...jobs].find(removableOn);
  if (!job) return;
  const address = removableOn(job);
  const removal = { id: address.id, phone, user, stored: false };
  removals.push(removal);
  await account.queue.add('addressRemoval', { job, address });
  removal.stored = true;
}

/** Saves the user's latest attempt on this phone again for `job`, with the same shots. */
export async function saveAlsoFor({ saved }, phone, job) {
  const { user } = phone.state;
  const first = saved.findLast((work) => work.phone === phone && work.user.id === user?.id);
  if (first && job) saved.push(await shareShots(phone, first, job));
}

/** Corrects the address and outcome of an attempt that the user saved on this phone. */
export async function correctAttempt({ saved }, phone, event) {
  const { user, jobs } = phone.state;
  const correctable = jobs.flatMap((job) =>
    job.attempts
      .filter((attempt) => mayCorrect(attempt, user, phone.clock.now()))
      .flatMap(({ id }) => saved.filter((work) => work.id === id && work.phone === phone))
      .map((work) => ({ ...work, job })),
  );
  const original = nth(correctable, event.attempt);
  if (!original) return;
  const addressId = nth(original.job.addresses, event.address).id;
  const outcome = event.served ? 'served' : 'other';
  saved.push(await correct(phone, original, { addressId, outcome }));
}

export async function assertAddressArrived({ backend, tally, restored, removals }, typed) {
  const { id, job, phone, user } = typed;
  const { addresses } = await backend.getJob(job);
  const authors = addresses.filter((address) => address.id === id).map(({ addedBy }) => addedBy.id);
  const failure = phone.state.account.queue.find(id)?.failure;
  const tried = removals.filter((removal) => removal.id === id);
  if (tried.length > 0) {
    // After a restore, another phone's removal can arrive before the address is sent again.
    const isSure = (removal) =>
      removal.stored && removal.phone === phone && removal.user.id === user.id;
    if (!tried.some(isSure)) return;
    assert.deepEqual(authors, [], 'the address was removed');
    tally.removals += 1;
  } else if (failure) {
    assert.equal(failure.code, 'job_canceled', failure.message);
    assert.ok(restored, 'only a restored backend forgets that the job was open');
  } else {
    assert.deepEqual(authors, [user.id], 'the address is on its job once');
    tally.addresses += 1;
  }
}
