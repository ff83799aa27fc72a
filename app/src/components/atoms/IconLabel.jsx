import { StyleSheet, View } from 'react-native';
import { space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from './Icon';
import { Text } from './Text';

/** A short fact after its glyph. */
export function IconLabel({ icon, label, color = 'secondary', variant = 'caption', ...text }) {
  return (
    <View style={styles.row}>
      <Icon name={icon} color={color} size={16} />
      <Text variant={variant} color={color} style={layout.shrink} {...text}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { maxWidth: '100%', flexDirection: 'row', alignItems: 'center', gap: space.xs },
});
