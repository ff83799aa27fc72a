import { StyleSheet } from 'react-native';
import { TOUCH_TARGET, colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';
import { Touchable } from '../atoms/Touchable';

/** Looks like an outlined input, and opens a chooser. */
export function FieldButton({ label, value, placeholder, icon, invalid, ...props }) {
  return (
    <Touchable
      aria-label={[label, value ?? placeholder].filter(Boolean).join(': ')}
      style={[layout.row, styles.field, invalid && styles.invalid]}
      {...props}
    >
      <Text
        variant="caption"
        color={invalid ? 'error' : 'secondary'}
        maxFontSizeMultiplier={1.3}
        style={styles.label}
      >
        {label}
      </Text>
      <Text color={value ? 'text' : 'secondary'} style={styles.value}>
        {value ?? placeholder}
      </Text>
      <Icon name={icon} color="text" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  field: {
    minHeight: TOUCH_TARGET + 2,
    marginTop: 6,
    paddingLeft: space.lg,
    paddingRight: space.md,
    paddingVertical: 10,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: radius.sm,
    backgroundColor: colors.page,
  },
  invalid: { borderColor: colors.error },
  label: {
    position: 'absolute',
    top: -10,
    left: 11,
    paddingHorizontal: space.xs,
    fontSize: 12,
    backgroundColor: colors.page,
  },
  value: { flex: 1, fontSize: 16 },
});
