import { EmptyState } from '#/components/molecules/EmptyState';
import { t } from '#/core/i18n.js';
import { setShowsOlder } from '../useJobSearch.js';

/** Every job on the phone was closed more than a week ago. */
export function NoRecentJobs() {
  return (
    <EmptyState
      icon="briefcase-check-outline"
      title={t('jobs.empty.noneOpen')}
      hint={t('jobs.empty.noneHint')}
      action={{ label: t('jobs.empty.showClosed'), onPress: () => setShowsOlder(true) }}
    />
  );
}
