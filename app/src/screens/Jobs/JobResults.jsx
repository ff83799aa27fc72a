import { useIsFocused } from '@react-navigation/native';
import { useMemo, useState } from 'react';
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
import { OlderJobsRow } from './list/OlderJobsRow';
import { JobsMap } from './map/JobsMap';
import { Pane } from './Pane';
import { ResultsArea } from './ResultsArea';
import { SelectLink } from './select/SelectLink';
import { useCardProps } from './useCardProps.js';
import { useJobResults } from './useJobResults.js';
import { useJobSearch } from './useJobSearch.js';

/** One result, as chips, a count, and a list or a map. */
export function JobResults({ navigation }) {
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
  const showsMap = view === 'map' && result?.count > 0;
  const showsList = !showsMap && Boolean(result);
  const selecting = useSelecting();
  const sortable = showsList && result.count > 0;

  const [sortMenuOpen, setSortMenuOpen] = useState(false);
  if (sortMenuOpen && !(sortable && focused)) setSortMenuOpen(false);

  const narrowed = result?.narrowed;
  const footer = useMemo(() => <OlderJobsRow narrowed={narrowed} />, [narrowed]);
  const map = useMemo(
    () => <JobsMap jobs={result?.jobs} filters={filters} resultKey={resultKey} {...card} />,
    [result, filters, resultKey, card],
  );

  return (
    <>
      {result?.total !== 0 && (
        <>
          <ChipRow filters={filters} result={result} today={today} />
          <CountLine result={result} task={filters.task} offersOlder={!selecting}>
            {sortable && !selecting && (
              <SortButton sort={sort} open={sortMenuOpen} onToggle={setSortMenuOpen} />
            )}
            {result?.count > 0 && <SelectLink jobs={result.jobs} onMap={showsMap} />}
          </CountLine>
        </>
      )}
      <CoverageStrip />
      {sortable && sort === 'nearest' && <LocationNotice />}
      <ResultsArea keepsPlace={view === 'map' || scrolledKey === listKey} searching={text !== ''}>
        {!showsList && !showsMap && <EmptyState busy title={t('jobs.empty.opening')} />}
        <Pane shown={showsList}>
          <ListPane
            result={result}
            resultKey={listKey}
            card={{ ...card, here, filters }}
            footer={footer}
            onScrollTo={(offset) => setScrolledKey(offset > 0 ? listKey : null)}
          />
        </Pane>
        <Pane shown={showsMap}>{map}</Pane>
        {sortMenuOpen && <SortMenu sort={sort} onClose={() => setSortMenuOpen(false)} />}
      </ResultsArea>
    </>
  );
}
