import { existsSync } from 'node:fs';
import fs from 'node:fs/promises';
import { isDay } from '#domain/dates.js';
import { CommandError } from '../../common/CommandError.js';
import { count } from '../../common/progress.js';
import { exportAttempts } from '../../export/exportAttempts.js';
import { withCompany } from '../withData.js';

export async function exportFile(file, { company, from, to }) {
  const notADay = [from, to].find((day) => day !== undefined && !isDay(day));
  if (notADay !== undefined)
    throw new CommandError(`"${notADay}" is not a day such as 2027-01-31.`);
  if (from > to) throw new CommandError('--from is after --to.');
  if (existsSync(file)) throw new CommandError(`${file} already exists. Give a new name.`);

  await withCompany(company, async (context, { id }) => {
    const output = (await fs.open(file, 'wx')).createWriteStream();
    try {
      const { attempts, jobsWithout } = await exportAttempts(context, id, output, { from, to });
      console.log(
        `Wrote ${count(attempts, 'attempt')}, and ${count(jobsWithout, 'job')} with none, to ${file}.`,
      );
    } catch (error) {
      await fs.rm(file);
      throw error;
    }
  });
}
