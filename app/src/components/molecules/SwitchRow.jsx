import { StyleSheet, View } from 'react-native';
import { TOUCH_TARGET, colors, radius } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Text } from '../atoms/Text';
import { Touchable } from '../atoms/Touchable';

/** The whole row is the switch, so a thumb can hit it anywhere. */
export function SwitchRow({ label, value, onChange, disabled }) {
  return (
    <Touchable
      role="switch"
      aria-checked={value}
      disabled={disabled}
      onPress={() => onChange(!value)}
      style={[layout.row, styles.row]}
    >
      <Text style={layout.fill}>{label}</Text>
      <View style={[styles.track, value && styles.trackOn]}>
        <View style={styles.thumb} />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: TOUCH_TARGET },
  track: { width: 44, padding: 3, borderRadius: radius.round, backgroundColor: colors.outline },
  trackOn: { alignItems: 'flex-end', backgroundColor: colors.primary },
  thumb: { width: 20, height: 20, borderRadius: radius.round, backgroundColor: colors.page },
});
