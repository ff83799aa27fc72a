import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';
import { ChangeShield } from '#/components/atoms/ChangeShield';
import { useHeld } from '#/hooks/common/useHeld.js';
import { useChanges } from '#/hooks/jobs/useChanges.js';
import { useSelecting } from '#/hooks/jobs/useSelection.js';
import { layout } from '#/styles/layout.js';
import { ChangesStrip } from './changes/ChangesStrip';

/**
 * The list or the map, under the line that announces changes. With `keepsPlace` (a map, or a
 * scrolled list) a new line goes below instead, so that nothing moves.
 */
export function ResultsArea({ keepsPlace, searching, children }) {
  const selecting = useSelecting();
  const [height, setHeight] = useState(null);
  const newsCount = useChanges().unseen.length;
  const side = useHeld(keepsPlace ? 'below' : 'above', newsCount === 0);
  const news = newsCount > 0 && !searching ? side : null;

  const insets = useSafeAreaInsets();
  const meetsHomeBar = !selecting && news !== 'below';
  const ownInsets = useMemo(
    () => (meetsHomeBar ? insets : { ...insets, bottom: 0 }),
    [insets, meetsHomeBar],
  );

  return (
    <>
      {news === 'above' && <ChangesStrip />}
      <View
        style={layout.fill}
        onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
      >
        <SafeAreaInsetsContext value={ownInsets}>{children}</SafeAreaInsetsContext>
        {/* A new job, or a bar that comes or goes, puts another card under the user's thumb. */}
        {height !== null && <ChangeShield watch={`${height} ${newsCount} ${selecting}`} />}
      </View>
      {news === 'below' && <ChangesStrip style={!selecting && { paddingBottom: insets.bottom }} />}
    </>
  );
}
