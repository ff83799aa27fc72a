import { useCallback, useMemo } from 'react';
import { usePicked, usePinsInView } from '#/hooks/jobs/useSelection.js';
import { useRoutePlan } from '#/hooks/route/useRouteStops.js';
import { boundsInView } from '#domain/map/camera.js';
import { gridFor } from '#domain/map/grid.js';
import { markersOf, MAX_MARKERS, stopMarkers } from '#domain/map/markers.js';
import { contains } from '#domain/map/projection.js';
import { withBadDoors, withFocus, withPicks } from '#domain/map/selection.js';

/** The jobs' `markers`, with the `focused` and `pointed` pins marked, and the route's `stops`. */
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
      const shown = new Set(grouped.flatMap((one) => (contains(view, one) ? one.pins : [])));
      // In the list's order, since a route with no room for all takes the first.
      return pins.filter((pin) => shown.has(pin));
    }, [pins, grouped, cameraNow, size]),
  );

  const markers = useMemo(() => {
    if (selecting) return withPicks(grouped, picked);
    return [focused, pointed].filter(Boolean).reduce(withFocus, withBadDoors(grouped));
  }, [grouped, selecting, picked, focused, pointed]);
  return { markers, stops };
}
