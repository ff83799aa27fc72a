import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { allowsClosed } from '#domain/filters/filters.js';
import { useJobSearch } from '../useJobSearch.js';
import { useCoverage } from '../useOlderJobs.js';

/** Ends a search, a filter or "Show older" with the online search, if it could find more. */
export const OlderJobsRow = memo(function OlderJobsRow({ narrowed }) {
  const navigation = useNavigation();
  const { hasOlder, overLimit } = useCoverage();
  const { online } = useSyncStatus();
  const wantsClosed = useJobSearch(
    ({ filters, showsOlder }) => (narrowed || showsOlder) && allowsClosed(filters),
  );
  if (!overLimit && !(hasOlder && wantsClosed)) return null;

  const label = overLimit ? 'coverage.searchAll' : 'coverage.search';
  function open() {
    Keyboard.dismiss();
    navigation.navigate('OlderJobs');
  }
  return (
    <View style={styles.row}>
      <Button mode="outlined" icon="cloud-search-outline" label={t(label)} onPress={open} />
      <Text variant="caption" color="secondary" style={styles.hint}>
        {t(online ? `${label}Hint` : 'coverage.offlineHint')}
      </Text>
    </View>
  );
});

const styles = StyleSheet.create({
  row: { gap: space.sm, padding: space.md },
  hint: { textAlign: 'center' },
});
