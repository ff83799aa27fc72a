import { Image } from 'expo-image';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { fitContainer } from 'react-native-zoom-toolkit';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { usePhotoSource } from '../usePhotoSource.js';

/**
 * One page of the gallery, sized to the photo so that panning stops at its edges. It shows the
 * thumbnail until it is given the `fullUri`.
 */
export function ZoomablePhoto({ photo, fullUri, notStored, label, frame: { width, height } }) {
  const frame = { width, height };
  const thumbnail = usePhotoSource(photo);
  const [ratio, setRatio] = useState(null);
  const uri = fullUri ?? thumbnail.uri;

  if (!uri) {
    return (
      <View style={[layout.centered, styles.absent]}>
        <Icon name="image-outline" color="onPrimary" size={40} />
        {notStored && (
          <Text color="onPrimary" style={styles.words}>
            {t('photos.notStored')}
          </Text>
        )}
      </View>
    );
  }

  return (
    <Image
      source={{ uri }}
      accessible
      accessibilityLabel={label}
      contentFit="contain"
      cachePolicy="memory"
      allowDownscaling={false}
      style={ratio ? fitContainer(ratio, frame) : frame}
      onLoad={({ source }) => setRatio(source.width / source.height)}
    />
  );
}

const styles = StyleSheet.create({
  absent: { gap: space.sm, padding: space.xl },
  words: { textAlign: 'center' },
});
