// One update of BACKUP_DIR. SQLite copies synchronously, so this runs in a thread of its own.
import { workerData } from 'node:worker_threads';
import { explain } from '../common/explain.js';
import { openContext } from '../context.js';
import { updateBackupFolder } from './backupFolder.js';

const context = await openContext(workerData.settings, { now: () => workerData.time });
try {
  await updateBackupFolder(context);
} catch (error) {
  // Only a plain Error's message reaches the main thread.
  throw new Error(explain(error) ?? error.message);
} finally {
  await context.close();
}
