import Database from 'better-sqlite3';
import { numberKey } from './storedJobs.js';

const BATCH_SIZE = 500;

/**
 * Holds a file's jobs by job number, in the order of their first rows. They wait in a temporary
 * database, which SQLite deletes on closing, so that memory does not grow with the file.
 */
export function openStagedJobs() {
  const db = new Database('');
  db.exec(`
    pragma cache_size = -4000;
    create table jobs (number text unique, job text);
    begin`);
  const query = (text) => db.prepare(text).pluck();
  const find = query('select job from jobs where number = ?');
  const after = query(`select job from jobs where rowid > ? order by rowid limit ${BATCH_SIZE}`);
  const put = db.prepare(
    'insert into jobs values (?, ?) on conflict do update set job = excluded.job',
  );
  const size = () => query('select count(*) from jobs').get();

  return {
    size,
    get: (number) => JSON.parse(find.get(numberKey(number)) ?? 'null'),
    put: (job) => put.run(numberKey(job.fields.number), JSON.stringify(job)),
    *batches() {
      for (let done = 0, total = size(); done < total; done += BATCH_SIZE) {
        yield after.all(done).map((text) => JSON.parse(text));
      }
    },
    close: () => db.close(),
  };
}
