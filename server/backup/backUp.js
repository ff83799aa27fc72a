import { createReadStream } from 'node:fs';
import fs from 'node:fs/promises';
import path from 'node:path';
import { sql } from 'kysely';
import { CommandError } from '../common/CommandError.js';
import { openContext } from '../context.js';
import { DATABASE_FILE, copyDemoMark, isEmptyFolder } from '../dataFolder.js';
import { inBatches } from '../db/rows.js';
import { isoTime } from '../db/transactions.js';
import { FILES_FOLDER, openFileStore, syncFolder } from '../files/store.js';
import { markAsCopy } from './copyMark.js';

const FILES_AT_ONCE = 8;

export const UNFINISHED_FOLDER = 'unfinished';

export function requireOutside({ dataFolder }, target) {
  if (`${target}${path.sep}`.startsWith(`${dataFolder}${path.sep}`)) {
    throw new CommandError(`${target} is inside the data folder. Choose a folder outside it.`);
  }
}

async function storageKeys(dataFolder) {
  const root = path.join(dataFolder, FILES_FOLDER);
  const entries = await fs.readdir(root, { recursive: true, withFileTypes: true });
  return entries.map(({ name }) => name).filter((name) => /^[0-9a-f]{64}$/.test(name));
}

/** Copies the files that the target lacks. A name is a hash, so copying also finds damage. */
async function copyFiles(context, keys, target, onProgress) {
  const store = await openFileStore(target);
  await store.sweep();
  const present = new Set(await storageKeys(target));
  const newKeys = keys.filter((key) => !present.has(key));
  const copied = { files: 0, bytes: 0, damaged: [] };

  async function copy(key) {
    const file = await store.receive(createReadStream(context.files.pathOf(key)));
    await file.keep();
    if (file.sha256 !== key) copied.damaged.push(context.files.pathOf(key));
    copied.files += 1;
    copied.bytes += file.sizeBytes;
  }

  for (const batch of inBatches(newKeys, FILES_AT_ONCE)) {
    await Promise.all(batch.map(copy));
    onProgress?.({ done: copied.files, total: newKeys.length });
  }
  return copied;
}

async function namedKeys(db) {
  const keys = new Set();
  for (const { name, columns } of await db.introspection.getTables()) {
    if (!columns.some((column) => column.name === 'storageKey')) continue;
    for (const row of await db.selectFrom(name).select('storageKey').execute()) {
      keys.add(row.storageKey);
    }
  }
  return keys;
}

/** Gives the keys of the files that the copy's rows name. */
async function copyDatabase(context, folder) {
  const copiedAt = isoTime(context);
  await fs.rm(folder, { recursive: true, force: true });
  await fs.mkdir(folder, { recursive: true, mode: 0o700 });
  // This reads one snapshot, and holds up no writer.
  await sql`vacuum into ${path.join(folder, DATABASE_FILE)}`.execute(context.db);
  const copy = await openContext({ ...context.settings, dataFolder: folder });
  return markAsCopy(copy, copiedAt)
    .then(() => namedKeys(copy.db))
    .finally(copy.close);
}

/**
 * Copies a data folder that may be in use. A file is on disk before any row names it, so copying
 * the database first and the files second leaves no row without its file. The database moves into
 * place last: a folder that has one is a whole backup.
 */
export async function copyData(context, target, onProgress) {
  const source = context.settings.dataFolder;
  const unfinished = path.join(target, UNFINISHED_FOLDER);
  const wanted = await copyDatabase(context, unfinished);
  const keys = await storageKeys(source);
  const copied = await copyFiles(context, keys, target, onProgress);
  for (const key of keys) wanted.delete(key);
  const missing = [...wanted].map(context.files.pathOf);
  await copyDemoMark(source, target);
  await fs.rename(path.join(unfinished, DATABASE_FILE), path.join(target, DATABASE_FILE));
  await fs.rm(unfinished, { recursive: true });
  await syncFolder(target);
  const { size } = await fs.stat(path.join(target, DATABASE_FILE));
  return { ...copied, missing, folder: target, bytes: copied.bytes + size };
}

/** Makes a backup in a new or empty folder. */
export async function backUp(context, folder, { onProgress } = {}) {
  const target = path.resolve(folder);
  requireOutside(context.settings, target);
  if (!(await isEmptyFolder(target))) {
    throw new CommandError(`${target} is not empty. A backup goes in a new or empty folder.`);
  }
  return copyData(context, target, onProgress);
}

const listOf = (paths, fault) =>
  paths.length > 0 ? [`These files ${fault}. Put them back from an earlier backup:`, ...paths] : [];

/** Fails if the data folder had lost or changed a file when `copyData` read it. */
export function requireWhole({ missing, damaged }) {
  const faults = [...listOf(missing, 'are missing'), ...listOf(damaged, 'have changed on disk')];
  if (faults.length > 0) throw new CommandError(faults.join('\n'));
}
