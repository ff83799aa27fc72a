import { useCallback, useMemo } from 'react';
import { usePicked, usePinsInView } from '#/hooks/jobs/useSelection.js';
import { useRoutePlan } from '#/hooks/route/useRouteStops.js';
import { boundsInView } from '#domain/map/camera.js';
import { gridFor } from '#domain/map/grid.js';
import { markersOf, MAX_MARKERS, stopMarkers } from '#domain/map/markers.js';
import { boundsOf, overlap } from '#domain/map/projection.js';
import { withBadDoors, withFocus, withPicks, withPointed } from '#domain/map/selection.js';

/** The jobs' `markers`, those `drawn` with the `pointed` address marked, and the route's `stops`. */
export function useMarkers({ pins, size, clusteredAt, cameraNow, selecting, focused, pointed }) {
  const route = useRoutePlan().stops;
  const picked = usePicked();
  const grouped = useMemo(
    () => markersOf(pins, gridFor(clusteredAt, size), MAX_MARKERS - route.length),
    [pins, clusteredAt, size, route.length],
  );
  const stops = useMemo(() => stopMarkers(route, grouped), [route, grouped]);

  usePinsInView(
    useCallback(() => {
      const view = boundsInView(cameraNow(), size);
      const isInView = (marker) => overlap(boundsOf([marker]), view);
      const shown = new Set(grouped.filter(isInView).flatMap((marker) => marker.pins));
      // In the list's order, since a route with no room for all takes the first.
      return pins.filter((pin) => shown.has(pin));
    }, [pins, grouped, cameraNow, size]),
  );

  const markers = useMemo(() => {
    if (selecting) return withPicks(grouped, picked);
    const faded = withBadDoors(grouped);
    return focused ? withFocus(faded, focused) : faded;
  }, [grouped, selecting, picked, focused]);

  const drawn = useMemo(() => {
    const pin = pointed && !selecting && pins.find(({ address }) => address.id === pointed.id);
    return pin ? withPointed(markers, pin) : markers;
  }, [markers, pins, pointed, selecting]);
  return { markers, drawn, stops };
}
