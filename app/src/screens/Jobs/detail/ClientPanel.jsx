import { write } from '#/actions/contact.js';
import { IconButton } from '#/components/atoms/IconButton';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { CallButton } from './CallButton';
import { DetailRow } from './DetailRow';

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
