import { searchText } from './text.js';

/** Whether folded text holds every word, in any order, even in the middle of another. */
export const hasWords = (folded, words) => words.every((word) => folded.includes(word));

/** Gives each `{ job, text }` entry its search text, unless it has it already. */
export function prepareTexts(entries) {
  for (const entry of entries) entry.text ??= searchText(entry.job);
}

/**
 * Gives `(words) => indexes`, of the entries whose text holds every word. A longer query can only
 * lose matches, so each keystroke searches the results of the one before.
 */
export function createSearch(entries) {
  const all = entries.map((_, index) => index);
  let prepared = false;
  let lastWords = [];
  let lastMatches = all;
  return (words) => {
    if (!prepared && words.length > 0) {
      prepareTexts(entries);
      prepared = true;
    }
    const narrows = lastWords.every((old) => words.some((word) => word.includes(old)));
    const untried = narrows ? words.filter((word) => !lastWords.includes(word)) : words;
    const before = narrows ? lastMatches : all;
    const matches = untried.reduce(
      (indexes, word) => indexes.filter((index) => entries[index].text.includes(word)),
      before,
    );
    // When no match was lost, the same array lets the memoized stages that follow be skipped.
    lastMatches = matches.length === before.length ? before : matches;
    lastWords = words;
    return lastMatches;
  };
}
