import { usePreventRemove } from '@react-navigation/native';
import { useFormik } from 'formik';
import { useState } from 'react';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { ActionProblem } from '#/components/molecules/ActionProblem';
import { DateField } from '#/components/molecules/DateField';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { SelectField } from '#/components/molecules/SelectField';
import { SwitchRow } from '#/components/molecules/SwitchRow';
import { t } from '#/core/i18n.js';
import { bound, firstError } from '#/hooks/common/formFields.js';
import { useToday } from '#/hooks/common/useToday.js';
import { useSession } from '#/hooks/session/useSession.js';
import { JOB_FACTS } from '#domain/affidavit/facts.js';
import { FEDERAL, STATES } from '#domain/affidavit/laws.js';
import { signableAttempts } from '#domain/affidavit/rules.js';
import { affidavitFormSchema } from '#domain/schemas/affidavit.js';
import { AttemptChoices } from './AttemptChoices';
import { LatinPanel } from './LatinPanel';
import { AnswerField } from './PrintedField';

/** What only the signer knows: a mailing, and a paragraph of their own. */
function AdditionsPanel({ form }) {
  const { mailed, mailedOn } = form.values;
  return (
    <Panel title={t('affidavit.form.additions')} icon="email-outline">
      <SwitchRow label={t('affidavit.form.mailed')} {...bound(form, 'mailed')} />
      {mailed && (
        <>
          <DateField
            label={t('affidavit.fact.mailedOn')}
            placeholder={t('affidavit.form.chooseDate')}
            error={(mailedOn || form.submitCount > 0) && form.errors.mailedOn}
            {...bound(form, 'mailedOn')}
          />
          <AnswerField form={form} name="mailedTo" multiline numberOfLines={2} />
        </>
      )}
      <AnswerField form={form} name="statement" multiline autoCorrect />
    </Panel>
  );
}

const lawOptions = () => [
  { value: FEDERAL, label: t('affidavit.form.federal') },
  ...Object.entries(STATES).map(([value, label]) => ({ value, label })),
];

/** Asks for what the record lacks. Going back is Cancel, and returns to the preview. */
export function AffidavitForm({ job, answers, navigation, onSubmit, onCancel }) {
  const { user } = useSession();
  const schema = affidavitFormSchema(job, user.id, useToday());
  const form = useFormik({
    initialValues: answers,
    validationSchema: schema,
    onSubmit: (entered) => onSubmit(schema.cast(entered)),
  });
  const [asking, setAsking] = useState(false);
  const cancel = () => (form.dirty ? setAsking(true) : onCancel());
  usePreventRemove(true, cancel);
  const editSigner = () => navigation.navigate('SignerDetails');

  const fault = firstError(form);
  return (
    <Screen
      title={t('affidavit.form.title')}
      onBack={cancel}
      banner={fault && <ActionProblem text={t(fault)} />}
      grouped
      buttons={[
        <Button key="cancel" mode="outlined" label={t('action.cancel')} onPress={cancel} />,
        <Button key="preview" label={t('affidavit.showPreview')} onPress={form.submitForm} />,
      ]}
    >
      <LatinPanel job={job} form={form} />
      <Panel title={t('affidavit.form.case')} icon="scale-balance">
        <Text variant="detail" color="secondary">
          {t('affidavit.form.hint')}
        </Text>
        {JOB_FACTS.map((name) => (
          <AnswerField key={name} form={form} name={name} multiline={name === 'papers'} />
        ))}
      </Panel>
      <AttemptChoices job={job} attempts={signableAttempts(job, user.id)} form={form} />
      <AdditionsPanel form={form} />
      <Panel title={t('affidavit.form.declaration')} icon="draw">
        <SelectField
          label={t('affidavit.fact.law')}
          placeholder={t('affidavit.form.chooseLaw')}
          options={lawOptions()}
          {...bound(form, 'law')}
        />
        <SwitchRow label={t('affidavit.form.notary')} {...bound(form, 'notary')} />
        <Button mode="outlined" label={t('affidavit.signer.edit')} onPress={editSigner} />
      </Panel>
      <DiscardDialog
        guard={{ asking, stay: () => setAsking(false), leave: onCancel }}
        question={t('affidavit.form.discard')}
      />
    </Screen>
  );
}
