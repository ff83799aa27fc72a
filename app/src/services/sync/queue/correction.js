import { t } from '#app/src/core/i18n.js';
import { VISIT_FIELDS, mayCorrect } from '#domain/attempts/withdrawal.js';
import { localStamp } from '#domain/dates.js';
import { shotOf } from './items.js';

export class CorrectionLockedError extends Error {
  name = 'CorrectionLockedError';
  message = t('sync.correctionLocked');
}

/**
 * The fields and photos that a correction takes from the attempt that it `corrects`. They are read
 * at Save, since that attempt's fix may have come after the form copied its photos.
 */
export function inheritedBy({ corrects, job, photos }, { user, now, find, findJob, correctionOf }) {
  const copy = findJob(job.id)?.attempts.find(({ id }) => id === corrects);
  const original = find(corrects) ?? copy;
  const isGone = !original || copy?.withdrawal || correctionOf(corrects);
  if (isGone || !mayCorrect(original, user, now)) throw new CorrectionLockedError();
  // Its version lets the correction in after the job was canceled or reassigned.
  const inherited = [...VISIT_FIELDS, 'locationIssue', 'timeZone', 'priorSyncAt', 'jobVersion'];
  const fields = Object.fromEntries(inherited.map((name) => [name, original[name] ?? null]));
  const sourceOf = (photo) => original.photos?.find((other) => shotOf(other) === shotOf(photo));
  return {
    fields: { ...fields, corrects, correctedAt: localStamp(now) },
    photos: photos.map((photo) => ({ ...photo, fix: sourceOf(photo) ?? photo.fix })),
  };
}
