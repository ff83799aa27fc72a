import { StyleSheet, View } from 'react-native';
import { formatCount } from '#/core/format.js';
import { TOUCH_TARGET, colors, radius, space } from '#/core/theme.js';
import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** A pill inside a full touch target. With `checked` it is a toggle; `filled` only colors it. */
export function Chip({
  label,
  count,
  icon,
  trailingIcon,
  color,
  checked,
  filled = checked,
  ...props
}) {
  const ink = filled ? colors.onPrimary : (color ?? colors.text);
  const frame = filled
    ? { backgroundColor: color ?? colors.primary, borderColor: color ?? colors.primary }
    : { backgroundColor: colors.page, borderColor: color ?? colors.outline };
  return (
    <Touchable
      role={checked === undefined ? 'button' : 'checkbox'}
      aria-checked={checked}
      style={styles.target}
      {...props}
    >
      <View style={[styles.pill, frame]}>
        {icon && <Icon name={icon} color={ink} size={16} />}
        <Text variant="caption" color={ink} numberOfLines={1} style={styles.label}>
          {label}
          {count !== undefined && (
            <Text variant="caption" weight="bold" color={ink}>
              {` ${formatCount(count)}`}
            </Text>
          )}
        </Text>
        {trailingIcon && <Icon name={trailingIcon} color={ink} size={16} />}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_TARGET, maxWidth: '100%', justifyContent: 'center' },
  pill: {
    minHeight: 34,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.md,
    borderWidth: 1,
    borderRadius: radius.round,
  },
  label: { flexShrink: 1 },
});
