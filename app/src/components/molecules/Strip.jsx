import { StyleSheet, View } from 'react-native';
import { TOUCH_TARGET, colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';
import { Touchable } from '../atoms/Touchable';

const TEXT = { variant: 'detail', maxFontSizeMultiplier: 1.4 };

/** One line across the Jobs screen. With an `action`, all of it can be tapped. */
export function Strip({ icon, warning, text, action, style, onPress }) {
  const tint = { backgroundColor: warning ? colors.warningTint : colors.primaryTint };
  const line = (
    <View style={[layout.row, styles.line]}>
      <Icon name={icon} color={warning ? 'warning' : 'primary'} />
      <Text {...TEXT} style={layout.fill}>
        {text}
      </Text>
      {action && (
        <Text {...TEXT} weight="bold" color="primary">
          {action}
        </Text>
      )}
    </View>
  );
  return (
    <View role="status" aria-live="polite" style={[tint, style]}>
      {action ? (
        <Touchable aria-label={`${text} ${action}`} onPress={onPress}>
          {line}
        </Touchable>
      ) : (
        line
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    minHeight: TOUCH_TARGET,
    gap: space.sm,
    paddingVertical: space.xs,
    paddingHorizontal: space.md + 2,
  },
});
