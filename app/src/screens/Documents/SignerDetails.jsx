import { Button } from '#/components/atoms/Button';
import { Fact } from '#/components/molecules/Fact';
import { t } from '#/core/i18n.js';
import { SIGNER_DETAILS } from '#domain/affidavit/facts.js';

/** What prints under the user's signature, for a panel in Settings. */
export function SignerDetails({ user, onEdit }) {
  return (
    <>
      {SIGNER_DETAILS.map((name) => (
        <Fact key={name} label={t(`affidavit.fact.${name}`)} value={user[name]} />
      ))}
      <Button
        mode="outlined"
        icon="card-account-details-outline"
        label={t('affidavit.signer.edit')}
        onPress={() => onEdit()}
      />
    </>
  );
}
