import { MaterialDesignIcons } from '@react-native-vector-icons/material-design-icons';
import { memo } from 'react';
import { colors } from '#/core/theme.js';

/** A decorative glyph: the text or control around it carries the name. */
export const Icon = memo(function Icon({ color = 'secondary', size = 20, ...props }) {
  return <MaterialDesignIcons aria-hidden color={colors[color] ?? color} size={size} {...props} />;
});
