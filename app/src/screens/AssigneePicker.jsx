import { SelectField } from '#/components/molecules/SelectField';
import { t } from '#/core/i18n.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useStaff } from '#/hooks/session/useStaff.js';

/** The assignees to choose from, with the user first. With `allowNobody`, null is one too. */
export function useAssignees({ allowNobody }) {
  const { user } = useSession();
  return [
    { value: user.id, label: t('assign.me', { name: user.displayName }), detail: user.email },
    ...useStaff()
      .filter(({ id }) => id !== user.id)
      .map(({ id, displayName, email }) => ({ value: id, label: displayName, detail: email })),
    ...(allowNobody ? [{ value: null, label: t('assign.nobody') }] : []),
  ];
}

export function AssigneePicker({ allowNobody, ...props }) {
  const options = useAssignees({ allowNobody });
  return <SelectField label={t('assign.label')} options={options} {...props} />;
}
