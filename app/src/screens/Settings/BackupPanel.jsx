import { getBackup } from '#/actions/backup.js';
import { Text } from '#/components/atoms/Text';
import { Fact } from '#/components/molecules/Fact';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { describeError, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';

export function BackupPanel() {
  const { value: backup, error } = useLoadedOnline(getBackup);
  const time = backup?.lastAt
    ? formatRecentTime(Date.parse(backup.lastAt))
    : t('settings.noBackupYet');
  return (
    <Panel title={t('settings.backup')} icon="backup-restore">
      {!backup && (
        <Text color="secondary">{error ? describeError(error) : t('settings.checkingBackup')}</Text>
      )}
      {backup?.enabled && <Fact label={t('settings.lastBackup')} value={time} />}
      {backup?.enabled === false && <Notice tone="warning" text={t('settings.noBackup')} />}
      {backup?.failing && <Notice tone="error" text={t('settings.backupFailing')} />}
    </Panel>
  );
}
