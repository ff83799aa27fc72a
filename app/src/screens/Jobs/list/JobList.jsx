import { FlashList } from '@shopify/flash-list';
import { useEffect, useEffectEvent, useLayoutEffect, useMemo, useRef, useState } from 'react';
import { Platform, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { listRows } from '#domain/jobs/sections.js';
import { Cell } from './Cell';
import { JobRow } from './JobRow';
import { RowCountContext } from './rowCount.js';
import { SectionHeading } from './SectionHeading';

// Until the user scrolls, the list is given only its first jobs, so that its cost stays flat. Each
// keystroke redraws them, so during a search they are no more than the screen can show.
const FIRST_JOBS = 30;
const CONTROLS_HEIGHT = 180;
const SHORTEST_CARD = 125;

// FlashList holds the first visible row still while a sync changes the rows above it, and finds
// that row by its key. A job that moves gets a new key, so that the list does not follow it. The
// top row keeps one key, so that a list at its top stays there.
function rowKey({ section, job }, index) {
  if (index === 0) return 'top';
  return job ? `${section.name} ${job.dueDate} ${job.rush} ${job.id}` : section.name;
}

const rowType = ({ job }) => (job ? 'job' : 'heading');

// In a browser, "on-drag" also blurs the search field when the list scrolls of its own accord.
const KEYBOARD_DISMISS = Platform.OS === 'web' ? 'none' : 'on-drag';

/**
 * Whether a list has been `scrolled`, as told by `onScroll`. With `generation` as its key, a
 * scrolled list starts afresh, at its top, when `resultKey` changes.
 */
function useScrolled(resultKey) {
  const [state, setState] = useState({ resultKey, scrolled: false, generation: 0 });
  if (state.scrolled && state.resultKey !== resultKey) {
    setState({ resultKey, scrolled: false, generation: state.generation + 1 });
  }
  const onScroll = (event) => {
    if (state.scrolled || event.nativeEvent.contentOffset.y <= 0) return;
    setState({ ...state, resultKey, scrolled: true });
  };
  return { ...state, onScroll };
}

/**
 * Jobs under sticky section headings. `card` holds the props that all rows share. The job with
 * `markedId` is ringed, and is scrolled into view when that id changes.
 */
export function JobList({
  jobs,
  sections,
  resultKey,
  card,
  Row = JobRow,
  header,
  footer,
  markedId,
  refreshControl,
  onScrollTo,
}) {
  const { bottom } = useSafeAreaInsets();
  const { height } = useWindowDimensions();
  const { scrolled, generation, onScroll } = useScrolled(resultKey);
  const firstJobs =
    card.words?.length > 0 ? Math.ceil((height - CONTROLS_HEIGHT) / SHORTEST_CARD) : FIRST_JOBS;
  const limit = scrolled || markedId ? Infinity : firstJobs;
  const heldBack = Math.max(0, jobs.length - limit);
  const { rows, headings } = useMemo(() => {
    const all = listRows({ jobs, sections }, limit);
    return { rows: all, headings: all.flatMap(({ job }, index) => (job ? [] : [index])) };
  }, [jobs, sections, limit]);
  const rowCount = useRef(0);
  useLayoutEffect(() => {
    rowCount.current = rows.length;
  });

  const list = useRef(null);
  const reveal = useEffectEvent((jobId) => {
    const index = rows.findIndex(({ job }) => job?.id === jobId);
    if (index >= 0) list.current.scrollToIndex({ index, viewPosition: 0.5 });
  });
  useEffect(() => {
    if (markedId) reveal(markedId);
  }, [markedId]);

  const renderRow = ({ item: { section, job }, target }) =>
    job && target !== 'StickyHeader' ? (
      <Row job={job} marked={job.id === markedId} {...card} />
    ) : (
      <SectionHeading {...section} stuck={target === 'StickyHeader'} />
    );

  return (
    <RowCountContext value={rowCount}>
      <FlashList
        key={generation}
        ref={list}
        testID="job-list"
        data={rows}
        renderItem={renderRow}
        keyExtractor={rowKey}
        getItemType={rowType}
        stickyHeaderIndices={scrolled ? headings : undefined}
        CellRendererComponent={Cell}
        ListHeaderComponent={header}
        ListFooterComponent={heldBack > 0 ? null : footer}
        refreshControl={refreshControl}
        // Room for the jobs that are held back, so that the first scroll does not hit the end.
        contentContainerStyle={{ paddingBottom: bottom + heldBack * SHORTEST_CARD }}
        keyboardDismissMode={KEYBOARD_DISMISS}
        keyboardShouldPersistTaps="handled"
        onScroll={(event) => {
          onScroll(event);
          onScrollTo?.(event.nativeEvent.contentOffset.y);
        }}
      />
    </RowCountContext>
  );
}
