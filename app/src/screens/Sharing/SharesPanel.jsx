import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/atoms/Text';
import { Panel } from '#/components/molecules/Panel';
import { dotted, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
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

/** A job's shares, newest first. It draws nothing when there are none. */
export function SharesPanel({ job }) {
  const { shares = [] } = job;
  if (shares.length === 0) return null;
  return (
    <Panel title={t('share.list')} icon="share-variant">
      {[...shares].reverse().map((share, index) => (
        <View key={share.id} style={[styles.share, index > 0 && styles.later]}>
          <ShareDetails job={job} share={share} />
        </View>
      ))}
    </Panel>
  );
}

const styles = StyleSheet.create({
  share: { gap: 6, paddingVertical: space.xs },
  later: { paddingTop: space.md, borderTopWidth: 1, borderTopColor: colors.divider },
});
