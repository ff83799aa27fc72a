import { isThroughAnother } from '../attempts/outcomes.js';
import { fullAddress } from '../geo/address.js';
import { isPrintable } from './printable.js';
import { affidavitKind, isServing, signableAttempts } from './rules.js';

/** Limits that keep any affidavit's photos within 9 MB. */
export const EXHIBIT = Object.freeze({ photos: 60, photoBytes: 150_000 });

/** The facts about a job that the signer may fill in, or correct for this one paper. */
export const JOB_FACTS = ['court', 'caseTitle', 'caseNumber', 'recipientName', 'papers'];

export const SIGNER_DETAILS = ['businessAddress', 'phone', 'licenseNumber'];

// Every text that the paper prints is named in one of these three lists.
export const TYPED_TEXTS = [...JOB_FACTS, 'mailedTo', 'statement'];
const RECORDED_TEXTS = ['signerName', 'companyName', ...SIGNER_DETAILS, 'jobNumber'];
const ATTEMPT_TEXTS = ['address', 'personServed', 'relationship', 'personDescription', 'notes'];

const ATTEMPT_FACTS = [
  ...['id', 'attemptedAt', 'timeZone', 'outcome', 'personDescription'],
  ...['deviceLat', 'deviceLng', 'gpsVerified', 'distanceM', 'unverifiedReason'],
  ...['flags', 'clockOffsetS', 'receivedAt'],
];

const pick = (record, names) => Object.fromEntries(names.map((name) => [name, record[name]]));

// A recorded text can be retyped only if it cannot be printed.
function inLatin(record, names, latin) {
  const retyped = names.filter((name) => !isPrintable(record[name]) && latin[record[name]]?.trim());
  return { ...record, ...Object.fromEntries(retyped.map((name) => [name, latin[record[name]]])) };
}

function attemptFacts(attempt, answers) {
  const manner = attempt.manner ?? answers.manners[attempt.id] ?? null;
  const relationship = attempt.relationship || answers.relationships[attempt.id]?.trim();
  const facts = {
    ...pick(attempt, ATTEMPT_FACTS),
    address: fullAddress(attempt.address),
    manner,
    // The form asks for a name with every service, but a posting is handed to nobody.
    personServed: manner === 'posted' ? null : attempt.personServed,
    relationship: (isThroughAnother(manner) && relationship) || null,
    notes: answers.includeNotes ? attempt.notes : '',
    // Notes that cannot be printed are retyped before signing, which is an edit too.
    notesEdited: Boolean(attempt.notesEditedAt) || !isPrintable(attempt.notes),
    photoIds: attempt.photoIds.filter((id) => answers.photoIds.includes(id)),
  };
  return inLatin(facts, ATTEMPT_TEXTS, answers.latin);
}

/** All that an affidavit states. What was neither recorded nor answered stays empty. */
export function affidavitFacts({ job, user, company, answers, day }) {
  const facts = {
    ...pick(answers, [...JOB_FACTS, 'statement', 'law', 'notary']),
    ...(answers.mailed && pick(answers, ['mailedOn', 'mailedTo'])),
    ...pick(user, SIGNER_DETAILS),
    kind: affidavitKind(job),
    jobNumber: job.number,
    attempts: signableAttempts(job, user.id)
      .filter(({ id }) => answers.attemptIds.includes(id))
      .map((attempt) => attemptFacts(attempt, answers)),
    signerName: user.displayName,
    companyName: company.name,
    day,
  };
  return inLatin(facts, RECORDED_TEXTS, answers.latin);
}

export const exhibitPhotoIds = (facts) => facts.attempts.flatMap(({ photoIds }) => photoIds);

/** The names of the facts that would print as blanks. */
export function blankFacts(facts) {
  const services = facts.attempts.filter(isServing);
  return [
    ...[...JOB_FACTS, 'law'].filter((name) => !facts[name]),
    services.some(({ manner }) => !manner) && 'manner',
    services.some(({ manner, relationship }) => isThroughAnother(manner) && !relationship) &&
      'relationship',
  ].filter(Boolean);
}

/** Each `{ name, text }` that would print with a box in it. An attempt's text has its `attempt`. */
export const unprintableTexts = (facts) =>
  [
    ...[...TYPED_TEXTS, ...RECORDED_TEXTS].map((name) => ({ name, text: facts[name] })),
    ...facts.attempts.flatMap((attempt) =>
      ATTEMPT_TEXTS.map((name) => ({ name, text: attempt[name], attempt })),
    ),
  ].filter(({ text }) => !isPrintable(text));
