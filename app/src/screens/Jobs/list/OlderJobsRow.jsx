import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { useOlderSearch } from '../useOlderJobs.js';

/** Ends a search, a filter or "Show older" with the online search, if it could find more. */
export function OlderJobsRow() {
  const search = useOlderSearch();
  const { online } = useSyncStatus();
  if (!search) return null;
  const { label, open } = search;
  return (
    <View style={styles.row}>
      <Button mode="outlined" icon="cloud-search-outline" label={t(label)} onPress={open} />
      <Text variant="caption" color="secondary" style={styles.hint}>
        {t(online ? `${label}Hint` : 'coverage.offlineHint')}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { gap: space.sm, padding: space.md },
  hint: { textAlign: 'center' },
});
