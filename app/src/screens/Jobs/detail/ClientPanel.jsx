import { useState } from 'react';
import { call, write } from '#/actions/contact.js';
import { IconButton } from '#/components/atoms/IconButton';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { phoneNumbersIn } from '#domain/contactUrls.js';
import { DetailRow } from './DetailRow';

/** Calls the number in a contact's `phone` text, asks which if it has several, and hides if none. */
function CallButton({ name, phone }) {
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

export function ClientPanel({ job }) {
  const { client } = job;
  if (!client) return null;
  const subject = t('jobDetail.mailSubject', { number: job.number, name: job.recipientName });
  return (
    <Panel title={t('jobDetail.client')} icon="account">
      {client.contacts.length === 0 && (
        <DetailRow title={client.name} lines={[t('jobDetail.noContacts')]} />
      )}
      {client.contacts.map(({ name, email, phone }, index) => (
        <DetailRow
          key={index}
          title={index === 0 && client.name}
          lines={[name !== client.name && name, email, phone]}
        >
          <CallButton name={name || client.name} phone={phone} />
          {Boolean(email) && (
            <IconButton
              icon="email"
              label={t('jobDetail.write', { name: name || client.name })}
              onPress={() => write(email, subject)}
            />
          )}
        </DetailRow>
      ))}
    </Panel>
  );
}
