import { searchText } from './text.js';

/** Whether a job's `searchText` has one of the `searchWords`. */
const hasWord = ({ names, joined, prose, servers }, { text, others, pattern }, isAdmin) =>
  prose.includes(text) ||
  ((others.length > 0 || joined.includes(text)) &&
    (names.includes(text) || pattern.test(names) || (isAdmin && pattern.test(servers))));

export const hasWords = (text, words, isAdmin) =>
  words.every((word) => hasWord(text, word, isAdmin));

/** Gives each `{ job, text }` entry its search text, unless it has it already. */
export function prepareTexts(entries) {
  for (const entry of entries) entry.text ??= searchText(entry.job);
}

/** Whether every text that matches `word` also matches `old`. */
const implies = (word, old) =>
  word.text.startsWith(old.text) &&
  word.others.every((other) => other.includes(old.text) || old.others.includes(other));

/**
 * Gives `(words) => indexes`, of the entries whose text has every word. Typing on usually only
 * loses matches, and then a keystroke searches the results of the one before.
 */
export function createSearch(entries, isAdmin) {
  const all = entries.map((_, index) => index);
  let prepared = false;
  let lastWords = [];
  let lastMatches = all;
  return (words) => {
    if (!prepared && words.length > 0) {
      prepareTexts(entries);
      prepared = true;
    }
    const narrows = lastWords.every((old) => words.some((word) => implies(word, old)));
    const isNew = (word) => !narrows || !lastWords.some((old) => implies(old, word));
    const before = narrows ? lastMatches : all;
    const matches = words
      .filter(isNew)
      .reduce(
        (indexes, word) => indexes.filter((index) => hasWord(entries[index].text, word, isAdmin)),
        before,
      );
    // When no match was lost, the same array lets the memoized stages that follow be skipped.
    lastMatches = matches.length === before.length ? before : matches;
    lastWords = words;
    return lastMatches;
  };
}
