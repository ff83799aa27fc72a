import { useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';

/** Turns touches into strokes, which `children` draw. `onChange` takes an updater of the strokes. */
export function SignaturePad({ invalid, onChange, onLayout, children }) {
  const finger = useRef(null);

  function begin({ nativeEvent: { identifier, locationX, locationY, pageX, pageY } }) {
    finger.current = { identifier, left: pageX - locationX, top: pageY - locationY };
    onChange((strokes) => [...strokes, [[locationX, locationY]]]);
  }

  // Android measures a moving touch's location from whichever view it is over, even off the pad.
  function extend({ nativeEvent: { changedTouches } }) {
    const { identifier, left, top } = finger.current;
    const touch = changedTouches.find((each) => each.identifier === identifier);
    if (!touch) return;
    const point = [touch.pageX - left, touch.pageY - top];
    onChange((strokes) => [...strokes.slice(0, -1), [...(strokes.at(-1) ?? []), point]]);
  }

  return (
    <View
      accessible
      role="img"
      aria-label={t('signature.pad')}
      style={[styles.pad, invalid && styles.invalid]}
      onLayout={onLayout}
      onStartShouldSetResponder={() => true}
      onResponderTerminationRequest={() => false}
      onResponderGrant={begin}
      onResponderMove={extend}
    >
      <View style={[StyleSheet.absoluteFill, styles.untouchable]}>
        <View style={styles.line} />
        {children}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  pad: {
    height: 220,
    overflow: 'hidden',
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: radius.md,
    backgroundColor: colors.page,
    touchAction: 'none',
    userSelect: 'none',
  },
  invalid: { borderColor: colors.error },
  // A stroke's first touch is measured from the view under it, which has to be the pad itself.
  untouchable: { pointerEvents: 'none' },
  line: {
    position: 'absolute',
    left: space.lg,
    right: space.lg,
    bottom: '25%',
    height: 1,
    backgroundColor: colors.outline,
  },
});
