import { useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { placePin } from '#/actions/manageJobs.js';
import { Text } from '#/components/atoms/Text';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { hasMap } from '#/components/organisms/MapSurface/hasMap.js';
import { MapFrame } from '#/components/organisms/MapSurface/MapFrame';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { showToast } from '#/core/toast.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { useSession } from '#/hooks/session/useSession.js';
import { fullAddress } from '#domain/geo/address.js';
import { isCloseEnough } from '#domain/map/placing.js';
import { ActionScreen } from '../../ActionScreen';
import { MissingJobScreen } from '../MissingJobScreen';
import { CoordinatesField } from './CoordinatesField';
import { PinMap } from './PinMap';

/** An admin locates an address. The phone's own position is not offered: a visit would verify itself. */
export function PlacePinScreen({ navigation, route: { params } }) {
  const address = useJob(params.jobId)?.addresses.find(({ id }) => id === params.addressId);
  const { mapTilesUrl, streetMapUrl } = useSession();
  const hasStreets = Platform.OS === 'web' ? Boolean(mapTilesUrl ?? streetMapUrl) : hasMap();
  const [place, setPlace] = useState(null);
  const [wasTried, setWasTried] = useState(false);
  const isTooFar = hasStreets && place !== null && !isCloseEnough(place);
  const isPlaced = place !== null && !isTooFar;
  const guard = useLeaveGuard(isPlaced && Boolean(address));
  const save = useAction(async () => {
    await placePin(params, place);
    showToast(t('pin.saved'));
    guard.lift();
    if (navigation.isFocused()) navigation.goBack();
  });
  if (!address) return <MissingJobScreen navigation={navigation} />;

  return (
    <ActionScreen
      title={t('pin.place')}
      scroll={!hasStreets}
      onBack={navigation.goBack}
      action={save}
      offlineText={t('pin.offline')}
      button={{
        label: t(isTooFar ? 'pin.tooFar' : 'pin.save'),
        disabled: hasStreets && !isPlaced,
        onPress: () => (isPlaced ? save.run() : setWasTried(true)),
      }}
    >
      <View style={[styles.heading, hasStreets && styles.aboveMap]}>
        <Text weight="bold" numberOfLines={3} selectable>
          {fullAddress(address)}
        </Text>
        <Text variant="detail" color="secondary">
          {t(hasStreets ? 'pin.hint' : 'pin.typeHint')}
        </Text>
      </View>
      {hasStreets ? (
        <MapFrame testID="pin-map">
          {(size) => <PinMap address={address} size={size} onChange={setPlace} />}
        </MapFrame>
      ) : (
        <CoordinatesField address={address} showsError={wasTried} onChange={setPlace} />
      )}
      <DiscardDialog guard={guard} question={t('pin.discard')} />
    </ActionScreen>
  );
}

const styles = StyleSheet.create({
  heading: { gap: 2 },
  aboveMap: { paddingHorizontal: space.md, paddingVertical: space.sm },
});
