import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { Strip } from '#/components/molecules/Strip';
import { formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { LIMITS } from '#domain/limits.js';
import { useCoverage } from '../useOlderJobs.js';

/** Says when the jobs below are not all of the user's. */
export const CoverageStrip = memo(function CoverageStrip() {
  const navigation = useNavigation();
  const { openCount, overLimit, missingOpen, missingClosed } = useCoverage();
  const { syncing, error, syncNow } = useSyncStatus();
  const look = { warning: true, icon: 'alert-outline' };

  if (overLimit) {
    const counts = { shown: formatCount(openCount), limit: formatCount(LIMITS.openJobsOnPhone) };
    const search = {
      action: t('coverage.searchOnline'),
      onPress: () => navigation.navigate('OlderJobs'),
    };
    return <Strip {...look} {...search} text={t('coverage.overLimit', counts)} />;
  }
  const sync = { action: t('jobs.sync.now'), onPress: () => syncNow() };
  if (missingOpen > 0 && (error || !syncing)) {
    const text = t('coverage.missingOpen', { count: missingOpen, shown: formatCount(missingOpen) });
    return <Strip {...look} {...sync} text={text} />;
  }
  // Without an error they are on their way, or waiting for room.
  if (missingClosed && error && openCount > 0) {
    return <Strip {...look} {...sync} text={t('coverage.missingClosed')} />;
  }
  return null;
});
