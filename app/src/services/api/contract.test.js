import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, before, describe, test } from 'node:test';
import { startBackendForPhones } from '#app/testing/nodePhone/backend.js';
import { createStandIn } from '#app/testing/standIn/standIn.js';
import { localStamp } from '#domain/dates.js';
import { attemptOn } from '../../../../server/testing/client.js';
import { makePhoto } from '../../../../server/testing/photos.js';
import { clock } from '../device/clock.js';
import { createApi } from './api.js';

async function realBackend() {
  const backend = await startBackendForPhones();
  return { ...backend, connection: { backendUrl: backend.url, adapter: 'http' } };
}

function standIn() {
  const fake = createStandIn();
  return {
    ...fake,
    connection: { backendUrl: 'https://office.test', adapter: fake.adapter },
    grantFor: (user) => ({ code: fake.codeFor(user) }),
    stop() {},
  };
}

const refused = (call, status, code) => assert.rejects(call, { name: 'ApiError', status, code });
const fieldsOf = (record) => Object.keys(record).sort();

for (const start of [realBackend, standIn]) {
  describe(`the API contract holds for ${start.name}`, () => {
    let backend, server, admin;

    async function signIn(user) {
      const connection = { ...backend.connection, clock };
      const reply = await createApi(connection).exchangeCode(await backend.grantFor(user));
      return createApi({ ...connection, token: reply.access_token });
    }

    async function prepare(job, fields) {
      const bytes = new Uint8Array(await makePhoto());
      const photo = { id: randomUUID(), jobId: job.id, kind: 'photo', jobVersion: job.version };
      const upload = () =>
        server.uploadAttachment(
          { ...photo, capturedAt: '2027-01-06T09:02:00-08:00' },
          new File([bytes], 'door.jpg', { type: 'image/jpeg' }),
        );
      return { attempt: { ...attemptOn(job), photoIds: [photo.id], ...fields }, bytes, upload };
    }

    before(async () => {
      backend = await start();
      [server, admin] = [await signIn(backend.server), await signIn(backend.admin)];
    });
    after(() => backend.stop());

    test('sessions', async () => {
      const guest = await backend.addUser({ companyId: null });
      const api = await signIn(guest);
      const error = await api.getMe().catch((denial) => denial);
      assert.deepEqual(
        [error.status, error.code, error.body.user.id],
        [403, 'no_company', guest.id],
      );
      await api.signOut();
      await refused(api.getMe(), 401, 'unauthorized');

      const me = await server.getMe();
      assert.deepEqual(fieldsOf(me), ['company', 'mapTilesUrl', 'streetMapUrl', 'user']);
      assert.equal(me.user.id, backend.server.id);
      assert.equal((await server.getStaff()).staff.length, 2);
    });

    test('pulls, edits and removals', async () => {
      const { id, version } = await backend.addJob();
      const full = await server.getJobs(null);
      assert.deepEqual([full.reset, full.more], [true, false]);
      assert.deepEqual(full.jobs, [await server.getJob(id)]);

      await refused(server.updateJob(id, { version, status: 'canceled' }), 403, 'admins_only');
      await admin.updateJob(id, { version, assigneeId: backend.admin.id });
      await refused(admin.updateJob(id, { version, status: 'canceled' }), 409, 'version_conflict');
      await refused(server.getJob(id), 404, 'not_found');
      const { jobs, removedIds, reset } = await server.getJobs(full.cursor);
      assert.deepEqual([jobs, removedIds, reset], [[], [id], false]);
    });

    test('attempts, replays, photos and notes', async () => {
      const job = await backend.addJob();
      const { attempt, bytes, upload } = await prepare(job, { notifyClient: true });
      await refused(server.createAttempt(attempt), 409, 'photos_missing');
      assert.deepEqual(await upload(), await upload());
      await refused(server.createAttempt({ ...attempt, outcome: 'served' }), 400, 'invalid');

      const stored = await server.createAttempt(attempt);
      assert.deepEqual([stored.gpsVerified, stored.syncState], [true, 'synced']);
      assert.deepEqual(await server.createAttempt({ ...attempt, notifyClient: false }), stored);
      await refused(server.createAttempt({ ...attempt, notes: 'other' }), 409, 'id_conflict');
      assert.deepEqual(await admin.downloadAttachment(attempt.photoIds[0]), bytes);
      await refused(admin.downloadAttachment(randomUUID()), 404, 'not_found');

      const edit = { id: randomUUID(), notes: 'Dog', editedAt: localStamp(Date.now()) };
      await server.editNotes(attempt.id, edit);
      const { status, attemptCount, attempts, attachments } = await server.getJob(job.id);
      assert.deepEqual([status, attemptCount], ['in_progress', 1]);
      assert.deepEqual([attempts[0].notes, attempts[0].notesEditedAt], ['Dog', edit.editedAt]);
      assert.equal(attachments[0].capturedAt, '2027-01-06T09:02:00-08:00');
    });

    test('a canceled job takes only an attempt begun before it was canceled', async () => {
      const job = await backend.addJob();
      const canceled = await admin.updateJob(job.id, { version: job.version, status: 'canceled' });
      await refused((await prepare(canceled)).upload(), 409, 'job_canceled');
      const { attempt, upload } = await prepare(job, { notifyClient: true });
      await upload();
      const { flags, notices } = await server.createAttempt(attempt);
      assert.deepEqual([flags, notices], [['job_canceled'], []]);
    });

    test('offers, shares and the signature', async () => {
      await refused(server.getOffers(), 403, 'admins_only');
      assert.deepEqual(fieldsOf(await admin.getOffers()), ['offerUrl', 'offers']);
      await refused(admin.declineOffer(randomUUID(), { reason: 'Too far' }), 404, 'not_found');

      const { id: jobId } = await backend.addJob();
      const share = {
        id: randomUUID(),
        jobId,
        recipients: ['a@example.com'],
        includeSummary: true,
      };
      const { url } = await server.createShare(share);
      assert.equal((await server.createShare(share)).url, url);
      assert.equal((await server.getJob(jobId)).shares[0].deliveries[0].email, 'a@example.com');

      await refused(server.getSignature(), 404, 'not_found');
    });
  });
}

test('the stand-in is slow, unreachable or failing on demand', async () => {
  const fake = standIn();
  const api = createApi({ ...fake.connection, clock, token: fake.tokenFor(fake.server) });
  for (const [kind, status] of [
    ['network', 0],
    [401, 401],
    [500, 500],
  ]) {
    fake.fail(kind, { times: 1 });
    await assert.rejects(api.getMe(), { status });
  }
  fake.delay(20);
  const timer = new Promise((resolve) => setTimeout(resolve, 1, 'timer'));
  assert.equal(await Promise.race([api.getMe(), timer]), 'timer');
});
