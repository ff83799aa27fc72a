import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import { test } from 'node:test';
import { assertDelivered, assertPhotosOnPhone } from '#app/testing/nodePhone/assertions.js';
import { addAddress } from '#app/testing/nodePhone/atTheDoor.js';
import { injectInto, startBackendForPhones } from '#app/testing/nodePhone/backend.js';
import { setUpPhone } from '#app/testing/nodePhone/fixture.js';
import { DAY_MS, MINUTE_MS } from '#domain/dates.js';
import { noteHistory } from '../../../../server/attempts/notes.js';
import { startBackend } from '../../../../server/backend.js';
import { backUp } from '../../../../server/backup/backUp.js';
import { importJobs } from '../../../../server/import/importJobs.js';
import { jobRow, writeCsv } from '../../../../server/import/testing/jobsFile.js';
import { readJob } from '../../../../server/jobs/read.js';
import { temporaryFolder } from '../../../../server/testing/backend.js';
import { decode, encode } from '../storage/format.js';

async function setUp(t) {
  const backend = await startBackendForPhones();
  t.after(backend.stop);
  const world = await setUpPhone(backend);

  /** Makes a backup, and gives a function that puts it in the backend's place. */
  async function takeBackup() {
    const dataFolder = await temporaryFolder();
    await backUp(backend.context, dataFolder);
    return async function restore() {
      const extend = (app) => void (backend.adapter = injectInto(app));
      const { context, stop } = await startBackend(
        { ...backend.context.settings, dataFolder },
        { extend },
      );
      t.after(() => stop().then(() => fs.rm(dataFolder, { recursive: true })));
      Object.assign(backend, { context, getJob: ({ id }) => readJob(context, id) });
    };
  }

  const edit = (saved, notes) =>
    world.finish(world.queue().editNotes(world.phone.attempt(saved), notes));
  const history = async ({ id }) =>
    (await noteHistory(backend.context, backend.admin, id)).map(({ notes }) => notes);
  return { ...world, takeBackup, edit, history };
}

test('the phone sends again what a restored backup lacks, without notices', async (t) => {
  const { backend, phone, job, record, sync, takeBackup, edit, history } = await setUp(t);
  const inCopy = await record({ notifyClient: true, notes: 'in the copy' });
  const restore = await takeBackup();
  await edit(inCopy, 'edited since');
  const lacking = await record({ photos: 2, notifyClient: true, notes: 'made since' });
  await edit(lacking, 'also edited');
  await restore();
  const uploadsBefore = phone.link.count('/attachments');
  await sync();

  assert.equal((await assertDelivered(backend, inCopy, backend.server)).notices.length, 1);
  assert.deepEqual((await assertDelivered(backend, lacking, backend.server)).notices, []);
  assert.deepEqual(await history(inCopy), ['in the copy', 'edited since']);
  assert.deepEqual(await history(lacking), ['made since', 'also edited']);
  assert.equal(phone.link.count('/attachments') - uploadsBefore, 2);
  assert.deepEqual([phone.state.unsent, phone.job(job).attemptCount], [[], 2]);
});

test('an edit that a restore lost is sent again, even if a later one got there first', async (t) => {
  const { phone, job, record, takeBackup, edit, history } = await setUp(t);
  const saved = await record({ notes: 'first' });
  const restore = await takeBackup();
  await edit(saved, 'lost');
  await restore();
  await edit(saved, 'latest');
  assert.deepEqual(await history(saved), ['first', 'latest', 'lost']);
  assert.equal(phone.job(job).attempts[0].notes, 'latest');
});

test('work that was half sent when the backup was restored is finished', async (t) => {
  const { backend, phone, record, sync, takeBackup, edit, history } = await setUp(t);
  const restore = await takeBackup();
  const synced = await record({ notes: 'first' });
  phone.link.fail('lostRequest', { matching: '/attempts', times: Infinity });
  await edit(synced, 'second');
  const photosOnly = await record();
  await restore();
  phone.link.mend();
  await sync();

  await assertDelivered(backend, photosOnly, backend.server);
  assert.deepEqual(await history(synced), ['first', 'second']);
  assert.deepEqual(phone.state.unsent, []);
});

test('a phone that was off for weeks, or is killed while it resyncs, still sends again', async (t) => {
  const { backend, phone, record, steps, restart, takeBackup } = await setUp(t);
  for (let count = 0, more = true; more; count += 2) {
    const restore = await takeBackup();
    const saved = await record();
    await restore();
    phone.clock.jump(20 * DAY_MS);
    phone.state.account.syncNow();
    more = await steps(count);
    await restart();
    await assertDelivered(backend, saved, backend.server);
  }
});

/** Backs up, imports a new job and a corrected street, serves both, and restores. */
async function servedSinceBackup(t) {
  const world = await setUp(t);
  const { backend, phone, record, sync, takeBackup } = world;
  const row = (fields) => jobRow({ assignee_email: backend.server.email, ...fields });
  async function load(rows) {
    const file = await writeCsv(backend.context.settings.dataFolder, rows);
    await importJobs(backend.context, backend.company.id, file);
  }
  const jobNumbered = (number) => phone.state.jobs.find((job) => job.number === number);
  const place = { lat: 37.7551, lng: -122.4174 };
  const corrected = row({ number: 'A-1', address: '815 Capp St', ...place });
  const added = row({ number: 'A-2', ...place });

  await load([{ ...corrected, address: '815 Cap St' }]);
  const restore = await takeBackup();
  await load([corrected, added]);
  await sync();
  const fix = { ...place, accuracyM: 5 };
  const form = { outcome: 'served', personServed: 'María Núñez', notifyClient: true, fix };
  const saved = [await record(form, jobNumbered('A-1')), await record(form, jobNumbered('A-2'))];
  await restore();

  async function assertServed(attempt, line1) {
    const job = jobNumbered(attempt.job.number);
    const stored = await assertDelivered(backend, { ...attempt, job }, backend.server);
    assert.deepEqual([stored.address.line1, stored.gpsVerified], [line1, true]);
    assert.deepEqual([job.status, job.attempts.length, stored.notices], ['served', 1, []]);
    assert.equal(phone.attempt(attempt).syncState, 'synced');
    return { ...stored, job };
  }
  return { ...world, load, corrected, added, saved, assertServed };
}

test('imported again after a restore, each job gets its attempt at its own address', async (t) => {
  const { load, corrected, added, saved, sync, assertServed } = await servedSinceBackup(t);
  await load([corrected, added]);
  await sync();
  for (const [index, line1] of ['815 Capp St', '12 Alder Street'].entries()) {
    const { job, addressId, flags } = await assertServed(saved[index], line1);
    assert.equal(addressId, job.addresses[0].id);
    assert.ok(!flags.includes('address_from_phone'));
  }
});

test('an attempt waits until its job is back, then goes by itself', async (t) => {
  const { phone, load, added, saved, pass, restart, assertServed } = await servedSinceBackup(t);
  await pass(MINUTE_MS);
  const { job, flags } = await assertServed(saved[0], '815 Capp St');
  assert.deepEqual(
    job.addresses.map(({ line1 }) => line1),
    ['815 Cap St'],
  );
  assert.ok(flags.includes('address_from_phone'));

  const uploads = phone.link.count('/attachments');
  await load([{ ...added, recipient_name: 'Someone Else' }]);
  await restart();
  await pass(15 * MINUTE_MS);
  const { syncState, awaitsJob } = phone.attempt(saved[1]);
  assert.deepEqual([syncState, awaitsJob], ['local', true]);
  assert.equal(phone.link.count('/attachments'), uploads, 'waiting sends no photos');
  assertPhotosOnPhone(phone, saved[1]);

  await load([added]);
  await pass(MINUTE_MS);
  await assertServed(saved[1], '12 Alder Street');
});

test('an attempt at a typed address says that it waits for its job, and follows the address', async (t) => {
  const { backend, phone, load, added, saved, record, finish, pass, restart } =
    await servedSinceBackup(t);
  const { job } = saved[1];
  phone.setOnline(false);
  const typed = await finish(addAddress(phone, job));
  const there = await record({ addressId: typed.id }, phone.job(job));
  await finish(phone.setOnline(true));
  assert.equal(phone.attempt(there).awaitsJob, true);
  await restart();
  assert.equal(phone.attempt(there).awaitsJob, true);

  await load([added]);
  await pass(MINUTE_MS);
  const back = phone.state.jobs.find(({ number }) => number === job.number);
  const { addressId, flags } = await assertDelivered(
    backend,
    { ...there, job: back },
    backend.server,
  );
  assert.deepEqual([addressId, flags.includes('address_from_phone')], [typed.id, false]);
  assert.equal(phone.attempt(there).awaitsJob, false);
});

test('a waiting address is dismissed with the last attempt that needs it', async (t) => {
  const { phone, saved, record, finish, queue, restart } = await servedSinceBackup(t);
  const { job } = saved[1];
  phone.setOnline(false);
  const typed = await finish(addAddress(phone, job));
  const recordThere = () => record({ addressId: typed.id }, phone.job(job));
  const there = [await recordThere(), await recordThere()];
  await finish(phone.setOnline(true));

  const addressesLeft = [];
  for (const { id } of there) {
    await finish(queue().dismiss(id));
    await restart();
    addressesLeft.push(queue().records('address').length);
  }
  assert.deepEqual(addressesLeft, [1, 0]);
});

test('attempts that the first release gave up on after a restore are sent', async (t) => {
  const { phone, load, corrected, added, saved, restart, assertServed } =
    await servedSinceBackup(t);
  phone.kill();
  const refusals = [
    { code: 'invalid', message: 'addressId: Not an address of this job' },
    { code: 'not_found', message: 'No such job.' },
  ];
  for (const [index, { id }] of saved.entries()) {
    const key = [...phone.disk.values.keys()].find((name) => name.endsWith(`queue/${id}`));
    const { awaitsJob, ...item } = decode(phone.disk.values.get(key));
    const body = { ...item.body, notifyClient: false };
    phone.disk.values.set(key, encode({ ...item, body, syncedAt: null, refusal: refusals[index] }));
  }
  await load([corrected, added]);
  await restart();
  await assertServed(saved[0], '815 Capp St');
  await assertServed(saved[1], '12 Alder Street');
});

test('a full pull from a backend that has everything changes nothing', async (t) => {
  const { backend, phone, job, record, signIn, finish } = await setUp(t);
  const saved = await record({ notifyClient: true });
  await backend.editJob(job, { assigneeId: null });
  await finish(phone.session.signOut());
  await signIn(phone, backend.server);

  assert.equal((await assertDelivered(backend, saved, backend.server)).notices.length, 1);
  assert.deepEqual([phone.state.unsent, phone.link.count('/attachments')], [[], 1]);
});
