import { memo } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Notice } from '#/components/molecules/Notice';
import { RadioList } from '#/components/molecules/RadioList';
import { t } from '#/core/i18n.js';
import { colors, radius, shadows, space } from '#/core/theme.js';
import { useHere } from '#/hooks/location/useHere.js';
import { setSort, useJobSearch } from '../useJobSearch.js';
import { CountLineLink } from './CountLine';

const SORTS = ['due', 'nearest'].map((value) => ({ value, label: t(`jobs.sort.${value}`) }));

export const SortButton = memo(function SortButton({ sort, open, onToggle }) {
  // Tried today has an order of its own.
  if (useJobSearch(({ filters }) => filters.task === 'triedToday')) return null;
  const order = t(`jobs.sort.${sort}`);
  return (
    <CountLineLink
      label={order}
      icon="menu-down"
      aria-label={t('jobs.sort.button', { order })}
      aria-expanded={open}
      onPress={() => onToggle(!open)}
    />
  );
});

/** Says why "Nearest" is not in force, for as long as there is no position. */
export function LocationNotice() {
  const { here, denied, locate } = useHere();
  if (here) return null;
  return (
    <Notice
      icon="crosshairs-gps"
      text={t(denied ? 'jobs.sort.denied' : 'jobs.sort.locating')}
      action={{ label: t('action.retry'), onPress: () => locate() }}
      style={styles.notice}
    />
  );
}

/** Drops down over the list. Paper's Menu is unreliable on phones. */
export function SortMenu({ sort, onClose }) {
  const { locate } = useHere();

  function choose({ value }) {
    onClose();
    setSort(value);
    if (value === 'nearest') locate();
  }

  return (
    <View style={StyleSheet.absoluteFill}>
      <Pressable
        accessible={false}
        tabIndex={-1}
        style={StyleSheet.absoluteFill}
        onPress={onClose}
      />
      <RadioList
        label={t('jobs.sort.title')}
        options={SORTS}
        value={sort}
        style={styles.menu}
        onChoose={choose}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { marginHorizontal: space.md, marginBottom: space.xs },
  menu: {
    width: 220,
    alignSelf: 'flex-end',
    marginTop: space.xs,
    marginRight: space.md,
    paddingVertical: space.xs,
    paddingHorizontal: space.lg,
    borderRadius: radius.md,
    backgroundColor: colors.page,
    boxShadow: shadows.raised,
  },
});
