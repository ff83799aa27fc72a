import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { Fact } from '#/components/molecules/Fact';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { describeError, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { UploadNotice } from '../Attempts/UploadNotice';

export function SyncPanel({ status, onSeeUnsent }) {
  const { lastSyncAt, waitingCount, failedCount, error, syncing, syncNow } = status;
  const view = { label: t('settings.seeUnsent'), onPress: onSeeUnsent };
  return (
    <Panel title={t('settings.sync')} icon="sync">
      <Fact
        label={t('settings.lastSync')}
        value={lastSyncAt ? formatRecentTime(lastSyncAt) : t('settings.never')}
      />
      {waitingCount + failedCount === 0 && <Text color="secondary">{t('settings.allSent')}</Text>}
      {failedCount > 0 && (
        <Notice tone="error" text={t('settings.failed', { count: failedCount })} action={view} />
      )}
      {waitingCount > 0 && (
        <Notice
          tone="warning"
          icon="cloud-upload-outline"
          text={t('offline.waiting', { count: waitingCount })}
          action={failedCount === 0 && view}
        />
      )}
      <UploadNotice status={status} />
      {error && <Notice tone="error" text={describeError(error)} />}
      <Button
        mode="outlined"
        label={t('settings.syncNow')}
        busy={syncing}
        onPress={() => syncNow()}
      />
    </Panel>
  );
}
