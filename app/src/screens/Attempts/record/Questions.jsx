// What the attempt form asks: about a typed address, before Save, and before leaving.
import { useNavigation, useRoute } from '@react-navigation/native';
import { useEffect } from 'react';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { formatDistance } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { isCapturing } from '#domain/attempts/draftRules.js';
import { mayBeLead } from '#domain/attempts/whichDoor.js';
import { streetLine } from '#domain/geo/address.js';
import { startTime } from '../wording.js';

/** Takes the address that Different address returned: at once, or after asking what it is. */
export function TypedAddress({ draft, set }) {
  const navigation = useNavigation();
  const { typedAddressId } = useRoute().params;
  const typed = draft.job.addresses.find(({ id }) => id === typedAddressId);
  const asking = Boolean(typed) && mayBeLead(draft, typedAddressId);

  function answer(addressId) {
    set({ addressId });
    navigation.setParams({ typedAddressId: undefined });
  }

  useEffect(() => {
    if (typed && !asking) answer(typedAddressId);
  });

  if (!asking) return null;
  const say = (key) => t(`address.lead.${key}`, { street: streetLine(typed) });
  return (
    <ConfirmDialog
      title={say('title')}
      message={say('message')}
      actions={[
        { label: say('here'), mode: 'outlined', onPress: () => answer(typedAddressId) },
        { label: say('next'), onPress: () => answer(draft.values.addressId) },
      ]}
      onDismiss={() => answer('')}
    />
  );
}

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
