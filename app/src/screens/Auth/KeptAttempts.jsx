import { IconLabel } from '#/components/atoms/IconLabel';
import { Notice } from '#/components/molecules/Notice';
import { dotted, formatStampTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useHeldAttempts } from '#/hooks/attempts/useAttempts.js';
import { useDrafts } from '#/hooks/attempts/useDrafts.js';
import { useExportAttempt } from '#/hooks/attempts/useExportAttempt.js';
import { earliestPhoto } from '#domain/attempts/draftRules.js';
import { AttemptRow } from '../Attempts/AttemptRow';
import { describeJob } from '../Attempts/wording.js';

function KeptRow({ id, job, photoId, kind, time, onExport }) {
  return (
    <AttemptRow
      photo={{ jobId: job.id, attemptId: id, photoId }}
      title={describeJob(job)}
      detail={dotted([kind, formatStampTime(time)])}
      onPress={() => onExport(id)}
    >
      <IconLabel icon="export-variant" label={t('attempt.export')} color="primary" weight="bold" />
    </AttemptRow>
  );
}

/**
 * Lets a user whose access was removed export their attempts and drafts. Synced attempts are listed
 * too, since a restored backend may have lost them.
 */
export function KeptAttempts() {
  const attempts = useHeldAttempts();
  const drafts = useDrafts().filter(({ photos }) => photos.length > 0);
  const { exportAttempt, exportDraft } = useExportAttempt();
  if (attempts.length + drafts.length === 0) return null;
  return (
    <>
      <Notice tone="warning" text={t('keptAttempts.notice')} />
      {attempts.map(({ id, job, photoIds, outcome, attemptedAt }) => (
        <KeptRow
          key={id}
          id={id}
          job={job}
          photoId={photoIds[0]}
          kind={t(`outcome.${outcome}`)}
          time={attemptedAt}
          onExport={exportAttempt}
        />
      ))}
      {drafts.map(({ id, job, photos }) => (
        <KeptRow
          key={id}
          id={id}
          job={job}
          photoId={photos.find(({ state }) => state === 'ready')?.id}
          kind={t('attempt.draft')}
          time={earliestPhoto(photos).capturedAt}
          onExport={exportDraft}
        />
      ))}
    </>
  );
}
