import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { assertDelivered } from '#app/testing/nodePhone/assertions.js';
import { addAddress, correct } from '#app/testing/nodePhone/atTheDoor.js';
import { setUpPhone } from '#app/testing/nodePhone/fixture.js';
import { deliverMail, startBackendHoldingMail } from '#app/testing/nodePhone/mail.js';
import { DAY_MS, HOUR_MS } from '#domain/dates.js';
import { ADDRESS, seedCompany } from '../../../../../server/testing/backend.js';

const FIX = { lat: ADDRESS.lat, lng: ADDRESS.lng, accuracyM: 8 };
const SERVED = {
  outcome: 'served',
  manner: 'personal',
  personServed: 'Maria Núñez',
  notifyClient: true,
  fix: FIX,
};
const SUBSTITUTE = { manner: 'substitute', personServed: 'Luis Núñez' };

const shared = await startBackendHoldingMail();
after(shared.stop);

async function setUp() {
  await deliverMail(shared);
  const world = await setUpPhone({ ...shared, ...(await seedCompany(shared.context)) });
  const { backend, phone, finish } = world;
  return {
    ...world,
    correct: (saved, changes) => finish(correct(phone, saved, changes)),
    headlines: async () => (await deliverMail(backend)).map(({ subject }) => subject.split(':')[0]),
  };
}

const outline = ({ status, attemptCount, attempts }) => ({
  status,
  attemptCount,
  links: Object.fromEntries(
    attempts.map(({ id, corrects, withdrawal }) => [id, [corrects, withdrawal?.correctedBy]]),
  ),
});

test('a correction has the same photos, time and fix, and the verdict for its own address', async () => {
  const { backend, phone, job, record, finish, correct } = await setUp();
  const first = await record({ ...SERVED, photos: 2 });
  phone.clock.jump(HOUR_MS);
  const typed = await finish(addAddress(phone, job));
  const second = await correct(first, { addressId: typed.id, outcome: 'not_served' });

  const [before, now] = [
    await assertDelivered(backend, first, backend.server),
    await assertDelivered(backend, second, backend.server),
  ];
  assert.deepEqual([now.attemptedAt, now.deviceLat], [before.attemptedAt, FIX.lat]);
  assert.deepEqual([before.gpsVerified, now.gpsVerified, now.flags], [true, false, []]);
  const links = { [first.id]: [null, second.id], [second.id]: [first.id, undefined] };
  for (const copy of [await backend.getJob(job), phone.job(job)]) {
    assert.deepEqual(outline(copy), { status: 'in_progress', attemptCount: 1, links });
  }
  assert.equal(phone.link.requests.filter(({ line }) => line.endsWith('/attachments')).length, 2);
});

test('corrected twice before it is sent, it shows so offline, and the client hears only the last', async () => {
  const { backend, phone, job, record, setOnline, restart, correct, headlines } = await setUp();
  await setOnline(false);
  const first = await record({ notifyClient: true });
  const second = await correct(first, SERVED);
  await correct(second, SUBSTITUTE);
  await restart();
  const offline = outline(phone.job(job));
  assert.deepEqual([offline.status, offline.attemptCount], ['served', 1]);
  assert.equal(phone.attempt(first).withdrawal.correctedBy, second.id);

  phone.clock.jump(3 * DAY_MS);
  await setOnline(true);
  assert.deepEqual(outline(await backend.getJob(job)), offline);
  assert.deepEqual(await headlines(), ['Substitute service']);
});

test('a client who was told gets one mail, with the right facts', async () => {
  const { backend, record, correct, headlines } = await setUp();
  const first = await record(SERVED);
  assert.deepEqual(await headlines(), ['Served']);
  // The first correction is itself corrected before its mail has gone.
  const second = await correct(first, { outcome: 'not_served' });
  const third = await correct(second, { ...SERVED, ...SUBSTITUTE, notifyClient: false });

  const [mail, ...others] = await deliverMail(backend);
  assert.deepEqual(others, []);
  assert.match(mail.subject, /^Correction: Maria Núñez/);
  assert.match(mail.body, /has corrected its record[^]*Substitute\nPerson served: Luis Núñez/);
  const { notices } = await assertDelivered(backend, third, backend.server);
  assert.deepEqual([notices[0].id, notices[0].status], [mail.id, 'sent']);
});

test('a notice that has not gone yet gives way to the right one', async () => {
  const { record, correct, headlines } = await setUp();
  await correct(await record(SERVED), SUBSTITUTE);
  assert.deepEqual(await headlines(), ['Substitute service']);
});

test('an attempt is corrected once, within 24 hours, and a failed save changes nothing', async () => {
  const { phone, job, record, correct } = await setUp();
  const [first, other] = [await record(SERVED), await record()];
  const before = outline(phone.job(job));
  await assert.rejects(correct(first, { personServed: '' }), { name: 'ValidationError' });
  assert.deepEqual(outline(phone.job(job)), before);

  await correct(first, SUBSTITUTE);
  await assert.rejects(correct(first, SUBSTITUTE), { name: 'CorrectionLockedError' });
  phone.clock.jump(DAY_MS + 1);
  await assert.rejects(correct(other, SERVED), { name: 'CorrectionLockedError' });
});

test('an attempt whose copy the phone has dropped is corrected too, and only once', async () => {
  const { backend, phone, job, queue, record, finish, setOnline, correct } = await setUp();
  const first = await record(SERVED);
  await finish(queue().forgetAllSynced());
  await setOnline(false);
  const second = await correct(first, { outcome: 'other' });
  assert.deepEqual([phone.job(job).status, phone.job(job).attemptCount], ['in_progress', 1]);
  await assert.rejects(correct(first, SUBSTITUTE), { name: 'CorrectionLockedError' });
  await setOnline(true);
  assert.equal((await assertDelivered(backend, second, backend.server)).gpsVerified, true);
});

test('it takes the fix that its original got after the form was opened', async () => {
  const { backend, queue, record, finish, correct } = await setUp();
  const first = await record({ sealed: false });
  await finish(queue().seal(first.id, { fixes: { [first.photos[0].id]: FIX } }));
  const second = await correct(first, SERVED);
  assert.equal((await assertDelivered(backend, second, backend.server)).gpsVerified, true);
});

test('an original that still waits for its fix is sealed with it', async () => {
  const { backend, queue, record, finish, correct } = await setUp();
  const first = await record({ sealed: false });
  const second = await correct(first, SERVED);
  await finish(queue().seal(first.id, { fixes: { [first.photos[0].id]: FIX } }));
  assert.equal((await assertDelivered(backend, second, backend.server)).deviceLat, null);
});

test('it gets in after the job was canceled, and the client who was told still hears', async () => {
  const { backend, job, record, sync, correct, headlines } = await setUp();
  const first = await record({ notifyClient: true });
  await headlines();
  await backend.editJob(job, { status: 'canceled' });
  await sync();
  const second = await correct({ ...first, job: await backend.getJob(job) }, { outcome: 'other' });
  const { flags } = await assertDelivered(backend, second, backend.server);
  assert.deepEqual([flags, await headlines()], [['job_canceled'], ['Correction']]);
});

test('it is refused with its original, and Retry on either sends both', async () => {
  const { backend, phone, job, queue, record, sync, setOnline, finish, correct, headlines } =
    await setUp();
  await backend.editJob(job, { status: 'canceled' });
  await sync();
  await setOnline(false);
  const first = await record(SERVED);
  const second = await correct(first, SUBSTITUTE);
  await setOnline(true);
  const codes = phone.state.unsent.map(({ failure }) => failure.code);
  assert.deepEqual(codes, ['job_canceled', 'job_canceled']);

  const { version } = await backend.getJob(job);
  await backend.call(backend.admin, 'POST', `/api/jobs/${job.id}/reopen`, { version });
  await finish(queue().retry(first.id));
  assert.equal((await assertDelivered(backend, second, backend.server)).corrects, first.id);
  assert.deepEqual(await headlines(), ['Substitute service']);
});
