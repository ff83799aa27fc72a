import { t } from '#/core/i18n.js';
import { SelectField } from './SelectField';

/** The assignees to choose from, with the user first. With `allowNobody`, null is one too. */
export const staffOptions = ({ user, staff, allowNobody }) => [
  { value: user.id, label: t('assign.me', { name: user.displayName }), detail: user.email },
  ...staff
    .filter(({ id }) => id !== user.id)
    .map(({ id, displayName, email }) => ({ value: id, label: displayName, detail: email })),
  ...(allowNobody ? [{ value: null, label: t('assign.nobody') }] : []),
];

export function StaffPicker({ user, staff, allowNobody, ...props }) {
  const options = staffOptions({ user, staff, allowNobody });
  return <SelectField label={t('assign.label')} options={options} {...props} />;
}
