import { useEffect, useRef } from 'react';
import { space } from '#/core/theme.js';

/**
 * Scrolls a row to the chip that holds `chipRef`, or to its start when none does, whenever the
 * `arrangement` of its chips changes. `rowProps` go to the row's ScrollView.
 */
export function useChipInView(arrangement) {
  const row = useRef(null);
  const content = useRef(null);
  const chipRef = useRef(null);
  const view = useRef({ left: 0, width: 0 });

  function reveal() {
    const { left, width } = view.current;
    const scrollTo = (x) => row.current?.scrollTo({ x, animated: false });
    if (width === 0) return;
    if (!chipRef.current) {
      if (left > 0) scrollTo(0);
      return;
    }
    chipRef.current.measureLayout(content.current, (x, _y, chipWidth) => {
      const least = x + chipWidth + space.xl - width;
      scrollTo(Math.max(0, Math.min(x - space.md, Math.max(left, least))));
    });
  }
  useEffect(reveal, [arrangement]);

  const rowProps = {
    ref: row,
    innerViewRef: content,
    scrollEventThrottle: 50,
    onScroll: ({ nativeEvent }) => (view.current.left = nativeEvent.contentOffset.x),
    onLayout({ nativeEvent }) {
      const isFirst = view.current.width === 0;
      view.current.width = nativeEvent.layout.width;
      if (isFirst) reveal();
    },
  };
  return { rowProps, chipRef };
}
