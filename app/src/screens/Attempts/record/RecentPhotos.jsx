import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, colors, radius } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { isCapturing } from '#domain/attempts/draftRules.js';
import { photoColors } from '../photoColors.js';
import { Thumbnail } from '../photos/Thumbnail';

// As many as fit beside the shutter on the smallest phone. The review shows them all.
const SHOWN = 2;

export function RecentPhotos({ draft: { id, job, photos, saving }, onOpen }) {
  if (photos.length === 0) return null;
  const earlier = Math.max(0, photos.length - SHOWN);

  return (
    <View style={styles.row}>
      {photos.slice(earlier).map((photo, offset) => (
        <Touchable
          key={photo.id}
          aria-label={t('record.reviewPhoto', { position: earlier + offset + 1 })}
          // The review closes the camera, which on Android would cancel a shot in progress.
          disabled={saving || isCapturing(photos)}
          style={[layout.centered, styles.tile]}
          onPress={() => onOpen(earlier + offset)}
        >
          {photo.state === 'ready' && (
            <Thumbnail
              jobId={job.id}
              attemptId={id}
              photoId={photo.id}
              style={StyleSheet.absoluteFill}
            />
          )}
          {photo.state === 'failed' && <Icon name="alert-outline" color="onPrimary" />}
          {['taking', 'storing'].includes(photo.state) && (
            <ActivityIndicator aria-hidden color={colors.onPrimary} />
          )}
          {offset === 0 && earlier > 0 && (
            <View style={[StyleSheet.absoluteFill, layout.centered, styles.more]}>
              <Text weight="bold" color="onPrimary" maxFontSizeMultiplier={1.4}>
                {t('attempt.more', { count: earlier + 1 })}
              </Text>
            </View>
          )}
        </Touchable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: 6 },
  tile: {
    width: TOUCH_TARGET,
    height: TOUCH_TARGET,
    overflow: 'hidden',
    borderWidth: 2,
    borderColor: colors.onPrimary,
    borderRadius: radius.sm,
    backgroundColor: photoColors.tile,
  },
  more: { backgroundColor: colors.scrim },
});
