import { useState } from 'react';
import { call } from '#/actions/contact.js';
import { IconButton } from '#/components/atoms/IconButton';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { t } from '#/core/i18n.js';
import { phoneNumbersIn } from '#domain/contactUrls.js';

/** Calls the number in a contact's `phone` text, asks which if it has several, and hides if none. */
export function CallButton({ name, phone }) {
  const [asking, setAsking] = useState(false);
  const numbers = phoneNumbersIn(phone);
  if (numbers.length === 0) return null;

  const label = t('jobDetail.call', { name });
  const choose = (number) => {
    setAsking(false);
    call(number);
  };
  return (
    <>
      <IconButton
        icon="phone"
        label={label}
        onPress={() => (numbers.length > 1 ? setAsking(true) : call(numbers[0]))}
      />
      {asking && (
        <ConfirmDialog
          title={label}
          message={phone}
          actions={numbers.map((number) => ({
            label: number.shown,
            mode: 'outlined',
            onPress: () => choose(number),
          }))}
          onDismiss={() => setAsking(false)}
        />
      )}
    </>
  );
}
