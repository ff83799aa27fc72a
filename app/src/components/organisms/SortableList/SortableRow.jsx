import { StyleSheet, View } from 'react-native';
import { GestureDetector, usePanGesture } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { t } from '#/core/i18n.js';
import { colors } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../../atoms/Icon';

const SLIDE = { duration: 150 };
const STEPS = { decrement: -1, increment: 1, ArrowUp: -1, ArrowDown: 1 };

/** Where row `index` makes way to while the row from `from` hovers over `to`. */
function slotOf(index, from, to) {
  'worklet';
  if (index > from && index <= to) return index - 1;
  return index < from && index >= to ? index + 1 : index;
}

export function SortableRow({ row, index, drag, onDrop }) {
  const { count, rowHeight: height, held, top, scrolled, setAutoScroll } = drag;

  const pan = usePanGesture({
    testID: `drag-${index}`,
    // Sooner than the scroll view, which would otherwise take the touch.
    activeOffsetY: [-2, 2],
    onActivate: () => {
      held.set({ index, scrolledAt: scrolled.get(), travel: 0 });
      scheduleOnRN(setAutoScroll, true);
    },
    onUpdate: ({ translationY }) => {
      // A sync that changes the rows ends the drag.
      if (held.get()) held.set({ ...held.get(), travel: translationY });
    },
    onDeactivate: ({ canceled }) => {
      scheduleOnRN(setAutoScroll, false);
      scheduleOnRN(onDrop, index, canceled || !held.get() ? index : Math.round(top.get() / height));
    },
  });

  const position = useAnimatedStyle(() => {
    const from = held.get()?.index;
    const lifted = from === index;
    const slot = from === undefined ? index : slotOf(index, from, Math.round(top.get() / height));
    return {
      zIndex: lifted ? 1 : 0,
      backgroundColor: lifted ? colors.primaryTint : colors.page,
      transform: [{ translateY: lifted ? top.get() : withTiming(slot * height, SLIDE) }],
    };
  });

  function step(name) {
    const to = index + STEPS[name];
    if (to >= 0 && to < count) onDrop(index, to);
  }

  return (
    <Animated.View role="listitem" style={[styles.row, { height }, position]}>
      {row.content}
      <GestureDetector gesture={pan}>
        <View
          accessible
          role="slider"
          tabIndex={0}
          aria-label={row.label}
          aria-valuemin={1}
          aria-valuemax={count}
          aria-valuenow={index + 1}
          aria-valuetext={t('sortable.position', { position: index + 1, count })}
          accessibilityActions={[
            { name: 'decrement', label: t('sortable.moveUp') },
            { name: 'increment', label: t('sortable.moveDown') },
          ]}
          onAccessibilityAction={({ nativeEvent }) => step(nativeEvent.actionName)}
          onKeyDown={({ nativeEvent }) => step(nativeEvent.key)}
          style={[layout.centered, styles.handle]}
        >
          <Icon name="drag-horizontal-variant" size={24} />
        </View>
      </GestureDetector>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  row: {
    position: 'absolute',
    top: 0,
    right: 0,
    left: 0,
    flexDirection: 'row',
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderBottomColor: colors.divider,
  },
  handle: { width: 56, height: '100%' },
});
