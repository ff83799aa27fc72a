import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { DAY_MS } from '#domain/dates.js';
import { startTestBackend } from '../testing/backend.js';
import { addShare } from './testing/shares.js';

let time = Date.now();
const backend = await startTestBackend({ now: () => time });
after(backend.stop);

const open = (path, headers) => backend.call(null, 'GET', path, undefined, headers);
const photoPath = (share, attempt) => `${share.path}/photos/${attempt.photoIds[0]}`;

const job = await backend.addJob({ description: '<b>Summons</b>', instructions: 'Gate code 4471' });
const ticked = await backend.addAttempt(backend.server, job, { notes: '<i>Lights on</i>' });
const unticked = await backend.addAttempt(backend.server, job, { notes: 'Spoke to a neighbor' });

test('a summary shows no attempt, and never the instructions or the client', async () => {
  const { body } = await open((await addShare(backend, job, { includePhotos: true })).path);
  assert.match(body, /Maria Núñez.*&lt;b&gt;Summons&lt;\/b&gt;.*2400 Folsom St/s);
  assert.doesNotMatch(body, /4471|okafor|Lights on|neighbor|\/photos\//i);
});

test('an attempt shows without the summary, the other attempts or its photos', async () => {
  const share = await addShare(backend, job, { includeSummary: false, attemptIds: [ticked.id] });
  const { body } = await open(share.path);
  assert.match(
    body,
    /Not served.*Verified · 0 ft \(0 m\).*&lt;i&gt;Lights on&lt;\/i&gt;.*Sam Server/s,
  );
  assert.doesNotMatch(body, /4471|Núñez|Summons|neighbor|\/photos\//);
  assert.equal((await open(photoPath(share, ticked))).status, 404);
});

test('ticked photos are stamped, and no other file can be reached', async () => {
  const share = await addShare(backend, job, { attemptIds: [ticked.id], includePhotos: true });
  assert.ok((await open(share.path)).body.includes(`src="${photoPath(share, ticked)}"`));
  const stampedPath = `/api/attachments/${ticked.photoIds[0]}/stamped`;
  const stamped = await backend.call(backend.server, 'GET', stampedPath);
  assert.deepEqual((await open(photoPath(share, ticked))).body, stamped.body);

  const document = await backend.addDocument(job);
  assert.equal((await open(photoPath(share, unticked))).status, 404);
  assert.equal((await open(`${share.path}/photos/${document.id}`)).status, 404);
});

test('an attempt from a phone with a wrong clock says so', async () => {
  const attemptedAt = new Date(time + DAY_MS).toISOString();
  const { id } = await backend.addAttempt(backend.server, job, { attemptedAt });
  const { body } = await open((await addShare(backend, job, { attemptIds: [id] })).path);
  assert.match(body, /<dt>Clock<\/dt>\s*<dd>[^<]*1 day/);
});

test('the page keeps its link out of caches, indexes and referrers', async () => {
  const { headers, body } = await open((await addShare(backend, job)).path);
  assert.equal(headers['cache-control'], 'no-store');
  assert.match(headers['referrer-policy'], /^(strict-origin|no-referrer)$/);
  assert.match(body, /name="robots" content="noindex"/);
});

test("only the token opens a share, not the share's id", async () => {
  const share = await addShare(backend, job);
  assert.equal((await open(`/share/${share.id}`)).status, 404);
  assert.equal((await open(share.path.slice(0, -1))).status, 404);
});

test('the page and its photos expire after 30 days', async () => {
  const share = await addShare(backend, job, { attemptIds: [ticked.id], includePhotos: true });
  time += 30 * DAY_MS - 1;
  assert.equal((await open(share.path)).status, 200);
  const { etag } = (await open(photoPath(share, ticked))).headers;
  const reopenPhoto = () => open(photoPath(share, ticked), { 'if-none-match': etag });
  assert.equal((await reopenPhoto()).status, 304);
  time += 1;
  const { status, body } = await open(share.path);
  assert.deepEqual([status, (await reopenPhoto()).status], [410, 410]);
  assert.match(body, /has expired/);
  assert.ok(!body.includes(job.number));
});
