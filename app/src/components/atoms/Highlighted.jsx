import { StyleSheet, Text } from 'react-native';
import { colors } from '#/core/theme.js';
import { highlight } from '#domain/search/highlight.js';

/** Goes inside a Text, and marks where `text` matches the folded search `words`. */
export function Highlighted({ text, words }) {
  if (words.length === 0) return text;
  return highlight(text, words).map((piece, at) =>
    piece.matched ? (
      <Text key={at} testID="match" style={styles.match}>
        {piece.text}
      </Text>
    ) : (
      piece.text
    ),
  );
}

const styles = StyleSheet.create({
  match: { color: colors.text, backgroundColor: colors.highlight },
});
