import { StyleSheet } from 'react-native';
import { TOUCH_TARGET, colors, radius, shadows, space } from '#/core/theme.js';

/** The buttons that float at a map's top right. */
export const mapControls = StyleSheet.create({
  column: { position: 'absolute', top: space.md, right: space.md, gap: 10 },
  button: {
    width: TOUCH_TARGET,
    height: TOUCH_TARGET,
    borderRadius: radius.md,
    backgroundColor: colors.page,
    boxShadow: shadows.raised,
  },
});
