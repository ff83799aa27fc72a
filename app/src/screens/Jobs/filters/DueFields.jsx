import { Chip } from '#/components/atoms/Chip';
import { DateField } from '#/components/molecules/DateField';
import { t } from '#/core/i18n.js';
import { DUE_PRESETS } from '#domain/filters/filters.js';
import { ChipGroup, FieldPair } from './FieldGroup';

/** A job must pass both the preset and the date range. */
export function DueFields({ form: { values, errors, setFieldValue } }) {
  const dayField = (name) => (
    <DateField
      label={t(`filters.${name}`)}
      value={values[name]}
      error={errors[name]}
      onChange={(day) => setFieldValue(name, day)}
    />
  );

  return (
    <>
      <ChipGroup title={t('filters.dueDate')}>
        {DUE_PRESETS.map((preset) => (
          <Chip
            key={preset}
            label={t(`filters.preset.${preset}`)}
            checked={preset === values.duePreset}
            onPress={() => setFieldValue('duePreset', preset === values.duePreset ? '' : preset)}
          />
        ))}
      </ChipGroup>
      <FieldPair least={155}>
        {dayField('dueFrom')}
        {dayField('dueTo')}
      </FieldPair>
    </>
  );
}
