import { format } from 'date-fns/format';
import { startBackend } from '../../backend.js';
import { CommandError } from '../../common/CommandError.js';
import { isDemoFolder } from '../../dataFolder.js';
import { readSettings } from '../../settings.js';
import { untilStopped } from '../untilStopped.js';
import { requireCompanies, withData } from '../withData.js';

function describeBackup({ backup, settings }) {
  if (!backup) return 'BACKUP_DIR is not set, so there is no backup.';
  const { lastAt, problem } = backup.status();
  const last = lastAt ? `Last backup: ${format(lastAt, 'PPp')}` : 'No backup yet';
  return `${last}, in ${settings.backupFolder}.${problem ? ` It is failing: ${problem}` : ''}`;
}

export async function serve() {
  const settings = readSettings(process.env);
  if (isDemoFolder(settings.dataFolder)) {
    throw new CommandError(
      `${settings.dataFolder} is a demo's data folder, and its passwords are public. ` +
        'Run "psj demo" for it, or set PSJ_DATA to another folder.',
    );
  }

  // An empty backend would answer 401 to every phone, which signs them all out.
  await withData(requireCompanies);

  const stopped = untilStopped();
  const { url, context, stop } = await startBackend(settings);
  console.log(`Serving ${settings.dataFolder} at ${url}`);
  if (settings.publicUrl) console.log(`Phones and links use ${settings.publicUrl}`);
  if (!settings.smtpUrl) {
    console.log('SMTP_URL is not set, so client notices and other mail will fail.');
  }
  console.log(describeBackup(context));
  context.backup?.firstUpdate.then(() => console.log(describeBackup(context)));
  await stopped;
  await stop();
}
