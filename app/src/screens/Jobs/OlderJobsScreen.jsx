import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Notice } from '#/components/molecules/Notice';
import { Screen } from '#/components/molecules/Screen';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useToday } from '#/hooks/common/useToday.js';
import { countSections } from '#domain/jobs/sections.js';
import { isOpen } from '#domain/jobs/status.js';
import { searchWords } from '#domain/search/query.js';
import { JobList } from './list/JobList';
import { KeepSizeWhenCovered } from './list/KeepSizeWhenCovered';
import { useCardProps } from './useCardProps.js';
import { useTimeOfDay } from './useJobResults.js';
import { useJobSearch } from './useJobSearch.js';
import { useCoverage, useOlderJobs } from './useOlderJobs.js';

const retryAction = (retry) => ({ label: t('coverage.retry'), onPress: retry });

function NoResults({ searching, error, retry, searchFurther }) {
  if (searching) return <EmptyState busy title={t('coverage.searching')} />;
  if (error) {
    const words = { title: t('coverage.failed'), hint: describeError(error) };
    return <EmptyState icon="cloud-off-outline" {...words} action={retryAction(retry)} />;
  }
  if (searchFurther) {
    const action = { label: t('coverage.more'), onPress: searchFurther };
    return <EmptyState icon="magnify" title={t('coverage.noneYet')} action={action} />;
  }
  return <EmptyState icon="magnify" title={t('coverage.none')} hint={t('coverage.noneHint')} />;
}

function Further({ searching, error, retry, searchFurther }) {
  return (
    <View style={styles.further}>
      {error && <Notice tone="error" text={describeError(error)} action={retryAction(retry)} />}
      {(searching || searchFurther) && (
        <Button
          mode="outlined"
          label={t('coverage.more')}
          busy={searching}
          onPress={searchFurther}
        />
      )}
    </View>
  );
}

/** The Jobs screen's search and filters, run by the backend on the jobs that the phone lacks. */
export function OlderJobsScreen({ navigation }) {
  const { text, filters } = useJobSearch();
  const { overLimit } = useCoverage();
  const today = useToday();
  const { jobs, ...search } = useOlderJobs({ text, filters, today, timeOfDay: useTimeOfDay() });
  // A job's actions are in its detail, which fetches it first.
  const { onRecord, onSign, ...card } = useCardProps(navigation, today);

  return (
    <Screen
      title={t(overLimit ? 'coverage.titleAll' : 'coverage.title')}
      subtitle={text.trim() || undefined}
      scroll={false}
      contentStyle={styles.content}
      onBack={navigation.goBack}
    >
      <KeepSizeWhenCovered />
      {jobs.length === 0 ? (
        <NoResults {...search} />
      ) : (
        <JobList
          jobs={jobs}
          sections={countSections(jobs, ({ status }) => (isOpen(status) ? 'open' : 'closed'))}
          card={{ ...card, filters, words: searchWords(text) }}
          footer={<Further {...search} />}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { paddingTop: space.sm },
  further: { padding: space.md },
});
