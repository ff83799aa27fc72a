import { formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { blankFacts, EXHIBIT, exhibitPhotoIds, unprintableTexts } from '#domain/affidavit/facts.js';
import { signableAttempts } from '#domain/affidavit/rules.js';
import { signedAffidavits } from '#domain/affidavit/signed.js';
import { clockStatement } from '#domain/attempts/clock.js';
import { standingAttempts } from '#domain/attempts/standing.js';

const MANNERS_WITH_MAILING = ['substitute', 'posted'];

const warning = (key, values) => t(`affidavit.warning.${key}`, values);
const listed = (words) => [...new Set(words)].join(', ');
const factNames = (names) => listed(names.map((name) => t(`affidavit.fact.${name}`).toLowerCase()));

/** Why this paper cannot be signed as it is, as sentences. */
export function signingBlocks(facts) {
  const unprintable = factNames(unprintableTexts(facts).map(({ name }) => name));
  return [
    unprintable && warning('unprintable', { facts: unprintable }),
    exhibitPhotoIds(facts).length > EXHIBIT.photos &&
      warning('tooManyPhotos', { count: EXHIBIT.photos }),
  ].filter(Boolean);
}

function clockWarning(attempt) {
  const statement = clockStatement(attempt, t);
  return statement && warning('clock', { statement, time: formatAttemptStamp(attempt) });
}

/** What else the signer should know before signing, as sentences. */
export function affidavitWarnings(facts, job, userId) {
  const blanks = factNames(blankFacts(facts));
  const colleagues = standingAttempts(job).filter(({ serverId }) => serverId !== userId);
  const names = listed(colleagues.map(({ serverName }) => serverName));
  const leftOut = signableAttempts(job, userId).length - facts.attempts.length;
  const lacksMailing =
    !facts.mailedOn && facts.attempts.some(({ manner }) => MANNERS_WITH_MAILING.includes(manner));
  return [
    blanks && warning('blanks', { facts: blanks }),
    colleagues.length > 0 && warning('colleagues', { count: colleagues.length, names }),
    leftOut > 0 && warning('leftOut', { count: leftOut }),
    lacksMailing && warning('mailing'),
    ...facts.attempts.map(clockWarning),
    signedAffidavits(job).some(({ createdBy }) => createdBy === userId) && warning('signedBefore'),
  ].filter(Boolean);
}
