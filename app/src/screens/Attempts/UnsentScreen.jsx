import { Button } from '#/components/atoms/Button';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Fact } from '#/components/molecules/Fact';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { dotted, formatRecentTime, formatStampTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useUnsent, useUnsentAddresses } from '#/hooks/attempts/useAttempts.js';
import { useDrafts } from '#/hooks/attempts/useDrafts.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { fullAddress } from '#domain/geo/address.js';
import { isStuck } from '#domain/jobs/withUnsent.js';
import { StackScreen } from '../StackScreen';
import { SyncLabel } from './AttemptLabels';
import { AttemptRow } from './AttemptRow';
import { DraftRow } from './DraftRow';
import { Refusal } from './Refusal';
import { UploadNotice } from './UploadNotice';
import { describeJob, withdrawalLabel } from './wording.js';

/** Everything that exists only on this phone: drafts, and attempts and addresses that the backend lacks. */
export function UnsentScreen({ navigation }) {
  const unsent = useUnsent();
  const addresses = useUnsentAddresses();
  const drafts = useDrafts();
  const status = useSyncStatus();
  const stuck = unsent.filter(isStuck);
  const waiting = unsent.filter((attempt) => !isStuck(attempt));

  const rowOf = (attempt) => (
    <AttemptRow
      key={attempt.id}
      photo={{ jobId: attempt.jobId, attemptId: attempt.id, photoId: attempt.photoIds[0] }}
      title={describeJob(attempt.job)}
      detail={dotted([
        withdrawalLabel(attempt) ?? t(`outcome.${attempt.outcome}`),
        formatStampTime(attempt.attemptedAt),
      ])}
      onPress={() =>
        navigation.navigate('AttemptDetail', { jobId: attempt.jobId, attemptId: attempt.id })
      }
    >
      <SyncLabel attempt={attempt} />
    </AttemptRow>
  );

  return (
    <StackScreen
      grouped
      title={t('unsent.title')}
      buttons={
        <Button
          icon="sync"
          label={t('unsent.syncNow')}
          busy={status.syncing}
          onPress={status.syncNow}
        />
      }
    >
      {status.online && status.error && <Notice tone="warning" text={t('unsent.syncFailed')} />}
      {stuck.map((attempt) => (
        <Panel key={attempt.id}>
          {rowOf(attempt)}
          <Refusal attempt={attempt} />
        </Panel>
      ))}
      {drafts.length > 0 && (
        <Panel title={t('unsent.drafts')} icon="pencil-outline">
          {drafts.map((draft) => (
            <DraftRow key={draft.id} draft={draft} title={describeJob(draft.job)} />
          ))}
        </Panel>
      )}
      {waiting.length > 0 && (
        <Panel title={t('unsent.saved')} icon="cloud-upload-outline">
          <UploadNotice status={status} />
          {waiting.map(rowOf)}
        </Panel>
      )}
      {addresses.length > 0 && (
        <Panel title={t('unsent.addresses')} icon="map-marker-outline">
          {addresses.map((address) => (
            <Fact
              key={address.id}
              label={describeJob(address.job)}
              value={t(address.removed ? 'unsent.addressRemoved' : 'unsent.addressAdded', {
                address: fullAddress(address),
              })}
            />
          ))}
        </Panel>
      )}
      {unsent.length + addresses.length + drafts.length === 0 && (
        <EmptyState
          icon="cloud-check-outline"
          title={t('unsent.empty')}
          hint={
            status.lastSyncAt && t('unsent.lastSync', { time: formatRecentTime(status.lastSyncAt) })
          }
        />
      )}
    </StackScreen>
  );
}
