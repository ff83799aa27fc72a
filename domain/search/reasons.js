import { matchedRanges } from './highlight.js';
import { asTyped, wordsIn } from './query.js';
import { NAME_FIELDS, PROSE_FIELDS, serverNames } from './text.js';

const EXCERPT_LEAD = 20;
// A text of this length fits a card's two lines, and is shown whole.
const SHORT_TEXT = 70;
const EXCERPT_LENGTH = 160;

/** The part of a text, on one line, that begins shortly before its first match. */
function excerpt(whole, words) {
  const text = whole.trim().split(/\s+/).join(' ');
  if (text.length <= SHORT_TEXT) return text;
  const [[from, to]] = matchedRanges(text, words);
  const start = from > EXCERPT_LEAD ? text.lastIndexOf(' ', from - EXCERPT_LEAD) + 1 : 0;
  const end = to + EXCERPT_LENGTH;
  return `${start > 0 ? '…' : ''}${text.slice(start, end)}${end < text.length ? '…' : ''}`;
}

/**
 * Why a job matched the words that its card's `shown` text lacks, as `{ field, text, words }`: an
 * excerpt, and the words to mark in it.
 */
export function matchReasons(job, words, shown, isAdmin) {
  const reasons = [];
  const explained = new Set(wordsIn(shown, words).map(({ text }) => text));
  const fields = { ...NAME_FIELDS, ...(isAdmin && { server: serverNames }), ...PROSE_FIELDS };
  for (const [field, read] of Object.entries(fields)) {
    if (explained.size === words.length) break;
    const isProse = field in PROSE_FIELDS;
    const marked = isProse ? words.map(asTyped) : words;
    const whole = read(job) ?? '';
    for (const value of isProse ? [whole] : whole.split('\n')) {
      const found = wordsIn(value, marked).filter(({ text }) => !explained.has(text));
      if (found.length > 0) reasons.push({ field, text: excerpt(value, found), words: marked });
      found.forEach(({ text }) => explained.add(text));
    }
  }
  return reasons;
}
