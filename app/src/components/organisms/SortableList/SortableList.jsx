import { useEffect, useLayoutEffect, useState } from 'react';
import { View } from 'react-native';
import Animated from 'react-native-reanimated';
import { SortableRow } from './SortableRow';
import { useDrag } from './useDrag.js';

/**
 * A scrolling page whose rows, each `{ key, label, content }` and all one height, are reordered
 * by their handles: by dragging, by a screen reader's actions, or with the arrow keys. The page
 * scrolls to the row at `shownIndex` whenever that changes.
 */
export function SortableList({ label, rows, rowHeight, shownIndex, header, footer, onMove }) {
  const [listTop, setListTop] = useState(0);
  const [viewHeight, setViewHeight] = useState(0);
  const { scroller, ...drag } = useDrag({ count: rows.length, rowHeight, listTop, viewHeight });
  const { held } = drag;

  // A dropped row is let go only once it has its new place, so that it never springs back first.
  const order = rows.map(({ key }) => key).join();
  useLayoutEffect(() => held.set(null), [held, order]);
  const drop = (from, to) => (from === to ? held.set(null) : onMove(from, to));

  const shownTop = shownIndex > 0 ? listTop + shownIndex * rowHeight : 0;
  useEffect(() => {
    if (viewHeight > 0) scroller.current?.scrollTo({ y: shownTop, animated: false });
  }, [scroller, shownTop, viewHeight]);

  return (
    <Animated.ScrollView
      ref={scroller}
      onLayout={({ nativeEvent }) => setViewHeight(nativeEvent.layout.height)}
    >
      <View onLayout={({ nativeEvent }) => setListTop(nativeEvent.layout.height)}>{header}</View>
      <View role="list" aria-label={label} style={{ height: rows.length * rowHeight }}>
        {rows.map((row, index) => (
          <SortableRow key={row.key} row={row} index={index} drag={drag} onDrop={drop} />
        ))}
      </View>
      {footer}
    </Animated.ScrollView>
  );
}
