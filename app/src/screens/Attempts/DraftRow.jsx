import { useNavigation } from '@react-navigation/native';
import { IconLabel } from '#/components/atoms/IconLabel';
import { dotted, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { AttemptRow } from './AttemptRow';
import { startTime } from './wording.js';

/** When a draft is from: its first photo, else its start, which the oldest drafts lack. */
export const draftTime = ({ photos, startedAt }) =>
  photos.length > 0 ? startTime(photos) : startedAt && formatRecentTime(startedAt);

export function DraftRow({ draft, title }) {
  const navigation = useNavigation();
  const { id, job, photos, corrects } = draft;
  const detail = dotted([
    corrects && t('record.correction.draft'),
    draftTime(draft),
    photos.length > 0 ? t('attempt.photoCount', { count: photos.length }) : t('attempt.noPhotoYet'),
  ]);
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
