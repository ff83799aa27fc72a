import { useState } from 'react';
import { t } from '#/core/i18n.js';
import { Button } from '../atoms/Button';
import { ConfirmDialog } from './ConfirmDialog';

/** A Button that asks before `onConfirm`. `dialog` holds the words, and whether it is a `danger`. */
export function ConfirmButton({ dialog, onConfirm, ...button }) {
  const { question, message, confirm = button.label, cancel = t('action.cancel') } = dialog;
  const [asking, setAsking] = useState(false);
  const dismiss = () => setAsking(false);
  const accept = () => {
    dismiss();
    onConfirm();
  };
  const actions = [
    { label: confirm, danger: dialog.danger ?? button.danger, onPress: accept },
    { label: cancel, onPress: dismiss },
  ];
  return (
    <>
      <Button {...button} onPress={() => setAsking(true)} />
      {asking && <ConfirmDialog title={question} onDismiss={dismiss} {...{ message, actions }} />}
    </>
  );
}
