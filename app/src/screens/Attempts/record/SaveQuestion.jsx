import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { formatDistance } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { streetLine } from '#domain/geo/address.js';
import { startTime } from '../wording.js';

/** The one question before Save, about everything that `doubtsBeforeSave` found. */
export function SaveQuestion({ draft, address, doubts, onConfirm, onStartNew, onDismiss }) {
  const { late, farM, served } = doubts;
  const say = (key) =>
    t(`record.question.${key}`, {
      name: draft.job.recipientName,
      number: draft.job.number,
      street: address && streetLine(address),
      time: startTime(draft.photos),
      distance: farM && formatDistance(farM),
    });
  const actions = [
    { label: say(late ? 'recordAs' : 'saveAnyway'), onPress: onConfirm },
    { label: t('record.startNew'), onPress: late && onStartNew },
    { label: t('action.cancel'), mode: 'text', onPress: onDismiss },
  ];
  return (
    <ConfirmDialog
      title={say(late ? 'lateTitle' : 'title')}
      message={[farM && 'far', served && 'served', late && 'late']
        .filter(Boolean)
        .map(say)
        .join(' ')}
      actions={actions.filter(({ onPress }) => onPress)}
      onDismiss={onDismiss}
    />
  );
}
