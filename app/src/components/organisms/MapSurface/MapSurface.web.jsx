import 'leaflet/dist/leaflet.css';
import './web/map.css';
import { useLayoutEffect, useRef } from 'react';
import { t } from '#/core/i18n.js';
import { createLeafletMap } from './web/leafletMap.js';

const NONE = [];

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

  useLayoutEffect(() => {
    latest.current = props;
  });
  useLayoutEffect(() => {
    map.current = createLeafletMap(element.current, () => latest.current);
    return map.current.remove;
  }, []);
  useLayoutEffect(() => void map.current.resize(), [size]);
  useLayoutEffect(() => void map.current.moveTo(destination), [destination]);
  useLayoutEffect(
    () => map.current.addGround({ tilesUrl, streetMapUrl }),
    [tilesUrl, streetMapUrl],
  );
  useLayoutEffect(() => map.current.updateTowns({ jobs: allJobs }), [allJobs]);
  useLayoutEffect(() => void map.current.showHere(here), [here]);
  useLayoutEffect(() => void map.current.showRoute(stops), [stops]);
  useLayoutEffect(() => void map.current.showMarkers([...markers, ...stops]), [markers, stops]);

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
