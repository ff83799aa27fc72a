import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { HOUR_MS } from '#domain/dates.js';
import { markRestored } from '../jobs/changes.js';
import { removeUser } from '../jobs/removeUser.js';
import { startMailingBackend } from '../mail/testing/mailingBackend.js';
import { addShare } from './testing/shares.js';

const LEE = 'lee@swift.example';
const KIM = 'kim@swift.example';

const statusesOf = ({ deliveries }) => deliveries.map(({ status }) => status);
const open = (backend, path) => backend.call(null, 'GET', path);
const act = (backend, share, action, body = {}) =>
  backend.call(backend.server, 'POST', `/api/shares/${share.id}/${action}`, body);

test('a job lists its shares, and a pull brings each mail’s new state', async (t) => {
  const { backend, smtp, deliver } = await startMailingBackend(t);
  const job = await backend.addJob();
  let { cursor } = (await backend.call(backend.server, 'GET', '/api/jobs')).body;
  async function pulledShare() {
    const query = new URLSearchParams({ updatedSince: cursor });
    const { body } = await backend.call(backend.server, 'GET', `/api/jobs?${query}`);
    cursor = body.cursor;
    return body.jobs[0].shares[0];
  }

  const resume = smtp.stall();
  const { url } = await addShare(backend, job);
  const queued = await pulledShare();
  assert.deepEqual([queued.url, statusesOf(queued)], [url, ['queued']]);
  resume();
  await deliver();
  assert.deepEqual(statusesOf(await pulledShare()), ['sent']);
});

test('Resend mails the same link once more, to recipients of the share alone', async (t) => {
  let time = Date.now();
  const { backend, smtp, deliver } = await startMailingBackend(t, { now: () => time });
  smtp.refusals.set(KIM, 450);
  const job = await backend.addJob();
  const share = await addShare(backend, job, { recipients: [LEE, KIM] });
  await deliver();
  smtp.refusals.clear();

  const again = { id: randomUUID(), recipients: [KIM, LEE] };
  await Promise.all([act(backend, share, 'resend', again), act(backend, share, 'resend', again)]);
  time += 2 * HOUR_MS;
  await deliver();
  const [first, second, ...others] = smtp.messagesTo(LEE);
  assert.deepEqual([second.text, others, smtp.messagesTo(KIM).length], [first.text, [], 1]);
  assert.notEqual(second.messageId, first.messageId);
  assert.deepEqual(statusesOf((await backend.getJob(job)).shares[0]), ['sent', 'sent']);

  const stranger = { id: randomUUID(), recipients: ['max@swift.example'] };
  assert.equal((await act(backend, share, 'resend', stranger)).status, 400);
});

test('Withdraw ends the page, its photos and its unsent mail, and no other link', async (t) => {
  let time = Date.now();
  const { backend, smtp, deliver } = await startMailingBackend(t, { now: () => time });
  smtp.refusals.set(LEE, 450);
  const job = await backend.addJob();
  const { id, photoIds } = await backend.addAttempt(backend.server, job);
  const share = await addShare(backend, job, { attemptIds: [id], includePhotos: true });
  const other = await addShare(backend, job, { recipients: [KIM] });
  await deliver();

  const { withdrawnAt } = (await act(backend, share, 'withdraw')).body;
  smtp.refusals.clear();
  time += 2 * HOUR_MS;
  await deliver();
  assert.equal((await act(backend, share, 'withdraw')).body.withdrawnAt, withdrawnAt);
  const page = await open(backend, share.path);
  assert.deepEqual([page.status, page.body.includes(job.number)], [410, false]);
  assert.match(page.body, /This link was withdrawn/);
  assert.equal((await open(backend, `${share.path}/photos/${photoIds[0]}`)).status, 410);
  assert.equal((await open(backend, other.path)).status, 200);

  const resent = await act(backend, share, 'resend', { id: randomUUID(), recipients: [LEE] });
  assert.deepEqual([resent.body.error.code, smtp.messagesTo(LEE)], ['share_ended', []]);
});

test('removing a user ends their links, and they take no recipient to another company', async (t) => {
  let time = Date.now();
  const { backend } = await startMailingBackend(t, { now: () => time });
  const job = await backend.addJob();
  await addShare(backend, job, { recipients: [KIM] });
  time += 31 * 24 * HOUR_MS;
  const theirs = await addShare(backend, job);
  const admins = await addShare(backend, job, {}, backend.admin);
  await removeUser(backend.context, backend.server);
  assert.equal((await open(backend, theirs.path)).status, 410);
  assert.equal((await open(backend, admins.path)).status, 200);

  const companyId = (await backend.addCompany()).id;
  const moved = await backend.addUser({ email: backend.server.email, companyId });
  const { body } = await backend.call(moved, 'GET', '/api/shares/recipients');
  assert.deepEqual([moved.id, body.otherServers], [backend.server.id, []]);
});

test('each restore pauses every link until it is sent again', async (t) => {
  let time = Date.now();
  const { backend } = await startMailingBackend(t, { now: () => time });
  const job = await backend.addJob();
  const { id, photoIds } = await backend.addAttempt(backend.server, job);
  const contents = { attemptIds: [id], includePhotos: true };
  const shares = [await addShare(backend, job, contents), await addShare(backend, job, contents)];
  const statuses = (suffix = '') =>
    Promise.all(shares.map(async ({ path }) => (await open(backend, path + suffix)).status));

  await markRestored(backend.context);
  const { body } = await open(backend, shares[0].path);
  assert.match(body, /This link is paused/);
  assert.doesNotMatch(body, /worked until|Núñez/);
  assert.deepEqual(await statuses(`/photos/${photoIds[0]}`), [410, 410]);
  assert.deepEqual(
    (await backend.getJob(job)).shares.map(({ paused }) => paused),
    [true, true],
  );

  shares.push(await addShare(backend, job));
  const resent = await act(backend, shares[0], 'resend', { id: randomUUID(), recipients: [LEE] });
  assert.deepEqual([resent.body.paused, await statuses()], [false, [200, 410, 200]]);

  time += HOUR_MS;
  await markRestored(backend.context);
  assert.deepEqual(await statuses(), [410, 410, 410]);
});
