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
  posted: ['noAnswer', 'gateLocked'],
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

/** Which set of stock phrases fits a form: its outcome's, but nobody was met at a posting. */
export const phraseSetOf = ({ outcome, manner }) =>
  outcome === 'served' && manner === 'posted' ? manner : outcome;

/** With no outcome chosen yet, the likeliest phrases. */
export const phrasesFor = (set, t) => worded(PHRASES[set] ?? NOT_SERVED, t);

/** Adds a stock phrase to the notes as a sentence of its own. A double tap adds it once. */
export function withPhrase(notes, phrase) {
  const before = notes.trimEnd();
  if (before === '') return `${phrase}.`;
  if (before.endsWith(`${phrase}.`)) return notes;
  return `${before}${/[.!?,;:]$/.test(before) ? '' : '.'} ${phrase}.`;
}

/** The notes with everything typed left out, and any stock phrase that is not among `keys`. */
export function stockPhrasesIn(notes, t, keys = Object.values(PHRASES).flat()) {
  const stock = worded(keys, t);
  return (notes.match(/[^.!?,;:\n]+\./g) ?? [])
    .map((sentence) => sentence.slice(0, -1).trim())
    .filter((sentence) => stock.includes(sentence))
    .reduce(withPhrase, '');
}

/**
 * The notes under another set of phrases: a service by hand and any other visit keep none of each
 * other's. Notes with any typing in them stay as they are.
 */
export function notesFitting(set, notes, t) {
  if (stockPhrasesIn(notes, t) !== notes.trim()) return notes;
  const { served, ...others } = PHRASES;
  return stockPhrasesIn(notes, t, set === 'served' ? served : Object.values(others).flat());
}
