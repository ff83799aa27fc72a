import { Fragment } from 'react';
import { FieldError } from '#/components/atoms/FieldError';
import { Text } from '#/components/atoms/Text';
import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { Panel } from '#/components/molecules/Panel';
import { SelectField } from '#/components/molecules/SelectField';
import { SwitchRow } from '#/components/molecules/SwitchRow';
import { formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { isServing } from '#domain/affidavit/rules.js';
import { isThroughAnother, MANNERS } from '#domain/attempts/outcomes.js';
import { streetLine } from '#domain/geo/address.js';
import { toggled } from '#domain/toggled.js';
import { PhotoChoices } from './PhotoChoices';
import { PrintedField } from './PrintedField';

const mannerOptions = () => [
  ...MANNERS.map((value) => ({ value, label: t(`manner.${value}`) })),
  { value: null, label: t('affidavit.form.leaveBlank') },
];

/** Asks for what a service did not record. */
function ServiceQuestions({ attempt: { id, manner, relationship }, form }) {
  const { manners, relationships } = form.values;
  return (
    <>
      {!manner && (
        <SelectField
          label={t('affidavit.fact.manner')}
          value={manners[id] ?? null}
          options={mannerOptions()}
          onChange={(chosen) => form.setFieldValue('manners', { ...manners, [id]: chosen })}
        />
      )}
      {!relationship && isThroughAnother(manner ?? manners[id]) && (
        <PrintedField
          label={t('affidavit.fact.relationship')}
          value={relationships[id] ?? ''}
          onChangeText={(text) =>
            form.setFieldValue('relationships', { ...relationships, [id]: text })
          }
        />
      )}
    </>
  );
}

/** Which attempts the affidavit lists, and which of their photos it shows. */
export function AttemptChoices({ attempts, form }) {
  const { attemptIds, photoIds, includeNotes } = form.values;
  const toggle = (name, id) => form.setFieldValue(name, toggled(form.values[name], id));
  return (
    <Panel title={t('affidavit.form.attempts')} icon="walk">
      <Text variant="detail" color="secondary">
        {t('affidavit.form.attemptsHint')}
      </Text>
      {attempts.map((attempt) => {
        const checked = attemptIds.includes(attempt.id);
        return (
          <Fragment key={attempt.id}>
            <ChoiceRow
              label={formatAttemptStamp(attempt)}
              detail={`${t(`outcome.${attempt.outcome}`)} · ${streetLine(attempt.address)}`}
              checked={checked}
              onPress={() => toggle('attemptIds', attempt.id)}
            />
            {checked && (
              <PhotoChoices
                attempt={attempt}
                chosenIds={photoIds}
                onToggle={(id) => toggle('photoIds', id)}
              />
            )}
            {checked && isServing(attempt) && <ServiceQuestions attempt={attempt} form={form} />}
          </Fragment>
        );
      })}
      <FieldError error={form.errors.attemptIds} />
      <SwitchRow
        label={t('affidavit.form.includeNotes')}
        value={includeNotes}
        onChange={(value) => form.setFieldValue('includeNotes', value)}
      />
    </Panel>
  );
}
