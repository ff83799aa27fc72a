import { useState } from 'react';
import { Button } from '#/components/atoms/Button';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { useDrafts } from '#/hooks/attempts/useDrafts.js';
import { DraftRow } from './DraftRow';
import { TimelineRow } from './TimelineRow';

// Each row fetches a photo, so a long history is shown on request.
const SHOWN_AT_FIRST = 5;

/** A job's drafts, then its attempts from the newest, in a panel. It draws nothing with neither. */
export function AttemptTimeline({ job, onOpen }) {
  const drafts = useDrafts(job.id);
  const [limit, setLimit] = useState(SHOWN_AT_FIRST);
  const attempts = [...job.attempts].reverse();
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
