import { StyleSheet, View } from 'react-native';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Button } from '../atoms/Button';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';

const TONES = {
  info: { color: colors.primary, tint: colors.primaryTint, icon: 'information-outline' },
  warning: { color: colors.warning, tint: colors.warningTint, icon: 'alert-outline' },
  error: { color: colors.error, tint: colors.errorTint, icon: 'alert-circle-outline' },
};

/** A tinted message inside a screen, or `flush` with its edges. `action` holds a Button's props. */
export function Notice({ tone = 'info', icon, text, action, flush, style }) {
  const look = TONES[tone];
  return (
    <View
      style={[
        layout.wrap,
        styles.notice,
        { backgroundColor: look.tint },
        flush && styles.flush,
        style,
      ]}
    >
      <View style={[layout.row, styles.message]}>
        <Icon name={icon ?? look.icon} color={look.color} />
        <Text
          role={tone === 'error' ? 'alert' : undefined}
          aria-live="polite"
          variant="detail"
          style={layout.fill}
        >
          {text}
        </Text>
      </View>
      {action && <Button mode="text" {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { justifyContent: 'flex-end', paddingHorizontal: space.md, borderRadius: radius.md },
  flush: { borderRadius: 0 },
  message: { flexGrow: 1, flexBasis: 170, paddingVertical: 10 },
});
