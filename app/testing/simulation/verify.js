import assert from 'node:assert/strict';
import { isRefused } from '#domain/jobs/withUnsent.js';
import { userOfToken } from '../../../server/accounts/sessions.js';
import { noteHistory } from '../../../server/attempts/notes.js';
import { readAttempt } from '../../../server/jobs/readAttempts.js';
import { pullJobs } from '../../../server/jobs/sync.js';
import { assertDelivered, assertPhotosOnPhone } from '../nodePhone/assertions.js';
import { assertAddressArrived } from './atTheDoor.js';
import { giveJobsBack, settleUnaided } from './settle.js';

const byId = (a, b) => (a.id < b.id ? -1 : 1);

// Notices are left out: the outbox moves them on by itself, between one read and the next.
const outline = ({ id, version, status, assigneeId, attemptCount, attempts }) => ({
  ...{ id, version, status, assigneeId, attemptCount },
  attempts: attempts
    .filter(({ syncState }) => syncState !== 'failed')
    .map((attempt) => ({
      id: attempt.id,
      notes: attempt.notes,
      withdrawn: Boolean(attempt.withdrawal),
    }))
    .sort(byId),
});

// Leaves out what the queue adds: on a full disk a refusal isn't stored, and shows as waiting.
const versionOf = ({ id, version, assigneeId }) => ({ id, version, assigneeId });

async function assertCacheIsCurrent({ backend }, phone, user, facts = outline) {
  const { jobs } = await pullJobs(backend.context, user);
  assert.deepEqual(phone.state.jobs.map(facts).sort(byId), jobs.map(facts).sort(byId));
}

/** What a phone showed as synced before a restore is back, and none of its facts is lost in silence. */
function assertRestored({ shownSynced, tally }, { id, phone }, stored) {
  // An item's spare copy is from before it was sent.
  if (phone.wasReset) return;
  const shown = shownSynced.findLast((other) => other.id === id && other.phone === phone);
  if (shown?.gpsVerified && !stored.gpsVerified) {
    assert.ok(stored.flags.includes('verified_before_restore'), 'a lost verdict is flagged');
    tally.pinsLost += 1;
  }
  if (shown?.notices.some(({ status, correction }) => status === 'sent' && correction !== 'sent')) {
    assert.equal(stored.notices.length, 1, 'the client’s notice is on record');
    tally.noticesRestored += 1;
  }
}

async function assertLinked({ backend, tally }, { id, corrects }, { withdrawal }) {
  const correction = withdrawal?.correctedBy;
  if (correction) assert.equal((await readAttempt(backend.context, correction)).corrects, id);
  if (!corrects) return;
  assert.equal((await readAttempt(backend.context, corrects)).withdrawal.correctedBy, id);
  tally.corrections += 1;
}

async function assertDeliveredOrRefused(world, saved) {
  const { backend, tally, restored, shownSynced } = world;
  const { phone, user, job, form, corrects } = saved;
  const unsent = phone.state.unsent.find(({ id }) => id === saved.id);
  if (unsent) {
    // A full phone can drop a synced correction before the next pull shows it, and offer Correct again.
    const isRepeat = corrects && phone.wasFull && unsent.failure?.code === 'already_corrected';
    // A restored backend has forgotten whether the phone knew of the cancellation.
    if (!isRepeat) assert.equal(unsent.failure?.code, 'job_canceled', unsent.failure?.message);
    assert.ok(restored || corrects || job.status === 'canceled', 'only a canceled job refuses');
    assert.ok(!shownSynced.some(({ id }) => id === saved.id), 'a resent attempt is never refused');
    assert.equal(unsent.syncState, 'failed');
    assert.ok(unsent.failure.message);
    assertPhotosOnPhone(phone, saved);
    tally.refused += 1;
    return;
  }
  const stored = await assertDelivered(backend, saved, user);
  const { notices, flags, withdrawal, address } = stored;
  assertRestored(world, saved, stored);
  await assertLinked(world, saved, stored);
  if (withdrawal && notices[0]?.status === 'sent')
    assert.ok(notices[0].correction, 'it is corrected');
  const madeAt = job.addresses.find(({ id }) => id === form.addressId);
  if (madeAt) assert.equal(address.line1, madeAt.line1, 'it keeps its address');
  const late = flags.includes('job_canceled') || flags.includes('job_reassigned');
  const due = form.notifyClient && !late ? 1 : 0;
  // One that was withdrawn before it left the phone asks for none, nor does one sent again.
  // A correction, or an attempt that is late only since a restore, can have an earlier one's.
  const isFree = withdrawal || restored || corrects;
  assert.ok(notices.length === due || (isFree && notices.length <= 1), 'one notice, or none');
  tally.delivered += 1;
}

const waitsForRefusedAttempt = async ({ backend, restored }, phone, id) =>
  restored && phone.attempt({ id })?.awaitsJob && !(await readAttempt(backend.context, id));

async function assertEditArrived(world, { attemptId, notes, phone, user }) {
  const { backend, tally } = world;
  if (await waitsForRefusedAttempt(world, phone, attemptId)) return;
  if (phone.attempt({ id: attemptId })?.syncState === 'failed') return;
  const history = await noteHistory(backend.context, user, attemptId);
  assert.equal(history.filter((edit) => edit.notes === notes).length, 1, 'the edit arrived once');
  tally.edits += 1;
}

async function assertWithdrawn(world, { attemptId, phone }) {
  const { backend, tally } = world;
  if (await waitsForRefusedAttempt(world, phone, attemptId)) return;
  const stored = await readAttempt(backend.context, attemptId);
  if (!stored)
    return assert.ok(isRefused(phone.attempt({ id: attemptId })), 'its attempt was refused');
  assert.ok(stored.withdrawal, 'the withdrawal arrived');
  tally.withdrawals += 1;
}

async function signInAs({ scheduler, backend }, phone, user) {
  if (phone.state.user?.id === user.id) return;
  await scheduler.finish(phone.session.signOut());
  await scheduler.finish(phone.session.completeSignIn(await backend.grantFor(user)));
}

function authorsOn({ users, saved, edits, withdrawals, addresses, removals }, phone) {
  const done = [...saved, ...edits, ...withdrawals, ...addresses, ...removals].filter(
    (work) => work.phone === phone,
  );
  return users.filter(({ id }) => done.some(({ user }) => user.id === id));
}

async function verifyUser(world, phone, user) {
  await signInAs(world, phone, user);
  await giveJobsBack(world, phone);
  const isTheirs = (work) => work.phone === phone && work.user.id === user.id;
  for (const saved of world.saved.filter(isTheirs)) await assertDeliveredOrRefused(world, saved);
  for (const edit of world.edits.filter(isTheirs)) await assertEditArrived(world, edit);
  for (const work of world.withdrawals.filter(isTheirs)) await assertWithdrawn(world, work);
  for (const typed of world.addresses.filter(isTheirs)) await assertAddressArrived(world, typed);
  await assertCacheIsCurrent(world, phone, user);
}

// The same again from storage alone. A sign-in on a full disk is not stored, so may not return.
async function verifyStoredCache(world, phone) {
  phone.link.connected = false;
  await world.scheduler.finish(phone.restart());
  const { user } = phone.state;
  assert.ok(user || phone.wasFull, 'no network is not a sign-out');
  if (user) await assertCacheIsCurrent(world, phone, user, phone.wasFull ? versionOf : outline);
  await world.scheduler.finish(phone.setOnline(true));
}

/** Ends every fault, lets each user return to each phone, and holds the promises. */
export async function verify(world) {
  const { scheduler, phones, backend } = world;
  await settleUnaided(world);
  // An edit can wait for an attempt that only another phone, or another user, can send again.
  for (const phone of world.restored ? phones : []) {
    for (const user of authorsOn(world, phone)) {
      await signInAs(world, phone, user);
      await giveJobsBack(world, phone);
    }
  }
  for (const phone of phones) await scheduler.finish(phone.foreground());

  for (const phone of phones) {
    const { user: present } = phone.state;
    if (present) {
      await scheduler.finish(phone.foreground());
      await verifyUser(world, phone, present);
      await verifyStoredCache(world, phone);
    }
    for (const user of authorsOn(world, phone).filter(({ id }) => id !== present?.id)) {
      await verifyUser(world, phone, user);
    }
  }

  for (const token of world.restored ? [] : world.endedTokens) {
    if (phones.some(({ link }) => link.deniedTokens.has(token))) continue;
    assert.ok(!(await userOfToken(backend.context, token)), 'a sign-out is revoked');
  }
  for (const { id, job } of world.rejected) {
    const { attempts } = await backend.getJob(job);
    assert.ok(!attempts.some((attempt) => attempt.id === id), 'a failed save sends nothing');
  }
}
