import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { formatDistance } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { streetLine } from '#domain/geo/address.js';
import { startTime } from '../wording.js';

/** The one question before Save, about everything that `doubtsBeforeSave` found. */
export function SaveQuestion({ draft, address, doubts, onConfirm, onStartNew, onDismiss }) {
  const late = doubts.some(({ kind }) => kind === 'late');
  const say = (key, { job = draft.job, distanceM, state } = {}) =>
    t(`record.question.${key}`, {
      name: job.recipientName,
      number: job.number,
      street: streetLine(address),
      time: startTime(draft.photos),
      distance: distanceM && formatDistance(distanceM),
      state,
    });
  const actions = [
    { label: say(late ? 'recordAs' : 'saveAnyway'), onPress: onConfirm },
    { label: t('record.startNew'), onPress: late && onStartNew },
    { label: t('action.cancel'), mode: 'text', onPress: onDismiss },
  ];
  return (
    <ConfirmDialog
      title={say(late ? 'lateTitle' : 'title')}
      message={doubts.map((doubt) => doubt.text ?? say(doubt.kind, doubt)).join('\n\n') || null}
      actions={actions.filter(({ onPress }) => onPress)}
      onDismiss={onDismiss}
    />
  );
}
