import { StyleSheet } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Screen } from '#/components/molecules/Screen';
import { formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useToday } from '#/hooks/common/useToday.js';
import { useChangesOnShow } from '#/hooks/jobs/useChanges.js';
import { useAllJobs, useJobsLoaded } from '#/hooks/jobs/useJobs.js';
import { useHere } from '#/hooks/location/useHere.js';
import { NO_FILTERS } from '#domain/filters/filters.js';
import { countSections } from '#domain/jobs/sections.js';
import { GoneJobs } from './changes/GoneJobs';
import { JobList } from './list/JobList';
import { KeepSizeWhenCovered } from './list/KeepSizeWhenCovered';
import { useCardProps } from './useCardProps.js';

function Changes({ navigation }) {
  const { since, unseen } = useChangesOnShow();
  const card = useCardProps(navigation, useToday());
  const { here } = useHere();
  const held = new Map(useAllJobs().map((job) => [job.id, job]));
  const heldOf = (kind) =>
    unseen.flatMap((change) => (change.kind === kind && held.get(change.id)) || []);
  const arrived = new Set(heldOf('new'));
  const jobs = [...arrived, ...heldOf('canceled')];
  const gone = unseen.filter(({ id, kind }) => kind !== 'new' && !held.has(id));
  const isEmpty = jobs.length + gone.length === 0;

  return (
    <Screen
      title={t('changes.title')}
      subtitle={isEmpty ? undefined : t('changes.since', { time: formatRecentTime(since) })}
      scroll={false}
      contentStyle={styles.content}
      onBack={navigation.goBack}
      buttons={<Button label={t('changes.done')} onPress={navigation.goBack} />}
    >
      <KeepSizeWhenCovered />
      {isEmpty ? (
        <EmptyState icon="bell-outline" title={t('changes.none')} />
      ) : (
        <JobList
          jobs={jobs}
          sections={countSections(jobs, (job) => (arrived.has(job) ? 'new' : 'canceled'))}
          card={{ ...card, here, filters: NO_FILTERS }}
          footer={<GoneJobs jobs={gone} />}
        />
      )}
    </Screen>
  );
}

/** The jobs that syncing added, canceled or took away since the user last looked. */
export const ChangesScreen = (props) => useJobsLoaded() && <Changes {...props} />;

const styles = StyleSheet.create({ content: { paddingTop: space.sm } });
