import { hasWords } from './words.js';

const SHORTEST_WITH_TYPO = 4;

/** Whether `name`, read from `start`, begins with `word` with at most one typo. */
function beginsAlmostWith(name, start, word) {
  let same = 0;
  while (same < word.length && name[start + same] === word[same]) same += 1;
  const at = start + same;
  const rest = word.slice(same + 1);
  return (
    name.startsWith(rest, at + 1) || // a wrong letter
    name.startsWith(rest, at) || // an extra letter
    name.startsWith(word.slice(same), at + 1) || // a missing letter
    name.startsWith(rest[0] + word[same] + rest.slice(1), at) // two letters swapped
  );
}

function nameAlmostHas({ names }, word) {
  const name = names.slice(0, names.indexOf('\n'));
  for (let start = 0; start >= 0; start = name.indexOf(' ', start) + 1 || -1) {
    if (beginsAlmostWith(name, start, word)) return true;
  }
  return false;
}

/** The entries that would match but for one typo in a word of the recipient's name. */
export function closeMatches(entries, words, isAdmin) {
  // A quick first test: one typo leaves either the first or the second half of a word intact.
  const suspects = words
    .filter(({ text }) => text.length >= SHORTEST_WITH_TYPO)
    .map(({ text: word }) => ({
      word,
      head: word.slice(0, word.length >> 1),
      tail: word.slice((word.length >> 1) + 1),
      others: words.filter(({ text }) => text !== word),
    }));
  const isClose = ({ text }) =>
    suspects.some(
      ({ word, head, tail, others }) =>
        (text.names.includes(head) || text.names.includes(tail)) &&
        hasWords(text, others, isAdmin) &&
        nameAlmostHas(text, word),
    );
  return suspects.length > 0 ? entries.filter(isClose) : [];
}
