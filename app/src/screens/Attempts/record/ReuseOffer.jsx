import { Chip } from '#/components/atoms/Chip';
import { t } from '#/core/i18n.js';
import { startTime } from '../wording.js';
import { useReusableAttempt } from './useSameDoor.js';

/** Offers the photos that the user took for another job at `address` in the last ten minutes. */
export function ReuseOffer({ job, address, onReuse }) {
  const attempt = useReusableAttempt(job, address);
  if (!attempt) return null;
  return (
    <Chip
      icon="image-multiple-outline"
      label={t('record.reuse', { count: attempt.photos.length, time: startTime(attempt.photos) })}
      onPress={() => onReuse(attempt)}
    />
  );
}
