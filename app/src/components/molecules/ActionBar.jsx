import { Children } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { KeyboardStickyView } from '../atoms/nativeFrames';

/** The bottom bar of buttons, above the keyboard. The last one is the main action, and widest. */
export function ActionBar({ children, onLayout }) {
  const { bottom } = useSafeAreaInsets();
  const buttons = Children.toArray(children);
  return (
    <KeyboardStickyView offset={{ opened: bottom }} style={styles.ground}>
      <View style={[layout.column, styles.bar, { paddingBottom: 10 + bottom }]} onLayout={onLayout}>
        {buttons.map((button, index) => (
          <View key={button.key} style={index === buttons.length - 1 ? styles.main : styles.other}>
            {button}
          </View>
        ))}
      </View>
    </KeyboardStickyView>
  );
}

const styles = StyleSheet.create({
  ground: {
    borderTopWidth: StyleSheet.hairlineWidth,
    borderTopColor: colors.divider,
    backgroundColor: colors.page,
  },
  bar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: space.sm,
    paddingTop: 10,
    paddingHorizontal: space.md,
  },
  other: { flexGrow: 1, maxWidth: '100%' },
  main: { flexGrow: 2, maxWidth: '100%' },
});
