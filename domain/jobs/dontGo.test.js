import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sundayState, whyNotToGo } from './dontGo.js';

const [SATURDAY, SUNDAY] = ['2027-01-09', '2027-01-10'];
const CA = { id: 'ca', region: 'CA', postalCode: '94110' };
const NY = { id: 'ny', region: 'NY', postalCode: '10001' };

const job = (more) => ({ status: 'in_progress', addresses: [CA], attempts: [], ...more });
const at = ({ id }, outcome, more) => ({ addressId: id, outcome, ...more });

test('Sunday is restricted in the listed states, however the state is written', () => {
  for (const region of 'FL ME MA MN NY RI SD TN TX VA WV'.split(' ')) {
    assert.ok(sundayState({ region }, SUNDAY), region);
    assert.equal(sundayState({ region }, SATURDAY), null);
  }
  assert.equal(sundayState({ region: 'n.y.' }, SUNDAY), 'New York');
  assert.equal(sundayState({ region: 'west virginia' }, SUNDAY), 'West Virginia');
  assert.equal(sundayState({ region: 'NJ', postalCode: '10001' }, SUNDAY), null);
});

test('an address without a state is judged by its ZIP code', () => {
  const stateAt = (postalCode) => sundayState({ region: '', postalCode }, SUNDAY);
  assert.deepEqual(['10001', '02903', '78701', '94110', '03101', '', null].map(stateAt), [
    ...['New York', 'Rhode Island', 'Texas'],
    ...Array(4).fill(null),
  ]);
});

test('a hold stops an open job, and means nothing on a closed one', () => {
  assert.deepEqual(whyNotToGo(job({ hold: true }), SATURDAY), { reason: 'hold' });
  assert.equal(whyNotToGo(job({ hold: true, status: 'served' }), SATURDAY), null);
  assert.equal(whyNotToGo(job(), SUNDAY), null);
});

test('a job needs an address only while the last standing attempt at each found it bad', () => {
  const why = (...attempts) => whyNotToGo(job({ addresses: [CA, NY], attempts }), SATURDAY)?.reason;
  const bad = [at(CA, 'bad_address'), at(NY, 'bad_address')];
  assert.equal(why(...bad), 'needsAddress');
  assert.equal(why(bad[0]), undefined);
  assert.equal(why(...bad, at(CA, 'not_served')), undefined);
  assert.equal(why(bad[0], at(NY, 'bad_address', { withdrawal: {} })), undefined);
});

test('any good address in a listed state stops a job on a Sunday', () => {
  const both = job({ addresses: [CA, NY] });
  assert.deepEqual(whyNotToGo(both, SUNDAY), { reason: 'sunday', state: 'New York' });
  assert.equal(whyNotToGo({ ...both, attempts: [at(NY, 'bad_address')] }, SUNDAY), null);
});
