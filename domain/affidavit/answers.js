import { fullAddress } from '../geo/address.js';
import { stateOf } from './laws.js';
import { affidavitRefusal, isServing, signableAttempts } from './rules.js';

// "Answers" are what the signer's form holds. "Edits" are how those differ from the record.

const TICKED_LISTS = ['attemptIds', 'photoIds', 'noteIds'];

/** The signer's answers before they have given any: what is on record, and blanks. */
export function recordedAnswers(job, userId) {
  const attempts = signableAttempts(job, userId);
  const { address } = attempts.filter(isServing).at(-1) ?? attempts.at(-1);
  return {
    court: job.court ?? '',
    caseTitle: job.caseTitle ?? '',
    caseNumber: job.caseNumber ?? '',
    recipientName: job.recipientName,
    papers: job.description ?? '',
    attemptIds: attempts.map(({ id }) => id),
    photoIds: attempts.flatMap(({ photoIds }) => photoIds.slice(0, 1)),
    noteIds: attempts.map(({ id }) => id),
    manners: {},
    persons: {},
    relationships: {},
    times: {},
    mailed: false,
    mailedOn: '',
    mailedTo: fullAddress(address),
    statement: '',
    law: stateOf(address.region),
    notary: false,
    latin: {},
  };
}

const same = (a, b) => JSON.stringify(a) === JSON.stringify(b);
const without = (ids, others) => ids.filter((id) => !others.includes(id));

/** Each answer that differs from the record, and any mailing's address, as `{ was, is }`. */
export const editsOf = (recorded, answers) =>
  Object.fromEntries(
    Object.entries(recorded)
      .map(([name, was]) => [name, { was, is: answers[name] }])
      .filter(([name, { was, is }]) => !same(was, is) || (name === 'mailedTo' && answers.mailed)),
  );

function edited(name, now, { was, is }) {
  // Only the signer knows where the copy went, whatever the record says later.
  if (name === 'mailedTo') return is;
  if (!TICKED_LISTS.includes(name)) return same(now, was) ? is : now;
  return [...new Set([...without(now, without(was, is)), ...without(is, was)])];
}

/**
 * Today's record with the signer's edits. New facts win: a later attempt is ticked, and a text that
 * the office has corrected replaces what the signer typed over its older form.
 */
export function answersWith({ includeNotes, ...edits }, job, userId) {
  const recorded = recordedAnswers(job, userId);
  // Edits stored by 0.2.0 have one switch for all notes.
  const answers = { ...recorded, ...(includeNotes?.is === false && { noteIds: [] }) };
  for (const [name, edit] of Object.entries(edits)) {
    answers[name] = edited(name, recorded[name], edit);
  }
  const unsignable = affidavitRefusal(job, userId, answers.attemptIds);
  return unsignable ? { ...answers, attemptIds: recorded.attemptIds } : answers;
}
