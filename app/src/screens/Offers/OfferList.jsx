import { FlashList } from '@shopify/flash-list';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { copyLink } from '#/actions/copyLink.js';
import { Text } from '#/components/atoms/Text';
import { CopyableLink } from '#/components/molecules/CopyableLink';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { OfferCard } from './OfferCard';

const section = (id, offers) => (offers.length > 0 ? [{ id, isHeading: true }, ...offers] : []);

function toRows(offers) {
  const open = offers.filter(({ state }) => state === 'open');
  const earlier = offers.filter(({ state }) => state !== 'open');
  return [...section('open', open), ...section('earlier', earlier)];
}

export function OfferList({ offers, offerUrl, error, refresh, onNavigate }) {
  const { bottom } = useSafeAreaInsets();
  const retry = { label: t('action.retry'), busy: refresh.busy, onPress: () => refresh.run() };

  const renderRow = ({ item }) =>
    item.isHeading ? (
      <Text
        role="heading"
        aria-level={2}
        variant="section"
        color="secondary"
        style={styles.heading}
      >
        {t(`offers.section.${item.id}`)}
      </Text>
    ) : (
      <OfferCard offer={item} onNavigate={onNavigate} />
    );

  return (
    <FlashList
      data={toRows(offers)}
      renderItem={renderRow}
      keyExtractor={(row) => row.id}
      getItemType={(row) => row.state ?? 'heading'}
      maintainVisibleContentPosition={{ disabled: true }}
      refreshing={refresh.busy}
      onRefresh={() => refresh.run()}
      contentContainerStyle={{ padding: space.md, paddingBottom: space.md + bottom }}
      ListHeaderComponent={
        <View style={[layout.stack, styles.top]}>
          {error && <Notice tone="error" text={describeError(error)} action={retry} />}
          <Panel>
            <Text variant="detail">{t('offers.linkHint')}</Text>
            <CopyableLink url={offerUrl} onCopy={() => copyLink(offerUrl)} />
          </Panel>
        </View>
      }
      ListEmptyComponent={
        <EmptyState icon="inbox-outline" title={t('offers.empty')} hint={t('offers.emptyHint')} />
      }
    />
  );
}

const styles = StyleSheet.create({
  top: { marginBottom: 10 },
  heading: { paddingHorizontal: 2, paddingTop: space.xs, paddingBottom: space.sm },
});
