import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { NO_FILTERS } from '../filters/filters.js';
import { createCatalog } from './catalog.js';
import { createFinder } from './finder.js';
import { highlight } from './highlight.js';
import { searchWords } from './query.js';
import { matchReasons } from './reasons.js';

const today = '2027-01-06';

const job = (recipientName, number, more) => ({
  recipientName,
  number,
  description: 'Summons',
  serviceType: 'Summons',
  closedAt: `${today}T12:00:00Z`,
  attachments: [],
  status: 'pending',
  dueDate: today,
  addresses: [{ line1: '1 Main St' }],
  attempts: [],
  ...more,
});

const JOBS = [
  job('María Núñez', '2027-0142', { description: 'Summons and complaint, auto negligence' }),
  job("Dennis O'Connor", 'A', {
    addresses: [{ line1: '2650 Folsom St', city: 'Daly City', postalCode: '94110' }],
  }),
  job('Erin O’Connor', 'B', { client: { name: 'Okafor Law Group' } }),
  job('Łukasz Sørensen', 'C', { instructions: 'Beware of the dog' }),
  job('Đặng Strauß', 'D'),
  job('Ana De León', 'E', { status: 'served' }),
  job('王小明', 'F', { caseNumber: 'CGC-27-612345', caseTitle: 'Bayline v. Wang' }),
  job('Rosa Núñez García', 'T-10', { serviceType: 'Eviction' }),
  job('Tom Reed', 'T-9'),
];

const find = (text, filters = NO_FILTERS, jobs = JOBS) =>
  createFinder()(createCatalog()(jobs), { text, filters, today });
const names = (jobs) => jobs.map((one) => one.recipientName);

const FINDS = {
  nunez: ['María Núñez', 'Rosa Núñez García'],
  'Nunez-Garcia': ['Rosa Núñez García'],
  'García,Núñez': ['Rosa Núñez García'],
  't-9': ['Tom Reed'],
  t1: ['Rosa Núñez García'],
  eviction: ['Rosa Núñez García'],
  'cgc-27-612345': ['王小明'],
  'cgc 27 612345': ['王小明'],
  'bayline v. wang': ['王小明'],
  'NÚÑEZ, maria': ['María Núñez'],
  'une ari': ['María Núñez'],
  20270142: ['María Núñez'],
  '2027–0142': ['María Núñez'],
  'negligence 0142': ['María Núñez'],
  oconnor: ["Dennis O'Connor", 'Erin O’Connor'],
  'o‘connor\u00a0erin': ['Erin O’Connor'],
  'lukasz sorensen': ['Łukasz Sørensen'],
  'dang strauss': ['Đặng Strauß'],
  小明: ['王小明'],
  folsom: ["Dennis O'Connor"],
  '2650-Folsom,94110': ["Dennis O'Connor"],
  daly: ["Dennis O'Connor"],
  okafor: ['Erin O’Connor'],
  beware: ['Łukasz Sørensen'],
  deleon: ['Ana De León'],
  '🐕': [],
};

for (const [text, expected] of Object.entries(FINDS)) {
  test(`"${text}" finds ${expected.join(' and ') || 'nothing'}`, () => {
    assert.deepEqual(names(find(text).jobs), expected);
  });
}

test('any text is safe to store and to type, and a job is found by its own name', () => {
  const anyText = fc.string({ unit: fc.oneof(fc.string({ unit: 'binary' }), fc.string()) });
  const property = fc.property(anyText, anyText, (name, text) => {
    const jobs = [job(name, '1', { description: text })];
    assert.equal(find(name, NO_FILTERS, jobs).count, 1);
    assert.equal(find(text, NO_FILTERS, jobs).count, 1);
    const pieces = highlight(name, searchWords(`${name} ${text}`));
    assert.equal(pieces.map((piece) => piece.text).join(''), name);
  });
  fc.assert(property, { seed: 3, numRuns: 300 });
});

test('numbers are in the order in which people count', () => {
  assert.deepEqual(names(find('').jobs).slice(-3, -1), ['Tom Reed', 'Rosa Núñez García']);
});

test('a name with one typo is a close match, and no result', () => {
  for (const text of ['nunex', 'munez', 'nuez', 'nunnez', 'nuenz', 'maria nunes', 'mraia 0142']) {
    const result = find(text, NO_FILTERS, JOBS.slice(0, 3));
    assert.deepEqual([result.count, names(result.closeMatches)], [0, ['María Núñez']], text);
  }
});

test('there is no close match for two typos, a short word, a description or a filtered job', () => {
  for (const text of ['munex', 'marya nunex', 'nux', 'neglijence', 'nunez']) {
    assert.deepEqual(find(text).closeMatches, [], text);
  }
  assert.deepEqual(find('nunex', { ...NO_FILTERS, statuses: ['served'] }).closeMatches, []);
});

test('highlights cover the original letters, with their accents and inner punctuation', () => {
  const marked = (text, query) =>
    highlight(text, searchWords(query))
      .map((piece) => (piece.matched ? `[${piece.text}]` : piece.text))
      .join('');
  assert.equal(marked('María Núñez', 'nez mari'), '[Marí]a Nú[ñez]');
  assert.equal(marked('Dennis O’Connor', 'ocon'), 'Dennis [O’Con]nor');
  assert.equal(marked('Strauß Weiß', 'weis'), 'Strauß [Weiß]');
  assert.equal(marked('Jose\u0301 Rey', 'jose'), '[Jose\u0301] Rey');
  assert.equal(marked('9 Stanyan St. Apt 4', 'street apartment'), '9 Stanyan [St]. [Apt] 4');
  assert.equal(marked('Ana De La Cruz', 'delacruz'), 'Ana [De La Cruz]');
  assert.equal(marked('Folsom St, 94110', '94110-1234'), 'Folsom St, [94110]');
  assert.equal(marked('Banana', 'ana ban'), '[Banana]');
});

test('reasons name the fields off the card that explain a match', () => {
  const description = `Notice to appear.\n${'Filler words here. '.repeat(20)}Unpaid rent for May.`;
  const more = { description, caseNumber: '27-CV-014', client: { name: 'Okafor Law' } };
  const reasons = (text) =>
    matchReasons(job('Lee Trent', '1', more), searchWords(text), 'Lee Trent 1').map(
      ({ field, text: shown }) => `${field}: ${shown}`,
    );
  assert.deepEqual(reasons('lee rent'), []);
  assert.deepEqual(reasons('lee may'), ['description: …here. Unpaid rent for May.']);
  assert.deepEqual(reasons('okafor 27cv main'), [
    'caseNumber: 27-CV-014',
    'client: Okafor Law',
    'address: 1 Main St',
  ]);
  assert.match(reasons('notice')[0], /^description: Notice to appear\. Filler.*…$/);
});
