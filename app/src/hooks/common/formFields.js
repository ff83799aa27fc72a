import { toggled } from '#domain/toggled.js';

/** A switch's, select's or date field's props, for a value of a Formik form. */
export const bound = (form, name) => ({
  value: form.values[name],
  onChange: (value) => form.setFieldValue(name, value),
});

/** A checkbox's props, for an `item` of a list in a Formik form. */
export const ticked = (form, name, item) => ({
  checked: form.values[name].includes(item),
  onPress: () => form.setFieldValue(name, toggled(form.values[name], item)),
});

/** A submitted form's first error, for its banner, since the field may be scrolled out of view. */
export const firstError = (form) => form.submitCount > 0 && Object.values(form.errors)[0];
