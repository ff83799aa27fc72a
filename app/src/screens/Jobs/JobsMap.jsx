import { MapFrame } from '#/components/organisms/MapSurface/MapFrame';
import { MapOfJobs } from './map/MapOfJobs';

/** The matching `jobs` on a map. `resultKey` changes with the search or the filters, not a sync. */
export function JobsMap(props) {
  return <MapFrame testID="jobs-map">{(size) => <MapOfJobs size={size} {...props} />}</MapFrame>;
}
