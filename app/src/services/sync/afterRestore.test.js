import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertDelivered } from '#app/testing/nodePhone/assertions.js';
import { addAddress, correct } from '#app/testing/nodePhone/atTheDoor.js';
import { setUpPhone } from '#app/testing/nodePhone/fixture.js';
import { deliverMail, startBackendHoldingMail } from '#app/testing/nodePhone/mail.js';
import { byJobNumber, restoreBackup, takeBackup } from '#app/testing/simulation/restores.js';
import { DAY_MS, MINUTE_MS } from '#domain/dates.js';
import { placePin } from '../../../../server/jobs/placePin.js';
import { removeUser } from '../../../../server/jobs/removeUser.js';
import { dueMails, recordResults } from '../../../../server/mail/mails.js';
import { accepted } from '../../../../server/testing/client.js';
import { refusalOf } from '../../../../server/testing/setUp.js';

const SERVED = { outcome: 'served', personServed: 'Maria Núñez', manner: 'personal' };

async function resendNotice(backend, saved) {
  const notice = { id: crypto.randomUUID(), attemptId: saved.id };
  accepted(await backend.call(backend.server, 'POST', '/api/notifications', notice));
}

/** A phone and an office, whose backup is as old as the last `backUp()`, or else the first job. */
async function setUp(t) {
  let ahead = 0;
  const backend = byJobNumber(await startBackendHoldingMail({ now: () => Date.now() + ahead }));
  t.after(backend.stop);
  const world = await setUpPhone(backend);
  let backup;
  const backUp = async () => void (backup = await takeBackup(backend.context));
  await backUp();
  return {
    ...world,
    backUp,
    restore: () => restoreBackup(backend.context, backup),
    advance: (ms) => void (ahead += ms),
    headlines: async () => (await deliverMail(backend)).map(({ subject }) => subject.split(':')[0]),
    stored: (saved, author = backend.server) => assertDelivered(backend, saved, author),
    withdraw: (saved) =>
      world.finish(
        world.queue().add('withdrawal', { attempt: world.phone.attempt(saved), reason: 'Wrong' }),
      ),
  };
}

test('a server who was added since the backup is added again, and their service is sent again', async (t) => {
  const { backend, phone, job, record, sync, signIn, finish, restore, stored } = await setUp(t);
  const hired = await backend.addUser();
  await backend.editJob(job, { assigneeId: hired.id });
  await finish(phone.session.signOut());
  await signIn(phone, hired);
  const saved = await record(SERVED);
  await restore();
  await sync();
  const again = await backend.addUser({ email: hired.email });
  await signIn(phone, again);
  assert.equal((await stored(saved, again)).outcome, 'served');
});

test('it is taken on a job that the latest sheet has respelled, reassigned or canceled', async (t) => {
  const { backend, phone, record, sync, finish, restore, stored } = await setUp(t);
  for (const [changes, flags] of [
    [{ recipientName: 'NUNES, Maria' }, []],
    [{ assigneeId: backend.admin.id }, ['job_reassigned']],
    [{ status: 'canceled' }, ['job_canceled']],
  ]) {
    const job = await backend.addJob();
    await sync();
    const typed = await finish(addAddress(phone, phone.job(job)));
    const saved = await record({ addressId: typed.id }, job);
    await restore();
    await backend.addJob({ number: job.number, ...changes });
    await sync();
    const lateFlags = (await stored(saved)).flags.filter((flag) => flag.startsWith('job_'));
    assert.deepEqual([lateFlags, phone.attempt(saved).syncState], [flags, 'synced']);
  }
});

test('that holds for 7 days, and only for work from before the restore', async (t) => {
  const { backend, restore, backUp, advance } = await setUp(t);
  const job = await backend.addJob({ assigneeId: null });
  const attemptedAt = new Date().toISOString();
  await backUp();
  await restore();
  advance(MINUTE_MS);
  const prepare = (fields) => backend.prepareAttempt(backend.server, job, fields);
  const post = (body) => backend.call(backend.server, 'POST', '/api/attempts', body);
  const [inTime, tooLate] = [await prepare({ attemptedAt }), await prepare({ attemptedAt })];
  assert.deepEqual(refusalOf(await post(await prepare())), [404, 'not_found']);
  accepted(await post(await prepare({ priorSyncAt: attemptedAt })));
  advance(7 * DAY_MS - 10 * MINUTE_MS);
  accepted(await post(inTime));
  advance(10 * MINUTE_MS);
  assert.deepEqual(refusalOf(await post(tooLate)), [404, 'not_found']);
});

test('an author who was removed can export the synced copy', async (t) => {
  const { backend, phone, queue, record, sync, signIn, finish, restore } = await setUp(t);
  const saved = await record(SERVED);
  await restore();
  await removeUser(backend.context, backend.server);
  await sync();
  await signIn(phone, backend.server);
  assert.deepEqual([phone.state.phase, phone.state.attempts[0].id], ['noAccess', saved.id]);
  assert.match((await finish(queue().exportAttempt(saved.id))).fileName, /\.zip$/);
});

test('a client who was mailed is not mailed again, and a withdrawal corrects it', async (t) => {
  const { record, sync, restore, headlines, stored, withdraw } = await setUp(t);
  const seenSent = await record({ notifyClient: true });
  await headlines();
  await sync();
  const seenQueued = await record({ notifyClient: true });
  await headlines();
  const [{ sentAt }] = (await stored(seenSent)).notices;
  await restore();
  await sync();

  const noticeOf = async (saved) => (await stored(saved)).notices.map((n) => [n.status, n.sentAt]);
  assert.deepEqual(await noticeOf(seenSent), [['sent', sentAt]]);
  assert.deepEqual(await noticeOf(seenQueued), [['sent', null]]);
  assert.deepEqual(await headlines(), []);
  await withdraw(seenSent);
  await withdraw(seenQueued);
  assert.deepEqual(await headlines(), ['Correction', 'Correction']);
});

test('so too when the backup has the attempt, and lacks its notice', async (t) => {
  const { backend, queue, record, sync, backUp, restore, headlines, withdraw } = await setUp(t);
  const saved = await record({ notifyClient: false });
  await backUp();
  await resendNotice(backend, saved);
  await headlines();
  await sync();
  await restore();
  await sync();
  await withdraw(saved);
  assert.deepEqual([await headlines(), queue().activity().pending], [['Correction'], false]);
});

test('a correction that the client has had is not mailed again', async (t) => {
  const { phone, record, sync, finish, restore, headlines, stored } = await setUp(t);
  const first = await record({ notifyClient: true });
  await headlines();
  const second = await finish(correct(phone, first, SERVED));
  assert.deepEqual(await headlines(), ['Correction']);
  await sync();
  await restore();
  await sync();
  assert.equal((await stored(first)).withdrawal.correctedBy, second.id);
  assert.deepEqual([(await stored(second)).notices[0].status, await headlines()], ['sent', []]);
});

test('earlier notices count only after a restore, and only for the job’s contacts', async (t) => {
  const { backend, job, restore } = await setUp(t);
  const notices = [{ clientEmail: 'docket@okafor.example' }, { clientEmail: 'x@example.com' }];
  const told = async () =>
    (await backend.addAttempt(backend.server, job, { beforeRestore: { notices } })).notices.map(
      ({ clientEmail }) => clientEmail,
    );
  assert.deepEqual(await told(), []);
  await restore();
  assert.deepEqual(await told(), ['docket@okafor.example']);
});

test('one that was Verified at a pin placed since is flagged, also after a second restore', async (t) => {
  const { backend, record, sync, backUp, restore, stored } = await setUp(t);
  const job = await backend.addJob({ addresses: [{ line1: '9 Lost Ln', postalCode: '94110' }] });
  await backUp();
  const place = { lat: 37.75, lng: -122.41 };
  const pinned = { id: job.id, addressId: job.addresses[0].id };
  await placePin(backend.context, backend.admin, pinned, place);
  await sync();
  const saved = await record({ fix: { ...place, accuracyM: 5 } }, job);
  assert.equal((await stored(saved)).gpsVerified, true);
  for (let restores = 0; restores < 2; restores++) {
    await restore();
    await sync();
    const { gpsVerified, flags } = await stored(saved);
    assert.deepEqual([gpsVerified, flags.includes('verified_before_restore')], [false, true]);
  }
});

test('a notice that the backup shows as failed, and that went later, is corrected', async (t) => {
  const { backend, record, sync, backUp, restore, headlines, withdraw } = await setUp(t);
  const saved = await record({ notifyClient: true });
  const [mail] = await dueMails(backend.context, 1);
  await recordResults(backend.context, [{ mail, error: { permanent: true } }]);
  await backUp();
  await resendNotice(backend, saved);
  assert.deepEqual(await headlines(), ['Attempt recorded']);
  await sync();
  await restore();
  await sync();
  await withdraw(saved);
  assert.deepEqual(await headlines(), ['Correction']);
});

test('a lost notice is corrected if the office withdrew its attempt before the phone synced', async (t) => {
  const { backend, record, sync, backUp, restore, headlines } = await setUp(t);
  const saved = await record({ notifyClient: false });
  await backUp();
  await resendNotice(backend, saved);
  await headlines();
  await sync();
  await restore();
  await backend.withdraw(backend.admin, saved);
  await sync();
  assert.deepEqual(await headlines(), ['Correction']);
  await sync();
  assert.deepEqual(await headlines(), []);
});
