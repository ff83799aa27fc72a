import { Text } from '#/components/atoms/Text';
import { dotted, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { describeSigning } from '../Documents/describeSigning.js';
import { OpenShare } from './OpenShare';
import { useShareState } from './useShare.js';

function contentsOf(job, { attachmentIds = [], includeSummary, attemptIds, includePhotos }) {
  return dotted([
    ...job.attachments
      .filter(({ id }) => attachmentIds.includes(id))
      .map((affidavit) => describeSigning(job, affidavit))
      .map(({ name, time }) => `${name} (${time})`),
    includeSummary && t('share.summary'),
    attemptIds.length > 0 && t('share.attempts', { count: attemptIds.length }),
    includePhotos && t('share.photos'),
  ]);
}

/** One share, for a panel: what it holds, and who got it. */
export function ShareDetails({ job, share }) {
  const state = useShareState(share);
  const hasEnded = state === 'withdrawn' || state === 'expired';
  return (
    <>
      <Text weight="medium" color={hasEnded ? 'secondary' : 'text'}>
        {`${formatRecentTime(Date.parse(share.createdAt))}: ${contentsOf(job, share)}`}
      </Text>
      {hasEnded ? (
        <Text aria-live="polite" variant="detail" color="secondary">
          {t(`share.ended.${state}`, { emails: share.recipients.join(', ') })}
        </Text>
      ) : (
        <OpenShare share={share} />
      )}
    </>
  );
}
