import assert from 'node:assert/strict';
import { existsSync } from 'node:fs';
import fs from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { DAY_MS, MINUTE_MS, localDay } from '#domain/dates.js';
import { startBackend } from '../backend.js';
import { runPsj, scratchFolder, startPsj } from '../cli/testing/psj.js';
import { sha256 } from '../common/sha256.js';
import { openSqlite } from '../db/sqlite.js';
import { startTestBackend } from '../testing/backend.js';
import { withContext } from '../testing/backendProcess.js';
import { accepted, testClient } from '../testing/client.js';
import { makePhoto } from '../testing/photos.js';
import { until } from '../testing/until.js';
import { backUp } from './backUp.js';

const databaseIn = (folder) => path.join(folder, 'psj.sqlite');
const inodeOf = async (file) => (await fs.stat(file)).ino;

// Bytes after the end of a JPEG leave it valid, and make each photo a file of its own.
const distinctPhoto = async (label) => Buffer.concat([await makePhoto(), Buffer.from(label)]);

async function backedUpCompany(t) {
  let backend;
  // Registered first, so that the backend has stopped before its backup's folder goes.
  t.after(() => backend.stop());
  const folder = await scratchFolder(t);
  const clock = { aheadMs: 0 };
  const now = () => Date.now() + clock.aheadMs;
  backend = await startTestBackend({ env: { BACKUP_DIR: folder, LOG_LEVEL: 'silent' }, now });
  const job = await backend.addJob();
  return {
    ...backend,
    folder,
    clock,
    job,
    update: backend.context.backup.update,
    status: async () => accepted(await backend.call(backend.admin, 'GET', '/api/backup')),
    visit: async (notes) =>
      backend.addAttempt(backend.server, job, { notes, photos: [await distinctPhoto(notes)] }),
  };
}

/** Restores as the manual says, and gives the new data folder. */
async function restore(t, folder) {
  const dataFolder = await scratchFolder(t);
  await withContext(folder, (context) => backUp(context, dataFolder));
  return dataFolder;
}

/** The notes of the job's attempts in a data folder, whose every file must be whole. */
async function notesServedFrom({ context, admin, job }, dataFolder, backupFolder = null) {
  const served = await startBackend({ ...context.settings, dataFolder, backupFolder });
  try {
    for (const row of await served.context.db.selectFrom('attachments').selectAll().execute()) {
      assert.equal(sha256(await served.context.files.read(row.storageKey)), row.sha256);
    }
    const reply = await testClient(served.url).call(admin, 'GET', `/api/jobs/${job.id}`);
    return accepted(reply).attempts.map(({ notes }) => notes);
  } finally {
    await served.stop();
  }
}

test('a change is in the backup a minute later, which restores like any other', async (t) => {
  t.mock.timers.enable({ apis: ['setInterval'] });
  const live = await backedUpCompany(t);
  await live.update();
  const { lastAt } = await live.status();
  await live.visit('first');
  t.mock.timers.tick(MINUTE_MS);
  await until(async () => (await live.status()).lastAt > lastAt);
  assert.deepEqual(await notesServedFrom(live, await restore(t, live.folder)), ['first']);
});

test('only new files are copied, and nothing while nothing changes', async (t) => {
  const live = await backedUpCompany(t);
  await live.visit('first');
  await live.update();
  const key = (await live.getJob(live.job)).attachments[0].sha256;
  const photo = path.join(live.folder, 'files', key.slice(0, 2), key);
  const state = async () => [await inodeOf(photo), (await live.status()).lastAt];
  const before = await state();
  await live.update();
  assert.deepEqual(await state(), before);

  const env = { PSJ_DATA: live.context.settings.dataFolder };
  await runPsj(['token', live.admin.email], { env });
  await live.update();
  const [inode, lastAt] = await state();
  assert.equal(inode, before[0]);
  assert.ok(lastAt > before[1], "another process's change counts too");
});

test('the last snapshot of each of 14 days is kept, and restores that day', async (t) => {
  const live = await backedUpCompany(t);
  const days = [];
  for (let day = 0; day < 16; day += 1) {
    live.clock.aheadMs = day * DAY_MS;
    days.push(localDay(live.context.now()));
    await live.visit(`day ${day}`);
    await live.update();
  }
  const kept = days.slice(1, 15).map((day) => `${day}.sqlite`);
  assert.deepEqual(await fs.readdir(path.join(live.folder, 'days')), kept);

  const dataFolder = await restore(t, live.folder);
  await fs.copyFile(path.join(live.folder, 'days', kept[0]), databaseIn(dataFolder));
  assert.deepEqual(await notesServedFrom(live, dataFolder), ['day 0', 'day 1']);
});

test('a copy that fails leaves the last good one, says so, and is tried again', async (t) => {
  const live = await backedUpCompany(t);
  await live.visit('first');
  await live.update();
  const good = await live.status();
  assert.deepEqual([good.enabled, good.failing], [true, false]);

  // A file in place of the folder that new files pass through.
  const obstacle = path.join(live.folder, 'incoming');
  await fs.rm(obstacle, { recursive: true });
  await fs.writeFile(obstacle, '');
  await live.visit('second');
  await live.update();
  assert.deepEqual(await live.status(), { ...good, failing: true });
  assert.equal(existsSync(path.join(live.folder, 'unfinished')), false);

  await fs.rm(obstacle);
  assert.deepEqual(await notesServedFrom(live, await restore(t, live.folder)), ['first']);
  await live.update();
  assert.equal((await live.status()).failing, false);
  assert.deepEqual(await notesServedFrom(live, await restore(t, live.folder)), ['first', 'second']);
});

test("a folder with newer data, another company's, or other files is refused", async (t) => {
  const live = await backedUpCompany(t);
  await live.update();
  const older = await restore(t, live.folder);
  await live.visit('first');
  await live.update();
  const inode = await inodeOf(databaseIn(live.folder));

  await assert.rejects(notesServedFrom(live, older, live.folder), /holds newer data/);
  // Work done on the restored copy does not make it the newer one.
  const db = openSqlite(databaseIn(older));
  await db
    .updateTable('companies')
    .set({ syncSeq: 1000 })
    .execute()
    .finally(() => db.destroy());
  await assert.rejects(notesServedFrom(live, older, live.folder), /holds newer data/);
  const inUse = live.context.settings.dataFolder;
  await assert.rejects(notesServedFrom(live, older, inUse), /may be newer/);
  await assert.rejects(notesServedFrom(live, older, older), /inside the data folder/);

  const rival = await backedUpCompany(t);
  await rival.update();
  await assert.rejects(notesServedFrom(live, older, rival.folder), /another company/);
  const papers = await scratchFolder(t);
  await fs.writeFile(path.join(papers, 'taxes.pdf'), '');
  await assert.rejects(notesServedFrom(live, older, papers), /other files/);
  assert.equal(await inodeOf(databaseIn(live.folder)), inode);
});

test('a restored backend goes on with the folder that it came from', async (t) => {
  const live = await backedUpCompany(t);
  await live.visit('first');
  await live.stop();
  const restored = await restore(t, live.folder);
  for (const start of ['first', 'second']) {
    assert.deepEqual(await notesServedFrom(live, restored, live.folder), ['first'], start);
  }
});

test('a backend killed while it backs up leaves a backup that restores, and then catches up', async (t) => {
  const live = await backedUpCompany(t);
  await live.visit('first');
  await live.stop();
  const dataFolder = await restore(t, live.folder);
  const keys = await withContext(dataFolder, async ({ files, db }) => {
    await db.updateTable('attempts').set({ notes: 'edited' }).execute();
    const saving = Array.from({ length: 400 }, (_, index) =>
      files.save(Buffer.alloc(100_000, `${index} `)),
    );
    return (await Promise.all(saving)).map(({ storageKey }) => storageKey);
  });
  const copied = () =>
    keys.filter((key) => existsSync(path.join(live.folder, 'files', key.slice(0, 2), key)));

  const env = { PSJ_DATA: dataFolder, BACKUP_DIR: live.folder, LOG_LEVEL: 'error' };
  const killed = await startPsj(['serve'], { env });
  while (copied().length === 0) await new Promise(setImmediate);
  await killed.kill();
  const expected = copied().length < keys.length ? /^first$/ : /^(first|edited)$/;
  assert.match(String(await notesServedFrom(live, await restore(t, live.folder))), expected);

  const { stdout } = await (await startPsj(['serve'], { env })).stop();
  assert.match(stdout, /Last backup: \w+ \d+, \d{4}, \d+:\d\d [AP]M/);
  assert.deepEqual(await notesServedFrom(live, await restore(t, live.folder)), ['edited']);
  assert.deepEqual(copied(), keys);
});

test('with no BACKUP_DIR, serve and the API say that there is no backup', async (t) => {
  const { call, admin, context, stop } = await startTestBackend();
  t.after(stop);
  const none = { enabled: false, failing: false, lastAt: null };
  assert.deepEqual(accepted(await call(admin, 'GET', '/api/backup')), none);
  const served = await startPsj(['serve'], { env: { PSJ_DATA: context.settings.dataFolder } });
  assert.match((await served.stop()).stdout, /there is no backup/);
});
