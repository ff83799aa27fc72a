import assert from 'node:assert/strict';
import { test } from 'node:test';
import { attemptOf, servingAttempt } from '#domain/affidavit/testing/servedJob.js';
import { affidavitOf } from './testing/affidavitOf.js';
import { photoPages } from './testing/poppler.js';

const WHEN = 'On Tuesday, January 5, 2027, at 7:41 AM PST, I served the papers on Nguyễn Thị Hồng';
const WHERE = '2840 Folsom Street Apt 3, San Francisco, CA 94110';

const missed = (id) => attemptOf({ id, photoIds: [`${id} first`, `${id} second`] });
const servedSo = (overrides) => ({
  attempts: [missed('a'), missed('b'), servingAttempt({ photoIds: ['door'], ...overrides })],
});

function assertSays(text, ...phrases) {
  for (const phrase of phrases) assert.ok(text.includes(phrase), `${phrase}\nis not in\n${text}`);
}

test('an affidavit of service states the case, each attempt, the oath and the signer', async () => {
  const { pages } = await affidavitOf(servedSo({ notesEditedAt: '2027-01-05T09:00:00-08:00' }));
  assertSays(
    pages[0],
    'SUPERIOR COURT OF CALIFORNIA, COUNTY OF SAN FRANCISCO',
    'Case No. CGC-26-611482 AFFIDAVIT OF SERVICE I, Łukasz Wójcik, declare:',
    'Nguyễn Thị Hồng: Summons; Complaint for Unlawful Detainer with Exhibits A through F',
    `Attempt 1: Monday, January 4, 2027, at 7:12 PM PST Address: ${WHERE} Outcome: Not served`,
    'GPS: 37.752118, -122.414032. Verified, 130 ft (40 m) from the address Notes: No answer',
    'Description: Woman, about 45',
    'Notes (edited): She confirmed her name',
    'Exhibit A holds 3 photographs',
    'under the laws of the State of California that the foregoing is true and correct.',
    'Executed on January 6, 2027. Łukasz Wójcik, Bay Legal Process 55 Post Street',
    '415-555-0142 · License No. SF 2026-0418',
  );
  assert.doesNotMatch(pages[0], /1746|Notary|mailed/);
});

for (const [service, sentence] of [
  [{}, `by personal delivery at ${WHERE}.`],
  [{ personServed: 'Hong Nguyen' }, `by personal delivery to Hong Nguyen at ${WHERE}.`],
  [
    { manner: 'substitute', personServed: 'Minh Tran', relationship: 'Spouse' },
    `by substitute service, leaving them with Minh Tran (relationship: Spouse) at ${WHERE}.`,
  ],
  [
    { manner: 'authorized_agent', personServed: 'Dana Scott', relationship: 'Manager' },
    `by delivering them to an authorized agent, Dana Scott (title: Manager), at ${WHERE}.`,
  ],
  [{ manner: 'posted' }, `by posting them at ${WHERE}.`],
]) {
  test(`a service ${sentence} It fits one page, with a mailing, before its exhibit`, async () => {
    const mailing = { mailed: true, mailedOn: '2027-01-05', mailedTo: 'PO Box 7, Oakland, CA' };
    const { bytes, pages } = await affidavitOf(servedSo(service), mailing);
    assertSays(
      pages[0],
      `${WHEN} ${sentence}`,
      'On January 5, 2027, I mailed a copy of the papers to Nguyễn Thị Hồng at PO Box 7, Oakland',
      'License No.',
    );
    assert.match(pages[1], /^EXHIBIT A Attempt 1: Monday/);
    assert.deepEqual(photoPages(bytes), [2, 3, 4]);
  });
}

test('a posting names no person served', async () => {
  const { text } = await affidavitOf(servedSo({ manner: 'posted', personServed: 'Occupant' }));
  assertSays(text, 'Outcome: Served (Posted)');
  assert.doesNotMatch(text, /Occupant|Woman/);
});

test('notes that were retyped for the paper are marked as edited', async () => {
  const latin = { 没有人: 'Nobody else was home.' };
  const { text } = await affidavitOf(servedSo({ notes: '没有人' }), { latin });
  assertSays(text, 'Notes: No answer', 'Notes (edited): Nobody else was home.');
});

test('a withdrawn attempt and its photo are left off', async () => {
  const withdrawn = { ...missed('a'), withdrawal: { reason: 'Wrong job' } };
  const attempts = [withdrawn, servingAttempt({ photoIds: ['door'] })];
  const { text, bytes } = await affidavitOf({ attempts });
  assert.doesNotMatch(text, /January 4|No answer/);
  assert.deepEqual(photoPages(bytes), [2]);
});

test('an affidavit of non-service, or of attempts, claims no service', async () => {
  const { text, bytes } = await affidavitOf({ status: 'non_served', attempts: [missed('a')] });
  assert.match(text, /AFFIDAVIT OF NON-SERVICE.*was unable to serve the papers/);
  assert.doesNotMatch(text, /I served/);
  assert.deepEqual(photoPages(bytes), [2]);

  for (const answers of [{}, { attemptIds: ['missed'] }]) {
    const overruled = await affidavitOf({ status: 'non_served' }, answers);
    assert.match(overruled.text, /AFFIDAVIT OF ATTEMPTS/);
    assert.doesNotMatch(overruled.text, /I served|unable to serve|non-service/i);
  }
});

test('the exhibit holds the ticked photos: two to a page if many, and no page if none', async () => {
  const photoIds = ['a first', 'a second', 'b first', 'b second', 'door'];
  const many = await affidavitOf(servedSo(), { photoIds });
  assert.deepEqual(photoPages(many.bytes), [2, 2, 3, 3, 4]);
  assert.match(many.pages[3], /^Attempt 3: Tuesday/);

  const none = await affidavitOf(servedSo(), { photoIds: [] });
  assert.deepEqual([photoPages(none.bytes), none.pages.length], [[], 1]);
  assert.doesNotMatch(none.text, /Exhibit A /);
});

for (const [law, words] of [
  ['US', 'Under 28 U.S.C. § 1746, I declare under penalty of perjury under the laws of the United'],
  ['PA', 'under the laws of the Commonwealth of Pennsylvania that'],
  ['DC', 'under the laws of the District of Columbia that'],
  ['GU', 'under the laws of Guam that'],
]) {
  test(`the signer can declare under the law of ${law}`, async () => {
    assertSays((await affidavitOf({}, { law })).text, words);
  });
}

test('a free paragraph is sworn to, and a blank notary block stays with the signature', async () => {
  const statement = 'I told him the general nature of the papers.';
  const { pages } = await affidavitOf(servedSo(), { statement, notary: true, photoIds: [] });
  assert.equal(pages.length, 2);
  assert.match(pages[1], /^5\. I told him .*perjury.*Łukasz.*sworn to .* on _+, .*Notary Public/);
});

test('facts that nobody gave are left blank', async () => {
  const attempts = [servingAttempt({ manner: null, timeZone: null })];
  const { text } = await affidavitOf(
    { court: null, caseNumber: null, description: '', attempts },
    { noteIds: [], law: null },
    { id: 'signer', displayName: 'Pat Lee' },
  );
  assert.match(text, /^Court: O’Connor.*Hồng: _+ 3\. .*UTC-08:00.*service: _+\).*State of _+ /);
  assert.doesNotMatch(text, /null|undefined|Notes|License/);
});

test('a flagged clock and an unverified place are stated beside their attempt', async () => {
  const doubtful = servingAttempt({
    ...{ flags: ['clock_off'], clockOffsetS: -1380 },
    ...{ deviceLat: null, deviceLng: null, gpsVerified: false, unverifiedReason: 'denied' },
  });
  const { text } = await affidavitOf({ attempts: [doubtful] });
  assert.match(text, /GPS: Unverified \(location denied\) Clock: .* about 23 minutes behind/);
});

test('another spelling of the recipient prints as one name', async () => {
  const { text } = await affidavitOf(servedSo({ personServed: 'nguyen thi hong' }));
  assertSays(text, `${WHEN} by personal delivery at`, 'Served: Nguyễn Thị Hồng (Personal)');
});

test('a declared time of service prints with the photo’s beside it', async () => {
  const { pages } = await affidavitOf(servedSo(), { times: { serving: '7:15 am' } });
  const when = 'Tuesday, January 5, 2027, at 7:15 AM PST (photo taken at 7:41 AM)';
  assertSays(pages[0], `On ${when}, I served`, `Attempt 3: ${when}`);
  assertSays(pages.at(-1), when);
});

test('one attempt’s notes can be left out', async () => {
  const { text } = await affidavitOf({}, { noteIds: ['serving'] });
  assertSays(text, 'She confirmed her name');
  assert.doesNotMatch(text, /No answer/);
});

test('a correction is listed in place of its original, and says so', async () => {
  const original = servingAttempt({
    id: 'first',
    notes: 'Typo',
    withdrawal: { correctedBy: 'serving' },
  });
  const { text } = await affidavitOf({
    attempts: [original, servingAttempt({ corrects: 'first' })],
  });
  assertSays(text, 'My record of the service is', 'Record: Corrects my earlier entry');
  assert.doesNotMatch(text, /Typo/);
});

test('a photo dated before the phone’s last sync is stated beside its attempt', async () => {
  const early = servingAttempt({ flags: ['clock_off'], priorSyncAt: '2027-01-08T15:41:00.000Z' });
  assert.match((await affidavitOf({ attempts: [early] })).text, /Clock: .*3 days/);
});

for (const repeats of [6, 60]) {
  test(`a case number of ${repeats * 15} characters leaves the job number in the footer`, async () => {
    const { pages } = await affidavitOf({ caseNumber: 'CGC-26-611482, '.repeat(repeats) });
    for (const page of pages) assert.match(page, /Page \d of \d · .* Job 2027-0142$/);
  });
}
