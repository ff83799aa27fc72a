import { ScrollView, StyleSheet } from 'react-native';
import { space } from '#/core/theme.js';

/** One line of chips that scrolls sideways. */
export function SideScroll({ style, ...props }) {
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={[styles.line, style]}
      contentContainerStyle={styles.chips}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  line: { flexGrow: 0 },
  chips: { gap: 6, paddingHorizontal: space.md },
});
