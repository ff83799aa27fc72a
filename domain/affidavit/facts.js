import { isThroughAnother } from '../attempts/outcomes.js';
import { isSpelledAlike } from '../attempts/service.js';
import { fullAddress } from '../geo/address.js';
import { declaredStamp } from './declared.js';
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
  ...['id', 'attemptedAt', 'timeZone', 'outcome', 'personDescription', 'corrects'],
  ...['deviceLat', 'deviceLng', 'gpsVerified', 'distanceM', 'unverifiedReason'],
  ...['flags', 'clockOffsetS', 'priorSyncAt', 'receivedAt'],
];

// A posting is handed to nobody, though its record has the recipient's name.
const NOBODY = { personServed: null, personDescription: null };

const pick = (record, names) => Object.fromEntries(names.map((name) => [name, record[name]]));

// A recorded text can be retyped only if it cannot be printed.
function inLatin(record, names, latin) {
  const retyped = names.filter((name) => !isPrintable(record[name]) && latin[record[name]]?.trim());
  return { ...record, ...Object.fromEntries(retyped.map((name) => [name, latin[record[name]]])) };
}

/** Who took the papers, unless the signer says otherwise. The recipient's name is retyped once. */
export function recordedPerson({ personServed, manner }, job, { recipientName, latin }) {
  const isRecipient = !isThroughAnother(manner) && isSpelledAlike(personServed, job.recipientName);
  if (isRecipient) return recipientName;
  return inLatin({ personServed }, ['personServed'], latin).personServed;
}

function attemptFacts(attempt, job, answers) {
  const manner = attempt.manner ?? answers.manners[attempt.id] ?? null;
  const relationship = attempt.relationship || answers.relationships[attempt.id]?.trim();
  const person = answers.persons[attempt.id]?.trim() || recordedPerson(attempt, job, answers);
  const facts = {
    ...pick(attempt, ATTEMPT_FACTS),
    address: fullAddress(attempt.address),
    manner,
    declaredAt: declaredStamp(attempt, answers.times[attempt.id]),
    ...(manner === 'posted' ? NOBODY : { personServed: person }),
    relationship: (isThroughAnother(manner) && relationship) || null,
    notes: answers.noteIds.includes(attempt.id) ? attempt.notes : '',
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
      .map((attempt) => attemptFacts(attempt, job, answers)),
    signerName: user.displayName,
    companyName: company.name,
    day,
  };
  return inLatin(facts, RECORDED_TEXTS, answers.latin);
}

export const exhibitPhotoIds = (facts) => facts.attempts.flatMap(({ photoIds }) => photoIds);

export const lacksMailing = ({ mailedOn, attempts }) =>
  !mailedOn && attempts.some(({ manner }) => manner === 'substitute' || manner === 'posted');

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
