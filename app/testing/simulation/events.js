import { randomUUID } from 'node:crypto';
import { mayEditNotes } from '#domain/attempts/noteWindow.js';
import { standingAttempts } from '#domain/attempts/standing.js';
import { mayWithdraw } from '#domain/attempts/withdrawal.js';
import { acceptsAttempts } from '#domain/jobs/status.js';
import { isRefused } from '#domain/jobs/withUnsent.js';
import { Refusal } from '../../../server/common/refusal.js';
import { reopenJob } from '../../../server/jobs/edits.js';
import { ApiError } from '../../src/services/api/ApiError.js';
import { StorageFullError } from '../../src/services/storage/errors.js';
import { decode } from '../../src/services/storage/format.js';
import { CorrectionLockedError } from '../../src/services/sync/queue/correction.js';
import { LockedError } from '../../src/services/sync/queue/kinds/amendments.js';
import { deliverMail } from '../nodePhone/mail.js';
import {
  AT_THE_DOOR,
  correctAttempt,
  nth,
  removeAddress,
  saveAlsoFor,
  typeAddress,
} from './atTheDoor.js';
import { importSheet, restore, takeBackup } from './restores.js';

const expecting =
  (...types) =>
  (error) => {
    if (!types.some((type) => error instanceof type)) throw error;
  };

async function save({ saved, rejected }, phone, event) {
  const { account, user, jobs } = phone.state;
  const job = nth(jobs, event.job);
  if (!job) return;
  const input = await phone.photograph(job, {
    addressId: nth(job.addresses, event.address).id,
    photos: event.photos,
    outcome: event.served ? 'served' : 'not_served',
    personServed: 'Maria Núñez',
    notifyClient: event.notifyClient,
    sealed: !event.sealLater,
    fix: event.sealLater ? null : AT_THE_DOOR,
  });
  const taps = event.doubleTap ? [input, input] : [input];
  const results = await Promise.allSettled(taps.map(account.queue.save));
  if (results.every(({ status }) => status === 'rejected')) {
    rejected.push(input);
    throw results[0].reason;
  }
  saved.push({ ...input, phone, user });
  await account.queue.seal(input.id, { fixes: { [input.photos[0].id]: AT_THE_DOOR } });
}

async function editNotes({ edits }, phone, event) {
  const { account, user, jobs } = phone.state;
  const editable = jobs
    .flatMap(({ attempts }) => attempts)
    .filter((attempt) => mayEditNotes(attempt, user.id, phone.clock.now()));
  const attempt = nth(editable, event.attempt);
  if (!attempt) return;
  const notes = randomUUID();
  await account.queue.editNotes(attempt, notes);
  edits.push({ attemptId: attempt.id, notes, phone, user });
}

async function withdraw({ withdrawals }, phone, event) {
  const { account, user, jobs } = phone.state;
  const withdrawable = jobs
    .flatMap(standingAttempts)
    .filter((attempt) => !isRefused(attempt) && mayWithdraw(attempt, user, phone.clock.now()));
  const attempt = nth(withdrawable, event.attempt);
  if (!attempt) return;
  await account.queue.add('withdrawal', { attempt, reason: 'Wrong job' });
  withdrawals.push({ attemptId: attempt.id, phone, user });
}

const onJob = (act) => (world, phone, event) =>
  world.begin(
    act(
      world,
      phone,
      nth(
        phone.state.jobs.filter(({ status }) => acceptsAttempts(status)),
        event.job,
      ),
    ).catch(expecting(StorageFullError)),
  );

/** What each kind of event does. What a user begins goes on while later events happen. */
export const EVENTS = {
  save: (world, phone, event) =>
    world.begin(save(world, phone, event).catch(expecting(StorageFullError))),
  saveAlsoFor: onJob(saveAlsoFor),
  typeAddress: onJob(typeAddress),
  removeAddress: onJob(removeAddress),
  correct: (world, phone, event) =>
    world.begin(
      correctAttempt(world, phone, event).catch(expecting(StorageFullError, CorrectionLockedError)),
    ),
  editNotes: (world, phone, event) =>
    world.begin(editNotes(world, phone, event).catch(expecting(StorageFullError, LockedError))),
  withdraw: (world, phone, event) =>
    world.begin(withdraw(world, phone, event).catch(expecting(StorageFullError, LockedError))),
  async signOut(world, phone) {
    const { token, userId } = decode(await phone.disk.secret.get()) ?? {};
    const isTheirs = userId && userId === phone.state.user?.id && !phone.wasFull;
    const signedOut = phone.session.signOut();
    world.begin(signedOut.then(() => isTheirs && world.endedTokens.push(token)));
  },
  async signIn(world, phone, event) {
    if (phone.state.phase !== 'signedOut') return;
    const grant = await world.backend.grantFor(world.users[event.user]);
    world.begin(phone.session.completeSignIn(grant).catch(expecting(ApiError)));
  },
  foreground: (_world, phone) => phone.foreground(),
  pocket: (_world, phone) => void phone.state.account?.queue.sealAndSend(),
  backgroundRun(world, phone, { killed }) {
    if (killed) phone.restart();
    world.begin(phone.session.sendInBackground());
  },
  syncNow: (_world, phone) => void phone.state.account?.syncNow(),

  kill: (_world, phone) => phone.restart(),
  // With the disk full an item may have no copy, and nothing can make up for both faults at once.
  resetAsyncStorage(_world, phone) {
    if (!phone.wasFull) phone.disk.values.clear();
    phone.wasReset = true;
    phone.restart();
  },
  fillStorage(_world, phone, { freeBytes }) {
    phone.wasFull = true;
    phone.disk.capacity = phone.disk.usedBytes() + freeBytes;
  },
  freeStorage(_world, phone) {
    phone.disk.capacity = Infinity;
  },
  jumpClock: (_world, phone, { by }) => phone.clock.jump(by),
  wait: ({ scheduler }, phone, { duration, steps }) =>
    phone.clock.pass(duration, () => scheduler.steps(steps)),

  fault: (_world, phone, { fault, ...when }) => phone.link.fail(fault, when),
  connection: (_world, phone, { connected }) => phone.setOnline(connected),

  reassign: ({ backend, jobs, users }, _phone, event) =>
    backend.editJob(nth(jobs, event.job), { assigneeId: users[event.user]?.id ?? null }),
  cancel: ({ backend, jobs }, _phone, event) =>
    backend.editJob(nth(jobs, event.job), { status: 'canceled' }),
  async reopen({ backend, jobs }, _phone, event) {
    const job = await backend.getJob(nth(jobs, event.job));
    if (!job) return;
    await reopenJob(backend.context, backend.admin, job.id, job).catch(expecting(Refusal));
  },

  respell: ({ backend, jobs }, _phone, event) =>
    backend.editJob(nth(jobs, event.job), { recipientName: 'NUNES, Maria' }),
  deliverMail: ({ backend }) => deliverMail(backend),

  importSheet,
  async backUp(world) {
    world.backup = await takeBackup(world.backend.context);
  },
  restore,
};
