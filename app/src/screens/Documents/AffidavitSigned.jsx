import { Button } from '#/components/atoms/Button';
import { EmptyState } from '#/components/molecules/EmptyState';
import { Notice } from '#/components/molecules/Notice';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { mailableContacts } from '#domain/notices/recipients.js';
import { useStartOverOnLeaving } from './useAffidavit.js';

/** The end of signing, with the offer to send the affidavit to the client's contacts. */
export function AffidavitSigned({ job, filed, navigation }) {
  useStartOverOnLeaving(job.id, filed);
  const params = { jobId: job.id, attachmentId: filed.attachmentId };
  const names = mailableContacts(job.client)
    .map(({ name, email }) => name || email)
    .join(', ');

  return (
    <Screen
      title={t('affidavit.title')}
      onBack={navigation.goBack}
      buttons={[
        <Button
          key="later"
          mode="outlined"
          label={t('affidavit.signed.later')}
          onPress={() => navigation.goBack()}
        />,
        <Button
          key="send"
          icon="send"
          label={t('affidavit.signed.send')}
          onPress={() => navigation.replace('Share', params)}
        />,
      ]}
    >
      {filed.editedSince && <Notice tone="warning" text={t('affidavit.signed.filedEarlier')} />}
      <EmptyState
        icon="file-sign"
        title={t('affidavit.signed.title')}
        hint={t(names ? 'affidavit.signed.offer' : 'affidavit.signed.noContacts', { names })}
        action={{
          label: t('affidavit.signed.open'),
          onPress: () => navigation.navigate('Document', params),
        }}
      />
    </Screen>
  );
}
