import { useFormik } from 'formik';
import { useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { addAddress } from '#/actions/addAddress.js';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { Notice } from '#/components/molecules/Notice';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { leadAddress } from '#domain/jobs/addresses.js';
import { addressValues } from '#domain/jobs/formValues.js';
import { addressFormSchema } from '#domain/schemas/job.js';
import { describeJob } from './wording.js';

const FIELDS = Object.keys(addressValues());

/**
 * Adds an address to a job, offline too, starting from the one with `addressId`. With `forAttempt`
 * it returns the new address to the form.
 */
export function DifferentAddressScreen({ navigation, route: { params } }) {
  const job = useJob(params.jobId);
  const inputs = useRef({});
  const present = job?.addresses.find(({ id }) => id === params.addressId);
  const form = useFormik({
    initialValues: addressValues(present ?? (job && leadAddress(job))),
    validationSchema: addressFormSchema,
    async onSubmit(values) {
      const { id, problem } = await addAddress(job, values);
      if (problem) return form.setStatus(problem);
      guard.lift();
      if (!params.forAttempt) return navigation.goBack();
      return navigation.popTo('RecordAttempt', { typedAddressId: id }, { merge: true });
    },
  });
  const guard = useLeaveGuard(form.dirty);

  // Focus brings the field, and so its error, into view.
  async function submit() {
    const errors = await form.validateForm();
    inputs.current[FIELDS.find((name) => errors[name])]?.focus();
    form.submitForm();
  }

  // The old unit would too easily stay, wrong, on another street.
  function typeStreet(line1) {
    const { values, initialValues } = form;
    const asItWas = ['line1', 'line2'].every((name) => values[name] === initialValues[name]);
    form.setValues({ ...values, line1, ...(asItWas && { line2: '' }) });
  }

  function field(name, props) {
    const next = FIELDS[FIELDS.indexOf(name) + 1];
    return (
      <TextField
        ref={(input) => void (inputs.current[name] = input)}
        label={t(`address.field.${name}`)}
        value={form.values[name]}
        error={form.submitCount > 0 && form.errors[name]}
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        selectTextOnFocus
        enterKeyHint={next ? 'next' : 'done'}
        submitBehavior="submit"
        onChangeText={form.handleChange(name)}
        onSubmitEditing={next ? () => inputs.current[next].focus() : submit}
        {...props}
      />
    );
  }

  return (
    <Screen
      title={t('address.different')}
      subtitle={job && describeJob(job)}
      onClose={navigation.goBack}
      banner={
        form.status && <Notice tone="error" text={t(`address.problem.${form.status}`)} flush />
      }
      buttons={<Button label={t('address.add')} busy={form.isSubmitting} onPress={submit} />}
    >
      {field('line1', { onChangeText: typeStreet })}
      {field('line2')}
      {field('city')}
      <View style={styles.pair}>
        {field('region', { autoCapitalize: 'characters', style: styles.narrow })}
        {field('postalCode', { inputMode: 'numeric', style: styles.wide })}
      </View>
      <Text variant="caption" color="secondary">
        {t('address.hint')}
      </Text>
      <DiscardDialog guard={guard} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  pair: { flexDirection: 'row', gap: space.sm },
  narrow: { flex: 2, minWidth: 0 },
  wide: { flex: 3, minWidth: 0 },
});
