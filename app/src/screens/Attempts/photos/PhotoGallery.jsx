import { useNavigation } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gallery } from 'react-native-zoom-toolkit';
import { IconButton } from '#/components/atoms/IconButton';
import { Text } from '#/components/atoms/Text';
import { Notice } from '#/components/molecules/Notice';
import { Screen } from '#/components/molecules/Screen';
import { dotted } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { layout } from '#/styles/layout.js';
import { formatStamp } from '#domain/dates.js';
import { photoColors } from '../photoColors.js';
import { usePhotoSource } from '../usePhotoSource.js';
import { describeAccuracy, describeCoordinates } from '../wording.js';
import { ZoomablePhoto } from './ZoomablePhoto';

const labelOf = (index, photos) => t('photos.title', { position: index + 1, total: photos.length });

/** A photo's time and place. A draft's photo has its place under `fix`. */
function captionOf(photo) {
  const { lat, lng, accuracyM } = photo.fix ?? photo;
  const place = dotted([describeCoordinates(lat, lng), describeAccuracy(accuracyM)]);
  const time = photo.capturedAt && formatStamp(photo.capturedAt, 'EEE, MMM d, yyyy · h:mm:ss a');
  return [time, place || t('photos.noLocation')].filter(Boolean).join('\n');
}

/** Says why the photo in view is still a thumbnail. */
function FullPhotoNotice({ failed, retry }) {
  const { online } = useSyncStatus();
  if (!failed) return <Notice icon="download" text={t('photos.loading')} style={styles.notice} />;
  return (
    <Notice
      tone="warning"
      text={t(online ? 'photos.failed' : 'photos.offline')}
      action={{ label: t('action.retry'), onPress: retry }}
      style={styles.notice}
    />
  );
}

/** Full-screen photos to swipe and zoom. `button` is given the index in view. */
export function PhotoGallery({ jobId, attemptId, photos, initialIndex = 0, button }) {
  const navigation = useNavigation();
  const gallery = useRef(null);
  const [frame, setFrame] = useState(null);
  const [wanted, setWanted] = useState(initialIndex);
  const index = Math.min(wanted, photos.length - 1);
  const idsOf = ({ id, state = 'ready' }) => ({
    jobId,
    attemptId,
    photoId: state === 'ready' ? id : null,
  });
  // Only the photo in view is downloaded at full size.
  const full = usePhotoSource(idsOf(photos[index]), { full: true });

  const step = (by, icon, label) => (
    <IconButton
      icon={icon}
      label={t(label)}
      color="onPrimary"
      disabled={!photos[index + by]}
      onPress={() => {
        setWanted(index + by);
        gallery.current?.setIndex(index + by);
      }}
    />
  );

  return (
    <Screen
      title={labelOf(index, photos)}
      onClose={navigation.goBack}
      scroll={false}
      contentStyle={styles.room}
      buttons={button(index)}
    >
      <View
        testID="photo-gallery"
        style={styles.frame}
        onLayout={({ nativeEvent }) => setFrame(nativeEvent.layout)}
      >
        {frame && (
          <Gallery
            // The gallery does not follow a list that shrinks.
            key={photos.length}
            ref={gallery}
            data={photos}
            keyExtractor={(photo) => photo.id}
            initialIndex={index}
            windowSize={3}
            gap={space.lg}
            onIndexChange={setWanted}
            renderItem={(photo, position) => (
              <ZoomablePhoto
                photo={idsOf(photo)}
                fullUri={position === index ? full.uri : undefined}
                notStored={photo.state === 'failed'}
                label={labelOf(position, photos)}
                frame={frame}
              />
            )}
          />
        )}
        {(full.downloading || full.failed) && <FullPhotoNotice {...full} />}
      </View>
      <View style={[layout.row, styles.footer]}>
        {step(-1, 'chevron-left', 'photos.previous')}
        <Text
          variant="caption"
          color="onPrimary"
          maxFontSizeMultiplier={1.4}
          style={styles.caption}
        >
          {captionOf(photos[index])}
        </Text>
        {step(1, 'chevron-right', 'photos.next')}
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  room: { backgroundColor: photoColors.ground },
  frame: { flex: 1, overflow: 'hidden' },
  notice: { position: 'absolute', left: space.md, right: space.md, bottom: space.sm },
  footer: { gap: 0, paddingVertical: space.xs },
  caption: { flex: 1, textAlign: 'center' },
});
