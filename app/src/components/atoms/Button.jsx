import { ActivityIndicator, StyleSheet } from 'react-native';
import { TOUCH_TARGET, colors, radius, space } from '#/core/theme.js';
import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** `mode` is filled, outlined or text. Unlike Paper's button, its label wraps at large text sizes. */
export function Button({
  label,
  icon,
  mode = 'filled',
  danger,
  busy,
  disabled,
  style,
  maxFontSizeMultiplier = 2,
  ...props
}) {
  const accent = danger ? colors.error : colors.primary;
  const ink = mode === 'filled' ? colors.onPrimary : accent;
  const frames = {
    filled: { backgroundColor: accent, borderColor: accent },
    outlined: { backgroundColor: colors.page, borderColor: accent },
    text: styles.bare,
  };
  return (
    <Touchable
      aria-label={label}
      aria-busy={busy}
      disabled={disabled || busy}
      style={[styles.button, frames[mode], style]}
      {...props}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={ink} />
      ) : (
        icon && <Icon name={icon} color={ink} />
      )}
      <Text
        weight="bold"
        color={ink}
        maxFontSizeMultiplier={maxFontSizeMultiplier}
        style={styles.label}
      >
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderWidth: 1,
    borderRadius: radius.md,
  },
  bare: { borderWidth: 0, paddingHorizontal: space.sm },
  label: { flexShrink: 1, textAlign: 'center' },
});
