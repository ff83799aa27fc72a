import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { t } from '#/core/i18n.js';
import { radius } from '#/core/theme.js';
import { PhotoTile } from '../photos/Thumbnail';
import { usePhotoSource } from '../usePhotoSource.js';

const GUTTER = 3;

const columnsFor = (count) => (count <= 3 ? count : count === 4 ? 2 : 3 + Number(count > 6));

function PhotoCell({ photo, label, style, onOpen }) {
  const { uri, failed, retry } = usePhotoSource(photo);
  return (
    <Touchable
      aria-label={failed ? t('photos.retryOne', { photo: label }) : label}
      style={[styles.cell, style]}
      onPress={failed ? retry : onOpen}
    >
      <PhotoTile uri={uri} failed={failed} style={styles.photo}>
        {failed && (
          <Text variant="caption" color="secondary" maxFontSizeMultiplier={1} style={styles.words}>
            {`${t('photos.failedShort')}\n`}
            <Text variant="caption" color="primary" weight="bold" maxFontSizeMultiplier={1}>
              {t('action.retry')}
            </Text>
          </Text>
        )}
      </PhotoTile>
    </Touchable>
  );
}

export function PhotoGrid({ attempt: { id, jobId, photoIds }, onOpen }) {
  const columns = columnsFor(photoIds.length);
  const cell = {
    width: `${Math.floor(10_000 / columns) / 100}%`,
    aspectRatio: [16 / 9, 4 / 3][columns - 1] ?? 1,
  };
  return (
    <View style={styles.grid}>
      {photoIds.map((photoId, index) => (
        <PhotoCell
          key={photoId}
          photo={{ jobId, attemptId: id, photoId }}
          label={t('photos.title', { position: index + 1, total: photoIds.length })}
          style={cell}
          onOpen={() => onOpen(index)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -GUTTER, marginTop: 0 },
  cell: { padding: GUTTER },
  words: { textAlign: 'center' },
  photo: { flex: 1, borderRadius: radius.sm },
});
