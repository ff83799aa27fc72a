import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { TOUCH_TARGET, colors, radius, shadows, space } from '#/core/theme.js';
import { IconButton } from '../../atoms/IconButton';

/** How far down the map two buttons reach. */
export const BUTTONS_HEIGHT = space.md + 2 * TOUCH_TARGET + 10;

/** IconButtons that float at a map's top right. One that is `busy` is a spinner with that name. */
export function MapButtons({ buttons }) {
  return (
    <View style={styles.column}>
      {buttons.map(({ busy, ...button }) =>
        busy ? (
          <ActivityIndicator
            key={busy}
            aria-label={busy}
            color={colors.primary}
            style={styles.button}
          />
        ) : (
          <IconButton key={button.label} style={styles.button} {...button} />
        ),
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  column: { position: 'absolute', top: space.md, right: space.md, gap: 10 },
  button: {
    width: TOUCH_TARGET,
    height: TOUCH_TARGET,
    borderRadius: radius.md,
    backgroundColor: colors.page,
    boxShadow: shadows.raised,
  },
});
