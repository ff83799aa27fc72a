import { StyleSheet, View } from 'react-native';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { ShareDetails } from './ShareDetails';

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
