import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { standingServices } from '#domain/attempts/standing.js';

function describeStakes(job, kind) {
  if (kind === 'remove') return t('manage.remove.hint');
  const service = standingServices(job).at(-1);
  const served =
    service &&
    t('manage.service', {
      server: service.serverName,
      person: service.personServed,
      time: formatAttemptStamp(service),
    });
  const key = service && kind !== 'move' ? 'overService' : 'hint';
  return [served, t(`manage.${kind}.${key}`, { name: job.assigneeName })].filter(Boolean).join(' ');
}

/** `kind` is the job's new status, 'move' to reassign a closed job, or 'remove' for a document. */
export function ChangeQuestion({ job, kind, fileName, onConfirm, onDismiss }) {
  return (
    <ConfirmDialog
      title={t(`manage.${kind}.question`, { number: job.number, fileName })}
      message={describeStakes(job, kind)}
      actions={[
        { label: t(`manage.${kind}.action`), danger: true, onPress: onConfirm },
        { label: t('manage.keep'), onPress: onDismiss },
      ]}
      onDismiss={onDismiss}
    />
  );
}
