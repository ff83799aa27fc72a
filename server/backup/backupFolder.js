import { existsSync } from 'node:fs';
import fs from 'node:fs/promises';
import path from 'node:path';
import { localDay } from '#domain/dates.js';
import { CommandError } from '../common/CommandError.js';
import { DATABASE_FILE, hasDatabase } from '../dataFolder.js';
import { openSqlite } from '../db/sqlite.js';
import { FILES_FOLDER, syncToDisk } from '../files/store.js';
import { UNFINISHED_FOLDER, copyData, requireOutside, requireWhole } from './backUp.js';
import { isUnservedCopy, readMarks } from './copyMark.js';

// The folder that BACKUP_DIR names: a backup that is updated in place.

const DAYS_FOLDER = 'days';
const DAYS_KEPT = 14;
const LEFT_BY_A_FIRST_COPY = [UNFINISHED_FOLDER, FILES_FOLDER, 'incoming'];

const refusal = (folder, content) =>
  new CommandError(`BACKUP_DIR (${folder}) holds ${content}. Choose a new or empty folder.`);

// Change numbers compare only within one epoch. After a restore, the time of the copy decides.
const isOlder = (backup, live) =>
  backup.syncEpoch === live.syncEpoch
    ? backup.syncSeq <= live.syncSeq
    : backup.copiedAt <= live.copiedAt;

/** Gives the time of the folder's backup, or null. Refuses a folder that an update would harm. */
export async function checkBackupFolder({ db, settings }) {
  const folder = settings.backupFolder;
  requireOutside(settings, folder);
  if (!hasDatabase(folder)) {
    const names = existsSync(folder) ? await fs.readdir(folder) : [];
    if (names.every((name) => LEFT_BY_A_FIRST_COPY.includes(name))) return null;
    throw refusal(folder, 'other files');
  }
  const copy = openSqlite(path.join(folder, DATABASE_FILE));
  const backups = await readMarks(copy).finally(() => copy.destroy());
  const companies = await readMarks(db);
  for (const backup of backups) {
    const live = companies.find(({ id }) => id === backup.id);
    if (!live) throw refusal(folder, `the data of another company, ${backup.name}`);
    if (!isUnservedCopy(backup)) throw refusal(folder, 'data that may be newer than this');
    if (!isOlder(backup, live)) throw refusal(folder, 'newer data than this data folder');
  }
  return backups[0]?.copiedAt ?? null;
}

/** Keeps the folder's present database as the last one of `day`. */
async function keepDay(folder, day) {
  const days = path.join(folder, DAYS_FOLDER);
  const partial = path.join(days, 'partial');
  await fs.mkdir(days, { recursive: true });
  await fs.copyFile(path.join(folder, DATABASE_FILE), partial);
  await syncToDisk(partial, 'r+');
  await fs.rename(partial, path.join(days, `${day}.sqlite`));
  const snapshots = (await fs.readdir(days)).filter((name) => /^[\d-]{10}\.sqlite$/.test(name));
  for (const name of snapshots.sort().slice(0, -DAYS_KEPT)) await fs.rm(path.join(days, name));
}

export async function updateBackupFolder(context) {
  const folder = context.settings.backupFolder;
  const lastAt = await checkBackupFolder(context);
  const lastDay = lastAt && localDay(Date.parse(lastAt));
  if (lastDay && lastDay !== localDay(context.now())) await keepDay(folder, lastDay);
  // A failed copy must not go on filling the disk.
  const clearUp = () =>
    fs.rm(path.join(folder, UNFINISHED_FOLDER), { recursive: true, force: true });
  requireWhole(await copyData(context, folder).finally(clearUp));
}
