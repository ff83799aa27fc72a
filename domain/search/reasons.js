import { fullAddress } from '../geo/address.js';
import { fold } from './fold.js';
import { matchedRanges } from './highlight.js';

const EXCERPT_LEAD = 20;
// A text of this length fits a card's two lines, and is shown whole.
const SHORT_TEXT = 70;
const EXCERPT_LENGTH = 160;

const fieldsOffCard = (job) => [
  ['case', job.caseNumber],
  ['case', job.caseTitle],
  ['client', job.client?.name],
  ...job.addresses.map((address) => ['address', fullAddress(address)]),
  ['description', job.description],
];

/** The part of a text, on one line, that begins shortly before its first match. */
function excerpt(whole, words) {
  const text = whole.split(/\s+/).join(' ');
  if (text.length <= SHORT_TEXT) return text;
  const [[from, to]] = matchedRanges(text, words);
  const start = from > EXCERPT_LEAD ? text.lastIndexOf(' ', from - EXCERPT_LEAD) + 1 : 0;
  const end = to + EXCERPT_LENGTH;
  return `${start > 0 ? '…' : ''}${text.slice(start, end)}${end < text.length ? '…' : ''}`;
}

/** Why a job matched, as a `{ field, text }` for the words that its card's `shown` text lacks. */
export function matchReasons(job, words, shown) {
  if (words.length === 0) return [];
  const foldedShown = fold(shown);
  let unexplained = words.filter((word) => !foldedShown.includes(word));
  const reasons = [];
  for (const [field, text] of fieldsOffCard(job)) {
    if (unexplained.length === 0) break;
    const folded = fold(text ?? '');
    const found = unexplained.filter((word) => folded.includes(word));
    if (found.length > 0) reasons.push({ field, text: excerpt(text, found) });
    unexplained = unexplained.filter((word) => !found.includes(word));
  }
  return reasons;
}
