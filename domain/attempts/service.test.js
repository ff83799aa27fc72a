import assert from 'node:assert/strict';
import { test } from 'node:test';
import i18next from 'i18next';
import en from '../locales/en.json' with { type: 'json' };
import { describeService, isSpelledAlike } from './service.js';

const t = await i18next.createInstance().init({
  lng: 'en',
  resources: { en: { translation: en } },
  interpolation: { escapeValue: false },
});

const RECIPIENT = 'María De La Cruz';
const describe = (attempt, attempts) =>
  describeService(
    { id: 'a', outcome: 'served', ...attempt },
    { recipientName: RECIPIENT, attempts },
    t,
  );
const kindsOf = (...given) => describe(...given).doubts.map(({ kind }) => kind);
const linesOf = (attempt) => describe(attempt).facts.map((fact) => `${fact.label}: ${fact.value}`);

test('only a served attempt is a service', () => {
  assert.equal(describe({ outcome: 'not_served' }), null);
});

test('one name survives case, accents, spacing and order, but not another letter or word', () => {
  for (const name of ['maria de la cruz', 'Maria Delacruz', 'De La Cruz, María ']) {
    assert.ok(isSpelledAlike(name, RECIPIENT), name);
  }
  for (const name of ['Mario De La Cruz', 'María De La Cruz Jr.', 'María']) {
    assert.ok(!isSpelledAlike(name, RECIPIENT), name);
  }
  assert.ok(!isSpelledAlike('王伟', '李娜'));
});

test('a personal service takes the job’s spelling of the recipient', () => {
  const service = describe({ manner: 'personal', personServed: 'Maria Delacruz' });
  assert.deepEqual(
    [service.toRecipient, service.person, service.headline, service.doubts],
    [true, RECIPIENT, 'Served', []],
  );
});

test('a personal service under another name is doubted, and not headed Served', () => {
  const service = describe({ manner: 'personal', personServed: 'Marie De La Cruz' });
  assert.deepEqual([service.toRecipient, service.headline], [false, 'Service recorded']);
  assert.match(service.doubts[0].text, /“Marie De La Cruz” and the recipient is “María De La/);
});

test('a substitute or agent who is the recipient, or under 18, is doubted', () => {
  for (const manner of ['substitute', 'authorized_agent']) {
    assert.deepEqual(kindsOf({ manner, personServed: 'maria de la cruz' }), ['is_recipient']);
    assert.deepEqual(kindsOf({ manner, personServed: 'María J. De La Cruz' }), ['is_recipient']);
    const described = (personDescription) =>
      kindsOf({ manner, personServed: 'Ana', personDescription });
    for (const text of ['Female, age under 18', 'aged 15', '16-year-old', 'about 17 y/o']) {
      assert.deepEqual(described(text), ['minor'], text);
    }
    for (const text of [null, 'age 18-24', 'Under 100 lb', 'under 180 lb', '45 years old']) {
      assert.deepEqual(described(text), [], text);
    }
  }
});

test('a second service is one that stands, and that this one does not correct', () => {
  const personal = { manner: 'personal', personServed: RECIPIENT };
  const other = { id: 'b', outcome: 'served' };
  assert.deepEqual(kindsOf(personal, [other]), ['second_service']);
  assert.deepEqual(kindsOf({ ...personal, corrects: 'b' }, [other]), []);
  for (const change of [{ id: 'a' }, { withdrawal: {} }, { syncState: 'failed' }]) {
    assert.deepEqual(kindsOf(personal, [{ ...other, ...change }]), []);
  }
});

test('a posting names nobody, and a service with no manner claims none', () => {
  const posted = { manner: 'posted', personServed: RECIPIENT, personDescription: 'Female' };
  assert.deepEqual(linesOf(posted), ['Manner: Posted']);
  assert.equal(describe(posted).person, null);

  const unstated = { manner: null, personServed: RECIPIENT };
  assert.deepEqual(linesOf(unstated), [`Person served: ${RECIPIENT}`]);
  const { toRecipient, headline, doubts } = describe(unstated);
  assert.deepEqual([toRecipient, headline, doubts], [false, 'Service recorded', []]);
});

test('an agent has a title where a substitute has a relationship', () => {
  const taker = { personServed: 'Ana', relationship: 'Manager' };
  assert.equal(linesOf({ ...taker, manner: 'authorized_agent' }).at(-1), 'Title: Manager');
  assert.equal(linesOf({ ...taker, manner: 'substitute' }).at(-1), 'Relationship: Manager');
});
