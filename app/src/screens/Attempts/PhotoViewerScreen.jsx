import { useEffect } from 'react';
import { View } from 'react-native';
import { downloadStampedPhoto } from '#/actions/documents.js';
import { Button } from '#/components/atoms/Button';
import { ChangeShield } from '#/components/atoms/ChangeShield';
import { t } from '#/core/i18n.js';
import { useAttempt } from '#/hooks/attempts/useAttempts.js';
import { useDraft, useDraftService } from '#/hooks/attempts/useDrafts.js';
import { useSaveToDevice } from '#/hooks/common/useSaveToDevice.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { formatStamp } from '#domain/dates.js';
import { AttemptGone } from './detail/AttemptGone';
import { PhotoGallery } from './photos/PhotoGallery';

/** Shows a saved attempt's photos or, given a `draftId`, those that may still be removed. */
export function PhotoViewerScreen({ navigation, route: { params } }) {
  const Viewer = params.draftId ? DraftPhotos : AttemptPhotos;
  return <Viewer navigation={navigation} {...params} />;
}

async function stampedCopy({ attemptedAt, photoIds }, jobNumber, index) {
  const time = formatStamp(attemptedAt, 'yyyy-MM-dd HHmm');
  return {
    fileName: t('photos.stampedName', { jobNumber, time, position: index + 1 }),
    mimeType: 'image/jpeg',
    bytes: await downloadStampedPhoto(photoIds[index]),
  };
}

function AttemptPhotos({ navigation, jobId, attemptId, index }) {
  const attempt = useAttempt(jobId, attemptId);
  const job = useJob(jobId) ?? attempt?.job;
  const { save, saving } = useSaveToDevice();
  if (!attempt) return <AttemptGone onBack={navigation.goBack} />;

  const { photos } = attempt;
  const onBackend = attempt.syncState === 'synced' || Boolean(attempt.unsentAmendment);
  return (
    <PhotoGallery
      jobId={jobId}
      attemptId={attemptId}
      photos={photos}
      initialIndex={index}
      button={(shown) => (
        <Button
          mode="outlined"
          icon="tray-arrow-down"
          label={t(onBackend ? 'photos.saveStamped' : 'photos.stampedLater')}
          disabled={!onBackend}
          busy={saving}
          onPress={() => save(() => stampedCopy(attempt, job.number, shown))}
        />
      )}
    />
  );
}

function DraftPhotos({ navigation, draftId, index }) {
  const draft = useDraft(draftId);
  const draftService = useDraftService();
  const photos = draft?.photos ?? [];
  const isEmpty = photos.length === 0;

  useEffect(() => {
    if (isEmpty) navigation.goBack();
  }, [isEmpty, navigation]);
  if (isEmpty) return null;

  return (
    <PhotoGallery
      jobId={draft.job.id}
      attemptId={draftId}
      photos={photos}
      initialIndex={index}
      button={(shown) => (
        <View>
          <Button
            mode="outlined"
            danger
            icon="delete-outline"
            label={t('photos.remove')}
            onPress={() => draftService.removePhoto(draftId, photos[shown].id)}
          />
          {/* A double tap would remove the next photo too. */}
          <ChangeShield watch={photos.length} />
        </View>
      )}
    />
  );
}
