import { useFormik } from 'formik';
import { useRef } from 'react';
import { declineOffer } from '#/actions/offers.js';
import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { showErrorToast, showToast } from '#/core/toast.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { declineOfferSchema } from '#domain/schemas/offer.js';
import { AnswerScreen } from './AnswerScreen';
import { useOffer } from './useOffers.js';

export function DeclineOfferScreen({ navigation, route }) {
  const offer = useOffer(route.params.offerId);

  const form = useFormik({
    initialValues: { reason: '' },
    validationSchema: declineOfferSchema,
    onSubmit: (values) => answer.run(values),
  });
  const guard = useLeaveGuard(form.dirty && offer?.state === 'open');
  const answer = useAction(async (values) => {
    const { declineReason } = await declineOffer(offer.id, values);
    // Declining again succeeds, and leaves the first reason in place.
    if (declineReason === values.reason.trim()) showToast(t('offers.declined'));
    else showErrorToast(t('offers.declinedEarlier'));
    guard.lift();
    if (navigation.isFocused()) navigation.goBack();
  });

  // Focus brings the field, and so its error, into view.
  const field = useRef(null);
  function submit() {
    if (!declineOfferSchema.isValidSync(form.values)) field.current.focus();
    form.submitForm();
  }

  return (
    <AnswerScreen
      title={t('offers.declineTitle')}
      offer={offer}
      answer={answer}
      button={{ label: t('offers.decline'), danger: true, onPress: submit }}
      onBack={navigation.goBack}
    >
      <Panel>
        <TextField
          ref={field}
          label={t('offers.reason')}
          multiline
          numberOfLines={3}
          value={form.values.reason}
          error={form.submitCount > 0 && form.errors.reason}
          onChangeText={form.handleChange('reason')}
        />
        <Text variant="caption" color="secondary">
          {t('offers.reasonHint', { email: offer?.fromEmail })}
        </Text>
      </Panel>
      <DiscardDialog guard={guard} />
    </AnswerScreen>
  );
}
