import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { IconLabel } from '#/components/atoms/IconLabel';
import { t } from '#/core/i18n.js';
import { radius, space } from '#/core/theme.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { isCapturing, isClosed } from '#domain/attempts/draftRules.js';
import { photoColors } from '../photoColors.js';
import { startTime } from '../wording.js';
import { PaneMessage } from './PaneMessage';
import { RecentPhotos } from './RecentPhotos';
import { ReuseOffer } from './ReuseOffer';
import { Viewfinder } from './Viewfinder';

// On the smallest phone this leaves the outcomes in view; spare height goes to the camera.
const HEIGHT_SHARE = 0.33;

/** The camera, or the reason why it takes no photos. */
export function CameraPane({ draft, resumed, onCapture, onReuse, onReview, onStartNew, onLayout }) {
  const { height } = useWindowDimensions();
  const closed = useClockCheck((now) => isClosed(draft.photos, now) && !isCapturing(draft.photos));
  const photos = <RecentPhotos draft={draft} onOpen={onReview} />;

  return (
    <View style={[styles.pane, { minHeight: height * HEIGHT_SHARE }]} onLayout={onLayout}>
      <View style={styles.top}>
        {draft.photos.length === 0 && (
          <ReuseOffer addresses={draft.job.addresses} onReuse={onReuse} />
        )}
        {resumed && (
          <View style={styles.tag}>
            <IconLabel
              icon="history"
              color="onPrimary"
              label={t('record.resumed', { time: startTime(draft.photos) })}
            />
          </View>
        )}
      </View>
      {closed ? (
        <PaneMessage
          title={t('record.closed.title')}
          hint={t('record.closed.hint')}
          action={onStartNew && { label: t('record.startNew'), onPress: onStartNew }}
          photos={photos}
        />
      ) : (
        <Viewfinder draft={draft} photos={photos} onCapture={onCapture} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  pane: {
    flexGrow: 1,
    justifyContent: 'space-between',
    gap: space.sm,
    padding: 10,
    backgroundColor: photoColors.ground,
  },
  // Above the preview, which comes later in the pane.
  top: { zIndex: 1, alignItems: 'center' },
  tag: {
    paddingHorizontal: space.md,
    paddingVertical: 6,
    borderRadius: radius.round,
    backgroundColor: photoColors.veil,
  },
});
