import { Children } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Text } from '#/components/atoms/Text';
import { space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';

/** Chips under a title. */
export function ChipGroup({ title, children }) {
  return (
    <View role="group" aria-label={title}>
      <Text variant="detail" weight="bold" color="secondary">
        {title}
      </Text>
      <View style={[layout.wrap, styles.chips]}>{children}</View>
    </View>
  );
}

/** Two fields side by side, or stacked where each would be narrower than `least` at this text size. */
export function FieldPair({ least = 135, children }) {
  const { fontScale } = useWindowDimensions();
  return (
    <View style={styles.pair}>
      {Children.map(children, (field) => (
        <View style={[styles.field, { flexBasis: least * fontScale }]}>{field}</View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  chips: { columnGap: 6 },
  pair: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 10, rowGap: space.sm },
  field: { flexGrow: 1, flexShrink: 1 },
});
