import assert from 'node:assert/strict';
import { test } from 'node:test';
import { injectInto } from '#app/testing/nodePhone/backend.js';
import { createDisk } from '#app/testing/nodePhone/disk.js';
import { createPhone } from '#app/testing/nodePhone/phone.js';
import { createScheduler } from '#app/testing/nodePhone/scheduler.js';
import { storeReleasedPhone } from '#app/testing/releasedPhone.js';
import { accepted } from '../../../../server/testing/client.js';
import { startOnReleasedData } from '../../../../server/testing/releasedBackend.js';

const RELEASES = {
  '0.1.0': [
    ['R-1', 'served', '2 No answer. Lights on.', '1 '],
    ['R-2', 'in_progress', '1 Gate locked. Neighbor says after 6.', '1 Still nobody.'],
    ['R-3', 'served', '2 Handed over at the door.'],
    ['R-4', 'pending'],
    ['R-5', 'pending'],
  ],
  '0.2.0': [
    ['42', 'served', '1 Left with his wife. at Apt 8'],
    ['S-1', 'served', '1 Wrong door. withdrawn', '1 '],
    ['S-2', 'in_progress', '1 No answer. Lights on.'],
    ['S-3', 'pending', '1 No answer. withdrawn'],
    ['S-4', 'pending'],
    ['S-5', 'pending'],
    ['S-7', 'canceled'],
    ['S-8', 'pending'],
  ],
};

const describeAttempt = ({ photoIds, notes, withdrawal, address }) =>
  `${photoIds.length} ${notes}${withdrawal ? ' withdrawn' : ''}${address.addedBy ? ` at ${address.line2}` : ''}`;

const summary = (jobs) =>
  jobs
    .map(({ number, status, attempts }) => [number, status, ...attempts.map(describeAttempt)])
    .sort();

for (const [version, expected] of Object.entries(RELEASES)) {
  test(`a phone on ${version} opens offline, and its queue uploads to the upgraded backend`, async (t) => {
    let app;
    const office = await startOnReleasedData(t, {
      version,
      extend: (fastify) => void (app = fastify),
    });
    const disk = createDisk();
    await storeReleasedPhone(disk, version);
    const { gate, finish } = createScheduler();
    const phone = createPhone({ backend: { adapter: injectInto(app) }, gate, disk });
    phone.clock.jump(office.savedAt - phone.clock.now());
    await finish(phone.setOnline(false));

    assert.deepEqual(summary(phone.state.jobs), expected);
    assert.equal(phone.state.unsent.length, 3);

    await finish(phone.setOnline(true));
    assert.deepEqual(phone.state.unsent, []);
    assert.deepEqual(summary(phone.state.jobs), expected);
    const { jobs } = accepted(await office.call(office.admin, 'GET', '/api/jobs'));
    assert.deepEqual(summary(jobs), expected);
  });
}
