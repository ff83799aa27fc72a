import { StyleSheet, View } from 'react-native';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Notice } from '#/components/molecules/Notice';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useToday } from '#/hooks/common/useToday.js';
import { hasCoordinates } from '#domain/geo/distance.js';
import { dueSection } from '#domain/jobs/due.js';
import { countSections } from '#domain/jobs/sections.js';
import { isOnMap } from '#domain/map/pins.js';
import { JobList } from './list/JobList';
import { JobRow } from './list/JobRow';
import { KeepSizeWhenCovered } from './list/KeepSizeWhenCovered';
import { PlacePinButton } from './pin/PlacePinButton';
import { useCardProps } from './useCardProps.js';
import { useJobResults } from './useJobResults.js';
import { useJobSearch } from './useJobSearch.js';

/** A job's card, and beneath it the way to place the first of its addresses that has no pin. */
function UnplacedRow({ job, ...card }) {
  const address = job.addresses.find((one) => !hasCoordinates(one));
  return (
    <View>
      <JobRow job={job} {...card} />
      {address && <PlacePinButton jobId={job.id} address={address} style={styles.button} />}
    </View>
  );
}

/** The jobs that match the search and filters, but have no pin. */
export function NotOnMapScreen({ navigation }) {
  const { text, filters } = useJobSearch();
  const today = useToday();
  const result = useJobResults({ text, filters, today });
  const card = useCardProps(navigation, today);
  const jobs = result?.jobs.filter((job) => !isOnMap(job, filters)) ?? [];

  return (
    <Screen title={t('jobs.notOnMap.title')} scroll={false} onBack={navigation.goBack}>
      <KeepSizeWhenCovered />
      {jobs.length === 0 ? (
        <EmptyState icon="map-check-outline" title={t('jobs.notOnMap.none')} />
      ) : (
        <JobList
          jobs={jobs}
          sections={countSections(jobs, (job) => dueSection(job, today))}
          card={{ ...card, filters, words: result.words }}
          Row={UnplacedRow}
          header={
            <Notice
              icon="map-marker-off-outline"
              text={t('jobs.notOnMap.hint')}
              style={styles.hint}
            />
          }
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  hint: { margin: space.md, marginBottom: space.sm },
  button: { alignSelf: 'flex-end', marginRight: space.md, marginTop: -space.xs },
});
