import { FEDERAL, STATES, styleOf } from '#domain/affidavit/laws.js';
import { isPrintable } from '#domain/affidavit/printable.js';
import { isServing } from '#domain/affidavit/rules.js';
import { clockStatement } from '#domain/attempts/clock.js';
import { describeService } from '#domain/attempts/service.js';
import { formatDay, formatStamp } from '#domain/dates.js';
import { formatAttemptTime } from '#domain/timeZones.js';
import { dotted, formatBothUnits } from '../../core/format.js';
import { t } from '../../core/i18n.js';

const LONG_DATE = 'MMMM d, yyyy';
// The caption still prints a longer case number.
const FOOTER_CASE_LENGTH = 100;
const BLANK = '_'.repeat(22);

export const say = (key, values) => t(`affidavit.paper.${key}`, values);

/** Capitals, unless the font lacks one of them. */
export const capitals = (text) => (isPrintable(text.toUpperCase()) ? text.toUpperCase() : text);

/** An attempt's time. One that the signer declared is followed by the photo's. */
function timeOf({ attemptedAt, declaredAt, timeZone }) {
  const when = formatAttemptTime(
    { attemptedAt: declaredAt ?? attemptedAt, timeZone },
    `EEEE, ${LONG_DATE}, 'at' h:mm a`,
  );
  return declaredAt
    ? say('declaredTime', { when, photo: formatStamp(attemptedAt, 'h:mm a') })
    : when;
}

function serviceSentence(attempt, { recipientName }) {
  const { manner, relationship, address } = attempt;
  const { toRecipient, person } = describeService(attempt, { recipientName }, t);
  return say(`service.${toRecipient ? 'toRecipient' : (manner ?? 'unstated')}`, {
    when: timeOf(attempt),
    where: address,
    recipient: recipientName,
    person,
    relationship: relationship ?? BLANK,
    blank: BLANK,
  });
}

/** The paragraphs that come before the list of attempts. */
export function openingParagraphs(facts) {
  const { kind, recipientName: recipient, papers, attempts } = facts;
  const services = kind === 'service' ? attempts.filter(isServing) : [];
  return [
    say('standing'),
    say('papers', { recipient, papers: papers || BLANK.repeat(3) }),
    ...services.map((attempt) => serviceSentence(attempt, facts)),
  ];
}

/** The paragraphs that follow it. */
export const closingParagraphs = ({ mailedOn, mailedTo, recipientName, statement }, photoCount) =>
  [
    mailedOn &&
      say('mailing', {
        date: formatDay(mailedOn, LONG_DATE),
        recipient: recipientName,
        address: mailedTo,
      }),
    statement,
    photoCount > 0 && say('photos', { count: photoCount }),
  ].filter(Boolean);

export function declaration({ law }) {
  if (law === FEDERAL) return say('federalDeclaration');
  const place = say(`law.${styleOf(law)}`, { name: STATES[law] ?? BLANK });
  return say('declaration', { place });
}

export const executedOn = (day) => say('executed', { date: formatDay(day, LONG_DATE) });

/** The lines under the signature. */
export const signerLines = ({ signerName, companyName, businessAddress, phone, licenseNumber }) =>
  [
    `${signerName}, ${companyName}`,
    businessAddress,
    dotted([phone, licenseNumber && say('license', { number: licenseNumber })]),
  ].filter(Boolean);

/** It names the case, so that a clerk can file a page that came loose. */
export const footer = ({ caseNumber, jobNumber }, { title, page, pages }) =>
  dotted([
    say('pageOf', { page, pages }),
    title,
    caseNumber && caseNumber.length <= FOOTER_CASE_LENGTH && `${say('caseNumber')} ${caseNumber}`,
    say('job', { number: jobNumber }),
  ]);

export const attemptHeading = (attempt, index) =>
  say('attempt', { number: index + 1, when: timeOf(attempt) });

function locationOf({ deviceLat, deviceLng, gpsVerified, distanceM, unverifiedReason }) {
  const verdict = gpsVerified
    ? say('verified', { distance: formatBothUnits(distanceM) })
    : say('unverified', { reason: t(`verification.reason.${unverifiedReason}`) });
  if (deviceLat === null) return verdict;
  return `${deviceLat.toFixed(6)}, ${deviceLng.toFixed(6)}. ${verdict}`;
}

function outcomeOf({ outcome, manner, relationship }, service) {
  if (!service) return t(`outcome.${outcome}`);
  const how = [manner && t(`manner.${manner}`), relationship].filter(Boolean).join('; ');
  const served = [t('outcome.served'), service.person].filter(Boolean).join(': ');
  return how ? `${served} (${how})` : served;
}

/** An attempt's `[label, text]` pairs. */
export const attemptEntries = (attempt, { recipientName }) =>
  [
    ['address', attempt.address],
    ['outcome', outcomeOf(attempt, describeService(attempt, { recipientName }, t))],
    ['personDescription', attempt.personDescription],
    ['location', locationOf(attempt)],
    ['clock', clockStatement(attempt, t)],
    ['record', attempt.corrects && say('correction')],
    [attempt.notesEdited ? 'editedNotes' : 'notes', attempt.notes],
  ]
    .filter(([, text]) => text)
    .map(([label, text]) => [say(label), text]);
