import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { t } from '#/core/i18n.js';
import { isCapturing } from '#domain/attempts/draftRules.js';

export function LeaveDialog({ draft, guard, onDiscard }) {
  // On Android, closing the camera cancels a shot that is still being written.
  const disabled = isCapturing(draft.photos) || draft.saving;
  const discard = () => {
    onDiscard();
    guard.leave();
  };
  return (
    <ConfirmDialog
      title={t('record.leave.title')}
      message={t(draft.problem ? 'record.leave.unsafe' : 'record.leave.message')}
      onDismiss={guard.stay}
      actions={[
        { label: t('record.leave.keep'), disabled, onPress: guard.leave },
        { label: t('record.leave.discard'), disabled, danger: true, onPress: discard },
        { label: t('record.leave.stay'), mode: 'text', onPress: guard.stay },
      ]}
    />
  );
}
