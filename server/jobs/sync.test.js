import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { LIMITS } from '#domain/limits.js';
import { setRole } from '../accounts/users.js';
import { jobFields, seedCompany } from '../testing/backend.js';
import { backendFor } from '../testing/setUp.js';
import { maySee } from './access.js';
import { changeJobs, markRestored } from './changes.js';
import { createJobs } from './create.js';
import { readJobs } from './read.js';
import { removeUser } from './removeUser.js';
import { pullJobs } from './sync.js';

async function pull(backend, user, cursor) {
  const query = cursor ? `?updatedSince=${encodeURIComponent(cursor)}` : '';
  return (await backend.call(user, 'GET', `/api/jobs${query}`)).body;
}

const idsOf = (jobs) => jobs.map(({ id }) => id);

test('a delta holds what changed, and names what was taken away', async (t) => {
  const backend = await backendFor(t);
  const { server, admin } = backend;
  const [edited, taken, documented] = [
    await backend.addJob(),
    await backend.addJob(),
    await backend.addJob(),
  ];
  await backend.addJob();
  const others = await backend.addJob({ assigneeId: admin.id });
  const first = await pull(backend, server);
  assert.deepEqual([first.jobs.length, first.reset, first.more], [4, true, false]);

  await backend.editJob(edited, { instructions: 'Side door' });
  await backend.editJob(taken, { assigneeId: admin.id });
  await backend.editJob(others, { assigneeId: null });
  await backend.addDocument(documented);
  const delta = await pull(backend, server, first.cursor);
  assert.deepEqual(idsOf(delta.jobs), [edited.id, documented.id]);
  assert.deepEqual([delta.removedIds, delta.reset], [[taken.id], false]);
  const again = await pull(backend, server, first.cursor);
  assert.deepEqual({ ...again, syncedAt: delta.syncedAt }, delta, 'a page can be asked again');

  const quiet = await pull(backend, server, delta.cursor);
  assert.deepEqual(quiet, { ...delta, jobs: [], removedIds: [], syncedAt: quiet.syncedAt });
});

test('a full pull comes in pages, open jobs first', async (t) => {
  const backend = await backendFor(t);
  const jobs = Array.from({ length: LIMITS.usualJobsPerPage + 10 }, (_, index) =>
    jobFields({ status: index < LIMITS.usualJobsPerPage ? 'served' : 'pending' }),
  );
  await changeJobs(backend.context, backend.company.id, (change) => createJobs(change, jobs));
  const first = await pull(backend, backend.admin);
  const second = await pull(backend, backend.admin, first.cursor);
  assert.deepEqual([first.more, second.more, second.reset], [true, false, false]);
  assert.ok(first.jobs.slice(0, 10).every(({ status }) => status === 'pending'));
  assert.equal(new Set(idsOf([...first.jobs, ...second.jobs])).size, jobs.length);
});

test('a new epoch, a new role, or a cursor that is not yours starts a full pull', async (t) => {
  const backend = await backendFor(t);
  const { server, context } = backend;
  await backend.addJob();
  const startsOver = async (cursor) => {
    const { reset, jobs } = await pull(backend, server, cursor);
    return reset && jobs.length === 1;
  };
  const cursorNow = async () => (await pull(backend, server)).cursor;

  assert.ok(await startsOver('2027-01-06T00:00:00Z'));
  assert.ok(await startsOver((await pull(backend, await backend.addUser())).cursor));
  for (const change of [
    () => markRestored(context),
    () => setRole(context, server, 'admin'),
    // The data folder was put back from a plain copy, which keeps its epoch.
    () => context.db.updateTable('companies').set({ syncSeq: 0 }).execute(),
  ]) {
    const cursor = await cursorNow();
    await change();
    assert.equal((await pull(backend, server, cursor)).reset, true);
  }
});

test("a server who came from another company gets to the end of their new one's feed", async (t) => {
  const backend = await backendFor(t);
  const { context, server } = backend;
  for (const status of ['pending', 'served', 'served']) await backend.addJob({ status });
  await removeUser(context, server);
  const { id: companyId } = await backend.addCompany();
  const moved = await backend.addUser({ email: server.email, companyId });

  const { jobs, removedIds, more } = await pullJobs(context, moved, undefined, { limit: 2 });
  assert.deepEqual([jobs, removedIds, more], [[], [], false]);
});

test('no row is missed, with writes between pages and a clock that stands or runs back', async (t) => {
  let time = Date.now();
  const { context } = await backendFor(t, { now: () => time });
  const index = fc.nat(7);
  const step = fc.oneof(
    fc.record({ pull: fc.nat(1) }),
    fc.record({ job: index, assignee: fc.nat(2) }),
    fc.record({ job: index, status: fc.constant('canceled') }),
    fc.record({ job: index, clockStep: fc.constantFrom(0, -86_400_000) }),
  );

  const property = fc.asyncProperty(
    fc.array(step, { minLength: 10, maxLength: 40 }),
    async (steps) => {
      const { company, admin, server, editJob } = await seedCompany(context);
      const jobs = Array.from({ length: 8 }, () => jobFields({ assigneeId: server.id }));
      const ids = await changeJobs(context, company.id, (change) => createJobs(change, jobs));
      const phones = [server, admin].map((user) => ({ user, held: new Map() }));
      async function pullPage(phone) {
        const page = await pullJobs(context, phone.user, phone.cursor, { limit: 2 });
        for (const job of page.jobs) phone.held.set(job.id, job);
        for (const id of page.removedIds) phone.held.delete(id);
        phone.cursor = page.cursor;
        return page.more;
      }

      for (const [number, { pull: puller, job, assignee, status, clockStep }] of steps.entries()) {
        time += clockStep ?? 0;
        const assigneeId = [server.id, admin.id, null][assignee];
        if (job === undefined) await pullPage(phones[puller]);
        else await editJob({ id: ids[job] }, { assigneeId, status, instructions: `${number}` });
      }
      for (const phone of phones) {
        while (await pullPage(phone));
        const visible = (await readJobs(context, ids)).filter((job) => maySee(phone.user, job));
        assert.deepEqual(phone.held, new Map(visible.map((job) => [job.id, job])));
      }
    },
  );
  await fc.assert(property, { seed: 2027, numRuns: 40 });
});
