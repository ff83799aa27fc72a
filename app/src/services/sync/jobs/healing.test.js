import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { JOB_STATUSES } from '#domain/jobs/status.js';
import { changeJobs } from '../../../../../server/jobs/changes.js';
import { updateJobs } from '../../../../../server/jobs/update.js';
import { ignoreFailure } from '../../storage/accountStorage.js';
import { addJobs, pullEverything, restartOffline, shardsOn } from './testing/office.js';

const setUp = phonesOnOneBackend();

const EACH_KIND = 70;
const someJobs = { from: fc.nat(2 * EACH_KIND - 1), count: fc.nat(60) };
const events = fc.array(
  fc.oneof(
    fc.record({ ...someJobs, status: fc.constantFrom(...JOB_STATUSES), mine: fc.boolean() }),
    fc.record({ room: fc.integer({ min: -60_000, max: 60_000 }) }),
    fc.record({ photoBytes: fc.nat(50_000) }),
    fc.record({ syncSteps: fc.nat(30), killed: fc.boolean() }),
  ),
  { minLength: 8, maxLength: 20 },
);

const versionsOf = (jobs) => jobs.map(({ id, version }) => `${id} ${version}`).sort();

test('after any mix of changes, kills and full storage, one sync makes the cache whole', async () => {
  const property = fc.asyncProperty(events, async (schedule) => {
    const world = await setUp();
    const { backend, phone, finish, steps, settle, restart, sync } = world;
    const ids = [
      ...(await addJobs(backend, EACH_KIND)),
      ...(await addJobs(backend, EACH_KIND, { status: 'served' })),
    ];
    await sync();

    for (const [turn, event] of schedule.entries()) {
      const { account } = phone.state;
      if (event.status) {
        const patch = { status: event.status, assigneeId: event.mine ? backend.server.id : null };
        const patches = ids
          .slice(event.from)
          .slice(0, event.count)
          .map((id) => ({ id, ...patch }));
        await changeJobs(backend.context, backend.company.id, (tx) => updateJobs(tx, patches));
      }
      if ('room' in event) phone.disk.capacity = phone.disk.usedBytes() + event.room;
      if ('photoBytes' in event) {
        const photo = new Uint8Array(event.photoBytes);
        await finish(account.kept.files.write(`attempts/a/${turn}`, photo).catch(ignoreFailure));
      }
      if ('syncSteps' in event) {
        account.syncNow();
        await steps(event.syncSteps);
        if (event.killed) await restart();
      }
    }
    await settle();
    phone.disk.capacity = Infinity;
    await sync();
    await restartOffline(world);

    const expected = versionsOf((await pullEverything(backend, backend.server)).jobs);
    assert.deepEqual(versionsOf(phone.state.jobs), expected);
    const stored = shardsOn(phone).flatMap(([, text]) => JSON.parse(text).value);
    assert.deepEqual(versionsOf(stored), expected, 'and storage holds nothing else');
  });
  await fc.assert(property, { seed: 2027, numRuns: 25, endOnFailure: true });
});
