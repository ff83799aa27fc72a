import { Chip } from '#/components/atoms/Chip';
import { t } from '#/core/i18n.js';
import { UNTRIED } from '#domain/filters/filters.js';
import { toggled } from '#domain/toggled.js';
import { ChipGroup } from './FieldGroup';

export function UntriedFields({ form: { values, setFieldValue } }) {
  return (
    <ChipGroup title={t('filters.untriedTitle')}>
      {UNTRIED.map((time) => (
        <Chip
          key={time}
          label={t(`filters.untried.${time}`)}
          checked={values.untried.includes(time)}
          onPress={() => setFieldValue('untried', toggled(values.untried, time))}
        />
      ))}
    </ChipGroup>
  );
}
