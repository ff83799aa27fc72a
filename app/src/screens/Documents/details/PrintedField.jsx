import { TextField } from '#/components/atoms/TextField';
import { t } from '#/core/i18n.js';
import { isPrintable } from '#domain/affidavit/printable.js';

/** A field whose text goes on the paper. It says at once if that text cannot be printed. */
export function PrintedField({ value, error, multiline, ...props }) {
  return (
    <TextField
      value={value}
      error={error || (!isPrintable(value) && 'affidavit.form.unprintable')}
      autoCorrect={false}
      multiline={multiline}
      numberOfLines={multiline ? 3 : 1}
      {...props}
    />
  );
}

export function AnswerField({ form, name, ...props }) {
  return (
    <PrintedField
      label={t(`affidavit.fact.${name}`)}
      value={form.values[name]}
      error={form.errors[name]}
      onChangeText={form.handleChange(name)}
      {...props}
    />
  );
}
