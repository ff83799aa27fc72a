import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { JobCard } from '#/components/organisms/JobCard';
import { space } from '#/core/theme.js';
import { useIsNew } from '#/hooks/jobs/useChanges.js';
import { toggleJobs, useIsPicked } from '#/hooks/jobs/useSelection.js';

/** A card in a list. In one that is `selectable`, a long press starts selecting. */
export const JobRow = memo(function JobRow({ job, selectable, onOpenJob, ...card }) {
  const picked = useIsPicked(job.id);
  const isNew = useIsNew(job.id);
  const toggle = () => toggleJobs([job]);
  const selection = selectable && {
    picked,
    onLongPress: toggle,
    ...(picked !== undefined && { onPress: toggle }),
  };
  return (
    <View style={styles.row}>
      <JobCard job={job} isNew={isNew} onPress={onOpenJob} {...card} {...selection} />
    </View>
  );
});

const styles = StyleSheet.create({
  row: { paddingHorizontal: space.md, paddingTop: 2, paddingBottom: space.sm - 2 },
});
