import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { IconLabel } from '#/components/atoms/IconLabel';
import { Text } from '#/components/atoms/Text';
import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { dotted } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';

// A registered agent's office can have dozens of jobs.
const SHOWN_AT_FIRST = 3;

/** The other jobs at this door, to tick. */
export function AlsoFor({ others, tickedIds, onChange }) {
  const [limit, setLimit] = useState(SHOWN_AT_FIRST);
  const jobs = others.map(({ job }) => job);
  const isTicked = ({ id }) => tickedIds.includes(id);
  const shown = jobs.filter((job, place) => place < limit || isTicked(job));
  const toggle = (job) =>
    onChange(isTicked(job) ? tickedIds.filter((id) => id !== job.id) : [...tickedIds, job.id]);

  if (jobs.length === 0) return null;
  return (
    <View style={styles.list}>
      {shown.map((job) => (
        <View key={job.id}>
          <ChoiceRow
            label={t('record.alsoFor', { name: job.recipientName })}
            detail={dotted([job.number, job.serviceType])}
            checked={isTicked(job)}
            onPress={() => toggle(job)}
          />
          {Boolean(job.instructions) && (
            <View style={styles.instructions}>
              <IconLabel
                icon="alert-circle-outline"
                color="warning"
                label={job.instructions}
                numberOfLines={2}
              />
            </View>
          )}
        </View>
      ))}
      {shown.length < jobs.length && (
        <Button
          mode="text"
          label={t('record.moreAtDoor', { count: jobs.length - shown.length })}
          onPress={() => setLimit(Infinity)}
        />
      )}
      {jobs.some(isTicked) && (
        <Text variant="caption" color="secondary">
          {t('record.sameNotes')}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { marginTop: space.xs },
  instructions: { marginLeft: 36, marginBottom: space.xs },
});
