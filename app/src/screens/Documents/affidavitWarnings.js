import { formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { isMailingTooEarly, mailingLead } from '#domain/affidavit/declared.js';
import {
  blankFacts,
  EXHIBIT,
  exhibitPhotoIds,
  lacksMailing,
  unprintableTexts,
} from '#domain/affidavit/facts.js';
import { isServing, signableAttempts } from '#domain/affidavit/rules.js';
import { signedAffidavits } from '#domain/affidavit/signed.js';
import { clockStatement } from '#domain/attempts/clock.js';
import { describeService } from '#domain/attempts/service.js';
import { standingAttempts } from '#domain/attempts/standing.js';
import { fullAddress } from '#domain/geo/address.js';

const warning = (key, values) => t(`affidavit.warning.${key}`, values);
const listed = (words) => [...new Set(words)].join(', ');
const factNames = (names) => listed(names.map((name) => t(`affidavit.fact.${name}`).toLowerCase()));

/** Why this paper cannot be signed as it is, as sentences. */
export function signingBlocks(facts) {
  const { mailedOn, attempts } = facts;
  const unprintable = factNames(unprintableTexts(facts).map(({ name }) => name));
  return [
    unprintable && warning('unprintable', { facts: unprintable }),
    exhibitPhotoIds(facts).length > EXHIBIT.photos &&
      warning('tooManyPhotos', { count: EXHIBIT.photos }),
    mailedOn && isMailingTooEarly(mailedOn, attempts) && `${t('validation.mailingTooEarly')}.`,
  ].filter(Boolean);
}

function clockWarning(attempt) {
  const statement = clockStatement(attempt, t);
  return statement && warning('clock', { statement, time: formatAttemptStamp(attempt) });
}

const serviceDoubts = ({ attempts, recipientName }, job) =>
  attempts
    .filter(isServing)
    .flatMap((attempt) => describeService(attempt, { ...job, recipientName }, t).doubts)
    .map(({ text }) => text);

/** For each service, or else the last attempt, at an address that the job no longer has. */
function addressWarnings(facts, job) {
  const attempts = job.attempts.filter(({ id }) => facts.attempts.some((each) => each.id === id));
  const current = job.addresses.map(fullAddress);
  return (attempts.some(isServing) ? attempts.filter(isServing) : attempts.slice(-1))
    .map(({ address }) => fullAddress(address))
    .filter((address) => !current.includes(address))
    .map((address) => warning('addressChanged', { address, current: current.join('; ') }));
}

/** What else the signer should know before signing, as sentences. */
export function affidavitWarnings(facts, job, userId) {
  const { mailedOn, attempts } = facts;
  const blanks = factNames(blankFacts(facts));
  const colleagues = standingAttempts(job).filter(({ serverId }) => serverId !== userId);
  const names = listed(colleagues.map(({ serverName }) => serverName));
  const leftOut = signableAttempts(job, userId).length - attempts.length;
  const warnings = [
    ...serviceDoubts(facts, job),
    ...addressWarnings(facts, job),
    blanks && warning('blanks', { facts: blanks }),
    colleagues.length > 0 && warning('colleagues', { count: colleagues.length, names }),
    leftOut > 0 && warning('leftOut', { count: leftOut }),
    lacksMailing(facts) && warning('mailing'),
    mailedOn && mailingLead(mailedOn, attempts) > 0 && warning('mailedFirst'),
    ...attempts.map(clockWarning),
    signedAffidavits(job).some(({ createdBy }) => createdBy === userId) && warning('signedBefore'),
  ];
  return [...new Set(warnings)].filter(Boolean);
}
