import { IconLabel } from '#/components/atoms/IconLabel';
import { dotted, formatDistance } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { VERIFICATION_ICONS, describeVerdict } from './wording.js';

const LOOKS = {
  local: { icon: 'cloud-clock-outline', color: 'warning' },
  uploading: { icon: 'cloud-upload-outline', color: 'primary' },
  synced: { icon: 'cloud-check-outline', color: 'secondary' },
  failed: { icon: 'cloud-alert-outline', color: 'error' },
};

export function SyncLabel({ attempt, ...props }) {
  const { syncState, unsentAmendment, uploaded, photoIds } = attempt;
  const total = photoIds.length;
  const label = t(`attempt.${unsentAmendment ? `${unsentAmendment}State` : 'state'}.${syncState}`, {
    position: Math.min(uploaded + 1, total),
    total,
  });
  return <IconLabel {...LOOKS[syncState]} label={label} {...props} />;
}

/** "Verified · 130 ft", or "Unverified" with its reason. */
export function VerificationLabel({ attempt, ...props }) {
  const { gpsVerified, distanceM } = attempt;
  return (
    <IconLabel
      icon={VERIFICATION_ICONS[gpsVerified ? 'verified' : 'unverified']}
      label={dotted([describeVerdict(attempt), gpsVerified && formatDistance(distanceM)])}
      color={gpsVerified ? 'success' : 'secondary'}
      weight="medium"
      {...props}
    />
  );
}
