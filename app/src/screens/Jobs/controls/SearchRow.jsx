import { StyleSheet, View } from 'react-native';
import { IconButton } from '#/components/atoms/IconButton';
import { SearchField } from '#/components/molecules/SearchField';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { countFilters } from '#domain/filters/filters.js';
import { prepareSearch, setText, useJobSearch } from '../useJobSearch.js';
import { Badge } from './Badge';

function JobSearchField() {
  return (
    <SearchField
      label={t('jobs.search')}
      placeholder={t('jobs.searchHint')}
      clearLabel={t('jobs.clearSearch')}
      value={useJobSearch(({ text }) => text)}
      onChangeText={setText}
      onFocus={prepareSearch}
    />
  );
}

export function SearchRow({ onOpenFilters }) {
  const count = useJobSearch(({ filters }) => countFilters(filters));
  return (
    <View style={styles.row}>
      <JobSearchField />
      <Badge testID="filter-badge" count={count}>
        <IconButton
          icon="filter-variant"
          label={t('filters.title')}
          accessibilityHint={count > 0 ? t('filters.active', { count }) : undefined}
          onPress={onOpenFilters}
        />
      </Badge>
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingTop: space.sm,
    paddingLeft: space.md,
    paddingRight: space.xs,
  },
});
