import { useNavigation } from '@react-navigation/native';
import { IconLabel } from '#/components/atoms/IconLabel';
import { dotted } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { AttemptRow } from './AttemptRow';
import { startTime } from './wording.js';

export function DraftRow({ draft: { id, job, photos }, title }) {
  const navigation = useNavigation();
  const detail =
    photos.length > 0
      ? dotted([startTime(photos), t('attempt.photoCount', { count: photos.length })])
      : t('attempt.noPhotoYet');
  const cover = photos.find((photo) => photo.state === 'ready');

  return (
    <AttemptRow
      photo={{ jobId: job.id, attemptId: id, photoId: cover?.id }}
      title={title}
      detail={detail}
      aside={
        <IconLabel
          icon="pencil-outline"
          label={t('attempt.resume')}
          color="primary"
          variant="body"
          weight="bold"
        />
      }
      onPress={() => navigation.navigate('RecordAttempt', { jobId: job.id, draftId: id })}
    />
  );
}
