import { useFormik } from 'formik';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { firstError } from '#/hooks/common/formFields.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { mailableContacts } from '#domain/notices/recipients.js';
import { shareFormSchema } from '#domain/schemas/share.js';
import { ActionScreen } from '../ActionScreen';
import { ContentsPanel } from './ContentsPanel';
import { RecipientsPanel } from './RecipientsPanel';

const NOTHING_CHOSEN = {
  recipients: [],
  typedEmail: '',
  includeSummary: true,
  attachmentIds: [],
  attemptIds: [],
  includePhotos: false,
};

const affidavitForClient = (job, attachmentId) => ({
  ...NOTHING_CHOSEN,
  recipients: mailableContacts(job.client).map(({ email }) => email),
  includeSummary: false,
  attachmentIds: [attachmentId],
});

/** With the `attachmentId` of an affidavit, it starts with that and the client's contacts ticked. */
export function ShareForm({ job, attachmentId, send, doubt, ...toolbar }) {
  const form = useFormik({
    initialValues: attachmentId ? affidavitForClient(job, attachmentId) : NOTHING_CHOSEN,
    validationSchema: shareFormSchema,
    onSubmit(values) {
      const { typedEmail, ...choices } = shareFormSchema.cast(values);
      return send.run(choices);
    },
  });
  const guard = useLeaveGuard(form.dirty);

  const unanswered =
    doubt && send.error && t('share.unanswered', { reason: describeError(send.error) });
  const fault = firstError(form);
  return (
    <ActionScreen
      {...toolbar}
      grouped
      action={send}
      button={{ icon: 'send', label: t('share.send'), onPress: () => form.submitForm() }}
      problem={fault ? t(fault) : unanswered}
      offlineText={t('share.offline')}
    >
      {doubt}
      <RecipientsPanel job={job} form={form} />
      <ContentsPanel job={job} form={form} />
      <DiscardDialog guard={guard} />
    </ActionScreen>
  );
}
