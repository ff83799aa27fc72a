import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { t } from '#/core/i18n.js';
import { isPrintable } from '#domain/affidavit/printable.js';

/** A field whose text goes on the paper. It says if that cannot be printed, or is not as `recorded`. */
export function PrintedField({ value, recorded, error, multiline, ...props }) {
  return (
    <>
      <TextField
        value={value}
        error={error || (!isPrintable(value) && 'affidavit.form.unprintable')}
        autoCorrect={false}
        multiline={multiline}
        numberOfLines={multiline ? 3 : 1}
        {...props}
      />
      {recorded && recorded !== value && (
        <Text variant="caption" color="secondary">
          {t('affidavit.form.recordedAs', { text: recorded })}
        </Text>
      )}
    </>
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
