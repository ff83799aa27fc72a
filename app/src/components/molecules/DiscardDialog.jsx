import { t } from '#/core/i18n.js';
import { ConfirmDialog } from './ConfirmDialog';

/** Asks before typed text is lost. `guard` comes from `useLeaveGuard`. */
export function DiscardDialog({ guard, question = t('discard.question') }) {
  if (!guard.asking) return null;
  return (
    <ConfirmDialog
      title={question}
      actions={[
        { label: t('discard.stay'), onPress: guard.stay },
        { label: t('discard.leave'), danger: true, onPress: guard.leave },
      ]}
      onDismiss={guard.stay}
    />
  );
}
