import { useFormik } from 'formik';
import { saveSignerDetails } from '#/actions/affidavits.js';
import { Text } from '#/components/atoms/Text';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { t } from '#/core/i18n.js';
import { showToast } from '#/core/toast.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { useSession } from '#/hooks/session/useSession.js';
import { SIGNER_DETAILS } from '#domain/affidavit/facts.js';
import { signerDetailsSchema } from '#domain/schemas/affidavit.js';
import { ActionScreen } from '../ActionScreen';
import { AnswerField } from './details/PrintedField';

const KEYBOARDS = {
  businessAddress: { multiline: true, autoComplete: 'street-address' },
  phone: { inputMode: 'tel', autoComplete: 'tel' },
  licenseNumber: { autoCapitalize: 'characters' },
};

export function SignerDetailsScreen({ navigation }) {
  const { user } = useSession();
  const form = useFormik({
    initialValues: Object.fromEntries(SIGNER_DETAILS.map((name) => [name, user[name] ?? ''])),
    validationSchema: signerDetailsSchema,
    onSubmit: (values) => save.run(signerDetailsSchema.cast(values)),
  });
  const guard = useLeaveGuard(form.dirty);
  const save = useAction(async (details) => {
    await saveSignerDetails(details);
    showToast(t('affidavit.signer.saved'));
    guard.lift();
    if (navigation.isFocused()) navigation.goBack();
  });

  return (
    <ActionScreen
      title={t('affidavit.signer.title')}
      onBack={navigation.goBack}
      action={save}
      button={{ label: t('action.save'), onPress: form.submitForm }}
      offlineText={t('affidavit.signer.offline')}
    >
      <Text color="secondary">{t('affidavit.signer.hint')}</Text>
      {SIGNER_DETAILS.map((name) => (
        <AnswerField key={name} form={form} name={name} {...KEYBOARDS[name]} />
      ))}
      <DiscardDialog guard={guard} />
    </ActionScreen>
  );
}
