import { IconLabel } from '#/components/atoms/IconLabel';
import { Text } from '#/components/atoms/Text';
import { formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useSession } from '#/hooks/session/useSession.js';
import { streetLine } from '#domain/geo/address.js';
import { doorKey } from '#domain/geo/door.js';
import { isUnsent } from '#domain/jobs/withUnsent.js';
import { AttemptRow } from './AttemptRow';
import { SyncLabel } from './SyncLabel';
import { VerificationLabel } from './VerificationLabel';
import { STRUCK_THROUGH, withdrawalLabel } from './wording.js';

/** Where the attempt was made, unless that is the job's only address. */
function describePlace({ addresses }, { address }) {
  if (addresses.length === 1 && doorKey(addresses[0]) === doorKey(address)) return null;
  return [streetLine(address), address.city || address.postalCode].join(', ');
}

export function TimelineRow({ job, attempt, onPress }) {
  const { isAdmin } = useSession();
  const struck = Boolean(attempt.withdrawal);
  const place = describePlace(job, attempt);
  const [note] = attempt.notes.split(/[\r\n]/, 1);
  return (
    <AttemptRow
      photo={{ jobId: job.id, attemptId: attempt.id, photoId: attempt.photoIds[0] }}
      title={t(`outcome.${attempt.outcome}`)}
      struck={struck}
      detail={formatAttemptStamp(attempt)}
      aside={
        struck ? (
          <IconLabel icon="undo" label={withdrawalLabel(attempt)} color="warning" weight="medium" />
        ) : (
          <VerificationLabel attempt={attempt} />
        )
      }
      onPress={onPress}
    >
      {place && <IconLabel icon="map-marker-outline" label={place} />}
      {note !== '' && (
        <Text variant="detail" numberOfLines={1} style={struck && STRUCK_THROUGH}>
          {note}
        </Text>
      )}
      {attempt.corrects && <IconLabel icon="pencil-outline" label={t('correction.row')} />}
      {isUnsent(attempt) && <SyncLabel attempt={attempt} />}
      {isAdmin && !struck && attempt.flags.length > 0 && (
        <IconLabel icon="flag-outline" label={t('attempt.flagged')} color="warning" />
      )}
    </AttemptRow>
  );
}
