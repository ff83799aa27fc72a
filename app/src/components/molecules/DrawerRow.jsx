import { StyleSheet } from 'react-native';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';
import { Touchable } from '../atoms/Touchable';

export function DrawerRow({ icon, label, current, onPress }) {
  const color = current ? 'primary' : 'secondary';
  return (
    <Touchable onPress={onPress} style={[layout.row, styles.row, current && styles.current]}>
      <Icon name={icon} color={color} size={24} />
      <Text weight={current ? 'bold' : 'medium'} color={color} style={layout.fill}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: 52,
    gap: space.lg,
    marginHorizontal: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.md,
  },
  current: { backgroundColor: colors.primaryTint },
});
