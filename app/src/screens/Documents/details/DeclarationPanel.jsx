import { Button } from '#/components/atoms/Button';
import { Panel } from '#/components/molecules/Panel';
import { SelectField } from '#/components/molecules/SelectField';
import { SwitchRow } from '#/components/molecules/SwitchRow';
import { t } from '#/core/i18n.js';
import { FEDERAL, STATES } from '#domain/affidavit/laws.js';

const lawOptions = () => [
  { value: FEDERAL, label: t('affidavit.form.federal') },
  ...Object.entries(STATES).map(([value, label]) => ({ value, label })),
];

export function DeclarationPanel({ form, onEditSigner }) {
  return (
    <Panel title={t('affidavit.form.declaration')} icon="draw">
      <SelectField
        label={t('affidavit.fact.law')}
        placeholder={t('affidavit.form.chooseLaw')}
        value={form.values.law}
        options={lawOptions()}
        onChange={(law) => form.setFieldValue('law', law)}
      />
      <SwitchRow
        label={t('affidavit.form.notary')}
        value={form.values.notary}
        onChange={(value) => form.setFieldValue('notary', value)}
      />
      <Button mode="outlined" label={t('affidavit.signer.edit')} onPress={onEditSigner} />
    </Panel>
  );
}
