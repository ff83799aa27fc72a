import assert from 'node:assert/strict';
import { test } from 'node:test';
import { runPsj } from '../cli/testing/psj.js';
import { importingCompany } from './testing/company.js';
import { jobRow, summary } from './testing/jobsFile.js';

test('a sheet with split names, whole addresses, priorities and totals imports', async (t) => {
  const { load, jobs } = await importingCompany(t);
  const { unknownPriorities } =
    await load(`File No.,Last,First,MI,Service,Priority,Serve by,Address,Status
7,Lee,Ann,B.,Summons,Same Day,3/4/2031 11:00 PM EST,"9 Oak St #2, Troy, NY 12180",Dispatched
8,Total Wine LLC,,,Subpoena,Standard,3/5/2031,14 Pine Ave Boise ID 83702,Personally Served
Sam Total,,,,,,,2,
9,Cruz,Bo,,Summons,Tier B,3/6/2031,"3 Elm Rd
Dover, DE 19901-1234",Non-Est
Grand total:,3 jobs,,,,,,,
`);
  assert.deepEqual((await jobs()).map(summary), [
    '7|Ann B. Lee|2031-03-04|pending|true|9 Oak St #2, Troy, NY 12180',
    '8|Total Wine LLC|2031-03-05|served|false|14 Pine Ave, Boise, ID 83702',
    '9|Bo Cruz|2031-03-06|non_served|false|3 Elm Rd, Dover, DE 19901',
  ]);
  assert.deepEqual(unknownPriorities, ['Tier B']);
});

test('the city, state and ZIP may share a cell', async (t) => {
  const { load, jobs } = await importingCompany(t);
  await load('Job,Name,Type,Due,Street,City/State/Zip\n1,Al,Writ,3/4/31,9 Oak St,"Troy, NY 12180"');
  const { line1, city, region, postalCode } = (await jobs())[0].addresses[0];
  assert.deepEqual([line1, city, region, postalCode], ['9 Oak St', 'Troy', 'NY', '12180']);
});

test('a status that could mean two things stops the import', async (t) => {
  const { load } = await importingCompany(t);
  await assert.rejects(
    load([jobRow({ status: 'Completed' })]),
    /Row 2: status "Completed" could mean served or non-served/,
  );
});

test('at most 20 addresses that were not located are listed', async (t) => {
  const { context, write } = await importingCompany(t);
  const rows = Array.from({ length: 23 }, (_, at) => jobRow({ number: at + 1, lat: '', lng: '' }));
  const env = { PSJ_DATA: context.settings.dataFolder };
  const { stdout } = await runPsj(['import', await write(rows)], { env });
  assert.match(stdout, /^Not located:\n( {2}Job .*\n){20} {2}and 3 more\n/);
});
