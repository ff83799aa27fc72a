import 'leaflet/dist/leaflet.css';
import './web/map.css';
import { useLayoutEffect, useRef, useState } from 'react';
import { t } from '#/core/i18n.js';
import { groundLayer } from './web/ground.js';
import { createLeafletMap } from './web/leafletMap.js';
import { hereDot, routeLine } from './web/markerLayer.js';
import { townLayer } from './web/townLayer.js';

const NONE = [];

/** Adds a layer, if there is one, and returns the function that removes it. */
function show({ current: { leaflet } }, layer) {
  if (layer) layer.addTo(leaflet);
  return () => layer && layer.remove();
}

/**
 * Leaflet's map, with the phone's props. Its streets come from `tilesUrl` or else `streetMapUrl`.
 * Where it has none, it names the towns of `allJobs`.
 */
export function MapSurface(props) {
  const { size, destination, here, tilesUrl, streetMapUrl } = props;
  const { covered = 0, markers = NONE, stops = NONE, allJobs = NONE } = props;
  const element = useRef(null);
  const latest = useRef(props);
  const map = useRef(null);
  const [streets, setStreets] = useState(null);

  useLayoutEffect(() => {
    latest.current = props;
  });
  useLayoutEffect(() => {
    map.current = createLeafletMap(element.current, () => latest.current);
    return () => map.current.leaflet.remove();
  }, []);
  // The top edge stays in place, so that a bar opening below does not shift the map.
  const pan = Boolean(props.holdsMiddle);
  useLayoutEffect(() => void map.current.leaflet.invalidateSize({ pan }), [size, pan]);
  useLayoutEffect(() => void map.current.moveTo(destination), [destination]);
  useLayoutEffect(() => map.current.showMarkers([...markers, ...stops]), [markers, stops]);
  useLayoutEffect(
    () => show(map, groundLayer({ tilesUrl, streetMapUrl }, setStreets)),
    [tilesUrl, streetMapUrl],
  );
  useLayoutEffect(
    () => show(map, townLayer(map.current.leaflet, allJobs, streets)),
    [allJobs, streets],
  );
  useLayoutEffect(() => show(map, here && hereDot(here)), [here]);
  useLayoutEffect(() => show(map, stops.length > 1 && routeLine(stops)), [stops]);

  return (
    <div
      ref={element}
      role="region"
      aria-label={t('map.name')}
      className="job-map"
      style={{ '--covered': `${covered}px` }}
    />
  );
}
