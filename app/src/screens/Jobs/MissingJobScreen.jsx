import { useRoute } from '@react-navigation/native';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Screen } from '#/components/molecules/Screen';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { useJobFetch } from './useOlderJobs.js';

/** Stands in for the screen of a job that the phone does not hold, and asks the backend for it. */
export function MissingJobScreen({ navigation }) {
  const { error, retry } = useJobFetch(useRoute().params.jobId);
  const { unsentCount } = useSyncStatus();
  const leave =
    unsentCount > 0
      ? { label: t('jobDetail.seeUnsent'), onPress: () => navigation.navigate('Unsent') }
      : { label: t('jobDetail.backToJobs'), onPress: () => navigation.popToTop() };
  return (
    <Screen title={t('jobDetail.title')} onBack={navigation.goBack}>
      {!error && <EmptyState busy title={t('jobDetail.loading')} />}
      {error?.status === 404 && (
        <EmptyState
          icon="briefcase-remove-outline"
          title={t('jobDetail.gone')}
          hint={t('jobDetail.goneHint')}
          action={leave}
        />
      )}
      {error && error.status !== 404 && (
        <EmptyState
          icon="cloud-off-outline"
          title={t('coverage.notHeld')}
          hint={describeError(error)}
          action={{ label: t('coverage.retry'), onPress: retry }}
        />
      )}
    </Screen>
  );
}
