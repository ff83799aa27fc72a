import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { localDay } from '#domain/dates.js';
import { isHeld } from '#domain/jobs/due.js';
import { isOpen } from '#domain/jobs/status.js';
import { addJobs as addToRoute, EMPTY_ROUTE } from '#domain/route/changeRoute.js';
import { jobIdsLeft, stopsOf } from '#domain/route/stops.js';
import { write } from '../../../../../server/db/transactions.js';
import { changeJobs, markRestored } from '../../../../../server/jobs/changes.js';
import { updateJobs } from '../../../../../server/jobs/update.js';
import { addJobs } from './testing/office.js';

const setUp = phonesOnOneBackend();

const EDITS = ['hold', 'release', 'cancel', 'close', 'reopen', 'take', 'give', 'instruct'];
const TAPS = ['route', 'route', 'open', 'serve', 'try', 'look'];
const SYNCS = ['sync', 'sync', 'sync', 'restart', 'fullPull', 'add'];
const events = fc.array(
  fc.record({ what: fc.constantFrom(...EDITS, ...TAPS, ...SYNCS), which: fc.nat(3) }),
  { minLength: 25, maxLength: 40 },
);

/** The kinds of line that are a true reason for this job to have left. */
function reasonsFor(job, user) {
  if (!job || (isOpen(job.status) && job.assigneeId !== user.id && !isHeld(job))) return ['gone'];
  if (isOpen(job.status)) return job.assigneeId === user.id ? ['onHold'] : ['onHold', 'gone'];
  return [job.status === 'canceled' ? 'canceled' : 'closed'];
}

async function play(role, schedule) {
  const { backend, phone, finish, sync, restart, record, signIn } = await setUp();
  const user = backend[role];
  const other = role === 'admin' ? backend.server : backend.admin;
  const ids = await addJobs(backend, 3, { assigneeId: user.id });
  ids.unshift(...(await addJobs(backend, 1, { assigneeId: other.id })));
  await finish(phone.session.signOut());
  await signIn(phone, user);

  let route = EMPTY_ROUTE;
  const findJob = (id) => phone.job({ id });
  const changes = () => phone.state.account.changes;
  const stops = () =>
    stopsOf(route, { findJob, userId: user.id, today: localDay(phone.clock.now()) });
  const isToServe = (job) => job.assigneeId === user.id && isOpen(job.status) && !isHeld(job);
  const listed = () => phone.state.jobs.filter(isToServe).map(({ id }) => id);
  const edit = (patch) => (id) =>
    changeJobs(backend.context, backend.company.id, (tx) => updateJobs(tx, [{ id, ...patch }]));
  const attempt = (form) => (id) =>
    isOpen(findJob(id)?.status) && record(form, { id }).then(() => triedByUser.add(id));
  const triedByUser = new Set();
  const owed = new Set();

  const actions = {
    hold: edit({ hold: true }),
    release: edit({ hold: false }),
    cancel: edit({ status: 'canceled' }),
    close: edit({ status: 'non_served' }),
    reopen: edit({ status: 'pending' }),
    take: edit({ assigneeId: other.id }),
    give: edit({ assigneeId: user.id }),
    instruct: edit({ instructions: 'Side door' }),
    add: async () => ids.unshift(...(await addJobs(backend, 1, { assigneeId: user.id }))),
    serve: attempt({ outcome: 'served', personServed: 'Maria' }),
    try: attempt({ outcome: 'not_served' }),
    open: (id) => changes().markOpened(id),
    look() {
      owed.clear();
      return finish(changes().markSeen(phone.state.changes.unseen));
    },
    route(id) {
      const job = findJob(id);
      const picks = job ? [{ job, address: job.addresses[0] }] : [];
      ({ route } = addToRoute(stops(), route.order, picks, phone.clock.now()));
    },
    sync,
    restart,
    fullPull: () => write(backend.context, markRestored).then(sync),
  };

  for (const { what, which } of schedule) {
    const before = { onRoute: jobIdsLeft(stops()), onList: listed() };
    triedByUser.clear();
    changes().setRouted(before.onRoute);
    await actions[what](ids[which]);
    const lineOf = (id) => phone.state.changes.unseen.find((change) => change.id === id);
    const left = [
      ...before.onRoute.filter((id) => !jobIdsLeft(stops()).includes(id)),
      ...before.onList.filter((id) => !listed().includes(id)),
    ];
    for (const id of left.filter((each) => !triedByUser.has(each))) {
      const line = lineOf(id);
      assert.ok(reasonsFor(findJob(id), user).includes(line?.kind), `${what}: ${line?.kind}`);
      assert.ok(line.recipientName);
      owed.add(id);
    }
    for (const id of owed) if (isToServe(findJob(id) ?? {})) owed.delete(id);
    for (const id of owed) assert.ok(lineOf(id), `${what} dropped a line that was not seen`);
  }
}

for (const role of ['server', 'admin']) {
  test(`no job leaves the ${role}’s route or list without a line that says why`, async () => {
    const property = fc.asyncProperty(events, (schedule) => play(role, schedule));
    await fc.assert(property, { seed: 2027, numRuns: 25, endOnFailure: true });
  });
}
