import { StyleSheet } from 'react-native';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { countFilters, NO_FILTERS } from '#domain/filters/filters.js';
import { setFilters, setText, useJobSearch } from '../useJobSearch.js';
import { useCoverage } from '../useOlderJobs.js';

function wording(searching, filtering) {
  if (!searching) return { hint: 'filtersHint', clear: 'clearFilters' };
  return filtering
    ? { hint: 'bothHint', clear: 'clearBoth' }
    : { hint: 'searchHint', clear: 'showAll' };
}

function clearAll() {
  setText('');
  setFilters(NO_FILTERS);
}

/**
 * Says that nothing matches, with one tap to clear. It is `brief` above close matches, and
 * where the online search follows, whose button must show above the keyboard.
 */
export function NoMatches({ brief }) {
  const search = useJobSearch();
  const { hasOlder } = useCoverage();
  const text = search.text.trim();
  const { hint, clear } = wording(text !== '', countFilters(search.filters) > 0);
  const title = t(text ? 'jobs.empty.noMatchesFor' : 'jobs.empty.noMatches', { text });
  const action = { label: t(`jobs.empty.${clear}`), onPress: clearAll };

  if (brief || hasOlder)
    return <Notice icon="magnify" text={title} action={action} style={styles.brief} />;
  return <EmptyState icon="magnify" title={title} hint={t(`jobs.empty.${hint}`)} action={action} />;
}

const styles = StyleSheet.create({ brief: { marginHorizontal: space.md, marginBottom: space.sm } });
