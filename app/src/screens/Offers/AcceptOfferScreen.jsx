import { useState } from 'react';
import { acceptOffer } from '#/actions/offers.js';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { showErrorToast, showToast } from '#/core/toast.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useSession } from '#/hooks/session/useSession.js';
import { AssigneePicker } from '../AssigneePicker';
import { AnswerScreen } from './AnswerScreen';
import { OfferDetails } from './OfferDetails';
import { useOffer } from './useOffers.js';

export function AcceptOfferScreen({ navigation, route }) {
  const offer = useOffer(route.params.offerId);
  const { user } = useSession();
  const [assigneeId, setAssigneeId] = useState(user.id);

  const answer = useAction(async () => {
    const job = await acceptOffer(offer.id, { assigneeId });
    // Accepting again succeeds, and leaves the job with whoever was chosen first.
    if (job && job.assigneeId !== assigneeId) showErrorToast(t('offers.acceptedEarlier'));
    else showToast(t('offers.accepted'));
    if (navigation.isFocused()) navigation.goBack();
  });

  return (
    <AnswerScreen
      title={t('offers.acceptTitle')}
      offer={offer}
      answer={answer}
      button={{ label: t('offers.accept'), onPress: () => answer.run() }}
      onBack={navigation.goBack}
    >
      <Panel>
        <AssigneePicker value={assigneeId} onChange={setAssigneeId} />
      </Panel>
      <OfferDetails offer={offer} />
    </AnswerScreen>
  );
}
