import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { DAY_MS, HOUR_MS, localStamp } from '#domain/dates.js';
import { accepted } from '../testing/client.js';
import { makePhoto } from '../testing/photos.js';
import { backendFor, refusalOf } from '../testing/setUp.js';

const SERVED = { outcome: 'served', personServed: 'Maria Núñez' };

async function setUp(t, fields) {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  const photos = [await makePhoto()];
  const original = await backend.addAttempt(backend.server, job, { photos, ...fields });
  const { id: corrects, attemptedAt } = original;
  const prepare = (changes, user = backend.server) =>
    backend.prepareAttempt(user, job, { photos, attemptedAt, corrects, ...changes });
  const post = (body, user = backend.server) => backend.call(user, 'POST', '/api/attempts', body);
  const correct = async (changes, user) => post(await prepare(changes, user), user);
  return { backend, job, original, prepare, post, correct };
}

test('a correction that is refused leaves its original standing', async (t) => {
  const { backend, job, original, correct } = await setUp(t, SERVED);
  const before = await backend.getJob(job);
  const madeAt = Date.parse(original.attemptedAt);
  for (const [changes, code, user] of [
    [{}, 'not_author', backend.admin],
    [{ corrects: randomUUID() }, 'not_found'],
    [{ corrects: 'last' }, 'invalid'],
    [{ addressId: randomUUID() }, 'invalid'],
    [{ correctedAt: localStamp(madeAt + DAY_MS + 1000) }, 'correction_locked'],
    [{ correctedAt: localStamp(madeAt - 1000) }, 'correction_locked'],
    [{ attemptedAt: localStamp(madeAt - HOUR_MS) }, 'not_same_visit'],
    [{ accuracyM: 1 }, 'not_same_visit'],
    [{ photos: [await makePhoto({ width: 20, height: 20 })] }, 'not_same_visit'],
  ]) {
    assert.equal((await correct(changes, user)).body.error?.code, code, JSON.stringify(changes));
  }
  assert.deepEqual(await backend.getJob(job), before);
});

test('a replay gets the first answer, and a second correction is refused', async (t) => {
  const { backend, job, prepare, post, correct } = await setUp(t, SERVED);
  const body = await prepare();
  const answer = accepted(await post(body));
  assert.deepEqual(accepted(await post(body)), answer);
  assert.deepEqual(refusalOf(await correct()), [409, 'already_corrected']);
  const { status, closedAt, attemptCount } = await backend.getJob(job);
  assert.deepEqual([status, closedAt, attemptCount], ['in_progress', null, 1]);
});

test('it is recorded, and linked, when an admin has withdrawn the original meanwhile', async (t) => {
  const { backend, job, original, correct } = await setUp(t);
  const { withdrawal } = accepted(await backend.withdraw(backend.admin, original));
  const { id } = accepted(await correct(SERVED));
  const { status, attempts } = await backend.getJob(job);
  assert.deepEqual(
    [status, attempts.find((attempt) => attempt.id === original.id).withdrawal],
    ['served', { ...withdrawal, correctedBy: id }],
  );
});

test('it is flagged for the clock exactly when its original was', async (t) => {
  const later = localStamp(Date.now() + 2 * HOUR_MS);
  for (const [fields, changes, flags] of [
    [{}, { priorSyncAt: later }, []],
    [{ priorSyncAt: later }, {}, ['clock_off']],
    [{ attemptedAt: later }, {}, ['clock_off']],
  ]) {
    const { backend, correct } = await setUp(t, fields);
    backend.advance(3 * HOUR_MS);
    assert.deepEqual(accepted(await correct(changes)).flags, flags);
  }
});
