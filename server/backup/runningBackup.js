import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import pLimit from 'p-limit';
import { MINUTE_MS } from '#domain/dates.js';
import { CommandError } from '../common/CommandError.js';
import { changeCount } from '../db/sqlite.js';
import { checkBackupFolder } from './backupFolder.js';

const WORKER = new URL('./backupWorker.js', import.meta.url);

// Only a wrong folder stops the backend from starting. A disk that fails must not hold up uploads.
const unlessRefused = (error) => (error instanceof CommandError ? Promise.reject(error) : null);

/** Keeps BACKUP_DIR up to date. `status()` gives `{ lastAt, problem }`; either may be null. */
export async function startRunningBackup(context) {
  const { dataFolder, backupFolder, logLevel } = context.settings;
  const status = { lastAt: await checkBackupFolder(context).catch(unlessRefused), problem: null };
  const oneAtATime = pLimit(1);
  let copiedCount;

  async function copyIfChanged() {
    const count = await changeCount(context.db);
    if (count === copiedCount) return;
    const time = context.now();
    const workerData = { settings: { dataFolder, backupFolder, logLevel }, time };
    await once(new Worker(WORKER, { workerData, execArgv: [] }), 'exit');
    copiedCount = count;
    Object.assign(status, { lastAt: new Date(time).toISOString(), problem: null });
  }

  const update = () =>
    oneAtATime(copyIfChanged).catch(({ message }) => {
      if (message !== status.problem) context.log.error({ problem: message }, 'backup failed');
      status.problem = message;
    });

  const timer = setInterval(() => oneAtATime.pendingCount === 0 && update(), MINUTE_MS);
  return {
    firstUpdate: update(),
    update,
    status: () => status,
    stop() {
      clearInterval(timer);
      return update();
    },
  };
}
