import {
  clamp,
  scrollTo,
  useAnimatedRef,
  useDerivedValue,
  useFrameCallback,
  useScrollOffset,
  useSharedValue,
} from 'react-native-reanimated';

const SCROLL_POINTS_PER_MS = 0.45;

/**
 * The state of a drag, kept on the UI thread. `held` is `{ index, scrolledAt, travel }` or null,
 * `top` is where the held row is, and near an edge the list scrolls on by itself.
 */
export function useDrag({ count, rowHeight, listTop, viewHeight }) {
  const scroller = useAnimatedRef();
  const scrolled = useScrollOffset(scroller);
  const held = useSharedValue(null);
  const lowest = (count - 1) * rowHeight;

  const top = useDerivedValue(() => {
    if (held.get() === null) return 0;
    const { index, scrolledAt, travel } = held.get();
    return clamp(index * rowHeight + travel + scrolled.get() - scrolledAt, 0, lowest);
  });

  const autoScroll = useFrameCallback(({ timeSincePreviousFrame }) => {
    if (held.get() === null) return;
    const inView = listTop + top.get() - scrolled.get();
    const up = inView < rowHeight / 3 && top.get() > 0;
    const down = inView + rowHeight > viewHeight - rowHeight / 3 && top.get() < lowest;
    const step = SCROLL_POINTS_PER_MS * (timeSincePreviousFrame ?? 0);
    if (up || down) scrollTo(scroller, 0, Math.max(0, scrolled.get() + (up ? -step : step)), false);
  }, false);

  return { count, rowHeight, scroller, scrolled, held, top, setAutoScroll: autoScroll.setActive };
}
