const NOT_SERVED = [
  'noAnswer',
  'gateLocked',
  'spokeToNeighbor',
  'leftCard',
  'businessClosed',
  'vacant',
];

const PHRASES = {
  served: ['confirmedName', 'explainedPapers', 'refusedPapers'],
  not_served: NOT_SERVED,
  bad_address: [
    'moved',
    'vacant',
    'notKnownHere',
    'noSuchAddress',
    'businessClosed',
    'spokeToNeighbor',
  ],
  other: ['spokeToNeighbor', 'leftCard', 'unsafe'],
};

const worded = (keys, t) => keys.map((key) => t(`record.phrase.${key}`));

/** The stock phrases that fit an outcome. With none chosen yet, the likeliest. */
export const phrasesFor = (outcome, t) => worded(PHRASES[outcome] ?? NOT_SERVED, t);

/** Adds a stock phrase to the notes as a sentence of its own. A double tap adds it once. */
export function withPhrase(notes, phrase) {
  const before = notes.trimEnd();
  if (before === '') return `${phrase}.`;
  if (before.endsWith(`${phrase}.`)) return notes;
  return `${before}${/[.!?,;:]$/.test(before) ? '' : '.'} ${phrase}.`;
}

/**
 * The notes once the outcome is `outcome`: a service and a failed attempt keep none of each other's
 * stock phrases. Notes with any typing in them stay as they are.
 */
export function notesFitting(outcome, notes, t) {
  const { served, ...others } = PHRASES;
  const stock = [served, Object.values(others).flat()].map((keys) => worded(keys, t));
  const sentences = notes
    .split('.')
    .map((text) => text.trim())
    .filter(Boolean);
  if (!sentences.every((sentence) => stock.flat().includes(sentence))) return notes;
  const fitting = stock[outcome === 'served' ? 0 : 1];
  return sentences.filter((sentence) => fitting.includes(sentence)).reduce(withPhrase, '');
}

/** The notes with everything typed left out. */
export function stockPhrasesIn(notes, t) {
  const stock = worded(Object.values(PHRASES).flat(), t);
  return (notes.match(/[^.!?,;:\n]+\./g) ?? [])
    .map((sentence) => sentence.slice(0, -1).trim())
    .filter((sentence) => stock.includes(sentence))
    .reduce(withPhrase, '');
}
