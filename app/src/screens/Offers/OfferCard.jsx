import { StyleSheet, View } from 'react-native';
import { resendOfferAnswer } from '#/actions/offers.js';
import { Button } from '#/components/atoms/Button';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, space } from '#/core/theme.js';
import { useAction } from '#/hooks/common/useAction.js';
import { layout } from '#/styles/layout.js';
import { OfferSummary } from './OfferSummary';

const CLOSED_LOOKS = {
  accepted: { icon: 'check-circle', color: 'success' },
  declined: { icon: 'close-circle', color: 'error' },
  expired: { icon: 'clock-alert-outline', color: 'secondary' },
};

function UnmailedAnswer({ offer }) {
  const resend = useAction(() => resendOfferAnswer(offer.id));
  const text = resend.error
    ? describeError(resend.error)
    : t('offers.answerNotMailed', { email: offer.fromEmail });
  const action = { label: t('offers.resend'), busy: resend.busy, onPress: () => resend.run() };
  return <Notice tone="warning" text={text} action={action} />;
}

function Outcome({ offer, isOpened, onOpenJob }) {
  const { icon, color } = CLOSED_LOOKS[offer.state];
  return (
    <>
      <View style={[layout.wrap, offer.jobId && styles.withButton]}>
        <Icon name={icon} color={color} />
        <Text weight="bold" color={color} style={styles.grow}>
          {t(`offers.state.${offer.state}`)}
        </Text>
        {offer.jobId && <Button mode="text" label={t('offers.openJob')} onPress={onOpenJob} />}
      </View>
      {offer.declineReason && !isOpened && (
        <Text variant="detail" color="secondary" numberOfLines={3}>
          {t('offers.reasonGiven', { reason: offer.declineReason })}
        </Text>
      )}
      {offer.answerMail === 'failed' && <UnmailedAnswer key={offer.id} offer={offer} />}
    </>
  );
}

export function OfferCard({ offer, isOpened, onNavigate }) {
  const open = (screen) => () => onNavigate(screen, { offerId: offer.id });
  return (
    <View
      role="group"
      aria-label={t('offers.from', { name: offer.fromName })}
      style={!isOpened && styles.card}
    >
      <Panel>
        {isOpened ? (
          <OfferSummary offer={offer} />
        ) : (
          <Touchable style={layout.row} onPress={open('Offer')}>
            <View style={layout.fill}>
              <OfferSummary offer={offer} />
            </View>
            <Icon name="chevron-right" />
          </Touchable>
        )}
        {offer.state === 'open' ? (
          <View style={[layout.wrap, styles.answers]}>
            <Button
              mode="outlined"
              label={t('offers.decline')}
              style={styles.grow}
              onPress={open('DeclineOffer')}
            />
            <Button label={t('offers.accept')} style={styles.grow} onPress={open('AcceptOffer')} />
          </View>
        ) : (
          <Outcome
            offer={offer}
            isOpened={isOpened}
            onOpenJob={() => onNavigate('JobDetail', { jobId: offer.jobId })}
          />
        )}
      </Panel>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { marginBottom: 10 },
  answers: { marginTop: space.xs, rowGap: space.sm },
  withButton: { minHeight: TOUCH_TARGET, marginVertical: -space.sm },
  grow: { flexGrow: 1 },
});
