import { useMemo } from 'react';
import { Chip } from '#/components/atoms/Chip';
import { SelectField } from '#/components/molecules/SelectField';
import { t } from '#/core/i18n.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { useStaff } from '#/hooks/session/useStaff.js';
import { UNASSIGNED, UNTRIED } from '#domain/filters/filters.js';
import { listServiceTypes } from '#domain/filters/serviceTypes.js';
import { toggled } from '#domain/toggled.js';
import { ChipGroup } from './FieldGroup';

export function ServiceTypeField({ form: { values, setFieldValue } }) {
  const jobs = useAllJobs();
  const types = useMemo(
    () => listServiceTypes(jobs, values.serviceType),
    [jobs, values.serviceType],
  );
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
