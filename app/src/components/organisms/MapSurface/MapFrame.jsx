import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { t } from '#/core/i18n.js';
import { EmptyState } from '../../molecules/EmptyState';
import { hasMap } from './hasMap.js';

/** Room for a map. `children(size)` is drawn only once there is a size, which a camera depends on. */
export function MapFrame({ testID, children }) {
  const [size, setSize] = useState(null);

  if (!hasMap()) {
    return (
      <EmptyState icon="map-marker-off-outline" title={t('map.noKey')} hint={t('map.noKeyHint')} />
    );
  }

  // A browser reports no size at all while another screen is in front.
  const measure = ({ nativeEvent: { layout } }) => {
    const { width, height } = layout;
    const isNew = width !== size?.width || height !== size?.height;
    if (isNew && width > 0 && height > 0) setSize({ width, height });
  };

  return (
    <View testID={testID} style={styles.map} onLayout={measure}>
      {size && children(size)}
    </View>
  );
}

const styles = StyleSheet.create({ map: { flex: 1, overflow: 'hidden' } });
