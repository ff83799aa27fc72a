import { useMemo, useState } from 'react';
import { ScrollView } from 'react-native';
import { EmptyState } from '#/components/molecules/EmptyState';
import { PullToRefresh } from '#/components/molecules/PullToRefresh';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { setShowsOlder } from '../useJobSearch.js';
import { JobList } from './JobList';
import { NoJobs } from './NoJobs';
import { NoMatches } from './NoMatches';
import { OlderJobsRow } from './OlderJobsRow';

// Only a pull shows the spinner: one for a background sync would push the list down.
function PullToSync(props) {
  const { syncNow } = useSyncStatus();
  const [refreshing, setRefreshing] = useState(false);
  async function refresh() {
    setRefreshing(true);
    await syncNow();
    setRefreshing(false);
  }
  return <PullToRefresh {...props} refreshing={refreshing} onRefresh={refresh} />;
}

// The same elements at every render, so that a keystroke does not render them again.
const pullToSync = <PullToSync />;
const olderJobsRow = <OlderJobsRow />;

function WhyNone({ result }) {
  if (result.total === 0) return <NoJobs />;
  if (result.narrowed) return <NoMatches />;
  return (
    <EmptyState
      icon="briefcase-check-outline"
      title={t('jobs.empty.noneOpen')}
      hint={t('jobs.empty.noneHint')}
      action={{ label: t('jobs.empty.showClosed'), onPress: () => setShowsOlder(true) }}
    />
  );
}

/** The matching jobs or, when there are none, the reason and any close matches. */
export function ListPane({ result, resultKey, card, markedId, onScrollTo }) {
  const listed = useMemo(() => {
    if (result.closeMatches.length === 0) return result;
    const jobs = result.closeMatches;
    return { jobs, sections: [{ name: 'close', count: jobs.length }] };
  }, [result]);

  if (listed.jobs.length === 0) {
    return (
      <ScrollView keyboardShouldPersistTaps="handled" refreshControl={pullToSync}>
        <WhyNone result={result} />
        {olderJobsRow}
      </ScrollView>
    );
  }

  return (
    <JobList
      jobs={listed.jobs}
      sections={listed.sections}
      resultKey={resultKey}
      card={{ ...card, words: result.words, selectable: true }}
      footer={olderJobsRow}
      markedId={markedId}
      header={result.count === 0 ? <NoMatches brief /> : null}
      refreshControl={pullToSync}
      onScrollTo={onScrollTo}
    />
  );
}
