import fc from 'fast-check';
import { createRandom } from '../../../server/demo/random.js';
import { placePin } from '../../../server/jobs/placePin.js';
import { jobFields, seedCompany } from '../../../server/testing/backend.js';
import { startBackendHoldingMail } from '../nodePhone/mail.js';
import { createPhone } from '../nodePhone/phone.js';
import { createScheduler } from '../nodePhone/scheduler.js';
import { AT_THE_DOOR } from './atTheDoor.js';
import { EVENTS } from './events.js';
import { byJobNumber, importSheet, restoreBackup, takeBackup, withoutUser } from './restores.js';
import { JOB_COUNT, schedules } from './schedule.js';
import { verify } from './verify.js';

const UNLOCATED = { line1: '9 Lost Ln', postalCode: '94110' };

async function pinAtTheDoor(backend, job) {
  const { id, addresses } = await backend.getJob(job);
  const { lat, lng } = AT_THE_DOOR;
  await placePin(backend.context, backend.admin, { id, addressId: addresses[0].id }, { lat, lng });
}

async function createWorld(shared, { secondRole, order }, tally) {
  await restoreBackup(shared.context, {});
  const backend = byJobNumber({ ...shared, ...(await seedCompany(shared.context)) });
  const users = [backend.server, secondRole === 'admin' ? backend.admin : await backend.addUser()];
  const jobs = Array.from({ length: JOB_COUNT }, (_, made) =>
    jobFields({ assigneeId: users[made % 2].id }),
  );
  Object.assign(jobs[1], { assigneeId: users[0].id, addresses: [UNLOCATED] });
  for (const job of jobs.slice(0, JOB_COUNT / 2)) await backend.addJob(job);

  const random = createRandom(order);
  const scheduler = createScheduler((count) => random.between(0, count - 1));
  const errors = [];
  const phones = users.map(() => createPhone({ backend, gate: scheduler.gate }));
  for (const [index, phone] of phones.entries()) {
    await scheduler.finish(phone.session.completeSignIn(await backend.grantFor(users[index])));
    phone.onState = ({ attempts, user }) => {
      const isTheirs = ({ serverId, withdrawal }) =>
        user && [serverId, withdrawal?.by].includes(user.id);
      if (!attempts.every(isTheirs)) {
        errors.push(new Error('One user was shown the attempt of another.'));
      }
    };
  }

  // Half of the jobs, the first one's street and the second one's pin are newer than the backup.
  const whole = await takeBackup(backend.context);
  const backup = secondRole === 'newcomer' ? withoutUser(whole, users[1]) : whole;
  await importSheet({ backend, jobs });
  await pinAtTheDoor(backend, jobs[1]);
  for (const phone of phones) await scheduler.finish(phone.foreground());

  const begin = (work) => void work.catch((error) => errors.push(error));
  const seen = {
    saved: [],
    rejected: [],
    edits: [],
    withdrawals: [],
    addresses: [],
    removals: [],
    shownSynced: [],
    endedTokens: [],
  };
  return { backend, users, jobs, phones, scheduler, backup, errors, begin, tally, ...seen };
}

async function play(shared, schedule, tally) {
  const world = await createWorld(shared, schedule, tally);
  for (const event of schedule.events) {
    await EVENTS[event.kind](world, world.phones[event.phone], event);
    await world.scheduler.steps(event.steps);
  }
  await verify(world);
  if (world.errors.length > 0) throw world.errors[0];
  tally.schedules += 1;
  if (world.restored) tally.restores += 1;
}

/** Plays seeded schedules on two phones against the real backend, and counts what it checked. */
export async function simulate({ seed, schedules: numRuns }) {
  const backend = await startBackendHoldingMail();
  const tally = {
    schedules: 0,
    restores: 0,
    delivered: 0,
    refused: 0,
    edits: 0,
    withdrawals: 0,
    addresses: 0,
    removals: 0,
    corrections: 0,
    noticesRestored: 0,
    pinsLost: 0,
  };
  try {
    const property = fc.asyncProperty(schedules, (schedule) => play(backend, schedule, tally));
    await fc.assert(property, { seed, numRuns, includeErrorInReport: true });
    return tally;
  } finally {
    await backend.stop();
  }
}
