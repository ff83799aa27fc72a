import { EmptyState } from '#/components/molecules/EmptyState';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';

/** An empty cache only means "no jobs" once a sync has said so. */
export function NoJobs() {
  const { online, syncing, lastSyncAt, error, syncNow } = useSyncStatus();
  const sync = { label: t('jobs.sync.now'), icon: 'sync', busy: syncing, onPress: () => syncNow() };

  if (lastSyncAt) {
    return (
      <EmptyState
        icon="briefcase-outline"
        title={t('jobs.empty.none')}
        hint={t('jobs.empty.noneHint')}
        action={sync}
      />
    );
  }
  if (online && !error) {
    return (
      <EmptyState busy title={t('jobs.empty.firstSync')} hint={t('jobs.empty.firstSyncHint')} />
    );
  }
  return (
    <EmptyState
      icon="cloud-off-outline"
      title={t('jobs.empty.neverSynced')}
      hint={online ? describeError(error) : t('error.noConnection')}
      action={sync}
    />
  );
}
