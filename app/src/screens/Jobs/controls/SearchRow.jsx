import { StyleSheet, View } from 'react-native';
import { SearchField } from '#/components/molecules/SearchField';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { countFilters } from '#domain/filters/filters.js';
import { prepareSearch, setText, useJobSearch } from '../useJobSearch.js';
import { FilterButton } from './FilterButton';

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
      <FilterButton count={count} onPress={onOpenFilters} />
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
