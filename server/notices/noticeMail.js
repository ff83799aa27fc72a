import { describeService } from '#domain/attempts/service.js';
import { fullAddress } from '#domain/geo/address.js';
import { t } from '../common/wording.js';
import { fullTime, paragraphs } from '../mail/text.js';

const subjectOf = (headline, { recipientName, number, caseNumber }) =>
  `${headline}: ${recipientName} (job ${number}${caseNumber ? `, case ${caseNumber}` : ''})`;

/** All that a client is told of an attempt. Notes, photos and a person's description stay out. */
function factsOf(job, attempt) {
  const service = describeService(attempt, job, t)?.facts ?? [];
  return [
    ['Job', `${job.number}, ${job.recipientName}`],
    ['Case number', job.caseNumber],
    ['Address', fullAddress(attempt.address)],
    ['Outcome', t(`outcome.${attempt.outcome}`)],
    ...service
      .filter(({ name }) => name !== 'description')
      .map(({ label, value }) => [label, value]),
    ['Time', fullTime(attempt)],
  ]
    .filter(([, value]) => value)
    .map(([label, value]) => `${label}: ${value}`);
}

const mailOf = ({ company, job, attempt }, headline, opening) => ({
  subject: subjectOf(headline, job),
  body: paragraphs(
    `${company.name} ${opening}`,
    factsOf(job, attempt),
    `For details, contact ${company.name}.`,
  ),
});

export function noticeMail({ type, ...about }) {
  const service = type === 'served' && describeService(about.attempt, about.job, t);
  return mailOf(
    about,
    service ? service.headline : 'Attempt recorded',
    'has an update on your job.',
  );
}

const WITHDRAWN =
  'has withdrawn this attempt, which was entered in error. Please disregard the earlier notice of it.';
const CORRECTED =
  'has corrected its record of this attempt. The details below replace the earlier notice of it.';

/** The reason for a withdrawal is for the office, and stays out. */
export const correctionMail = (about, replacement) =>
  replacement
    ? mailOf({ ...about, attempt: replacement }, 'Correction', CORRECTED)
    : mailOf(about, 'Correction', WITHDRAWN);
