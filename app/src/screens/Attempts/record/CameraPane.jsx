import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { IconLabel } from '#/components/atoms/IconLabel';
import { t } from '#/core/i18n.js';
import { radius, space } from '#/core/theme.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { isCapturing, isClosed } from '#domain/attempts/draftRules.js';
import { photoColors } from '../photoColors.js';
import { PaneMessage } from './PaneMessage';
import { RecentPhotos } from './RecentPhotos';
import { Viewfinder } from './Viewfinder';

// On the smallest phone this leaves the outcomes in view; spare height goes to the camera.
const HEIGHT_SHARE = 0.33;

/** The camera, or the reason why it takes no photos. `offer` shows until there is a photo. */
export function CameraPane(props) {
  const { draft, resumedFrom, offer, onCapture, onReview, onStartNew, onLayout } = props;
  const { height } = useWindowDimensions();
  const closed = useClockCheck((now) => isClosed(draft.photos, now) && !isCapturing(draft.photos));
  const message = draft.corrects ? 'record.correction' : closed && 'record.closed';
  const photos = <RecentPhotos draft={draft} onOpen={onReview} />;

  return (
    <View style={[styles.pane, { minHeight: height * HEIGHT_SHARE }]} onLayout={onLayout}>
      <View style={styles.top}>
        {draft.photos.length === 0 && offer}
        {resumedFrom && (
          <View style={styles.tag}>
            <IconLabel
              icon="history"
              color="onPrimary"
              label={t('record.resumed', { time: resumedFrom })}
            />
          </View>
        )}
      </View>
      {message ? (
        <PaneMessage
          title={t(`${message}.title`)}
          hint={t(`${message}.hint`)}
          action={
            !draft.corrects && onStartNew && { label: t('record.startNew'), onPress: onStartNew }
          }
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
