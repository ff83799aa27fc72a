import { StyleSheet, View } from 'react-native';
import { removeAddress } from '#/actions/attempts.js';
import { navigateTo } from '#/actions/navigateTo.js';
import { Button } from '#/components/atoms/Button';
import { ConfirmButton } from '#/components/molecules/ConfirmButton';
import { Panel } from '#/components/molecules/Panel';
import { describeError, formatDistance, joinFacts } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { showErrorToast } from '#/core/toast.js';
import { useHere } from '#/hooks/location/useHere.js';
import { useSession } from '#/hooks/session/useSession.js';
import { layout } from '#/styles/layout.js';
import { localityLine, streetLine } from '#domain/geo/address.js';
import { hasCoordinates, metersBetween } from '#domain/geo/distance.js';
import { acceptsAttempts } from '#domain/jobs/status.js';
import { mayRemoveAddress } from '#domain/jobs/withOwnAddresses.js';
import { PlacePinButton } from '../pin/PlacePinButton';
import { DetailRow } from './DetailRow';

function placeLines(address, here) {
  if (address.syncState === 'failed')
    return [localityLine(address), t('address.refused', address.failure)];
  if (address.geocodeStatus === 'pending') return [localityLine(address), t('address.waiting')];
  if (!hasCoordinates(address)) return [localityLine(address), t('jobDetail.notLocated')];
  const distance = here && formatDistance(metersBetween(here, address));
  return [joinFacts(localityLine(address), distance)];
}

const addressLines = (address, here) => [
  ...placeLines(address, here),
  address.addedBy && t('address.addedBy', { name: address.addedBy.name }),
];

function RemoveButton({ job, address }) {
  const street = streetLine(address);
  const showFailure = (error) => showErrorToast(describeError(error));
  return (
    <ConfirmButton
      mode="text"
      label={t('jobDetail.remove')}
      aria-label={t('jobDetail.removeAddress', { street })}
      dialog={{
        question: t('jobDetail.removeQuestion', { street }),
        message: t('jobDetail.removeHint'),
        cancel: t('jobDetail.keep'),
        danger: true,
      }}
      onConfirm={() => removeAddress(job, address).catch(showFailure)}
    />
  );
}

export function AddressesPanel({ job, onAdd }) {
  const { id, addresses, status } = job;
  const { user } = useSession();
  const { here } = useHere();
  return (
    <Panel title={t('jobDetail.addresses')} icon="map-marker">
      {addresses.map((address) => (
        <DetailRow key={address.id} title={streetLine(address)} lines={addressLines(address, here)}>
          <View style={layout.wrap}>
            {user && mayRemoveAddress(job, address, user) && (
              <RemoveButton job={job} address={address} />
            )}
            <PlacePinButton jobId={id} address={address} />
            <Button
              mode="text"
              icon="near-me"
              label={t('jobDetail.navigate')}
              aria-label={t('jobDetail.navigateTo', { address: streetLine(address) })}
              style={styles.navigate}
              onPress={() => navigateTo(address)}
            />
          </View>
        </DetailRow>
      ))}
      {acceptsAttempts(status) && (
        <Button
          mode="text"
          icon="plus"
          label={t('address.different')}
          style={styles.add}
          onPress={onAdd}
        />
      )}
    </Panel>
  );
}

const styles = StyleSheet.create({
  navigate: { paddingRight: 0 },
  add: { alignSelf: 'flex-start', marginVertical: -space.sm, paddingLeft: 0 },
});
