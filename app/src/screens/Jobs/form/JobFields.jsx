import { getIn } from 'formik';
import { Fragment } from 'react';
import { Button } from '#/components/atoms/Button';
import { FieldError } from '#/components/atoms/FieldError';
import { DateField } from '#/components/molecules/DateField';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { StaffPicker } from '#/components/molecules/StaffPicker';
import { SwitchRow } from '#/components/molecules/SwitchRow';
import { t } from '#/core/i18n.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useStaff } from '#/hooks/session/useStaff.js';
import { JOB_FIELDS } from '#domain/jobs/fields.js';
import { addressValues, contactValues } from '#domain/jobs/formValues.js';

const WORDS = { autoCapitalize: 'words' };
const CAPITALS = { autoCapitalize: 'characters' };
const LINES = { multiline: true, numberOfLines: 2, autoCorrect: true };

const ADDRESS_INPUTS = {
  line1: WORDS,
  line2: WORDS,
  city: WORDS,
  region: CAPITALS,
  postalCode: { inputMode: 'numeric' },
};
const CONTACT_INPUTS = {
  name: WORDS,
  email: { inputMode: 'email', autoCapitalize: 'none' },
  phone: { inputMode: 'tel' },
};

/** The items of the list at `path`, each with its `inputs`, and buttons to add and remove one. */
function ListFields({ form, field, errorOf, path, kind, inputs, blank }) {
  const items = getIn(form.values, path);
  const error = errorOf(path);
  const setItems = (changed) => form.setFieldValue(path, changed);
  return (
    <>
      {items.map((item, index) => (
        <Fragment key={index}>
          {Object.entries(inputs).map(([name, props]) => (
            <Fragment key={name}>
              {field(`${path}[${index}].${name}`, t(`${kind}.field.${name}`), props)}
            </Fragment>
          ))}
          {items.length > 1 && (
            <Button
              mode="text"
              danger
              label={t(`jobForm.remove.${kind}`, { position: index + 1 })}
              onPress={() => setItems(items.filter((other) => other !== item))}
            />
          )}
        </Fragment>
      ))}
      <FieldError error={typeof error === 'string' && error} />
      <Button
        mode="text"
        icon="plus"
        label={t(`jobForm.add.${kind}`)}
        onPress={() => setItems([...items, blank()])}
      />
    </>
  );
}

function Assignee({ form }) {
  const { user } = useSession();
  return (
    <StaffPicker
      user={user}
      staff={useStaff()}
      allowNobody
      value={form.values.assigneeId}
      onChange={(id) => form.setFieldValue('assigneeId', id)}
    />
  );
}

function JobField({ name, form, field, errorOf }) {
  const { type, capitals } = JOB_FIELDS[name];
  const props = {
    label: t(`field.${name}`),
    value: form.values[name],
    onChange: (value) => form.setFieldValue(name, value),
  };
  if (type === 'flag') return <SwitchRow {...props} />;
  if (type === 'day') {
    return (
      <DateField
        {...props}
        error={errorOf(name) && (props.value ? errorOf(name) : 'validation.required')}
      />
    );
  }
  return field(name, props.label, type === 'longText' ? LINES : capitals ? CAPITALS : WORDS);
}

/** What a colleague put in a field that the admin changed too. */
const Replaced = ({ value }) =>
  value !== undefined && (
    <Notice tone="warning" text={t(value ? 'jobForm.replaced' : 'jobForm.cleared', { value })} />
  );

/** `field(path, label, props)` draws one text input of the form. */
export function JobFields({ isNew, replaced, ...shared }) {
  const { form, field } = shared;
  const fieldsIn = (panel) =>
    Object.keys(JOB_FIELDS)
      .filter((name) => JOB_FIELDS[name].panel === panel)
      .map((name) => (
        <Fragment key={name}>
          <JobField name={name} {...shared} />
          <Replaced value={replaced[name]} />
        </Fragment>
      ));
  return (
    <>
      <Panel title={t('jobForm.job')} icon="briefcase-outline">
        {fieldsIn('job')}
        {isNew && <Assignee form={form} />}
      </Panel>
      <Panel title={t('jobDetail.addresses')} icon="map-marker">
        <ListFields
          {...shared}
          path="addresses"
          kind="address"
          inputs={ADDRESS_INPUTS}
          blank={addressValues}
        />
      </Panel>
      <Panel title={t('jobForm.case')} icon="gavel">
        {fieldsIn('case')}
      </Panel>
      <Panel title={t('jobDetail.client')} icon="account">
        {field('client.name', t('field.client'), WORDS)}
        <Replaced value={replaced.client} />
        <ListFields
          {...shared}
          path="client.contacts"
          kind="contact"
          inputs={CONTACT_INPUTS}
          blank={contactValues}
        />
      </Panel>
    </>
  );
}
