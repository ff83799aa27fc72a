import assert from 'node:assert/strict';
import { test } from 'node:test';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { DAY_MS, HOUR_MS } from '#domain/dates.js';
import { noteHistory } from '../../../../../server/attempts/notes.js';

const setUpPhone = phonesOnOneBackend();

async function setUp() {
  const world = await setUpPhone();
  const { backend, phone, job, queue, finish } = world;
  const shown = () => phone.job(job).attempts[0];
  return {
    ...world,
    shown,
    edit: (notes) => finish(queue().editNotes(shown(), notes)),
    history: async () =>
      (await noteHistory(backend.context, backend.admin, shown().id)).map(({ notes }) => notes),
  };
}

test('edits made offline follow their attempt in order, even if the clock goes back', async () => {
  const { phone, record, setOnline, restart, shown, edit, history } = await setUp();
  await setOnline(false);
  await record({ notes: 'first' });
  await edit('second');
  phone.clock.jump(-HOUR_MS);
  await edit('third');
  await restart();
  assert.equal(shown().notes, 'third');

  await setOnline(true);
  assert.deepEqual(await history(), ['first', 'second', 'third']);
  assert.deepEqual([shown().notes, shown().syncState], ['third', 'synced']);
});

test('an edit made in time is accepted days later', async () => {
  const { backend, phone, job, sync, setOnline, shown, edit, history } = await setUp();
  await backend.addAttempt(backend.server, job, { notes: 'from my other phone' });
  await sync();
  await setOnline(false);
  await edit('corrected');
  assert.deepEqual([shown().syncState, shown().unsentAmendment], ['local', 'notes']);
  assert.deepEqual([phone.job(job).attemptCount, phone.job(job).unsentCount], [1, 1]);

  phone.clock.jump(3 * DAY_MS);
  await setOnline(true);
  assert.deepEqual(await history(), ['from my other phone', 'corrected']);
});

test('an edit after 24 hours is refused on the phone', async () => {
  const { phone, record, edit } = await setUp();
  await record();
  phone.clock.jump(DAY_MS + 1);
  await assert.rejects(edit('too late'), /within 24 hours/);
  assert.deepEqual(phone.state.unsent, []);
});

test('another user’s notes cannot be edited', async () => {
  const { backend, job, sync, edit } = await setUp();
  await backend.addAttempt(backend.admin, job);
  await sync();
  await assert.rejects(edit('not mine'), /Only the author/);
});
