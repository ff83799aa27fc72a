import { useNavigation } from '@react-navigation/native';
import { Button } from '#/components/atoms/Button';
import { t } from '#/core/i18n.js';
import { useSession } from '#/hooks/session/useSession.js';
import { streetLine } from '#domain/geo/address.js';
import { hasCoordinates } from '#domain/geo/distance.js';

/** Draws nothing for a server, or for an address that the backend does not have yet. */
export function PlacePinButton({ jobId, address, style }) {
  const navigation = useNavigation();
  const { isAdmin } = useSession();
  if (!isAdmin || !['ok', 'failed'].includes(address.geocodeStatus)) return null;
  const label = t(hasCoordinates(address) ? 'pin.move' : 'pin.place');
  return (
    <Button
      mode="text"
      icon="map-marker-outline"
      label={label}
      aria-label={t('pin.forAddress', { label, address: streetLine(address) })}
      style={style}
      onPress={() => navigation.navigate('PlacePin', { jobId, addressId: address.id })}
    />
  );
}
