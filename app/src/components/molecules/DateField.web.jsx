import { StyleSheet, View } from 'react-native';
import { TOUCH_TARGET, colors, fonts, radius, space } from '#/core/theme.js';
import { FieldError } from '../atoms/FieldError';
import { Text } from '../atoms/Text';

/** Picks a day with the browser's own calendar. `value` is YYYY-MM-DD, or '' for none. */
export function DateField({ label, value, error, onChange, style }) {
  return (
    <View style={[styles.field, style]}>
      <input
        type="date"
        aria-label={label}
        aria-invalid={Boolean(error)}
        max="9999-12-31"
        value={value}
        onChange={(event) => onChange(event.target.value)}
        style={{
          ...input,
          color: value ? colors.text : colors.secondary,
          border: `1px solid ${error ? colors.error : colors.outline}`,
        }}
      />
      <Text
        aria-hidden
        variant="caption"
        color={error ? 'error' : 'secondary'}
        style={styles.label}
      >
        {label}
      </Text>
      <FieldError error={error} />
    </View>
  );
}

const input = {
  boxSizing: 'border-box',
  width: '100%',
  minHeight: TOUCH_TARGET + 2,
  padding: `0.8em ${space.sm}px 0.8em ${space.lg - 2}px`,
  borderRadius: radius.sm,
  outlineColor: colors.primary,
  background: colors.page,
  fontFamily: fonts.regular,
  fontSize: 16,
};

const styles = StyleSheet.create({
  field: { paddingTop: 6 },
  label: {
    position: 'absolute',
    top: -3,
    left: 12,
    paddingHorizontal: space.xs,
    fontSize: 12,
    backgroundColor: colors.page,
  },
});
