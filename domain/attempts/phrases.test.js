import assert from 'node:assert/strict';
import { test } from 'node:test';
import { notesFitting, phraseSetOf, phrasesFor, stockPhrasesIn, withPhrase } from './phrases.js';

const t = (key) => key.replace('record.phrase.', '');

test('a stock phrase is added as a sentence of its own', () => {
  assert.equal(withPhrase('', 'No answer'), 'No answer.');
  assert.equal(withPhrase('No answer. ', 'Left card'), 'No answer. Left card.');
  assert.equal(withPhrase('Dog barking', 'Gate locked'), 'Dog barking. Gate locked.');
  assert.equal(withPhrase('No answer.', 'No answer'), 'No answer.');
});

test('a service shares no stock phrase with any other outcome', () => {
  const others = ['', 'not_served', 'bad_address', 'other'].flatMap((outcome) =>
    phrasesFor(outcome, t),
  );
  assert.deepEqual(
    phrasesFor('served', t).filter((key) => others.includes(key)),
    [],
  );
});

test('a new outcome drops stock phrases that contradict it, and never any typing', () => {
  const fit = (outcome, notes) => notesFitting(outcome, notes, t);
  assert.equal(fit('served', 'noAnswer. leftCard.'), '');
  const posting = phraseSetOf({ outcome: 'served', manner: 'posted' });
  assert.equal(fit(posting, 'noAnswer. confirmedName.'), 'noAnswer.');
  assert.equal(fit('not_served', 'confirmedName.'), '');
  assert.equal(fit('bad_address', 'noAnswer. vacant.'), 'noAnswer. vacant.');
  assert.equal(fit('served', 'noAnswer. Then he came out'), 'noAnswer. Then he came out');
});

test('stock phrases are told from typing, also inside it', () => {
  assert.equal(
    stockPhrasesIn('noAnswer. His wife has moved. Dog, leftCard.', t),
    'noAnswer. leftCard.',
  );
  assert.equal(stockPhrasesIn('vacant? Call 555-0100', t), '');
});
