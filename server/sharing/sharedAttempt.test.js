import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { localStamp } from '#domain/dates.js';
import { SERVED } from '../affidavits/testing/signing.js';
import { startTestBackend } from '../testing/backend.js';
import { makePhoto } from '../testing/photos.js';
import { addShare } from './testing/shares.js';

const backend = await startTestBackend();
after(backend.stop);

const open = (path) => backend.call(null, 'GET', path);

async function shareAttempt(fields) {
  const job = await backend.addJob();
  const attempt = await backend.addAttempt(backend.server, job, fields);
  const contents = { includeSummary: false, attemptIds: [attempt.id], includePhotos: true };
  return { job, attempt, path: (await addShare(backend, job, contents)).path };
}

const pageOf = async (fields) => (await open((await shareAttempt(fields)).path)).body;

test('a posting names nobody', async () => {
  const page = await pageOf({ ...SERVED, manner: 'posted', personDescription: 'Tall' });
  assert.match(page, /Attempt · Service by posting/);
  assert.doesNotMatch(page, /Person served|Núñez|Tall/);
});

test('a doubtful service is shown with its doubt', async () => {
  assert.doesNotMatch(await pageOf(SERVED), /class="notice/);
  assert.match(
    await pageOf({ ...SERVED, personServed: 'Dana Scott' }),
    /personal, but .*Dana Scott/,
  );
  const child = { manner: 'substitute', personServed: 'Leo Núñez', personDescription: 'Age 15' };
  assert.match(await pageOf({ ...SERVED, ...child }), /Substitute service.*under 18/s);
});

test('a correction joins an existing share, and it and its original name each other', async () => {
  const visit = { photos: [await makePhoto()], attemptedAt: localStamp(Date.now() - 1000) };
  const { job, attempt, path } = await shareAttempt({ ...visit, ...SERVED, notes: 'Wrong tap' });
  const correction = await backend.addAttempt(backend.server, job, {
    ...visit,
    corrects: attempt.id,
    correctedAt: localStamp(Date.now()),
    notes: 'No answer',
  });

  const { body } = await open(path);
  assert.match(body, /Withdrawn.*Corrected by.*“Not served”.*Corrects.*“Served”.*No answer/s);
  assert.doesNotMatch(body, /Wrong tap|Person served/);
  const statusOf = async ({ photoIds }) => (await open(`${path}/photos/${photoIds[0]}`)).status;
  assert.deepEqual([await statusOf(attempt), await statusOf(correction)], [404, 200]);
});
