import assert from 'node:assert/strict';
import { test } from 'node:test';
import { jobFields, jobValues } from './formValues.js';
import { mergeEdits } from './mergeEdits.js';

const at = (line1, more) => ({ line1, city: 'Kansas City', region: 'MO', ...more });
const [HOME, WORK, GYM] = ['1 Oak St', '2 Elm St', '3 Ash St'].map((line1) => at(line1));
const UNIT = { ...HOME, line2: 'Apt 3' };
const ADA = { name: 'Ada', email: 'ada@firm.example', phone: '555-0101' };
const BOB = { name: 'Bob', email: 'bob@firm.example', phone: '555-0102' };
const JOB = { number: '1', recipientName: 'Ana', serviceType: 'Summons', dueDate: '2027-03-01' };

const form = ({ addresses = [HOME], contacts = [ADA], name = 'Firm', ...fields }) =>
  jobValues({ ...JOB, ...fields, addresses, client: contacts && { name, contacts } });

const NEW_EMAIL = { email: 'new@firm.example' };
const NEW_PHONE = { phone: '555-0199' };

// What each row holds: its name, then the list as it was, mine, theirs, and merged.
const CASES = {
  addresses: [
    ['my edit and their new one', [HOME], [UNIT], [HOME, WORK], [UNIT, WORK]],
    ['my new one and their edit', [HOME], [HOME, WORK], [UNIT], [UNIT, WORK]],
    ['a new one each', [HOME], [HOME, GYM], [HOME, WORK], [HOME, WORK, GYM]],
    ['the same new one', [HOME], [HOME, WORK], [HOME, WORK], [HOME, WORK]],
    ['a removal each', [HOME, WORK, GYM], [HOME, WORK], [WORK, GYM], [WORK]],
    ['my unit and their move', [HOME], [UNIT], [WORK], [WORK, UNIT]],
    ['their new order', [HOME, WORK], [HOME, WORK], [WORK, HOME], [WORK, HOME]],
  ],
  contacts: [
    [
      'my phone and their email',
      [ADA],
      [{ ...ADA, ...NEW_PHONE }],
      [{ ...ADA, ...NEW_EMAIL }],
      [{ ...ADA, ...NEW_PHONE, ...NEW_EMAIL }],
    ],
    [
      'my edit and their new one',
      [ADA],
      [{ ...ADA, ...NEW_PHONE }],
      [BOB, ADA],
      [BOB, { ...ADA, ...NEW_PHONE }],
    ],
    [
      'my edit and their other person',
      [ADA],
      [{ ...ADA, ...NEW_PHONE }],
      [BOB],
      [BOB, { ...ADA, ...NEW_PHONE }],
    ],
    [
      'two emails',
      [ADA],
      [{ ...ADA, ...NEW_EMAIL }],
      [{ ...ADA, email: BOB.email }],
      [
        { ...ADA, email: BOB.email },
        { ...ADA, ...NEW_EMAIL },
      ],
    ],
    ['a first client', null, [NEW_PHONE], [NEW_EMAIL], [{ ...NEW_PHONE, ...NEW_EMAIL }]],
  ],
};

for (const [list, cases] of Object.entries(CASES)) {
  for (const [name, ...lists] of cases) {
    test(`merging ${list}: ${name}`, () => {
      const [base, mine, theirs, expected] = lists.map((items) => form({ [list]: items }));
      assert.deepEqual(mergeEdits(base, mine, theirs), { values: expected, replaced: {} });
    });
  }
}

test("where both changed a field, mine stays and the colleague's is reported", () => {
  const mine = { instructions: 'Ring twice', name: 'Firm LLP', rush: true };
  const theirs = { instructions: 'Dog', name: 'Firm PC', rush: true, court: 'Probate' };
  assert.deepEqual(mergeEdits(form({}), form(mine), form(theirs)), {
    values: form({ ...mine, court: 'Probate' }),
    replaced: { instructions: 'Dog', client: 'Firm PC' },
  });
});

test('an edited address keeps its own coordinates, unless it is now somewhere else', () => {
  const job = {
    addresses: [
      { ...HOME, lat: 1, lng: 1 },
      { ...UNIT, lat: 2, lng: 2 },
    ],
  };
  const latOf = (address) => jobFields(form({ addresses: [address] }), job).addresses[0].lat;
  assert.equal(latOf({ ...HOME, postalCode: '64105' }), 1);
  assert.equal(latOf(UNIT), 2);
  assert.equal(latOf({ ...HOME, region: 'KS' }), null);
  assert.equal(latOf(WORK), null);
});
