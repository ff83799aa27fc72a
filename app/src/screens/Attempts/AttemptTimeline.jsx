import { useState } from 'react';
import { Button } from '#/components/atoms/Button';
import { IconLabel } from '#/components/atoms/IconLabel';
import { Text } from '#/components/atoms/Text';
import { Panel } from '#/components/molecules/Panel';
import { formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useDrafts } from '#/hooks/attempts/useDrafts.js';
import { useSession } from '#/hooks/session/useSession.js';
import { streetLine } from '#domain/geo/address.js';
import { doorKey } from '#domain/geo/door.js';
import { isUnsent } from '#domain/jobs/withUnsent.js';
import { SyncLabel, VerificationLabel } from './AttemptLabels';
import { AttemptRow } from './AttemptRow';
import { DraftRow } from './DraftRow';
import { STRUCK_THROUGH, withdrawalLabel } from './wording.js';

// Each row fetches a photo, so a long history is shown on request.
const SHOWN_AT_FIRST = 5;

const stoodUntil = ({ withdrawal }) => (withdrawal ? Date.parse(withdrawal.at) : Number.MAX_VALUE);

// A correction has its original's time, and goes above it.
const newestFirst = (a, b) =>
  Date.parse(b.attemptedAt) - Date.parse(a.attemptedAt) || stoodUntil(b) - stoodUntil(a);

/** Where the attempt was made, unless that is the job's only address. */
function describePlace({ addresses }, { address }) {
  if (addresses.length === 1 && doorKey(addresses[0]) === doorKey(address)) return null;
  return [streetLine(address), address.city || address.postalCode].join(', ');
}

function TimelineRow({ job, attempt, onPress }) {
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

/** A job's drafts, then its attempts from the newest, in a panel. It draws nothing with neither. */
export function AttemptTimeline({ job, onOpen }) {
  const drafts = useDrafts(job.id);
  const [limit, setLimit] = useState(SHOWN_AT_FIRST);
  const attempts = [...job.attempts].reverse().sort(newestFirst);
  if (attempts.length + drafts.length === 0) return null;

  return (
    <Panel title={t('jobDetail.attempts')} icon="history">
      {drafts.map((draft) => (
        <DraftRow key={draft.id} draft={draft} title={t('attempt.draft')} />
      ))}
      {attempts.slice(0, limit).map((attempt) => (
        <TimelineRow
          key={attempt.id}
          job={job}
          attempt={attempt}
          onPress={() => onOpen(attempt.id)}
        />
      ))}
      {attempts.length > limit && (
        <Button
          mode="text"
          label={t('attempt.showAll', { count: attempts.length })}
          onPress={() => setLimit(Infinity)}
        />
      )}
    </Panel>
  );
}
