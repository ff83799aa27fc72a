import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { SelectField } from '#/components/molecules/SelectField';
import { t } from '#/core/i18n.js';
import { recordedPerson } from '#domain/affidavit/facts.js';
import { isThroughAnother, MANNERS } from '#domain/attempts/outcomes.js';
import { formatStamp } from '#domain/dates.js';
import { declaredTimeError } from '#domain/schemas/affidavit.js';
import { PrintedField } from './PrintedField';

const mannerOptions = () => [
  ...MANNERS.map((value) => ({ value, label: t(`manner.${value}`) })),
  { value: null, label: t('affidavit.form.leaveBlank') },
];

/** Asks for what a service did not record, and lets the signer give its person and time. */
export function ServiceQuestions({ attempt, job, form: { values, setFieldValue, submitCount } }) {
  const { id, personServed, attemptedAt } = attempt;
  const answer = (name) => (value) => setFieldValue(name, { ...values[name], [id]: value });
  const manner = attempt.manner ?? values.manners[id] ?? null;
  const person = values.persons[id] ?? recordedPerson(attempt, job, values) ?? '';
  return (
    <>
      {!attempt.manner && (
        <SelectField
          label={t('affidavit.fact.manner')}
          value={manner}
          options={mannerOptions()}
          onChange={answer('manners')}
        />
      )}
      {manner !== 'posted' && (
        <PrintedField
          label={t('affidavit.fact.personServed')}
          value={person}
          recorded={personServed}
          onChangeText={answer('persons')}
        />
      )}
      {!attempt.relationship && isThroughAnother(manner) && (
        <PrintedField
          label={t('affidavit.fact.relationship')}
          value={values.relationships[id] ?? ''}
          onChangeText={answer('relationships')}
        />
      )}
      <TextField
        label={t('affidavit.fact.time')}
        autoCorrect={false}
        value={values.times[id] ?? ''}
        error={submitCount > 0 && declaredTimeError(attempt, values.times[id])}
        onChangeText={answer('times')}
      />
      <Text variant="caption" color="secondary">
        {t('affidavit.form.timeHint', { time: formatStamp(attemptedAt, 'h:mm a') })}
      </Text>
    </>
  );
}
