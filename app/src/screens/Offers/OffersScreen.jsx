import { FlashList } from '@shopify/flash-list';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { copyLink } from '#/actions/copyLink.js';
import { IconButton } from '#/components/atoms/IconButton';
import { Text } from '#/components/atoms/Text';
import { CopyableLink } from '#/components/molecules/CopyableLink';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Notice } from '#/components/molecules/Notice';
import { OfflineBanner } from '#/components/molecules/OfflineBanner';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { layout } from '#/styles/layout.js';
import { OfferCard } from './OfferCard';
import { useOffers } from './useOffers.js';

const section = (id, offers) => (offers.length > 0 ? [{ id, isHeading: true }, ...offers] : []);

function toRows(offers) {
  const open = offers.filter(({ state }) => state === 'open');
  const earlier = offers.filter(({ state }) => state !== 'open');
  return [...section('open', open), ...section('earlier', earlier)];
}

function OfferList({ offers, offerUrl, error, retry, onNavigate }) {
  const { bottom } = useSafeAreaInsets();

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
      refreshing={retry.busy}
      onRefresh={retry.onPress}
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

function NotLoaded({ online, error, retry }) {
  if (online && !error) return <EmptyState busy title={t('offers.loading')} />;
  return (
    <EmptyState
      icon={online ? 'alert-circle-outline' : 'wifi-off'}
      title={t(online ? 'offers.notLoaded' : 'offers.offline')}
      hint={online ? describeError(error) : t('offers.offlineHint')}
      action={retry}
    />
  );
}

export function OffersScreen({ navigation }) {
  const status = useSyncStatus();
  const { offers, offerUrl, error, refresh } = useOffers();
  const retry = { label: t('action.retry'), busy: refresh.busy, onPress: () => refresh.run() };
  return (
    <Screen
      title={t('offers.title')}
      onMenu={navigation.openDrawer}
      actions={
        <IconButton
          icon="refresh"
          color="onPrimary"
          label={t('offers.refresh')}
          onPress={retry.onPress}
        />
      }
      banner={<OfflineBanner status={status} />}
      grouped
      scroll={!offers}
    >
      {offers ? (
        <OfferList
          {...{ offers, offerUrl, retry }}
          error={status.online && error}
          onNavigate={navigation.navigate}
        />
      ) : (
        <NotLoaded online={status.online} error={error} retry={retry} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  top: { marginBottom: 10 },
  heading: { paddingHorizontal: 2, paddingTop: space.xs, paddingBottom: space.sm },
});
