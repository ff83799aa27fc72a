import { EmptyState } from '#/components/molecules/EmptyState';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { OfferCard } from './OfferCard';
import { OfferDetails } from './OfferDetails';
import { useOffers } from './useOffers.js';

/** One offer in full, answered or not. */
export function OfferScreen({ navigation, route: { params } }) {
  const offer = useOffers().offers?.find(({ id }) => id === params.offerId);
  return (
    <Screen title={t('offers.one')} onBack={navigation.goBack} grouped>
      {offer ? (
        <>
          <OfferCard offer={offer} isOpened onNavigate={navigation.navigate} />
          <OfferDetails offer={offer} />
        </>
      ) : (
        <EmptyState icon="inbox-remove-outline" title={t('offers.closed')} />
      )}
    </Screen>
  );
}
