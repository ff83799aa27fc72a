import { IconLabel } from '#/components/atoms/IconLabel';
import { t } from '#/core/i18n.js';

const LOOKS = {
  local: { icon: 'cloud-clock-outline', color: 'warning' },
  uploading: { icon: 'cloud-upload-outline', color: 'primary' },
  synced: { icon: 'cloud-check-outline', color: 'secondary' },
  failed: { icon: 'cloud-alert-outline', color: 'error' },
};

export function SyncLabel({
  attempt: { syncState, unsentAmendment, uploaded, photoIds },
  ...props
}) {
  const total = photoIds.length;
  const label = t(`attempt.${unsentAmendment ? `${unsentAmendment}State` : 'state'}.${syncState}`, {
    position: Math.min(uploaded + 1, total),
    total,
  });
  return <IconLabel {...LOOKS[syncState]} label={label} {...props} />;
}
