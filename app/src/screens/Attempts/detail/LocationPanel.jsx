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
  return (
    <Panel title={t('attempt.location')} icon="map-marker">
      <Fact label={t('record.address')} value={fullAddress(address)} />
      <Fact
        label={t('attempt.coordinates')}
        value={describeCoordinates(deviceLat, deviceLng) ?? t('attempt.notRecorded')}
      />
      <Fact
        label={t('attempt.accuracy')}
        value={accuracyM > 0 && t('attempt.within', { distance: formatBothUnits(accuracyM) })}
      />
      <Fact
        label={t('attempt.distance')}
        value={
          distanceM !== null && t('attempt.fromAddress', { distance: formatBothUnits(distanceM) })
        }
      />
      <Fact
        label={t('attempt.reason')}
        value={unverifiedReason && t(`attempt.why.${unverifiedReason}`, rule)}
      />
    </Panel>
  );
}
