import { SelectField } from '#/components/molecules/SelectField';
import { t } from '#/core/i18n.js';
import { useStaff } from '#/hooks/session/useStaff.js';
import { UNASSIGNED } from '#domain/filters/filters.js';
import { useServiceTypes } from './useServiceTypes.js';

export function ServiceTypeField({ form: { values, setFieldValue } }) {
  const types = useServiceTypes(values.serviceType);
  return (
    <SelectField
      label={t('filters.serviceType')}
      value={values.serviceType}
      options={[
        { value: '', label: t('filters.any') },
        ...types.map((type) => ({ value: type, label: type })),
      ]}
      onChange={(type) => setFieldValue('serviceType', type)}
    />
  );
}

export function AssigneeField({ form: { values, setFieldValue } }) {
  const staff = useStaff();
  return (
    <SelectField
      label={t('filters.assignee')}
      value={values.assigneeId}
      placeholder={t('filters.chip.formerStaff')}
      options={[
        { value: '', label: t('filters.anyone') },
        { value: UNASSIGNED, label: t('jobCard.unassigned') },
        ...staff.map(({ id, displayName }) => ({ value: id, label: displayName })),
      ]}
      onChange={(id) => setFieldValue('assigneeId', id)}
    />
  );
}
