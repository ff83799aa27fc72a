import { useFormik } from 'formik';
import { useMemo } from 'react';
import { Button } from '#/components/atoms/Button';
import { Chip } from '#/components/atoms/Chip';
import { TextField } from '#/components/atoms/TextField';
import { Sheet } from '#/components/molecules/Sheet';
import { formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useToday } from '#/hooks/common/useToday.js';
import { useSession } from '#/hooks/session/useSession.js';
import { NO_FILTERS } from '#domain/filters/filters.js';
import { filterFormSchema, fromFilterForm, toFilterForm } from '#domain/filters/form.js';
import { statusChips, taskChips, withChipToggled } from './controls/countingChips.js';
import { AssigneeField, ServiceTypeField, UntriedFields } from './filters/ChoiceFields';
import { DueFields } from './filters/DueFields';
import { ChipGroup, FieldPair } from './filters/FieldGroup';
import { useJobResults } from './useJobResults.js';
import { setFilters, useJobSearch } from './useJobSearch.js';

const DIGITS = { inputMode: 'numeric', selectTextOnFocus: true };
const CODE = { autoCapitalize: 'characters', autoCorrect: false };
// A number pad has no comma to put between two codes.
const CODES = { ...CODE, keyboardType: 'numbers-and-punctuation' };

export function FiltersScreen({ navigation }) {
  const { text, filters } = useJobSearch();
  const { isAdmin } = useSession();
  const today = useToday();

  const form = useFormik({
    initialValues: toFilterForm(filters),
    validationSchema: filterFormSchema,
    onSubmit(submitted) {
      setFilters(fromFilterForm(submitted));
      navigation.goBack();
    },
  });
  const { values, errors } = form;

  const edited = useMemo(() => fromFilterForm(values), [values]);
  const result = useJobResults({ text, filters: edited ?? filters, today });
  const preview = edited && result;

  function reset() {
    form.resetForm({ values: toFilterForm(NO_FILTERS) });
    setFilters(NO_FILTERS);
  }

  const textField = (name, keyboard) => (
    <TextField
      label={t(`filters.${name}`)}
      value={values[name]}
      error={errors[name]}
      onChangeText={form.handleChange(name)}
      onSubmitEditing={form.submitForm}
      {...keyboard}
    />
  );

  const toggle = ({ name, ...chip }) => (
    <Chip key={name} {...chip} onPress={() => form.setValues(withChipToggled(values, name))} />
  );

  const applyLabel = preview
    ? t('filters.applyCount', { count: preview.count, shown: formatCount(preview.count) })
    : t('filters.apply');

  return (
    <Sheet
      title={t('filters.title')}
      onClose={() => navigation.goBack()}
      buttons={[
        <Button key="reset" mode="outlined" label={t('filters.reset')} onPress={reset} />,
        <Button
          key="apply"
          label={applyLabel}
          disabled={!edited || form.isSubmitting}
          onPress={form.submitForm}
        />,
      ]}
    >
      <ChipGroup title={t('filters.tasks')}>{taskChips(values, preview).map(toggle)}</ChipGroup>
      <ChipGroup title={t('filters.status')}>{statusChips(values, preview).map(toggle)}</ChipGroup>
      <ServiceTypeField form={form} />
      {isAdmin && <AssigneeField form={form} />}
      <DueFields form={form} />
      <UntriedFields form={form} />
      <FieldPair>
        {textField('minAttempts', DIGITS)}
        {textField('maxAttempts', DIGITS)}
      </FieldPair>
      <FieldPair>
        {textField('postalCode', CODES)}
        {textField('number', CODE)}
      </FieldPair>
    </Sheet>
  );
}
