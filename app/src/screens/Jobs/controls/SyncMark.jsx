import { IconButton } from '#/components/atoms/IconButton';
import { formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { Badge } from './Badge';

function describe({ online, syncing, lastSyncAt, error, waitingCount, failedCount, retrying }) {
  const mark = (icon, key, values) => ({ icon, text: t(`jobs.sync.${key}`, values) });
  const counts = { failed: failedCount, waiting: waitingCount };
  if (counts.failed > 0) {
    return mark('cloud-alert-outline', counts.waiting > 0 ? 'failedAndWaiting' : 'failed', counts);
  }
  if (!online) return mark('cloud-off-outline', 'offline');
  if (retrying) return mark('cloud-alert-outline', 'waiting', counts);
  if (counts.waiting > 0) return mark('cloud-upload-outline', 'waiting', counts);
  if (syncing) return mark('cloud-sync-outline', 'syncing');
  if (error) return mark('cloud-alert-outline', 'error');
  if (!lastSyncAt) return mark('cloud-outline', 'never');
  return mark('cloud-check-outline', 'synced', { time: formatRecentTime(lastSyncAt) });
}

/** Its badge counts the unsent attempts, and is red when one has failed. */
export function SyncMark({ onPress }) {
  const status = useSyncStatus();
  const { icon, text } = describe(status);
  const look = status.failedCount > 0 ? { fill: 'error' } : { fill: 'page', color: 'primary' };
  return (
    <Badge count={status.unsentCount} {...look}>
      <IconButton
        icon={icon}
        label={t('jobs.sync.open', { state: text })}
        color="onPrimary"
        onPress={onPress}
      />
    </Badge>
  );
}
