import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/atoms/Text';
import { formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { SectionHeading } from '../list/SectionHeading';

/** Names the jobs that left the phone. Nothing else of them is kept. */
export function GoneJobs({ jobs }) {
  if (jobs.length === 0) return null;
  const named = jobs.filter(({ recipientName }) => recipientName);
  return (
    <>
      <SectionHeading name="gone" count={jobs.length} />
      <View style={styles.list}>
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

const styles = StyleSheet.create({ list: { gap: space.sm, padding: space.md + 2, paddingTop: 2 } });
