import { useRef, useState } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { colors, shadows } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';

const DISC = 40;
const FULL_PULL = 100;
const RESTING_TOP = 16;

const fingerY = (event) => event.nativeEvent.touches[0].pageY;

/** A list's `refreshControl`. react-native-web's own draws nothing and never fires. */
export function PullToRefresh({ refreshing, onRefresh, style, children }) {
  const startY = useRef(null);
  const [pull, setPull] = useState(0);

  const start = (event) => {
    const scroller = event.currentTarget.firstElementChild;
    startY.current = scroller.scrollTop === 0 ? fingerY(event) : null;
  };
  const move = (event) => {
    if (startY.current === null) return;
    setPull(Math.min(1, Math.max(0, fingerY(event) - startY.current) / FULL_PULL));
  };
  const end = () => {
    if (pull === 1) onRefresh();
    setPull(0);
  };

  const top = refreshing ? RESTING_TOP : pull * (RESTING_TOP + DISC) - DISC;
  return (
    <View
      style={[style, layout.fill]}
      onTouchStart={start}
      onTouchMove={move}
      onTouchEnd={end}
      onTouchCancel={() => setPull(0)}
    >
      {children}
      {(refreshing || pull > 0) && (
        <View style={[layout.centered, styles.disc, { top }]}>
          {refreshing ? (
            <ActivityIndicator aria-label={t('jobs.sync.syncing')} color={colors.primary} />
          ) : (
            <Icon name="refresh" color={pull === 1 ? 'primary' : 'outline'} size={24} />
          )}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  disc: {
    position: 'absolute',
    zIndex: 3,
    alignSelf: 'center',
    width: DISC,
    height: DISC,
    borderRadius: DISC / 2,
    backgroundColor: colors.page,
    boxShadow: shadows.raised,
  },
});
