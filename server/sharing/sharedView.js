import { affidavitName, listsWithdrawn, signedAffidavits } from '#domain/affidavit/signed.js';
import { clockStatement } from '#domain/attempts/clock.js';
import { describeService } from '#domain/attempts/service.js';
import { fullAddress } from '#domain/geo/address.js';
import { distanceWording } from '#domain/geo/distanceWording.js';
import { SUMMARY_FACTS } from '#domain/sharing/shares.js';
import { t } from '../common/wording.js';
import { sharePath } from '../jobs/readShares.js';
import { fullDay, fullTime } from '../mail/text.js';

// The page gets only what these functions name, so a new field on a job is private by default.

const { formatBothUnits } = distanceWording(t);

const present = (facts) => facts.filter(([, value]) => value);

function summaryPanel(job) {
  const values = {
    recipient: job.recipientName,
    status: t(`status.${job.status}`),
    serviceType: job.serviceType,
    dueDate: fullDay(job.dueDate),
    description: job.description,
    court: job.court,
    case: [job.caseTitle, job.caseNumber].filter(Boolean).join(', '),
    addresses: job.addresses.map(fullAddress).join('\n'),
  };
  const facts = SUMMARY_FACTS.map((name) => [t(`shareSummary.${name}`), values[name]]);
  return { heading: 'Job summary', facts: present(facts) };
}

function affidavitPanel(affidavit, share, job, company) {
  const signedAt = ({ signing }) =>
    fullTime({ attemptedAt: signing.signedAt, timeZone: company.timeZone });
  const latest = signedAffidavits(job).at(-1);
  return {
    heading: affidavitName(affidavit, t),
    warnings: [
      listsWithdrawn(job, affidavit) &&
        'This affidavit lists an attempt that has since been withdrawn. Ask for a corrected one.',
      latest !== affidavit && `A later affidavit for this job was signed on ${signedAt(latest)}.`,
    ],
    facts: [
      ['Signed by', affidavit.signing.signerName],
      ['Time', signedAt(affidavit)],
    ],
    downloadPath: `${sharePath(share.token)}/affidavits/${affidavit.id}`,
  };
}

function locationOf({ gpsVerified, distanceM, unverifiedReason }) {
  return gpsVerified
    ? `${t('verification.verified')} · ${formatBothUnits(distanceM)} from the address`
    : `${t('verification.unverified')} · ${t(`verification.reason.${unverifiedReason}`)}`;
}

const headline = (attempt, job) =>
  describeService(attempt, job, t)?.headline ?? t(`outcome.${attempt.outcome}`);

function attemptPanel(attempt, share, job) {
  const service = describeService(attempt, job, t);
  const corrected = job.attempts.find(({ id }) => id === attempt.corrects);
  return {
    heading: `Attempt · ${headline(attempt, job)}`,
    warnings: service?.doubts.map(({ text }) => text),
    facts: present([
      ['Time', fullTime(attempt)],
      ['Corrects', corrected && `A withdrawn entry, “${headline(corrected, job)}”`],
      ['Clock', clockStatement(attempt, t)],
      ['Address', fullAddress(attempt.address)],
      ['Location', locationOf(attempt)],
      ...(service?.facts ?? []).map(({ label, value }) => [label, value]),
      [attempt.notesEditedAt ? 'Notes (edited)' : 'Notes', attempt.notes],
      ['Server', attempt.serverName],
    ]),
    photoPaths: (share.includePhotos ? attempt.photoIds : []).map(
      (id) => `${sharePath(share.token)}/photos/${id}`,
    ),
  };
}

// It may have been made for another job, so its notes, names and photos no longer show.
function withdrawnPanel(attempt, job) {
  const correction = job.attempts.find(({ corrects }) => corrects === attempt.id);
  return {
    heading: 'Attempt · Withdrawn',
    warnings: ['This attempt was entered in error, and has been withdrawn.'],
    facts: present([
      ['Time', fullTime(attempt)],
      ['Recorded as', headline(attempt, job)],
      ['Corrected by', correction && `The next entry, “${headline(correction, job)}”`],
    ]),
  };
}

/** The ticked attempts, each followed by its corrections. */
export function sharedAttempts(share, job) {
  const withCorrections = (attempt) => [
    attempt,
    ...job.attempts.filter(({ corrects }) => corrects === attempt.id).flatMap(withCorrections),
  ];
  return job.attempts.filter(({ id }) => share.attemptIds.includes(id)).flatMap(withCorrections);
}

/** The panels that a share's page shows of its job. */
export const sharedPanels = (share, job, company) => [
  ...signedAffidavits(job)
    .filter(({ id }) => share.attachmentIds.includes(id))
    .map((affidavit) => affidavitPanel(affidavit, share, job, company)),
  ...(share.includeSummary ? [summaryPanel(job)] : []),
  ...sharedAttempts(share, job).map((attempt) =>
    attempt.withdrawal ? withdrawnPanel(attempt, job) : attemptPanel(attempt, share, job),
  ),
];
