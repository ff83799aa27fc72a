import { cloneElement, useMemo } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { useHeld } from '#/hooks/common/useHeld.js';

/**
 * One of the screen's two views, which is told whether it is `active`. It mounts when first shown.
 * While hidden it keeps its size, and so its scroll position or camera, and is not rendered again.
 */
export function Pane({ shown, style, children }) {
  const held = useHeld(shown ? children : null, shown);
  const content = useMemo(() => held && cloneElement(held, { active: shown }), [held, shown]);
  return (
    <View
      aria-hidden={!shown}
      collapsable={false}
      style={[StyleSheet.absoluteFill, style, !shown && styles.hidden]}
    >
      {content}
    </View>
  );
}

const styles = StyleSheet.create({
  hidden: {
    opacity: 0,
    pointerEvents: 'none',
    // Takes it out of a browser's tab order too.
    ...Platform.select({ web: { visibility: 'hidden' } }),
  },
});
