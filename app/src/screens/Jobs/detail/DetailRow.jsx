import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/atoms/Text';
import { layout } from '#/styles/layout.js';

/** A title over lines of detail, with its actions at the right, or beneath when text is large. */
export function DetailRow({ title, lines, children }) {
  return (
    <View style={[layout.wrap, styles.row]}>
      <View style={styles.words}>
        {Boolean(title) && <Text selectable>{title}</Text>}
        {lines.filter(Boolean).map((line) => (
          <Text key={line} variant="detail" color="secondary" selectable>
            {line}
          </Text>
        ))}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { justifyContent: 'flex-end', columnGap: 0 },
  words: { flexGrow: 1, flexBasis: 150 },
});
