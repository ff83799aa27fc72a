import assert from 'node:assert/strict';
import { test } from 'node:test';
import { NO_FILTERS } from '../filters/filters.js';
import { leadAddress } from '../jobs/addresses.js';
import { createCatalog } from './catalog.js';
import { createFinder } from './finder.js';
import { searchWords } from './query.js';

const today = '2027-01-06';

const job = (fields) => ({
  recipientName: 'Kim Boyd',
  number: 'J1',
  status: 'pending',
  dueDate: today,
  addresses: [{ line1: '9 Broadway' }],
  attempts: [],
  attachments: [],
  ...fields,
});

const at = (line1, more) => ({ addresses: [{ line1, ...more }] });
const served = (more) => ({
  attempts: [{ outcome: 'served', attemptedAt: `${today}T09:00Z`, ...more }],
});
const FOLSOM = at('2400 Folsom St', { city: 'San Francisco', region: 'CA', postalCode: '94110' });

/** The count after each letter of `text`. */
function typeOut(text, fields, isAdmin = false) {
  const [entries, find] = [createCatalog()([job(fields)]), createFinder()];
  return [...text].map(
    (_, end) =>
      find(entries, { text: text.slice(0, end + 1), filters: NO_FILTERS, today, isAdmin }).count,
  );
}
const finds = (...search) => typeOut(...search).at(-1) === 1;

const FOUND = [
  ['Folsom Street', FOLSOM],
  ['Folsom St', at('2400 Folsom Street')],
  ['Geary Blvd', at('1 Geary Boulevard')],
  ['west 34th', at('400 W 34th St')],
  ['apartment 4', at('9 Broadway', { line2: 'Apt 4' })],
  ['apt 4', at('9 Broadway', { line2: 'Apartment 4' })],
  ['apartment 4', at('9 Broadway #4')],
  ['2400 Folsom St, San Francisco, CA 94110-1234', FOLSOM],
  ['27CV0915', { caseNumber: '27 CV 0915' }],
  ['27-CV-0915', { caseNumber: '27 CV 0915' }],
  ['27 CV 0915', { caseNumber: '27CV0915' }],
  ['delacruz', { recipientName: 'Ana De La Cruz' }],
  ['de la cruz', { recipientName: 'Ana Delacruz' }],
  ['Acme vs Nunez', { caseTitle: 'Acme Corp. v. Núñez' }],
  ['gate', { instructions: 'Use the side gate.' }],
  ['gordon pike', { client: { name: 'Seawall', contacts: [{ name: 'Gordon Pike' }] } }],
  ['rosa', served({ personServed: 'Rosa Boyd' })],
];

const NOT_FOUND = [
  ['Stanyan Street', at('1 Stanyan Blvd', { line2: '1st floor' })],
  ['94114-1234', FOLSOM],
  ['ana', { recipientName: 'Juan Alvarez' }],
  ['tom', { instructions: 'Reply to my email.' }],
  ['rosa', served({ personServed: 'Rosa Boyd', withdrawal: { reason: 'Wrong job' } })],
];

for (const [text, fields] of FOUND) {
  test(`"${text}" finds ${JSON.stringify(fields)}`, () => assert.ok(finds(text, fields)));
}

for (const [text, fields] of NOT_FOUND) {
  test(`"${text}" does not find ${JSON.stringify(fields)}`, () => assert.ok(!finds(text, fields)));
}

test('an address stays listed at every letter of it', () => {
  assert.ok(typeOut('2400 Folsom Street, San Francisco, CA 94110-1234', FOLSOM).every(Boolean));
});

test('only an admin finds a job by its server', () => {
  for (const fields of [{ assigneeName: 'Dana Ruiz' }, served({ serverName: 'Dana Ruiz' })]) {
    assert.deepEqual([finds('ruiz', fields, true), finds('ruiz', fields, false)], [true, false]);
  }
});

const CAPP = { id: 'capp', line1: '815 Capp St', lat: 37.1, lng: -122 };
const BOYD = { id: 'boyd', line1: '7 Boyd Ave', lat: 37.9, lng: -122 };

test('a job leads with the address that the search found, unless that one is bad', () => {
  const leadFor = (text, more) =>
    leadAddress(job({ addresses: [CAPP, BOYD], ...more }), {
      words: searchWords(text),
      here: CAPP,
    });
  assert.equal(leadFor('kim avenue'), BOYD);
  assert.equal(leadFor('boyd'), CAPP, 'the name explains this word');
  assert.equal(leadFor('avenue', served({ outcome: 'bad_address', addressId: 'boyd' })), CAPP);
});

test('Nearest goes by the address that the search found', () => {
  const jobs = [
    job({ number: 'far', addresses: [CAPP, BOYD] }),
    job({ number: 'near', addresses: [{ ...BOYD, lat: 37.5 }] }),
  ];
  const order = (text) =>
    createFinder()(createCatalog()(jobs), { text, filters: NO_FILTERS, today, nearestTo: CAPP })
      .jobs;
  assert.deepEqual([order(''), order('avenue')], [jobs, [jobs[1], jobs[0]]]);
});
