import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { startTestBackend } from '../testing/backend.js';
import { prepareAffidavit, putSignature, SERVED } from './testing/signing.js';

const backend = await startTestBackend();
after(() => backend.stop());

const sign = (user, body) => backend.call(user, 'POST', '/api/affidavits', body);

const affidavitIdsOn = async (job) =>
  (await backend.getJob(job)).attachments
    .filter(({ kind }) => kind === 'affidavit')
    .map(({ id }) => id);

async function readyToSign({ outcomes = [{}, SERVED], withSignature = true } = {}) {
  const user = await backend.addUser();
  const job = await backend.addJob({ assigneeId: user.id });
  const signatureId = withSignature ? (await putSignature(backend, user)).body.id : null;
  const attempts = [];
  for (const outcome of outcomes) attempts.push(await backend.addAttempt(user, job, outcome));
  const body = { ...(await prepareAffidavit(backend, user, job, attempts)), signatureId };
  return { user, job, attempts, body };
}

async function assertRefused({ user, job, body }, code, changes) {
  const reply = await sign(user, { ...body, ...changes });
  assert.deepEqual([reply.status, reply.body.error.code], [409, code]);
  assert.doesNotMatch(reply.body.error.message, /affidavit\.refusal/);
  assert.deepEqual(await affidavitIdsOn(job), []);
}

test('signing puts the PDF on the job, and phones get it with their next pull', async () => {
  const { user, job, body } = await readyToSign();
  const { cursor } = (await backend.call(user, 'GET', '/api/jobs')).body;
  assert.deepEqual(await affidavitIdsOn(job), []);

  const { status, body: affidavit } = await sign(user, body);
  assert.equal(status, 201);
  assert.deepEqual(affidavit, {
    ...body,
    kind: 'service',
    signerId: user.id,
    receivedAt: affidavit.receivedAt,
  });
  const pull = await backend.call(
    user,
    'GET',
    `/api/jobs?updatedSince=${encodeURIComponent(cursor)}`,
  );
  assert.deepEqual(
    pull.body.jobs[0].attachments.find(({ id }) => id === body.attachmentId).signing,
    {
      kind: 'service',
      signerName: user.displayName,
      signedAt: body.signedAt,
      attemptIds: [...body.attemptIds].sort(),
    },
  );
});

test('a signing for an older version of the job is refused, unless it was already filed', async () => {
  const ready = await readyToSign();
  const previewed = await backend.getJob(ready.job);
  const { version } = await backend.editJob(ready.job, { recipientName: 'Maria Núñez García' });
  await assertRefused(ready, 'version_conflict', { jobVersion: previewed.version });

  const first = await sign(ready.user, { ...ready.body, jobVersion: version });
  const changed = await backend.editJob(ready.job, { caseNumber: '27-CV-1' });
  const replay = await sign(ready.user, { ...ready.body, jobVersion: changed.version });
  assert.deepEqual([first.status, replay.body], [201, first.body]);
});

test('repeats of a signing file it once, even after the signature is redrawn', async () => {
  const { user, job, body, attempts } = await readyToSign();
  const replies = await Promise.all([sign(user, body), sign(user, body)]);
  await putSignature(backend, user);
  replies.push(await sign(user, body));

  for (const reply of replies) assert.deepEqual([reply.status, reply.body], [201, replies[0].body]);
  assert.equal((await sign(user, { ...body, attemptIds: [attempts[1].id] })).status, 409);
  assert.equal(
    (await sign(user, { ...body, id: randomUUID(), signatureId: null })).body.error.code,
    'wrong_attachment',
  );
  assert.deepEqual(await affidavitIdsOn(job), [body.attachmentId]);
});

test('a job with no service takes an affidavit only once an admin has closed it', async () => {
  const ready = await readyToSign({ outcomes: [{}] });
  await assertRefused(ready, 'job_not_closed');
  await backend.editJob(ready.job, { status: 'non_served' });
  assert.equal((await sign(ready.user, ready.body)).status, 201);
});

test('the attempts are the signer’s own, on this job, and include the serving one', async () => {
  const ready = await readyToSign();
  const [missed, serving] = ready.attempts.map(({ id }) => id);
  const admins = await backend.addAttempt(backend.admin, ready.job);
  const elsewhere = await backend.addAttempt(
    ready.user,
    await backend.addJob({ assigneeId: ready.user.id }),
  );

  await assertRefused(ready, 'serving_attempt_missing', { attemptIds: [missed] });
  await assertRefused(ready, 'not_own_attempts', { attemptIds: [serving, admins.id] });
  await assertRefused(ready, 'not_own_attempts', { attemptIds: [serving, elsewhere.id] });
  assert.equal((await sign(ready.user, { ...ready.body, attemptIds: [] })).status, 400);
});

test('an affidavit needs the signer’s current signature', async () => {
  await assertRefused(await readyToSign({ withSignature: false }), 'no_signature');
  const ready = await readyToSign();
  await putSignature(backend, ready.user);
  await assertRefused(ready, 'signature_changed');
});

test('the PDF is an affidavit that the signer uploaded for this job', async () => {
  const ready = await readyToSign();
  const otherJob = await backend.addJob({ assigneeId: ready.user.id });
  for (const attachmentId of [
    (await backend.addDocument(ready.job)).id,
    (await prepareAffidavit(backend, backend.admin, ready.job, [])).attachmentId,
    (await prepareAffidavit(backend, ready.user, otherJob, [])).attachmentId,
  ]) {
    await assertRefused(ready, 'wrong_attachment', { attachmentId });
  }
  assert.equal((await sign(ready.user, { ...ready.body, attachmentId: randomUUID() })).status, 404);
});
