import { View } from 'react-native';
import { Text } from '../atoms/Text';

/** A labeled value in a panel. It draws nothing when there is no value. */
export function Fact({ label, value }) {
  if (!value) return null;
  return (
    <View>
      <Text variant="caption" color="secondary">
        {label}
      </Text>
      <Text selectable>{value}</Text>
    </View>
  );
}
