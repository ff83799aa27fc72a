import { getIn } from 'formik';
import { Fragment } from 'react';
import { Button } from '#/components/atoms/Button';
import { FieldError } from '#/components/atoms/FieldError';
import { TextField } from '#/components/atoms/TextField';
import { DateField } from '#/components/molecules/DateField';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { SwitchRow } from '#/components/molecules/SwitchRow';
import { t } from '#/core/i18n.js';
import { JOB_FIELDS } from '#domain/jobs/fields.js';
import { addressValues, contactValues } from '#domain/jobs/formValues.js';
import { AssigneePicker } from '../../AssigneePicker';

const WORDS = { autoCapitalize: 'words' };
const CAPITALS = { autoCapitalize: 'characters' };
const LINES = { multiline: true, numberOfLines: 2, autoCorrect: true };
const DIGITS = { inputMode: 'numeric' };
const EMAIL = { inputMode: 'email', autoCapitalize: 'none' };

const LISTS = {
  address: {
    path: 'addresses',
    inputs: { line1: WORDS, line2: WORDS, city: WORDS, region: CAPITALS, postalCode: DIGITS },
    blank: addressValues(),
  },
  contact: {
    path: 'client.contacts',
    inputs: { name: WORDS, email: EMAIL, phone: { inputMode: 'tel' } },
    blank: contactValues(),
  },
};

const errorAt = (form, path) => form.submitCount > 0 && getIn(form.errors, path);

/** The input for one value of the form. A text input adds itself to the Map `form.inputs`. */
function Input({ form, path, label, type, ...props }) {
  const value = getIn(form.values, path);
  const error = errorAt(form, path);
  const onChange = (changed) => form.setFieldValue(path, changed);
  if (type === 'flag') return <SwitchRow {...{ label, value, onChange }} />;
  if (type === 'day') {
    const dayError = error && (value ? error : 'validation.required');
    return <DateField {...{ label, value, onChange }} error={dayError} />;
  }
  return (
    <TextField
      {...{ label, value, error }}
      ref={(input) => void form.inputs.set(path, input)}
      autoComplete="off"
      autoCorrect={false}
      onChangeText={onChange}
      {...props}
    />
  );
}

/** A job's field, and beneath it what a colleague put there if the admin changed it too. */
function Field({ form, name, path = name }) {
  const { type, capitals } = JOB_FIELDS[name] ?? {};
  const keyboard = type === 'longText' ? LINES : capitals ? CAPITALS : WORDS;
  const value = form.replaced[name];
  return (
    <>
      <Input {...{ form, path, type }} label={t(`field.${name}`)} {...keyboard} />
      {value !== undefined && (
        <Notice
          tone="warning"
          text={t(value ? 'jobForm.replaced' : 'jobForm.cleared', { value })}
        />
      )}
    </>
  );
}

/** The addresses or the contacts, with buttons to add and remove one. */
function ListFields({ form, kind }) {
  const { path, inputs, blank } = LISTS[kind];
  const items = getIn(form.values, path);
  const error = errorAt(form, path);
  const setItems = (changed) => form.setFieldValue(path, changed);
  return (
    <>
      {items.map((_, index) => (
        <Fragment key={index}>
          {Object.entries(inputs).map(([name, props]) => (
            <Input
              key={name}
              form={form}
              path={`${path}[${index}].${name}`}
              label={t(`${kind}.field.${name}`)}
              {...props}
            />
          ))}
          {items.length > 1 && (
            <Button
              mode="text"
              danger
              label={t(`jobForm.remove.${kind}`, { position: index + 1 })}
              onPress={() => setItems(items.filter((_item, other) => other !== index))}
            />
          )}
        </Fragment>
      ))}
      <FieldError error={typeof error === 'string' && error} />
      <Button
        mode="text"
        icon="plus"
        label={t(`jobForm.add.${kind}`)}
        onPress={() => setItems([...items, blank])}
      />
    </>
  );
}

export function JobFields({ form, isNew }) {
  const fieldsIn = (panel) =>
    Object.keys(JOB_FIELDS)
      .filter((name) => JOB_FIELDS[name].panel === panel)
      .map((name) => <Field key={name} form={form} name={name} />);
  return (
    <>
      <Panel title={t('jobForm.job')} icon="briefcase-outline">
        {fieldsIn('job')}
        {isNew && (
          <AssigneePicker
            allowNobody
            value={form.values.assigneeId}
            onChange={(id) => form.setFieldValue('assigneeId', id)}
          />
        )}
      </Panel>
      <Panel title={t('jobDetail.addresses')} icon="map-marker">
        <ListFields form={form} kind="address" />
      </Panel>
      <Panel title={t('jobForm.case')} icon="gavel">
        {fieldsIn('case')}
      </Panel>
      <Panel title={t('jobDetail.client')} icon="account">
        <Field form={form} name="client" path="client.name" />
        <ListFields form={form} kind="contact" />
      </Panel>
    </>
  );
}
