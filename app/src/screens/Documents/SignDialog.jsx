import { useState } from 'react';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { t } from '#/core/i18n.js';
import { lacksMailing } from '#domain/affidavit/facts.js';

/** Asks about a missing mailing, if the service usually needs one, and then for the oath. */
export function SignDialog({ facts, onConfirm, onEdit, onCancel }) {
  const [asksMailing, setAsksMailing] = useState(lacksMailing(facts));
  const question = asksMailing ? 'affidavit.noMailing' : 'affidavit.confirm';
  const actions = asksMailing
    ? [
        { label: t('affidavit.noMailing.add'), onPress: onEdit },
        { label: t('affidavit.noMailing.without'), onPress: () => setAsksMailing(false) },
      ]
    : [{ label: t('affidavit.confirm.action'), onPress: onConfirm }];
  return (
    <ConfirmDialog
      // A new dialog shields its buttons from the second half of a double tap.
      key={question}
      title={t(`${question}.title`)}
      message={t(`${question}.message`, {
        papers: facts.papers || t('affidavit.confirm.noPapers'),
      })}
      onDismiss={onCancel}
      actions={[...actions, { label: t('action.cancel'), onPress: onCancel }]}
    />
  );
}
