import { t } from '#/core/i18n.js';
import { streetLine } from '#domain/geo/address.js';
import { JOB_STATUSES } from '#domain/jobs/status.js';
import { sharedPlace } from '#domain/map/markers.js';
import { jobsOf } from '#domain/map/pins.js';

function describeMix(pins) {
  const statuses = jobsOf(pins).map(({ status }) => status);
  return JOB_STATUSES.filter((status) => statuses.includes(status))
    .map((status) => `${statuses.filter((one) => one === status).length} ${t(`status.${status}`)}`)
    .join(', ');
}

function describeJobs(marker) {
  const { kind, count, approximate, pins } = marker;
  const [{ job, address }] = pins;
  if (kind === 'cluster') return t('map.marker.cluster', { count, mix: describeMix(pins) });
  if (count > 1) {
    const facts = { count, street: address.line1, mix: describeMix(pins) };
    return t(`map.marker.${sharedPlace(pins)}`, facts);
  }
  // The commonest name is joined here, since a translation for each pin slows the map's opening.
  const parts = [job.recipientName, t(`status.${job.status}`), streetLine(address)];
  return [...parts, ...(approximate ? [t('map.marker.approximate')] : [])].join(', ');
}

/** What a screen reader says for a marker. Its counts are exact, even where the image rounds. */
export function markerName(marker) {
  const { kind, mark, bad, state, number, done } = marker;
  if (kind === 'stop') return t(done ? 'map.marker.stopDone' : 'map.marker.stop', { number });
  const notes = [mark, bad && 'bad', state === 'picked' && state].filter(Boolean);
  const name = [describeJobs(marker), ...notes.map((note) => t(`map.marker.${note}`))].join(', ');
  return kind === 'cluster' ? t('map.marker.zoomIn', { name }) : name;
}
