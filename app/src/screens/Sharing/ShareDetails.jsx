import { useState } from 'react';
import { Text } from '#/components/atoms/Text';
import { dotted, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { shareState } from '#domain/sharing/shares.js';
import { OpenShare } from './OpenShare';

function contentsOf({ attachmentIds = [], includeSummary, attemptIds, includePhotos }) {
  const counted = (name, { length: count }) => count > 0 && t(`share.${name}`, { count });
  return dotted([
    counted('affidavits', attachmentIds),
    includeSummary && t('share.summary'),
    counted('attempts', attemptIds),
    includePhotos && t('share.photos'),
  ]);
}

/** One share, for a panel: what it holds, and who got it. */
export function ShareDetails({ share }) {
  const [now] = useState(Date.now);
  const state = shareState(share, now);
  return (
    <>
      <Text weight="medium" color={state === 'open' ? 'text' : 'secondary'}>
        {`${formatRecentTime(Date.parse(share.createdAt))}: ${contentsOf(share)}`}
      </Text>
      {state === 'open' ? (
        <OpenShare share={share} />
      ) : (
        <Text aria-live="polite" variant="detail" color="secondary">
          {t(`share.ended.${state}`, { emails: share.recipients.join(', ') })}
        </Text>
      )}
    </>
  );
}
