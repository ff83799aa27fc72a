import { StyleSheet } from 'react-native';
import { space } from '#/core/theme.js';

export const layout = StyleSheet.create({
  fill: { flex: 1, minWidth: 0 },
  shrink: { flexShrink: 1 },
  stack: { gap: space.sm },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  wrap: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  // Keeps a readable width in a wide window.
  column: { width: '100%', maxWidth: 600, alignSelf: 'center' },
  centered: { alignItems: 'center', justifyContent: 'center' },
});
