import { Fact } from '#/components/molecules/Fact';
import { Panel } from '#/components/molecules/Panel';
import { formatBothUnits } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { VERIFIED_ACCURACY_M, VERIFIED_WITHIN_M } from '#domain/attempts/verification.js';
import { fullAddress } from '#domain/geo/address.js';
import { describeCoordinates } from '../wording.js';

export function LocationPanel({ attempt }) {
  const { address, deviceLat, deviceLng, accuracyM, distanceM, unverifiedReason } = attempt;
  const rule = {
    within: formatBothUnits(VERIFIED_WITHIN_M),
    accuracy: formatBothUnits(VERIFIED_ACCURACY_M),
  };
  const measure = (key, meters) => t(`attempt.${key}`, { distance: formatBothUnits(meters) });
  const facts = {
    coordinates: describeCoordinates(deviceLat, deviceLng) ?? t('attempt.notRecorded'),
    accuracy: accuracyM > 0 && measure('within', accuracyM),
    distance: distanceM !== null && measure('fromAddress', distanceM),
    reason: unverifiedReason && t(`attempt.why.${unverifiedReason}`, rule),
  };
  return (
    <Panel title={t('attempt.location')} icon="map-marker">
      <Fact label={t('record.address')} value={fullAddress(address)} />
      {Object.entries(facts).map(([name, value]) => (
        <Fact key={name} label={t(`attempt.${name}`)} value={value} />
      ))}
    </Panel>
  );
}
