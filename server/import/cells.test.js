import assert from 'node:assert/strict';
import { test } from 'node:test';
import { Unreadable, readDate, readDegrees, readJobNumber } from './cells.js';
import { readRush, readStatus } from './statusWords.js';

test('US spellings of a date all give the same day', () => {
  for (const spelling of [
    '2031-03-04',
    '3/4/2031',
    '03/04/31',
    '3-4-2031',
    '2031/03/04',
    '20310304',
    'Mar 4, 2031',
    'March 4th 2031',
    'Tuesday, March 4, 2031',
    '4-Mar-31',
    '04 March 2031',
    '3/4/2031 0:00',
    '3/4/2031 11:30:00 PM',
    '2031-03-04T23:30:00-08:00',
    '47911',
    '3/4/2031 5:00 PM PST',
    '3/4/31 11pm PT',
    'March 4, 2031 at 5:00 p.m. Eastern Time',
    '3/4/2031 by noon (CT)',
    '2031-03-04 23:30:00 -0800',
    '2031-03-04 01:30 UTC',
    'Tue Mar 04 2031 23:30:00 GMT-0800 (Pacific Standard Time)',
  ]) {
    assert.equal(readDate(spelling), '2031-03-04', spelling);
  }
});

test('a date that is doubtful or impossible says why', () => {
  assert.match(readDate('25/03/2031').cause, /day first/);
  assert.match(readDate('04.03.2031').cause, /day or the month first/);
  for (const text of [
    '2/30/2031',
    '4-Mar',
    '3/4',
    'March 2031',
    '3/4/203',
    'ASAP',
    '2031',
    '3/4/2031 5 PM or 3/5',
  ]) {
    assert.match(readDate(text).cause, /not a date/, text);
  }
});

test('statuses are read as the app shows them', () => {
  assert.deepEqual(['In Progress', 'Non-served', 'CANCELLED', 'served'].map(readStatus), [
    'in_progress',
    'non_served',
    'canceled',
    'served',
  ]);
});

test("the trade's words for a status are read, unless one could mean two things", () => {
  for (const [status, words] of Object.entries({
    pending: ['Out for Service', 'Assigned', 'Received'],
    served: ['Sub-Served', 'Served - Personal', 'Substituted Service'],
    non_served: ['Non-Est', 'Unable to Serve'],
    canceled: ['Void', 'Recalled'],
  })) {
    for (const word of words) assert.equal(readStatus(word), status, word);
  }
  for (const word of ['Completed', 'CLOSED', 'Invoiced']) {
    assert.match(readStatus(word).cause, /could mean served or non-served/);
  }
  assert.match(readStatus('not served').cause, /could mean in progress or non-served/);
  assert.match(readStatus('purple').cause, /not one of pending/);
});

test('a priority is rush, routine or unknown', () => {
  for (const word of ['Rush', 'RUSH!!', 'Same-day', 'Rush (2 day)', 'TRUE', '✓']) {
    assert.equal(readRush(word), true, word);
  }
  for (const word of ['Routine', 'Standard', 'no', '-']) assert.equal(readRush(word), false, word);
  assert.equal(readRush('Tier B'), undefined);
});

test('degrees may have a decimal comma or a typographic minus', () => {
  assert.equal(readDegrees('−122,4194'), -122.4194);
  assert.ok(readDegrees('122.4194 W') instanceof Unreadable);
});

test('a job number that a spreadsheet rounded is refused', () => {
  assert.ok(readJobNumber('2.03101E+11') instanceof Unreadable);
  assert.equal(readJobNumber('007'), '007');
});

test("a job number loses a spreadsheet's digit grouping, but not a typed space", () => {
  assert.equal(readJobNumber('1 016', '1\u00a0016'), '1016');
  assert.equal(readJobNumber('26 123', '26 123'), '26 123');
});
