import { Chip } from '#/components/atoms/Chip';
import { t } from '#/core/i18n.js';
import { findDoor } from '#domain/attempts/sameDoor.js';
import { startTime } from '../wording.js';
import { useReusableAttempt } from './useSameDoor.js';

/** Offers the photos that the user took at one of `addresses` in the last ten minutes. */
export function ReuseOffer({ addresses, onReuse }) {
  const attempt = useReusableAttempt(addresses);
  if (!attempt) return null;
  return (
    <Chip
      icon="image-multiple-outline"
      label={t('record.reuse', { count: attempt.photos.length, time: startTime(attempt.photos) })}
      onPress={() => onReuse(attempt, findDoor(addresses, attempt.address).id)}
    />
  );
}
