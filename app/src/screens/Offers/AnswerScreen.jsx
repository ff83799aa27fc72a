import { EmptyState } from '#/components/molecules/EmptyState';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { ActionScreen } from '../ActionScreen';
import { OfferSummary } from './OfferSummary';

/** The layout that Accept and Decline share. `answer` is the `useAction` that sends the answer. */
export function AnswerScreen({ offer, answer, children, ...screen }) {
  if (!offer || (offer.state !== 'open' && answer.error)) {
    return (
      <Screen title={screen.title} onBack={screen.onBack}>
        <EmptyState
          icon="inbox-remove-outline"
          title={t('offers.closed')}
          hint={answer.error?.message}
          action={{ label: t('offers.backToOffers'), onPress: () => screen.onBack() }}
        />
      </Screen>
    );
  }
  return (
    <ActionScreen {...screen} grouped action={answer} offlineText={t('offers.answerOffline')}>
      <Panel>
        <OfferSummary offer={offer} />
      </Panel>
      {children}
    </ActionScreen>
  );
}
