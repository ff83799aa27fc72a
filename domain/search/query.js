import memoizeOne from 'memoize-one';
import { SHORT_FORMS, UNIT_WORDS } from '../geo/door.js';
import { fold, IGNORED } from './fold.js';

const BETWEEN_WORDS = /[\s,;\u3001]+/;
// Part of a word, as in O'Connor and AT&T; and accents that were typed apart from their letter.
const WITHIN_WORDS = /['`´&‘’\u00ad\u02b0-\u036f]/g;
const WHOLE_WORD = /^\D{4,}$/;
const ZIP_PLUS_FOUR = /\b\d{5}[-–]\d{1,4}\b/g;

// The words in each list mean the same.
const SPELLINGS = [...SHORT_FORMS, UNIT_WORDS, ['v', 'vs', 'versus']];

/** Punctuation separates words, as in Nunez-Garcia, but not the parts of a number like 27-CV-014. */
function wordsOfRun(run) {
  const pieces = run.replace(WITHIN_WORDS, '').split(IGNORED).map(fold);
  const isNumber = /\d/.test(run) && !pieces.some((piece) => WHOLE_WORD.test(piece));
  return isNumber ? pieces.join('') : pieces;
}

/** An `unfinished` word stands for any that it begins, so "Folsom Str" already finds Folsom St. */
const spellingsOf = (text, unfinished) =>
  SPELLINGS.filter((same) =>
    same.some((word) => (unfinished ? word.startsWith(text) : word === text)),
  ).flat();

function toWord(text, spellings) {
  const others = spellings.filter((other) => !other.includes(text));
  const fromWordStart = [text.split('').join(' *'), ...others.map((other) => `${other}(?!\\S)`)];
  return { text, others, pattern: new RegExp(`${text}|(^|\\s)(?:${fromWordStart.join('|')})`) };
}

/**
 * The words of a search, each `{ text, others, pattern }`. In folded text, `pattern` matches:
 *
 * - the word's `text` anywhere, even inside another word;
 * - that text across spaces, from the start of a word: "delacruz" matches De La Cruz;
 * - any of its `others` as a whole word: "street" matches St, and a ZIP+4 its five digits.
 */
export const searchWords = memoizeOne((typed) => {
  const texts = typed.split(BETWEEN_WORDS).flatMap(wordsOfRun).filter(Boolean);
  const zipPlusFours = (typed.match(ZIP_PLUS_FOUR) ?? []).map(fold);
  const unfinished = texts.length > 1 && texts[texts.length - 1];
  return [...new Set(texts)].map((text) =>
    toWord(
      text,
      zipPlusFours.includes(text) ? [text.slice(0, 5)] : spellingsOf(text, text === unfinished),
    ),
  );
});

/** The word as prose is searched for it. There "tom" must not match "to my". */
export const asTyped = ({ text }) => ({ text, others: [], pattern: new RegExp(text) });

/** Those of the words that `text` matches. */
export function wordsIn(text, words) {
  const folded = fold(text);
  return words.filter(({ pattern }) => pattern.test(folded));
}
