import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { EmptyState } from '#/components/molecules/EmptyState';
import { t } from '#/core/i18n.js';
import { useToday } from '#/hooks/common/useToday.js';
import { useSelecting } from '#/hooks/jobs/useSelection.js';
import { useHere } from '#/hooks/location/useHere.js';
import { CoverageStrip } from './changes/CoverageStrip';
import { ChipRow } from './controls/ChipRow';
import { CountLine } from './controls/CountLine';
import { LocationNotice, SortButton, SortMenu } from './controls/Sort';
import { ListPane } from './list/ListPane';
import { JobsMap } from './map/JobsMap';
import { Pane } from './Pane';
import { ResultsArea } from './ResultsArea';
import { SelectLink } from './select/SelectLink';
import { useCardProps } from './useCardProps.js';
import { useJobResults } from './useJobResults.js';
import { useJobSearch } from './useJobSearch.js';

const LIST_WIDTH = 440;

/** One result, as chips, a count, and a list or a map. A `wide` window shows both. */
export function JobResults({ navigation, wide }) {
  const { text, filters, view, sort } = useJobSearch();
  const focused = useIsFocused();
  const today = useToday();
  const { here } = useHere();
  const card = useCardProps(navigation, today);

  const nearestTo = sort === 'nearest' ? here : null;
  const result = useJobResults({ text, filters, today, nearestTo, live: focused });
  const resultKey = JSON.stringify([result?.words, filters]);
  // A new sort order starts at the top, but a new position keeps the place.
  const listKey = resultKey + Boolean(nearestTo);
  const [scrolledKey, setScrolledKey] = useState(null);

  // With no matches, the list's empty state is shown in place of the map.
  const showsMap = wide ? result?.total > 0 : view === 'map' && result?.count > 0;
  const showsList = (wide || !showsMap) && Boolean(result);
  const beside = showsList && showsMap;
  const [pointed, setPointed] = useState(null);
  const [markedId, setMarkedId] = useState(null);
  const selecting = useSelecting();
  const sortable = showsList && result.count > 0;

  const [sortMenuOpen, setSortMenuOpen] = useState(false);
  if (sortMenuOpen && !(sortable && focused)) setSortMenuOpen(false);

  return (
    <>
      {result?.total !== 0 && (
        <>
          <ChipRow filters={filters} result={result} today={today} />
          <CountLine result={result} task={filters.task} offersOlder={!selecting}>
            {sortable && !selecting && (
              <SortButton sort={sort} open={sortMenuOpen} onToggle={setSortMenuOpen} />
            )}
            {result?.count > 0 && <SelectLink jobs={result.jobs} onMap={!showsList} />}
          </CountLine>
        </>
      )}
      <CoverageStrip />
      {sortable && sort === 'nearest' && <LocationNotice />}
      <ResultsArea keepsPlace={showsMap || scrolledKey === listKey} searching={text !== ''}>
        {!showsList && !showsMap && <EmptyState busy title={t('jobs.empty.opening')} />}
        <Pane shown={showsList} style={beside && styles.list}>
          <ListPane
            result={result}
            resultKey={listKey}
            card={{ ...card, here, filters, onPoint: beside ? setPointed : undefined }}
            markedId={beside ? markedId : null}
            onScrollTo={(offset) => setScrolledKey(offset > 0 ? listKey : null)}
          />
        </Pane>
        <Pane shown={showsMap} style={beside && styles.map}>
          <JobsMap
            jobs={result?.jobs}
            {...{ ...card, filters, resultKey }}
            pointedId={beside ? pointed?.address?.id : null}
            onShow={beside ? setMarkedId : null}
          />
        </Pane>
        {sortMenuOpen && <SortMenu sort={sort} onClose={() => setSortMenuOpen(false)} />}
      </ResultsArea>
    </>
  );
}

const styles = StyleSheet.create({ list: { width: LIST_WIDTH }, map: { left: LIST_WIDTH } });
