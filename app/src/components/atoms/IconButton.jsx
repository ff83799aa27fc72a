import { StyleSheet } from 'react-native';
import { TOUCH_TARGET } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from './Icon';
import { Touchable } from './Touchable';

export function IconButton({
  icon,
  label,
  color = 'primary',
  size = 24,
  style,
  children,
  ...props
}) {
  return (
    <Touchable aria-label={label} style={[layout.centered, styles.target, style]} {...props}>
      <Icon name={icon} color={color} size={size} />
      {children}
    </Touchable>
  );
}

const styles = StyleSheet.create({ target: { width: TOUCH_TARGET, height: TOUCH_TARGET } });
