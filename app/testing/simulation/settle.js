import assert from 'node:assert/strict';
import { MINUTE_MS } from '#domain/dates.js';
import { isUnsent } from '#domain/jobs/withUnsent.js';
import { importSheet } from './restores.js';

const LONGEST_FAULT_MS = 4 * MINUTE_MS;
const LONGEST_WAIT_MINUTES = 25;

const isOnItsWay = ({ syncState, awaitsJob }) => syncState !== 'failed' && !awaitsJob;

const unsentOn = ({ state }) => [
  ...state.unsent,
  ...(state.account?.queue.records('address').filter(isUnsent) ?? []),
];

/** Lets time pass, with no restart and no tap, until nothing unsent `isLeft`. */
async function waitOut({ scheduler }, phone, isLeft) {
  for (let minutes = 0; unsentOn(phone).some(isLeft); minutes++) {
    assert.ok(minutes < LONGEST_WAIT_MINUTES, 'an upload is stranded');
    await phone.clock.pass(MINUTE_MS, scheduler.settle);
  }
}

/** Assigns each job that an attempt or address waits for. It must then go by itself. */
export async function giveJobsBack(world, phone) {
  for (const { id, job, awaitsJob, unsentAmendment } of unsentOn(phone)) {
    if (!awaitsJob || unsentAmendment) continue;
    // An attempt made on a job known to be canceled is not owed a late acceptance.
    const madeOn = world.saved.find((saved) => saved.id === id)?.job;
    assert.ok(world.restored || madeOn.status === 'canceled', 'only a restore takes a job away');
    assert.ok(!world.shownSynced.some((shown) => shown.id === id), 'a resent attempt never waits');
    await world.backend.editJob(job, { assigneeId: phone.state.user.id });
    const isIt = (other) => other.id === id && !other.unsentAmendment;
    await waitOut(world, phone, (other) => isIt(other) && other.syncState !== 'failed');
  }
}

/** Ends every fault. Each phone must then send what it has, with no help from its user. */
export async function settleUnaided(world) {
  const { scheduler, phones } = world;
  if (world.restored) await importSheet(world);
  for (const phone of phones) {
    phone.disk.capacity = Infinity;
    phone.link.mend();
    await scheduler.finish(phone.setOnline(true));
    await scheduler.finish(phone.clock.pass(LONGEST_FAULT_MS));
    // A whole pull, which is how a phone learns of a restore.
    if (world.restored) await phone.clock.pass(MINUTE_MS, scheduler.settle);
    await waitOut(world, phone, isOnItsWay);
    await giveJobsBack(world, phone);
  }
}
