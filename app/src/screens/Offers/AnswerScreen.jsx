import { Button } from '#/components/atoms/Button';
import { ActionProblem } from '#/components/molecules/ActionProblem';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { OfferSummary } from './OfferSummary';

/** The layout that Accept and Decline share. `answer` is the `useAction` that sends the answer. */
export function AnswerScreen({ title, offer, answer, button, onBack, children }) {
  const { online } = useSyncStatus();
  if (!offer || (offer.state !== 'open' && answer.error)) {
    return (
      <Screen title={title} onBack={onBack}>
        <EmptyState
          icon="inbox-remove-outline"
          title={t('offers.closed')}
          hint={answer.error?.message}
          action={{ label: t('offers.backToOffers'), onPress: () => onBack() }}
        />
      </Screen>
    );
  }
  return (
    <Screen
      title={title}
      onBack={onBack}
      grouped
      banner={
        <ActionProblem
          error={answer.error}
          online={online}
          offlineText={t('offers.answerOffline')}
        />
      }
      buttons={<Button busy={answer.busy} {...button} />}
    >
      <Panel>
        <OfferSummary offer={offer} />
      </Panel>
      {children}
    </Screen>
  );
}
