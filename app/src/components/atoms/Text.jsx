import { Text as NativeText, StyleSheet } from 'react-native';
import { colors, fonts } from '#/core/theme.js';

/** `color` is a theme color's name or a color; `weight` is regular, medium or bold. */
export function Text({ variant = 'body', weight, color = 'text', style, ...props }) {
  const looks = [variants[variant], weights[weight], inks[color] ?? { color }, style];
  return <NativeText maxFontSizeMultiplier={2} style={looks} {...props} />;
}

// In a browser a style sheet becomes classes, where an inline style is compiled at every render.
const sheetOf = (property, values) =>
  StyleSheet.create(
    Object.fromEntries(
      Object.entries(values).map(([name, value]) => [name, { [property]: value }]),
    ),
  );
const weights = sheetOf('fontFamily', fonts);
const inks = sheetOf('color', colors);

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
