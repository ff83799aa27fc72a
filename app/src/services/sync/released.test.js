import assert from 'node:assert/strict';
import { test } from 'node:test';
import { injectInto } from '#app/testing/nodePhone/backend.js';
import { createDisk } from '#app/testing/nodePhone/disk.js';
import { createPhone } from '#app/testing/nodePhone/phone.js';
import { createScheduler } from '#app/testing/nodePhone/scheduler.js';
import { storeReleasedPhone } from '#app/testing/releasedPhone.js';
import { accepted } from '../../../../server/testing/client.js';
import { startOnReleasedData } from '../../../../server/testing/releasedBackend.js';

test('a released phone opens offline, and its queue uploads to the upgraded backend', async (t) => {
  let app;
  const office = await startOnReleasedData(t, { extend: (fastify) => void (app = fastify) });
  const disk = createDisk();
  await storeReleasedPhone(disk);
  const { gate, finish } = createScheduler();
  const phone = createPhone({ backend: { adapter: injectInto(app) }, gate, disk });
  phone.clock.jump(office.savedAt - phone.clock.now());
  await finish(phone.setOnline(false));

  const summary = (jobs) =>
    jobs
      .map(({ number, status, attempts }) => [
        number,
        status,
        ...attempts.map(({ notes, photoIds }) => `${photoIds.length} ${notes}`),
      ])
      .sort();
  const expected = [
    ['R-1', 'served', '2 No answer. Lights on.', '1 '],
    ['R-2', 'in_progress', '1 Gate locked. Neighbor says after 6.', '1 Still nobody.'],
    ['R-3', 'served', '2 Handed over at the door.'],
    ['R-4', 'pending'],
    ['R-5', 'pending'],
  ];
  assert.deepEqual(summary(phone.state.jobs), expected);
  assert.equal(phone.state.unsent.length, 3);

  await finish(phone.setOnline(true));
  assert.deepEqual(phone.state.unsent, []);
  assert.deepEqual(summary(phone.state.jobs), expected);
  const { jobs } = accepted(await office.call(office.admin, 'GET', '/api/jobs'));
  assert.deepEqual(summary(jobs), expected);
});
