import assert from 'node:assert/strict';
import { test } from 'node:test';
import { blankFacts, exhibitPhotoIds, unprintableTexts } from './facts.js';
import { attemptOf, factsOf, servedJob, servingAttempt } from './testing/servedJob.js';

const withServing = (overrides) => ({ attempts: [attemptOf(), servingAttempt(overrides)] });

test('the papers are the job’s description, and a complete record leaves no blanks', () => {
  const scan = { kind: 'document', fileName: 'SKM_C458_27010608.pdf', mimeType: 'application/pdf' };
  const facts = factsOf(servedJob({ description: 'Summons 1/2; Complaint', attachments: [scan] }));
  assert.deepEqual([facts.papers, blankFacts(facts)], ['Summons 1/2; Complaint', []]);
});

test('what was not recorded stays blank until the signer gives it', () => {
  const job = servedJob({ court: null, description: '', ...withServing({ manner: null }) });
  assert.deepEqual(blankFacts(factsOf(job)), ['court', 'papers', 'manner']);

  const answers = { court: 'Small Claims', manners: { serving: 'substitute' } };
  assert.deepEqual(blankFacts(factsOf(job, answers)), ['papers', 'relationship']);
  const { attempts } = factsOf(job, { ...answers, relationships: { serving: 'Spouse' } });
  assert.deepEqual([attempts[1].manner, attempts[1].relationship], ['substitute', 'Spouse']);
});

test('an answer never replaces a recorded fact that can be printed', () => {
  const job = servedJob(withServing({ manner: 'substitute', relationship: 'Son' }));
  const { manner, relationship, personServed } = factsOf(job, {
    manners: { serving: 'posted' },
    relationships: { serving: 'Spouse' },
    latin: { 'Nguyễn Thị Hồng': 'Someone Else' },
  }).attempts[1];
  assert.deepEqual([manner, relationship, personServed], ['substitute', 'Son', 'Nguyễn Thị Hồng']);
});

test('unticking a service never makes an affidavit of non-service, but withdrawing it does', () => {
  const kindOf = (serving, answers) =>
    factsOf(servedJob({ status: 'non_served', ...withServing(serving) }), answers).kind;
  assert.equal(kindOf({}), 'attempts');
  assert.equal(kindOf({}, { attemptIds: ['missed'] }), 'attempts');
  assert.equal(kindOf({ serverId: 'other' }), 'attempts');
  assert.equal(kindOf({ withdrawal: {} }), 'non_service');
});

test('the exhibit starts as each listed attempt’s first photo', () => {
  const attempts = [
    attemptOf({ id: 'withdrawn', photoIds: ['w1'], withdrawal: {} }),
    attemptOf({ photoIds: ['m1', 'm2'] }),
    servingAttempt({ photoIds: ['s1', 's2'] }),
  ];
  const photosOf = (answers) => exhibitPhotoIds(factsOf(servedJob({ attempts }), answers));
  assert.deepEqual(photosOf(), ['m1', 's1']);
  assert.deepEqual(photosOf({ attemptIds: ['serving', 'withdrawn'] }), ['s1']);
  assert.deepEqual(photosOf({ photoIds: ['s2', 'm2', 's1'] }), ['m2', 's1', 's2']);
});

test('a text that is left off the paper need not be printable', () => {
  const job = servedJob(withServing({ notes: 'Dog 🐕' }));
  const names = (answers) => unprintableTexts(factsOf(job, answers)).map(({ name }) => name);
  assert.deepEqual(names({ mailedTo: '北京' }), ['notes']);
  assert.deepEqual(names({ latin: { 'Dog 🐕': ' ' } }), ['notes']);
  assert.deepEqual(names({ noteIds: [], statement: '□' }), ['statement']);
});

for (const [region, law] of [
  ['CA', 'CA'],
  ['n.y.', 'NY'],
  ['west virginia', 'WV'],
  ['Ontario', null],
  [null, null],
]) {
  test(`a service in the region ${region} is declared under the law of ${law}`, () => {
    const address = { ...attemptOf().address, region };
    assert.equal(factsOf(servedJob(withServing({ address }))).law, law);
  });
}

test('the person served follows a retyped recipient, unless the signer gives another', () => {
  const personOf = (serving, answers) =>
    factsOf(servedJob(withServing(serving)), answers).attempts[1].personServed;
  const retyped = { recipientName: 'Hong T. Nguyen' };
  assert.equal(personOf({}, retyped), 'Hong T. Nguyen');
  assert.equal(personOf({ personServed: 'Minh Tran' }, retyped), 'Minh Tran');
  assert.equal(personOf({ manner: 'substitute' }, retyped), 'Nguyễn Thị Hồng');
  assert.equal(personOf({}, { persons: { serving: ' Minh Tran ' } }), 'Minh Tran');
  assert.equal(personOf({}, { persons: { serving: ' ' } }), 'Nguyễn Thị Hồng');
});
