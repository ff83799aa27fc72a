import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/atoms/Text';
import { colors, radius, space } from '#/core/theme.js';

/** Puts a count on the corner of an icon button, whose own label must give it to screen readers. */
export function Badge({ count, color = 'onPrimary', fill = 'primary', testID, children }) {
  return (
    <View>
      {children}
      {count > 0 && (
        <Text
          aria-hidden
          testID={testID}
          variant="caption"
          weight="bold"
          color={color}
          maxFontSizeMultiplier={1.2}
          style={[styles.badge, { backgroundColor: colors[fill] }]}
        >
          {count}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    position: 'absolute',
    pointerEvents: 'none',
    top: 2,
    right: 2,
    minWidth: 18,
    paddingHorizontal: space.xs,
    borderRadius: radius.round,
    textAlign: 'center',
  },
});
