import { IconLabel } from '#/components/atoms/IconLabel';
import { dotted, formatDistance } from '#/core/format.js';
import { VERIFICATION_ICONS, describeVerdict } from './wording.js';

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
