import { DateField } from '#/components/molecules/DateField';
import { Panel } from '#/components/molecules/Panel';
import { SwitchRow } from '#/components/molecules/SwitchRow';
import { t } from '#/core/i18n.js';
import { AnswerField } from './PrintedField';

/** What only the signer knows: a mailing, and a paragraph of their own. */
export function AdditionsPanel({ form }) {
  const { mailed, mailedOn } = form.values;
  return (
    <Panel title={t('affidavit.form.additions')} icon="email-outline">
      <SwitchRow
        label={t('affidavit.form.mailed')}
        value={mailed}
        onChange={(value) => form.setFieldValue('mailed', value)}
      />
      {mailed && (
        <>
          <DateField
            label={t('affidavit.fact.mailedOn')}
            placeholder={t('affidavit.form.chooseDate')}
            value={mailedOn}
            error={(mailedOn || form.submitCount > 0) && form.errors.mailedOn}
            onChange={(day) => form.setFieldValue('mailedOn', day)}
          />
          <AnswerField form={form} name="mailedTo" multiline numberOfLines={2} />
        </>
      )}
      <AnswerField form={form} name="statement" multiline autoCorrect />
    </Panel>
  );
}
