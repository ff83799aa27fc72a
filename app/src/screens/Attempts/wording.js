import { dotted, formatDistance, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { earliestPhoto } from '#domain/attempts/draftRules.js';
import { formatStamp, localDay } from '#domain/dates.js';

export const VERIFICATION_ICONS = { verified: 'shield-check', unverified: 'shield-off-outline' };

export const STRUCK_THROUGH = { textDecorationLine: 'line-through' };

export const FULL_TIME = 'EEE, MMM d, yyyy · h:mm a';

export const describeJob = (job) => dotted([job.recipientName, job.number]);

/** "Verified", or "Unverified" with its reason. */
export const describeVerdict = ({ gpsVerified, unverifiedReason }) =>
  gpsVerified
    ? t('verification.verified')
    : dotted([t('verification.unverified'), t(`verification.reason.${unverifiedReason}`)]);

export const describeAccuracy = (meters) =>
  meters > 0 ? t('attempt.within', { distance: formatDistance(meters) }) : null;

export const describeCoordinates = (lat, lng) =>
  Number.isFinite(lat) ? `${lat.toFixed(6)}, ${lng.toFixed(6)}` : null;

/** The time that a draft will be recorded with: "9:02 AM" today, "Jan 5, 9:02 AM" otherwise. */
export function startTime(photos) {
  const { capturedAt } = earliestPhoto(photos);
  const isToday = capturedAt.startsWith(localDay(Date.now()));
  return formatStamp(capturedAt, isToday ? 'h:mm a' : 'MMM d, h:mm a');
}

export const describeWithdrawal = ({ byName, at, reason }) =>
  t('withdrawal.by', { name: byName, time: formatRecentTime(Date.parse(at)), reason });

/** "Withdrawn" or "Corrected" for an attempt that no longer stands, else null. */
export const withdrawalLabel = ({ withdrawal }) =>
  withdrawal ? t(withdrawal.correctedBy ? 'correction.label' : 'withdrawal.label') : null;
