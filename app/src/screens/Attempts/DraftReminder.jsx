import { useNavigation } from '@react-navigation/native';
import { Strip } from '#/components/molecules/Strip';
import { t } from '#/core/i18n.js';
import { useDrafts } from '#/hooks/attempts/useDrafts.js';

/** Offers unfinished attempts again where the app opens. It draws nothing when there are none. */
export function DraftReminder() {
  const navigation = useNavigation();
  const drafts = useDrafts();
  if (drafts.length === 0) return null;

  const [{ id, job }] = drafts;
  const resume = () => navigation.navigate('RecordAttempt', { jobId: job.id, draftId: id });
  const link =
    drafts.length === 1
      ? { action: t('attempt.resume'), onPress: resume }
      : { action: t('unsent.review'), onPress: () => navigation.navigate('Unsent') };

  return (
    <Strip
      warning
      icon="pencil-outline"
      text={t('unsent.reminder', { count: drafts.length, name: job.recipientName })}
      {...link}
    />
  );
}
