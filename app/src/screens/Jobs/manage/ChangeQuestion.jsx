import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { standingServices } from '#domain/attempts/standing.js';

function describeStakes(job, kind) {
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

/** Asks before a job is closed or a closed one moved. `kind` is the new status, or 'move'. */
export function ChangeQuestion({ job, kind, onConfirm, onDismiss }) {
  return (
    <ConfirmDialog
      title={t(`manage.${kind}.question`, { number: job.number })}
      message={describeStakes(job, kind)}
      actions={[
        { label: t(`manage.${kind}.action`), danger: true, onPress: onConfirm },
        { label: t('manage.keep'), onPress: onDismiss },
      ]}
      onDismiss={onDismiss}
    />
  );
}
