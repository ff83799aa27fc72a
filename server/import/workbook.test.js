import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import { test } from 'node:test';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { LIMITS } from '#domain/limits.js';
import { runPsj } from '../cli/testing/psj.js';
import { importJobs } from './importJobs.js';
import { importingCompany } from './testing/company.js';
import { summary, writeWorkbook } from './testing/jobsFile.js';

async function workbookCompany(t) {
  const { context, company, ...rest } = await importingCompany(t);
  const { dataFolder } = context.settings;
  const loadFile = (file, options) => importJobs(context, company.id, file, options);
  const loadSheets = async (sheets) => loadFile(await writeWorkbook(dataFolder, sheets));
  return { ...rest, dataFolder, loadFile, loadSheets };
}

const HEADER = ['Job #', 'Name', 'Type', 'Due', 'Address', 'Zip', 'Rush'];
const lateOn = (day, format) => ({ value: new Date(`${day}T23:30Z`), type: Date, format });

test("a workbook's dates, numbers and accents are read from its sheet of jobs", async (t) => {
  const { loadSheets, jobs } = await workbookCompany(t);
  const { ignoredSheets } = await loadSheets({
    Cover: [['Bay Legal']],
    Jobs: [
      ['March'],
      [],
      HEADER,
      ['0042', 'José Núñez', 'Summons', lateOn('2031-03-04', 'd-mmm'), '9 Oak St', 6106, true],
      [203100000043, 'Ann Lee', 'Writ', '3/5/2031', '1 Elm St', '06106', false],
      ['Total', 2],
    ],
    Archive: [HEADER, [1, 'Old', 'Writ', '1/1/2020', '2 Elm St', 6106]],
  });
  assert.deepEqual((await jobs()).map(summary), [
    '0042|José Núñez|2031-03-04|pending|true|9 Oak St, 06106',
    '203100000043|Ann Lee|2031-03-05|pending|false|1 Elm St, 06106',
  ]);
  assert.deepEqual(ignoredSheets, ['Cover', 'Archive']);
});

/** Gives a workbook what our writer cannot. Each edit is `[part, pattern, replacement]`. */
async function editXml(file, ...edits) {
  const parts = unzipSync(await fs.readFile(file));
  for (const [part, pattern, replacement] of edits) {
    const xml = strFromU8(parts[`xl/${part}`]);
    assert.match(xml, pattern);
    parts[`xl/${part}`] = strToU8(xml.replace(pattern, replacement));
  }
  await fs.writeFile(file, zipSync(parts));
}

const sheetOf = (name, due = '3/4/2031', ...more) => [
  HEADER,
  [1, name, 'Writ', due, '2 Elm St', 6106, ...more],
];

test('a hidden sheet, a chart and a stray bad date are passed over', async (t) => {
  const { loadFile, dataFolder, jobs } = await workbookCompany(t);
  const phoneAsDate = { value: 4155550100, format: 'm/d/yyyy' };
  const Jobs = sheetOf('Shown', '3/4/2031', false, phoneAsDate);
  const file = await writeWorkbook(dataFolder, { Chart: [[1]], Old: sheetOf('Hidden'), Jobs });
  await editXml(
    file,
    ['workbook.xml', /name="Old"/, '$& state="hidden"'],
    ['_rels/workbook.xml.rels', /relationships\/worksheet/, 'relationships/chartsheet'],
  );
  await loadFile(file);
  assert.equal((await jobs())[0].recipientName, 'Shown');
});

test("a strict workbook's evening stays on its day, in any time zone", async (t) => {
  const { dataFolder, jobs } = await workbookCompany(t);
  const file = await writeWorkbook(dataFolder, { Jobs: sheetOf('Al') });
  const evening = '<c r="D2" t="d"><v>2031-03-09T23:00:00</v></c>';
  await editXml(file, ['worksheets/sheet1.xml', /<c r="D2".*?<\/c>/, evening]);
  await runPsj(['import', file], { env: { PSJ_DATA: dataFolder, TZ: 'America/Los_Angeles' } });
  assert.equal((await jobs())[0].dueDate, '2031-03-09');
});

test('a workbook that cannot be imported says why', async (t) => {
  const { loadSheets, loadFile, dataFolder } = await workbookCompany(t);
  await assert.rejects(
    loadSheets({ Jobs: [HEADER, [], [1, 'Al', 'Writ', 'soon', '2 Elm St', 6106]] }),
    /Row 3: Due "soon" is not a date/,
  );
  await assert.rejects(
    loadSheets({ Jobs: [HEADER.slice(1)] }),
    /Sheet "Jobs".*no column for "number"/,
  );

  const file = `${dataFolder}/jobs.xlsx`;
  await fs.writeFile(file, 'not a workbook');
  await assert.rejects(loadFile(file), /cannot be read as a workbook/);

  const huge = new Uint8Array(LIMITS.workbookBytes + 1);
  const bomb = Buffer.from(zipSync({ 'xl/sharedStrings.xml': huge }, { level: 1 }));
  await fs.writeFile(file, bomb);
  await assert.rejects(loadFile(file), /unpack to at most 70 MB/);

  // The entry's header and the archive's directory both understate its size.
  for (const at of [22, bomb.lastIndexOf('PK\x01\x02') + 24]) bomb.writeUInt32LE(100, at);
  await fs.writeFile(file, bomb);
  await assert.rejects(loadFile(file), /unpack to at most 70 MB/);

  for (const length of [0, 10, 500]) {
    await fs.writeFile(file, bomb.subarray(0, length));
    await assert.rejects(loadFile(file), /cannot be read as a workbook/);
  }
});

const formatted = (value, format) => ({ value, format });

test('cells are read as they are shown, but a latitude is never rounded', async (t) => {
  const { loadSheets, jobs } = await workbookCompany(t);
  const place = [formatted(41.7612, '0.0'), formatted(-72.6834, '0.0')];
  const row = (number, name) => [
    ...[number, name, 'Writ', 47911, '2 Elm St', formatted(6106, '#,##0.00'), false],
    ...[formatted(2600123, '00"-CV-"00000'), ...place],
  ];
  await loadSheets({
    Jobs: [
      [...HEADER, 'Case', 'Lat', 'Lng'],
      row(formatted(42, '0000'), 'Al'),
      row(formatted(142, '"2027-"0000'), 'Bo'),
      row(1001.1, 'Cy'),
      row(formatted(1001.1, '0.00'), 'Di'),
    ],
  });
  const all = await jobs();
  assert.deepEqual(
    all.map(({ number, recipientName }) => `${number} ${recipientName}`),
    ['0042 Al', '1001.1 Cy', '1001.10 Di', '2027-0142 Bo'],
  );
  const { caseNumber, dueDate, addresses } = all[0];
  assert.deepEqual(
    [caseNumber, dueDate, addresses[0].lat, addresses[0].postalCode],
    ['26-CV-00123', '2031-03-04', 41.7612, '06106'],
  );
});

const SHEET = 'worksheets/sheet1.xml';
const withCell = (ref, xml) => [
  SHEET,
  new RegExp(`<c r="${ref}".*?</c>`),
  `<c r="${ref}"${xml}</c>`,
];
const clientRows = (...cells) => [
  [...HEADER, 'Client', 'Server'],
  ...cells.map((own, at) => [at + 1, 'Al', 'Writ', '3/4/2031', '2 Elm St', 6106, false, ...own]),
];

test('a merged cell applies to all its rows, and to no other', async (t) => {
  const { loadSheets, jobs, server } = await workbookCompany(t);
  const merged = ['Okafor Law', server.email].map((value) => ({ value, rowSpan: 3 }));
  await loadSheets({ Jobs: clientRows(merged, [null, null], [null, null], [null, null]) });
  assert.deepEqual(
    (await jobs()).map(({ client, assigneeId }) => [client?.name, assigneeId]),
    [...Array(3).fill(['Okafor Law', server.id]), [undefined, null]],
  );
});

test('an error or a formula with no result names its cell, and clears nothing', async (t) => {
  const { loadFile, dataFolder, jobs, server } = await workbookCompany(t);
  const cells = ['Okafor Law', server.email];
  const file = await writeWorkbook(dataFolder, { Jobs: clientRows(cells, cells, cells) });
  await loadFile(file);
  const before = await jobs();
  await editXml(
    file,
    withCell('H2', ' t="e"><f>Z1</f><v>#REF!</v>'),
    withCell('I3', '><f>Z1</f><v/>'),
    withCell('I4', ' t="str"><f>Z1</f><v></v>'),
  );
  await assert.rejects(
    loadFile(file),
    /Cell H2: Client has the error #REF!.*\nCell I3: Server is a formula with no saved result.*\n.*Fix 2 rows/,
  );
  assert.deepEqual(await jobs(), before);
});

test('dates count from 1904 where the workbook says so, and day 0 is refused', async (t) => {
  const { loadFile, dataFolder, jobs } = await workbookCompany(t);
  async function loadDue(serial, date1904) {
    const Jobs = sheetOf('Al', formatted(serial, 'm/d/yyyy'));
    const file = await writeWorkbook(dataFolder, { Jobs });
    await editXml(file, ['workbook.xml', /<workbookPr/, `$& date1904="${date1904}"`]);
    await loadFile(file);
    return (await jobs())[0].dueDate;
  }
  assert.equal(await loadDue(46449, 'true'), '2031-03-04');
  assert.equal(await loadDue(46450, '1'), '2031-03-05');
  assert.equal(await loadDue(47913, 'false'), '2031-03-06');
  for (const date1904 of ['true', 'false']) {
    await assert.rejects(loadDue(0, date1904), /Row 2: Due "0" is not a date/);
  }
});

test('text keeps its runs, escapes and emoji, and loses a pronunciation guide', async (t) => {
  const { loadFile, dataFolder, jobs } = await workbookCompany(t);
  const file = await writeWorkbook(dataFolder, { Jobs: sheetOf('Al') });
  const runs = '<r><t>Lee &amp;</t></r><r><t>_x000A_Co &#128021;</t></r><rPh><t>ri</t></rPh>';
  await editXml(file, withCell('B2', ` t="inlineStr"><is>${runs}</is>`));
  await loadFile(file);
  assert.equal((await jobs())[0].recipientName, 'Lee & Co 🐕');
});

test('psj import names the sheet that it read, and counts its hidden rows', async (t) => {
  const { dataFolder, jobs } = await workbookCompany(t);
  const file = await writeWorkbook(dataFolder, { March: sheetOf('Al'), April: sheetOf('Bo') });
  await editXml(file, ['worksheets/sheet2.xml', /<row r="2"/, '$& hidden="1"']);
  const run = (name) =>
    runPsj(['import', file, '--sheet', name], { env: { PSJ_DATA: dataFolder } });
  assert.match(
    (await run('april')).stdout,
    /Read the sheet "April", with its 1 hidden row.\nIgnored 1 sheet: March. .*--sheet/,
  );
  assert.equal((await jobs())[0].recipientName, 'Bo');
  assert.match((await run('May')).stderr, /no sheet "May".*one of: "March", "April"/);
});

test('an .xls file gets a message that says what to do', async (t) => {
  const { loadFile, dataFolder } = await workbookCompany(t);
  const file = `${dataFolder}/jobs.xls`;
  await fs.writeFile(file, Buffer.from('d0cf11e0a1b11ae1'.padEnd(1024, '0'), 'hex'));
  await assert.rejects(loadFile(file), /old Excel workbook.*Save As/);
});
