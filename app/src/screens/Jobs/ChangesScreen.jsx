import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Screen } from '#/components/molecules/Screen';
import { formatCount, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useToday } from '#/hooks/common/useToday.js';
import { useChangesOnShow } from '#/hooks/jobs/useChanges.js';
import { useAllJobs, useJobsLoaded } from '#/hooks/jobs/useJobs.js';
import { useHere } from '#/hooks/location/useHere.js';
import { NO_FILTERS } from '#domain/filters/filters.js';
import { CHANGE_KINDS } from '#domain/jobs/changes.js';
import { countSections } from '#domain/jobs/sections.js';
import { describeEdits } from './changes/ChangesStrip';
import { JobList } from './list/JobList';
import { JobRow } from './list/JobRow';
import { KeepSizeWhenCovered } from './list/KeepSizeWhenCovered';
import { SectionHeading } from './list/SectionHeading';
import { useCardProps } from './useCardProps.js';

function ChangeRow({ changeOf, ...card }) {
  const edits = describeEdits(changeOf.get(card.job.id));
  return (
    <>
      {edits !== '' && (
        <Text variant="detail" weight="bold" color="warning" style={styles.edits}>
          {edits[0].toUpperCase() + edits.slice(1)}
        </Text>
      )}
      <JobRow {...card} />
    </>
  );
}

/** Names the jobs that left the phone. Nothing else of them is kept. */
function GoneJobs({ jobs }) {
  if (jobs.length === 0) return null;
  const named = jobs.filter(({ recipientName }) => recipientName);
  return (
    <>
      <SectionHeading name="gone" count={jobs.length} />
      <View style={styles.gone}>
        {named.map(({ id, recipientName, number }) => (
          <Text key={id}>
            <Text variant="name">{recipientName}</Text> <Text color="secondary">{number}</Text>
          </Text>
        ))}
        {jobs.length > named.length && (
          <Text>{t('changes.more', { shown: formatCount(jobs.length - named.length) })}</Text>
        )}
        <Text variant="caption" color="secondary">
          {t('changes.goneHint')}
        </Text>
      </View>
    </>
  );
}

function Changes({ navigation }) {
  const { since, unseen } = useChangesOnShow();
  const card = useCardProps(navigation, useToday());
  const { here } = useHere();
  const cached = new Map(useAllJobs().map((job) => [job.id, job]));
  const hasCard = ({ id, kind }) => kind !== 'gone' && cached.has(id);
  const changeOf = new Map(unseen.map((change) => [change.id, change]));
  const jobs = CHANGE_KINDS.flatMap((kind) =>
    unseen.filter((change) => change.kind === kind && hasCard(change)),
  ).map(({ id }) => cached.get(id));
  const gone = unseen.filter((change) => change.kind !== 'new' && !hasCard(change));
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
          sections={countSections(jobs, (job) => changeOf.get(job.id).kind)}
          card={{ ...card, here, filters: NO_FILTERS, changeOf }}
          Row={ChangeRow}
          footer={<GoneJobs jobs={gone} />}
        />
      )}
    </Screen>
  );
}

/** What syncing did to the user's jobs since they last looked. */
export const ChangesScreen = (props) => useJobsLoaded() && <Changes {...props} />;

const styles = StyleSheet.create({
  content: { paddingTop: space.sm },
  gone: { gap: space.sm, padding: space.md + 2, paddingTop: 2 },
  edits: { paddingHorizontal: space.md + 2 },
});
