import { Text as NativeText, StyleSheet } from 'react-native';
import { colors, fonts } from '#/core/theme.js';

/** `color` is a theme color's name or a color; `weight` is regular, medium or bold. */
export function Text({ variant = 'body', weight, color = 'text', style, ...props }) {
  const look = { color: colors[color] ?? color, ...(weight && { fontFamily: fonts[weight] }) };
  return (
    <NativeText maxFontSizeMultiplier={2} style={[variants[variant], look, style]} {...props} />
  );
}

const variants = StyleSheet.create({
  headline: { fontFamily: fonts.bold, fontSize: 22, lineHeight: 28 },
  title: { fontFamily: fonts.bold, fontSize: 20, lineHeight: 26 },
  name: { fontFamily: fonts.bold, fontSize: 17, lineHeight: 22 },
  body: { fontFamily: fonts.regular, fontSize: 15, lineHeight: 21 },
  detail: { fontFamily: fonts.regular, fontSize: 14, lineHeight: 19 },
  caption: { fontFamily: fonts.regular, fontSize: 13, lineHeight: 18 },
  tag: { fontFamily: fonts.bold, fontSize: 11, lineHeight: 15 },
  section: {
    fontFamily: fonts.bold,
    fontSize: 13,
    lineHeight: 18,
    letterSpacing: 0.5,
    textTransform: 'uppercase',
  },
});
