import { fold } from '../search/fold.js';

const NAMES_A_RELATIVE = /^(jr|sr|ii|iii|iv|mrs)$/;
const OPTIONAL = /^(the|mr|ms|dr|inc|incorporated|corp|corporation|co|company|llc|llp|ltd)$/;
// "Tim" and "Tom" are two people, and so are "Larry" and "Harry"; "Smith" and "Smyth" are not.
const SHORTEST_WITH_WRONG_LETTER = 5;
const SHORTEST_WITH_WRONG_INITIAL = 7;

const wordsOf = (name) =>
  fold(name.replace(/[,/-]/g, ' ').replaceAll('&', ' and '))
    .split(/\s+/)
    .filter((word) => word && !OPTIONAL.test(word));

/** Whether two words differ by one letter: added, wrong, or swapped with the next. */
function isTypo(one, other) {
  const [short, long] = one.length <= other.length ? [one, other] : [other, one];
  if (short.length < 3 || /\d/.test(one + other) || NAMES_A_RELATIVE.test(long)) return false;
  const at = [...long].findIndex((letter, index) => letter !== short[index]);
  if (at === 0 && short.length < SHORTEST_WITH_WRONG_INITIAL) return false;
  // Mario and Maria, Eric and Erica.
  if (at === long.length - 1 && [long[at], short[at]].includes('a')) return false;
  if (short.length < long.length) return short.slice(at) === long.slice(at + 1);
  if (short.slice(at) === long[at + 1] + long[at] + long.slice(at + 2)) return true;
  return short.length >= SHORTEST_WITH_WRONG_LETTER && short.slice(at + 1) === long.slice(at + 1);
}

const isInitialOf = (one, other) => one === other[0] || other === one[0];

/** The words that pair with none of `others`, from which each paired word is removed. */
const withoutPairs = (words, others, isPair) =>
  words.filter((word) => {
    const at = others.findIndex((other) => isPair(word, other));
    if (at >= 0) others.splice(at, 1);
    return at < 0;
  });

/**
 * Whether two names are spellings of one person's or firm's. Case, accents, punctuation, word
 * order, titles and "Inc." don't count. They may also differ by a typo in each word, by a middle
 * initial, and by one added name. In doubt, they are two people.
 */
export function isSameName(one, other) {
  const [few, many] = [wordsOf(one), wordsOf(other)].sort((a, b) => a.length - b.length);
  if (few.length === 0) return one.trim() === other.trim();
  if (few.join('') === many.join('')) return true;
  const unmatched = withoutPairs(withoutPairs(few, many, Object.is), many, isTypo);
  const hasFullName = few.length - unmatched.length >= 2;
  if (!hasFullName) return unmatched.length + many.length === 0;
  if (withoutPairs(unmatched, many, isInitialOf).length > 0) return false;
  return many.length <= 1 && !many.some((word) => NAMES_A_RELATIVE.test(word) || /\d/.test(word));
}
