import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addAffidavit, prepareAffidavit, putSignature } from '../affidavits/testing/signing.js';
import { startSmtp } from '../mail/testing/smtp.js';
import { startTestBackend } from '../testing/backend.js';
import { accepted } from '../testing/client.js';
import { startOnReleasedData } from '../testing/releasedBackend.js';
import { addShare, shareOf } from './testing/shares.js';

async function setUp(t, options) {
  const backend = await startTestBackend(options);
  t.after(backend.stop);
  const job = await backend.addJob();
  const missed = await backend.addAttempt(backend.server, job, { notes: 'Lights on' });
  const { attachmentId } = await addAffidavit(backend, job, [missed]);
  return {
    backend,
    job,
    missed,
    attachmentId,
    open: (path) => backend.call(null, 'GET', path),
    post: (path, body) => backend.call(backend.server, 'POST', `/api${path}`, body),
  };
}

test('a mail sent over TLS with a login leads the client to the signed PDF', async (t) => {
  const smtp = await startSmtp({ disabledCommands: [] });
  // The test server's certificate is its own.
  const SMTP_URL = `${smtp.url.replace('//', '//office:secret@')}?tls.rejectUnauthorized=false`;
  const { backend, job, attachmentId, open } = await setUp(t, { env: { SMTP_URL } });
  t.after(smtp.stop);
  await addShare(backend, job, { includeSummary: false, attachmentIds: [attachmentId] });
  await backend.context.outbox.wake();
  assert.deepEqual(smtp.logins, [{ password: 'secret', secure: true }]);

  const [{ text }] = smtp.messages;
  assert.match(text, /- 1 signed affidavit\n/);
  const page = (await open(/\/share\/\S+/.exec(text)[0])).body;
  assert.match(page, /Signed affidavit.*Sam Server/s);
  assert.doesNotMatch(page, /Núñez|Lights on/);
  const filed = await backend.call(backend.server, 'GET', `/api/attachments/${attachmentId}`);
  assert.deepEqual((await open(/href="(\S+affidavits\S+)"/.exec(page)[1])).body, filed.body);
});

test('only a ticked, signed affidavit of the job can be reached, while the link is open', async (t) => {
  const { backend, job, attachmentId, open, post } = await setUp(t);
  const elsewhere = await addAffidavit(backend, await backend.addJob());
  const unsigned = await prepareAffidavit(backend, backend.server, job, []);
  const document = await backend.addDocument(job);
  const share = await addShare(backend, job, { attachmentIds: [attachmentId] });
  for (const id of [elsewhere.attachmentId, unsigned.attachmentId, document.id]) {
    assert.equal((await post('/shares', shareOf(job, { attachmentIds: [id] }))).status, 400);
    assert.equal((await open(`${share.path}/affidavits/${id}`)).status, 404);
  }
  const summaryOnly = await addShare(backend, job);
  assert.equal((await open(`${summaryOnly.path}/affidavits/${attachmentId}`)).status, 404);
  await post(`/shares/${share.id}/withdraw`, {});
  assert.equal((await open(`${share.path}/affidavits/${attachmentId}`)).status, 410);
});

test('a withdrawn attempt shows so on its shares, and enters no new share or affidavit', async (t) => {
  const { backend, job, missed, attachmentId, open, post } = await setUp(t);
  const attemptIds = [missed.id];
  const attachmentIds = [attachmentId];
  const share = await addShare(backend, job, { attemptIds, attachmentIds, includePhotos: true });
  accepted(await backend.withdraw(backend.server, missed, { reason: 'Wrong job' }));

  const { body } = await open(share.path);
  assert.match(body, /lists an attempt that has since been withdrawn.*Attempt · Withdrawn/s);
  assert.doesNotMatch(body, /Lights on|Wrong job|\/photos\//);
  assert.equal((await open(`${share.path}/photos/${missed.photoIds[0]}`)).status, 404);

  const { attempts } = await backend.getJob(job);
  for (const reply of [
    await post('/shares', shareOf(job, { attemptIds })),
    await post('/shares', shareOf(job, { attachmentIds })),
    await post('/affidavits', await prepareAffidavit(backend, backend.server, job, attempts)),
  ]) {
    assert.deepEqual([reply.status, reply.body.error.code], [409, 'attempt_withdrawn']);
  }
});

test('each affidavit is named by its kind and time, and an earlier one tells of a later', async (t) => {
  const { backend, open, post } = await setUp(t);
  const job = await backend.addJob();
  const missed = await backend.addAttempt(backend.server, job);
  await backend.editJob(await backend.getJob(job), { status: 'non_served' });
  await putSignature(backend, backend.server);
  const first = accepted(
    await post('/affidavits', await prepareAffidavit(backend, backend.server, job, [missed])),
  );
  const old = await addShare(backend, job, { attachmentIds: [first.attachmentId] });
  assert.doesNotMatch((await open(old.path)).body, /later affidavit/);

  const second = await addAffidavit(backend, await backend.getJob(job), [missed]);
  const { body } = await open(old.path);
  assert.match(
    body,
    /affidavit of non-service.*A later affidavit for this job was signed on .* at \d+:\d\d/s,
  );
  const fresh = await addShare(backend, job, { attachmentIds: [second.attachmentId] });
  assert.match((await open(fresh.path)).body, /affidavit of service<.*Time.* at \d+:\d\d/s);
  assert.doesNotMatch((await open(fresh.path)).body, /later affidavit/);
});

for (const version of ['0.1.0', '0.2.0']) {
  test(`an affidavit signed with ${version} is given its kind`, async (t) => {
    const { call, admin } = await startOnReleasedData(t, { version });
    const { jobs } = accepted(await call(admin, 'GET', '/api/jobs'));
    const signed = jobs.flatMap(({ attachments }) => attachments).filter((each) => each.signing);
    assert.deepEqual(
      signed.map(({ signing }) => signing.kind),
      ['service'],
    );
  });
}
