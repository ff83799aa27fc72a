import { fold, foldCharacter } from './fold.js';

/** For each place in the folded text, the place in `text` that it came from. */
function origins(text) {
  const places = [];
  for (let at = 0; at < text.length; at += 1) {
    for (let count = foldCharacter(text[at].toLowerCase()).length; count > 0; count -= 1)
      places.push(at);
  }
  return places;
}

const isAccent = (character) => character >= '\u0300' && character <= '\u036f';

/** The `[start, end]` ranges of `text` that the search words match, in order and merged. */
export function matchedRanges(text, words) {
  const folded = fold(text);
  const present = words.filter(({ pattern }) => pattern.test(folded));
  if (present.length === 0) return [];

  const places = origins(text);
  const found = [];
  for (const { pattern } of present) {
    const search = new RegExp(pattern, 'g');
    for (let match; (match = search.exec(folded)); search.lastIndex = match.index + 1) {
      const [whole, spaceBefore = ''] = match;
      let end = places[match.index + whole.length - 1] + 1;
      while (isAccent(text[end])) end += 1;
      found.push([places[match.index + spaceBefore.length], end]);
    }
  }

  const merged = [];
  for (const [start, end] of found.sort((a, b) => a[0] - b[0])) {
    const last = merged[merged.length - 1];
    if (last && start <= last[1]) last[1] = Math.max(last[1], end);
    else merged.push([start, end]);
  }
  return merged;
}

/** Cuts `text` into `{ text, matched }` pieces. */
export function highlight(text, words) {
  const pieces = [];
  let at = 0;
  for (const [start, end] of matchedRanges(text, words)) {
    pieces.push({ text: text.slice(at, start), matched: false });
    pieces.push({ text: text.slice(start, end), matched: true });
    at = end;
  }
  pieces.push({ text: text.slice(at), matched: false });
  return pieces.filter((piece) => piece.text);
}
