import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { startBackendForPhones } from '#app/testing/nodePhone/backend.js';
import { createPhone } from '#app/testing/nodePhone/phone.js';
import { createScheduler } from '#app/testing/nodePhone/scheduler.js';
import { closedRank } from '#domain/jobs/closedRank.js';
import { LIMITS } from '#domain/limits.js';
import { markRestored } from '../../../../../server/jobs/changes.js';
import { seedOldCompany } from '../../../../../server/testing/oldCompany.js';
import { encode } from '../../storage/format.js';
import {
  addJobs,
  bytesOf,
  closedOf,
  idsOf,
  openOf,
  pullEverything,
  restartOffline,
  shardsOn,
} from './testing/office.js';

const MB = 1_000_000;

// 34 MB of jobs: enough to be past every bound. The benchmark runs the whole 30,000.
let backend;
before(async () => {
  backend = await startBackendForPhones();
  await seedOldCompany(backend, { jobs: 3800 });
});
after(() => backend.stop());

async function adminSignsIn({ capacity = Infinity } = {}) {
  const { gate, finish } = createScheduler();
  const phone = createPhone({ backend, gate });
  phone.disk.capacity = capacity;
  await finish(phone.session.completeSignIn(await backend.grantFor(backend.admin)));
  return {
    phone,
    finish,
    sync: () => finish(phone.state.account.syncNow()),
    restart: () => finish(phone.restart()),
    setOnline: (connected) => finish(phone.setOnline(connected)),
    ...(await pullEverything(backend, backend.admin)),
  };
}

/** The phone has every open job, and at least so many closed ones: the latest, with no gaps. */
function assertHoldsLatest(phone, jobs, atLeast) {
  const held = phone.state.jobs;
  const isCovered = (job) => closedRank(job) >= phone.state.coverage.olderThan;
  const covered = closedOf(jobs).filter(isCovered);
  assert.deepEqual(idsOf(openOf(held)), idsOf(openOf(jobs)));
  assert.deepEqual(idsOf(closedOf(held).filter(isCovered)), idsOf(covered));
  assert.ok(covered.length >= atLeast, `${covered.length} closed jobs`);
  assert.ok(closedOf(held).length <= LIMITS.closedJobsOnPhone);
}

test('the admin holds the open and the latest closed jobs, and sheds as more close', async () => {
  const world = await adminSignsIn();
  const { phone, jobs, sync, finish } = world;
  assert.equal(jobs.length, 3800, 'the documented pull still gives everything');
  assertHoldsLatest(phone, jobs, 1800);
  assert.ok(phone.disk.usedBytes() < 22 * MB);
  assert.equal(phone.state.coverage.hasOlder, true);

  const oldest = closedOf(phone.state.jobs).at(-1);
  const document = `jobs/${oldest.id}/documents/a`;
  await finish(phone.state.account.cache.files.write(document, new Uint8Array(9)));
  await addJobs(backend, 250, { status: 'served' });
  await sync();
  assert.deepEqual([phone.job(oldest), phone.disk.blobs.size], [undefined, 0]);
  assert.deepEqual(phone.state.changes.unseen, [], 'shedding announces nothing');

  const shown = [];
  phone.onState = (state) => state.openLoaded && shown.push(state.jobs.length);
  await restartOffline(world);
  assert.equal(shown[0], 300, 'open jobs show before the closed ones are read');
  assertHoldsLatest(phone, (await pullEverything(backend, backend.admin)).jobs, 1800);
});

test('an old job is fetched on demand and kept current, and others are not sent', async () => {
  const { phone, jobs, sync, finish } = await adminSignsIn();
  const [opened, other] = closedOf(jobs).slice(-2);
  await finish(phone.state.account.fetchJob(opened.id));
  assert.deepEqual(phone.job(opened).attempts, opened.attempts);

  for (const job of [opened, other]) await backend.addDocument(job);
  await addJobs(backend, 250, { status: 'served' });
  await sync();
  assert.equal(phone.job(opened).attachments.length, opened.attachments.length + 1);
  assert.equal(phone.job(other), undefined);
});

test('with storage full, closed jobs give way to attempts and every open job stays', async () => {
  const world = await adminSignsIn();
  const { phone, jobs, finish, setOnline } = world;
  const { kept, queue } = phone.state.account;
  await setOnline(false);
  phone.disk.capacity = phone.disk.usedBytes();
  for (const job of openOf(jobs).slice(0, 5)) {
    const input = await finish(phone.photograph(job));
    await finish(kept.files.write(`attempts/${input.id}/large.jpg`, new Uint8Array(MB)));
    await finish(queue.save(input));
  }
  await restartOffline(world);
  assertHoldsLatest(phone, jobs, 1000);
  assert.equal(phone.state.unsent.length, 5);
});

test('34 MB of jobs fit in 25 MB of room, by the bounds alone', async () => {
  const world = await adminSignsIn({ capacity: 25 * MB });
  await restartOffline(world);
  assertHoldsLatest(world.phone, world.jobs, 1800);
});

test('in less room the cache is partial, costs little to keep, and heals', async () => {
  const world = await adminSignsIn({ capacity: 8 * MB });
  const { phone, jobs, sync, setOnline } = world;
  assert.equal(phone.state.error, null);
  await restartOffline(world);
  assertHoldsLatest(phone, jobs, 600);

  await setOnline(true);
  phone.disk.writtenBytes = 0;
  await backend.editJob(openOf(jobs)[0], { instructions: 'Side door' });
  await sync();
  await sync();
  assert.ok(phone.disk.writtenBytes < MB, `${phone.disk.writtenBytes} bytes rewritten`);

  phone.disk.capacity = Infinity;
  await sync();
  await restartOffline(world);
  assertHoldsLatest(phone, jobs, 1800);
  assert.equal(phone.job(openOf(jobs)[0]).instructions, 'Side door');
});

/** Replaces the cache with all `jobs`, as the first release stored them. */
function storeAsReleased({ disk }, { jobs, cursor }, { withManifest }) {
  const manifestKey = [...disk.values.keys()].find((key) => key.endsWith('jobs/manifest'));
  for (const key of disk.values.keys()) if (key.startsWith('cache/')) disk.values.delete(key);
  const released = jobs.map(({ closedAt, ...job }) => ({
    ...job,
    updatedAt: closedAt ?? job.updatedAt,
  }));
  const shardKeys = [];
  for (let start = 0; start < released.length; start += 40) {
    shardKeys.push(`shard-${start}`);
    const key = manifestKey.replace('manifest', `shard/${shardKeys.at(-1)}`);
    disk.values.set(key, encode(released.slice(start, start + 40)));
  }
  const position = { cursor, inFullPull: false, lastSyncAt: Date.now() };
  if (withManifest) disk.values.set(manifestKey, encode({ position, shardKeys }));
  disk.capacity = disk.usedBytes();
}

test('a released phone’s oversized cache opens offline on a full disk, and then sheds', async () => {
  const world = await adminSignsIn();
  const { phone, jobs, setOnline } = world;
  storeAsReleased(phone, world, { withManifest: true });
  for (let start = 0; start < 2; start++) {
    await restartOffline(world);
    assertHoldsLatest(phone, jobs, 1800);
    assert.ok(bytesOf(shardsOn(phone)) < 22 * MB);
  }
  const before = phone.link.count('/jobs');
  await setOnline(true);
  assert.equal(phone.link.count('/jobs') - before, 1, 'its cursor still holds');
});

test('shards that a released phone orphaned give their room back', async () => {
  const world = await adminSignsIn();
  const { phone, jobs, restart } = world;
  storeAsReleased(phone, world, { withManifest: false });
  await restart();
  await restartOffline(world);
  assertHoldsLatest(phone, jobs, 1800);
  assert.ok(bytesOf(shardsOn(phone)) < 22 * MB);
});

test('after a restore, an attempt on a job that the phone shed is not stored twice', async () => {
  const { phone, jobs, finish, sync } = await adminSignsIn();
  const old = closedOf(jobs).findLast(({ status }) => status === 'served');
  await finish(phone.state.account.fetchJob(old.id));
  const saved = await finish(phone.record(phone.job(old)));
  const uploads = phone.link.count('/attachments');
  await markRestored(backend.context);
  await sync();

  assert.deepEqual([phone.job(old), phone.state.unsent], [undefined, []]);
  assert.equal(phone.link.count('/attachments'), uploads);
  const { attempts } = await backend.getJob(old);
  assert.equal(attempts.filter(({ id }) => id === saved.id).length, 1);
});
