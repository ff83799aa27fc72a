import { IconButton } from '#/components/atoms/IconButton';
import { EmptyState } from '#/components/molecules/EmptyState';
import { OfflineBanner } from '#/components/molecules/OfflineBanner';
import { Screen } from '#/components/molecules/Screen';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { OfferList } from './OfferList';
import { useOffers } from './useOffers.js';

function NotLoaded({ online, error, refresh }) {
  const retry = { label: t('action.retry'), busy: refresh.busy, onPress: () => refresh.run() };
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
  const inbox = useOffers();
  return (
    <Screen
      title={t('offers.title')}
      onMenu={navigation.openDrawer}
      actions={
        <IconButton
          icon="refresh"
          color="onPrimary"
          label={t('offers.refresh')}
          onPress={() => inbox.refresh.run()}
        />
      }
      banner={<OfflineBanner status={status} />}
      grouped
      scroll={!inbox.offers}
    >
      {inbox.offers ? (
        <OfferList
          {...inbox}
          error={status.online && inbox.error}
          onNavigate={navigation.navigate}
        />
      ) : (
        <NotLoaded online={status.online} error={inbox.error} refresh={inbox.refresh} />
      )}
    </Screen>
  );
}
