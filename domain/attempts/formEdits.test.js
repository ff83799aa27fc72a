import assert from 'node:assert/strict';
import { test } from 'node:test';
import { chooseManner, choosePersonOf } from './formEdits.js';

const DANA = 'Dana Scott';
const BLANK = { manner: '', personServed: '', personDescription: '', setAside: null };
const MARCUS = { manner: 'substitute', personServed: 'Marcus Scott', personDescription: 'Male' };

function afterTapping(start, ...manners) {
  const { manner, personServed, personDescription } = manners.reduce(
    (values, tapped) => ({ ...values, ...chooseManner(values, tapped, DANA) }),
    { ...BLANK, ...start },
  );
  return { manner, personServed, personDescription };
}

test('Personal fills in the recipient, and a second tap does not undo it', () => {
  const personal = { manner: 'personal', personServed: DANA, personDescription: '' };
  assert.deepEqual(afterTapping({}, 'personal', 'personal'), personal);
  assert.deepEqual(afterTapping(MARCUS, 'personal'), personal);
});

test('Substitute and Agent ask for another name, and keep one that was typed', () => {
  for (const manner of ['substitute', 'authorized_agent']) {
    assert.equal(afterTapping({}, 'personal', manner).personServed, '');
    assert.equal(afterTapping({}, 'posted', manner).personServed, '');
    assert.equal(afterTapping({ personServed: 'Al' }, manner).personServed, 'Al');
  }
});

test('a wrong tap on Personal or Posted loses no typing', () => {
  assert.deepEqual(afterTapping(MARCUS, 'personal', 'posted', 'substitute'), MARCUS);
});

test('the person served for another job is offered only under a manner that fits', () => {
  const offer = (earlier, manner) => choosePersonOf({ ...MARCUS, ...earlier }, { manner }, DANA);
  const marcus = { personServed: 'Marcus Scott', personDescription: 'Male' };
  assert.deepEqual(offer({ relationship: 'Son' }, 'substitute'), marcus);
  assert.equal(offer({}, 'personal'), null);
  assert.equal(offer({ manner: 'posted' }, 'substitute'), null);
  assert.equal(offer({ personServed: DANA }, 'substitute'), null);
  assert.equal(offer({ personServed: DANA }, 'personal').personDescription, 'Male');
  const agent = { manner: 'authorized_agent', relationship: 'Manager' };
  assert.equal(offer(agent, 'authorized_agent').relationship, 'Manager');
});
