import { useNavigation, useRoute } from '@react-navigation/native';
import { useEffect } from 'react';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { t } from '#/core/i18n.js';
import { mayBeLead } from '#domain/attempts/whichDoor.js';
import { streetLine } from '#domain/geo/address.js';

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
