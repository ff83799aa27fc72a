import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { startMailingBackend } from '../mail/testing/mailingBackend.js';
import { startTestBackend } from '../testing/backend.js';

const ADA = 'ada@okafor.example';
const BEN = 'ben@okafor.example';
const clientOf = (...emails) => ({
  name: 'Okafor Law Group',
  contacts: emails.map((email) => ({ email })),
});

const notify = (backend, attempt, more) =>
  backend.call(backend.server, 'POST', '/api/notifications', {
    id: randomUUID(),
    attemptId: attempt.id,
    ...more,
  });

async function statuses(backend, job) {
  const [{ notices }] = (await backend.getJob(job)).attempts;
  return Object.fromEntries(notices.map(({ clientEmail, status }) => [clientEmail, status]));
}

test('a notice gives each contact the job, case, address, service and time, and no more', async (t) => {
  const { backend, smtp, deliver } = await startMailingBackend(t, {
    env: { MAIL_FROM: 'Bay Legal <jobs@bay.example>' },
  });
  const job = await backend.addJob({
    number: '2027-0142',
    caseNumber: 'CGC-27-1',
    client: clientOf(ADA, '', BEN, ADA),
  });
  await backend.addAttempt(backend.server, job, {
    notifyClient: true,
    attemptedAt: '2027-01-05T19:12:00-08:00',
    outcome: 'served',
    timeZone: 'America/Los_Angeles',
    manner: 'substitute',
    personServed: 'Luis Núñez',
    relationship: 'Brother',
    notes: 'Dog in the yard',
  });
  await deliver();

  assert.deepEqual(smtp.messages.map(({ recipients }) => recipients).sort(), [[ADA], [BEN]]);
  const [mail] = smtp.messagesTo(ADA);
  assert.equal(mail.from.value[0].address, 'jobs@bay.example');
  assert.equal(mail.subject, 'Substitute service: Maria Núñez (job 2027-0142, case CGC-27-1)');
  assert.equal(
    mail.text,
    `Bay Legal has an update on your job.

Job: 2027-0142, Maria Núñez
Case number: CGC-27-1
Address: 2400 Folsom St, San Francisco, CA 94110
Outcome: Served
Manner: Substitute
Person served: Luis Núñez
Relationship: Brother
Time: Tue, Jan 5, 2027 at 7:12 PM PST

For details, contact Bay Legal.
`,
  );
  const [notice] = (await backend.getJob(job)).attempts[0].notices;
  assert.deepEqual([notice.type, notice.status], ['served', 'sent']);
  assert.ok(Date.parse(notice.sentAt) > 0);
});

test('replays and repeated requests send one notice per attempt and contact', async (t) => {
  const { backend, smtp, deliver } = await startMailingBackend(t);
  const job = await backend.addJob({ client: clientOf(ADA) });
  const attempt = await backend.prepareAttempt(backend.server, job, { notifyClient: true });
  const post = () => backend.call(backend.server, 'POST', '/api/attempts', attempt);
  await Promise.all([post(), post()]);
  await Promise.all([notify(backend, attempt), notify(backend, attempt)]);
  await deliver();
  await notify(backend, attempt);
  await deliver();
  assert.equal(smtp.messages.length, 1);
});

test('with "Notify client" off nothing goes, until a notice is asked for', async (t) => {
  const { backend, smtp, deliver } = await startMailingBackend(t);
  const job = await backend.addJob({ client: clientOf(ADA) });
  const attempt = await backend.addAttempt(backend.server, job, { notifyClient: false });
  await deliver();
  assert.deepEqual(smtp.messages, []);

  const id = randomUUID();
  const first = await notify(backend, attempt, { id });
  await deliver();
  assert.equal(first.body.notices[0].type, 'attempt_recorded');
  assert.match(smtp.messagesTo(ADA)[0].subject, /^Attempt recorded: /);
  assert.deepEqual((await notify(backend, attempt, { id })).body, first.body);
  assert.equal((await notify(backend, attempt, { id, type: 'attempt_recorded' })).status, 409);
});

test('when one recipient in two is refused, only that notice fails and is resent', async (t) => {
  const { backend, smtp, deliver } = await startMailingBackend(t);
  smtp.refusals.set(BEN, 550);
  const job = await backend.addJob({ client: clientOf(ADA, BEN) });
  const attempt = await backend.addAttempt(backend.server, job, { notifyClient: true });
  await deliver();
  assert.deepEqual(await statuses(backend, job), { [ADA]: 'sent', [BEN]: 'failed' });

  smtp.refusals.clear();
  await notify(backend, attempt);
  await deliver();
  assert.deepEqual(await statuses(backend, job), { [ADA]: 'sent', [BEN]: 'sent' });
  assert.deepEqual([smtp.messagesTo(ADA).length, smtp.messagesTo(BEN).length], [1, 1]);
});

test('with no mail server a notice is failed, also when it is resent', async (t) => {
  const backend = await startTestBackend();
  t.after(backend.stop);
  const job = await backend.addJob({ client: clientOf(ADA) });
  const attempt = await backend.addAttempt(backend.server, job, { notifyClient: true });
  const { body } = await notify(backend, attempt);
  for (const [notice] of [attempt.notices, body.notices]) {
    assert.deepEqual([notice.status, notice.sentAt], ['failed', null]);
  }
});

test("a notice's new state reaches a phone by sync, under the same job version", async (t) => {
  const { backend, smtp, deliver } = await startMailingBackend(t);
  const pull = async (cursor = '') =>
    (await backend.call(backend.server, 'GET', `/api/jobs?updatedSince=${cursor}`)).body;
  const resume = smtp.stall();
  const job = await backend.addJob({ client: clientOf(ADA) });
  await backend.addAttempt(backend.server, job, { notifyClient: true });
  const before = await pull();
  assert.equal(before.jobs[0].attempts[0].notices[0].status, 'queued');

  resume();
  await deliver();
  const [after] = (await pull(before.cursor)).jobs;
  assert.equal(after.attempts[0].notices[0].status, 'sent');
  assert.equal(after.version, before.jobs[0].version);
});

test('a resend goes to the contacts that the job has now', async (t) => {
  const { backend, smtp, deliver } = await startMailingBackend(t);
  smtp.refusals.set(ADA, 550);
  const job = await backend.addJob({ client: clientOf(ADA) });
  const attempt = await backend.addAttempt(backend.server, job, { notifyClient: true });
  await deliver();

  smtp.refusals.clear();
  await backend.editJob(job, { client: clientOf(BEN) });
  await notify(backend, attempt);
  await deliver();
  assert.deepEqual(await statuses(backend, job), { [BEN]: 'sent' });
  assert.deepEqual(smtp.messagesTo(ADA), []);
});

test('no notice calls a failed attempt served, and only an admin releases a held one', async (t) => {
  const { backend, smtp, deliver } = await startMailingBackend(t);
  const job = await backend.addJob();
  const attempt = await backend.addAttempt(backend.server, job);
  assert.equal((await notify(backend, attempt, { type: 'served' })).status, 400);

  const held = await backend.getJob(job);
  await backend.editJob(job, { status: 'canceled' });
  const late = await backend.addAttempt(backend.server, held, { notifyClient: true });
  assert.equal((await notify(backend, late)).body.error.code, 'late_attempt');
  await deliver();
  assert.deepEqual(smtp.messages, []);

  const release = { id: randomUUID(), attemptId: late.id };
  assert.equal(
    (await backend.call(backend.admin, 'POST', '/api/notifications', release)).status,
    201,
  );
  assert.equal((await notify(backend, late)).status, 201);
  await deliver();
  assert.equal(smtp.messages.length, 1);
});

test('a line break in a name stays text, and adds no header or recipient', async (t) => {
  const { backend, smtp, deliver } = await startMailingBackend(t);
  const recipientName = `<b>Lee</b>\r\nBcc: ${BEN}`;
  const job = await backend.addJob({ recipientName, client: clientOf(ADA) });
  await backend.addAttempt(backend.server, job, { notifyClient: true });
  await deliver();
  const [mail] = smtp.messages;
  assert.deepEqual([mail.recipients, mail.bcc, mail.html], [[ADA], undefined, false]);
  assert.match(mail.subject, /<b>Lee<\/b> Bcc: ben@/);
});
