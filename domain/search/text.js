import { fold, IGNORED } from './fold.js';

const BETWEEN_WORDS = /[\s,;\u3001]+/;
// Part of a word, as in O'Connor and AT&T; and accents that were typed apart from their letter.
const WITHIN_WORDS = /['`´&‘’\u00ad\u02b0-\u036f]/g;
const WHOLE_WORD = /^\D{4,}$/;

/** Punctuation separates words, as in Nunez-Garcia, but not the pieces of a number such as 27-CV-014. */
function wordsOfRun(run) {
  const pieces = run.replace(WITHIN_WORDS, '').split(IGNORED).map(fold);
  const isNumber = /\d/.test(run) && !pieces.some((piece) => WHOLE_WORD.test(piece));
  return isNumber ? pieces.join('') : pieces;
}

/** The folded words of what was typed. A job matches when its search text holds every one. */
export const searchWords = (typed) => [
  ...new Set(typed.split(BETWEEN_WORDS).flatMap(wordsOfRun).filter(Boolean)),
];

/** All that a caller may quote of a job. The first line is the recipient's name. */
export function quotableText(job) {
  const { addresses, client } = job;
  let text = `${job.recipientName}\n${job.number} ${job.serviceType} ${job.caseNumber ?? ''} ${job.caseTitle ?? ''} ${client?.name ?? ''} ${job.description}`;
  for (let at = 0; at < addresses.length; at += 1) {
    const { line1, line2, city, postalCode } = addresses[at];
    text += ` ${line1} ${line2 ?? ''} ${city ?? ''} ${postalCode ?? ''}`;
  }
  return text;
}

export const searchText = (job) => fold(quotableText(job));
