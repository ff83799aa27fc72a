import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { CameraPreview } from '#/components/organisms/CameraPreview';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, colors, radius, space } from '#/core/theme.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { layout } from '#/styles/layout.js';
import { takesPhoto } from '#domain/attempts/draftRules.js';
import { LIMITS } from '#domain/limits.js';
import { photoColors } from '../photoColors.js';

/** The preview, filling its parent, with the controls as its siblings. */
export function LiveCamera({ running, draft, photos, flash, onFlash, onCapture, onFail }) {
  const camera = useRef(null);
  const [{ live, hasFlash }, setStatus] = useState({ live: false, hasFlash: false });
  const free = useClockCheck((now) => takesPhoto(draft, now));

  return (
    <>
      {running && (
        <View style={styles.window}>
          <CameraPreview
            ref={camera}
            style={styles.preview}
            flash={flash}
            onChange={setStatus}
            onFail={onFail}
          />
        </View>
      )}
      <View style={styles.controls}>
        <View style={layout.fill}>{photos}</View>
        <Touchable
          aria-label={t('record.takePhoto')}
          disabled={!live || !free}
          style={styles.shutter}
          onPress={() => onCapture(camera.current.capture)}
        >
          <View style={styles.shutterButton} />
        </Touchable>
        <View style={styles.right}>
          <View style={styles.settings}>
            <Text
              aria-live="polite"
              variant="detail"
              color="onPrimary"
              maxFontSizeMultiplier={1.2}
              style={[styles.count, hasFlash && styles.besideFlash]}
            >
              {t('attempt.position', {
                position: draft.photos.length,
                total: LIMITS.photosPerAttempt,
              })}
            </Text>
            {hasFlash && (
              <Touchable
                role="switch"
                aria-label={t('record.flash')}
                aria-checked={flash}
                style={[layout.centered, styles.flash]}
                onPress={() => onFlash(!flash)}
              >
                <Icon name={flash ? 'flash' : 'flash-off'} color="onPrimary" size={22} />
              </Touchable>
            )}
          </View>
        </View>
      </View>
    </>
  );
}

const SHUTTER = 68;

const styles = StyleSheet.create({
  window: { position: 'absolute', inset: 0, justifyContent: 'center', overflow: 'hidden' },
  // iOS crops a photo to its preview's shape, so the preview has the sensor's and overflows the pane.
  preview: { width: '100%', aspectRatio: 3 / 4, flexGrow: 0, flexShrink: 0, flexBasis: 'auto' },
  controls: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  shutter: {
    width: SHUTTER,
    height: SHUTTER,
    padding: 3,
    borderWidth: 4,
    borderColor: colors.onPrimary,
    borderRadius: radius.round,
    backgroundColor: photoColors.veil,
  },
  shutterButton: { flex: 1, borderRadius: radius.round, backgroundColor: colors.onPrimary },
  right: { flex: 1, alignItems: 'flex-end' },
  // A dark ground keeps the white text readable over a bright preview.
  settings: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radius.round,
    backgroundColor: photoColors.veil,
  },
  count: { flexShrink: 1, marginHorizontal: space.md, marginVertical: 6, textAlign: 'center' },
  besideFlash: { marginRight: -space.xs },
  flash: { width: TOUCH_TARGET, height: TOUCH_TARGET },
});
