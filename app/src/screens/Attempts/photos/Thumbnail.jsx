import { Image } from 'expo-image';
import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/atoms/Icon';
import { colors, radius } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { usePhotoSource } from '../usePhotoSource.js';

/** A decorative crop of a picture, or a gray tile while there is none. */
export function PhotoTile({ uri, failed, style, children }) {
  return (
    <View aria-hidden style={[layout.centered, styles.tile, style]}>
      {uri ? (
        // The disk cache would keep a second copy, which signing out does not clear.
        <Image
          source={{ uri }}
          accessibilityLabel=""
          cachePolicy="memory"
          style={StyleSheet.absoluteFill}
        />
      ) : (
        <Icon name={failed ? 'image-off-outline' : 'image-outline'} color="outline" />
      )}
      {children}
    </View>
  );
}

export function Thumbnail({ size, style, ...photo }) {
  const { uri, failed } = usePhotoSource(photo);
  const square = size && { width: size, height: size, borderRadius: radius.sm };
  return <PhotoTile uri={uri} failed={failed} style={[square, style]} />;
}

const styles = StyleSheet.create({ tile: { overflow: 'hidden', backgroundColor: colors.divider } });
