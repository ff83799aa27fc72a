import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Chip } from '#/components/atoms/Chip';
import { SideScroll } from '#/components/atoms/SideScroll';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET } from '#/core/theme.js';
import { useStaff } from '#/hooks/session/useStaff.js';
import { activeFilters, withoutFilter } from '#domain/filters/filters.js';
import { describeFilter } from '../filters/describeFilter.js';
import { changeFilters, setFilters } from '../useJobSearch.js';
import { statusChips, taskChips, withChipToggled } from './countingChips.js';
import { useChipInView } from './useChipInView.js';

const FilterChips = memo(function FilterChips({ filters, today }) {
  const staff = useStaff();
  return activeFilters(filters).map((name) => {
    const label = describeFilter(name, filters, { today, staff });
    return (
      <Chip
        key={name}
        filled
        label={label}
        aria-label={t('filters.remove', { label })}
        trailingIcon="close"
        onPress={() => setFilters(withoutFilter(filters, name))}
      />
    );
  });
});

const CountingChip = memo(function CountingChip({ name, ...chip }) {
  return (
    <Chip {...chip} onPress={() => changeFilters((filters) => withChipToggled(filters, name))} />
  );
});

/** The filters that are on, then the tasks and statuses that are on or have any jobs. */
export function ChipRow({ filters, result, today }) {
  const chips = [...taskChips(filters, result), ...statusChips(filters, result)].filter(
    ({ checked, count }) => checked || count > 0,
  );
  const latest = filters.statuses[filters.statuses.length - 1] ?? filters.task;
  const { rowProps, chipRef } = useChipInView(
    [latest, ...activeFilters(filters), ...chips.map(({ name }) => name)].join(),
  );

  return (
    <SideScroll {...rowProps} style={styles.row}>
      <FilterChips filters={filters} today={today} />
      {chips.map((chip) => (
        <CountingChip key={chip.name} ref={chip.name === latest ? chipRef : null} {...chip} />
      ))}
    </SideScroll>
  );
}

const styles = StyleSheet.create({
  // It keeps its height with no chips, so that nothing jumps when nothing matches.
  row: { minHeight: TOUCH_TARGET, flexShrink: 0 },
});
