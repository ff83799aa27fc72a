import { useIsFocused } from '@react-navigation/native';
import { memo, useEffect, useEffectEvent, useMemo, useState } from 'react';
import { Keyboard, Platform } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { BUTTONS_HEIGHT, MapButtons } from '#/components/organisms/MapSurface/MapButtons';
import { MapFrame } from '#/components/organisms/MapSurface/MapFrame';
import { MapSurface } from '#/components/organisms/MapSurface/MapSurface';
import { t } from '#/core/i18n.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { togglePins, useSelecting } from '#/hooks/jobs/useSelection.js';
import { useLocate } from '#/hooks/location/useLocate.js';
import { useSession } from '#/hooks/session/useSession.js';
import { boundsInView, centerOn, reveal, zoomInto } from '#domain/map/camera.js';
import { markerNear } from '#domain/map/markers.js';
import { pinsOf } from '#domain/map/pins.js';
import { contains } from '#domain/map/projection.js';
import { elsewhere, regionsOf } from '#domain/map/regions.js';
import { MapLinks } from './MapLinks';
import { SummaryCard } from './SummaryCard';
import { useMapCamera } from './useMapCamera.js';
import { useMarkers } from './useMarkers.js';
import { useSummary } from './useSummary.js';

const USUAL_CARD_HEIGHT = 200;
// However large its text, the card leaves this much of the map, for its pin and Google's logo.
const LEAST_MAP = 64;

function MapOfJobs({ size, jobs, filters, resultKey, active, pointedId, onShow, ...card }) {
  const isCovered = !useIsFocused();
  const inFront = active && !isCovered;
  const selecting = useSelecting();
  const allJobs = useAllJobs();
  const { mapTilesUrl, streetMapUrl } = useSession();
  const { here, denied, locating, locate } = useLocate();
  const { bottom } = useSafeAreaInsets();
  const [lastCardHeight, setCardHeight] = useState(USUAL_CARD_HEIGHT);
  const tallestCard = size.height - LEAST_MAP;
  const cardHeight = Math.min(lastCardHeight, tallestCard);

  const pins = useMemo(() => pinsOf(jobs, filters, card.today), [jobs, filters, card.today]);
  const regions = useMemo(() => regionsOf(pins), [pins]);
  const { destination, clusteredAt, cameraNow, frameOf, onMove, move } = useMapCamera({
    pins: regions[0]?.pins ?? pins,
    resultKey,
    size,
    homeBar: bottom,
  });
  const away = useMemo(() => elsewhere(regions, clusteredAt, size), [regions, clusteredAt, size]);
  const { shown, select, turn, close } = useSummary({ pins, resultKey, inFront, selecting });
  const focused = shown?.pin;
  const pointed = pointedId && pins.find(({ address }) => address.id === pointedId);
  const view = { size, clusteredAt, cameraNow };
  const { markers, stops } = useMarkers({ pins, ...view, selecting, focused, pointed });
  const shownId = focused?.job.id;
  useEffect(() => void onShow?.(shownId), [onShow, shownId]);
  const covered = shown ? cardHeight : bottom;

  const clearOfCard = useEffectEvent(() => {
    if (shown && pointed && contains(boundsInView(cameraNow(), size), pointed))
      move((camera) => reveal(pointed, camera, size, cardHeight));
  });
  useEffect(() => clearOfCard(), [pointedId]);

  // Android leaks a map each time that a covered screen is re-attached. So the map is unmounted
  // while covered, and its camera is kept.
  const isAway = isCovered && Platform.OS === 'android';
  useEffect(() => {
    if (isAway) move((camera) => camera);
  }, [isAway, move]);

  function goTo(aim) {
    Keyboard.dismiss();
    close();
    move(aim);
  }

  function press(place) {
    Keyboard.dismiss();
    const marker = markerNear(markers, place, cameraNow().zoom);
    if (marker === null) return close();
    if (marker.kind === 'cluster') return goTo((camera) => zoomInto(marker.pins, camera, size));
    if (selecting) return togglePins(marker.pins);
    select(marker);
    return move((camera) => reveal(marker, camera, size, cardHeight));
  }

  function longPress(place) {
    const marker = markerNear(markers, place, cameraNow().zoom);
    if (marker !== null) togglePins(marker.pins);
  }

  function measureCard({ nativeEvent: { layout } }) {
    if (layout.height === cardHeight || layout.height === 0) return;
    setCardHeight(layout.height);
    move((camera) => reveal(focused, camera, size, layout.height));
  }

  async function goHere() {
    const position = await locate();
    if (position !== null) goTo((camera) => centerOn(position, camera));
  }

  const show = (some) => goTo(() => frameOf(some));
  const fit = { icon: 'fit-to-screen-outline', label: t('map.fit'), onPress: () => show(pins) };
  const myLocation = {
    icon: denied ? 'crosshairs-off' : 'crosshairs-gps',
    label: t('map.locate'),
    busy: locating && t('map.locating'),
    onPress: goHere,
  };

  return (
    <>
      {!isAway && (
        <MapSurface
          {...{ size, destination, markers, stops, covered, allJobs, streetMapUrl, onMove }}
          // Google's dot keeps the GPS running, even on a map that is out of sight.
          here={inFront ? here : null}
          tilesUrl={mapTilesUrl}
          onPress={press}
          onLongPress={longPress}
        />
      )}
      {!shown && <MapLinks {...{ jobs, filters, away }} onGo={(region) => show(region.pins)} />}
      {size.height - covered >= BUTTONS_HEIGHT && <MapButtons buttons={[fit, myLocation]} />}
      {shown && (
        <SummaryCard
          shown={shown}
          maxHeight={tallestCard}
          card={{ ...card, here }}
          onTurn={turn}
          onClose={close}
          onLayout={measureCard}
        />
      )}
    </>
  );
}

/**
 * The matching `jobs` on a map. `resultKey` changes with the search or the filters, not a sync.
 * The address `pointedId` is marked, and `onShow` is given the id of the job whose card is open.
 */
export const JobsMap = memo(function JobsMap(props) {
  return <MapFrame testID="jobs-map">{(size) => <MapOfJobs size={size} {...props} />}</MapFrame>;
});
