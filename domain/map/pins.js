import { addressMatches } from '../filters/postalCodes.js';
import { hasCoordinates } from '../geo/distance.js';
import { isOpen, JOB_STATUSES } from '../jobs/status.js';
import { project } from './projection.js';

/** Facts about a pin, as bit flags, so that a marker combines those of its pins with `|`. */
const TRAITS = Object.fromEntries(
  [...JOB_STATUSES, 'toServe', 'overdue', 'rush', 'held', 'located'].map((name, bit) => [
    name,
    1 << bit,
  ]),
);
const { toServe, overdue, rush, held, located } = TRAITS;

function urgencyOf(job, today) {
  if (!isOpen(job.status)) return 0;
  if (job.hold) return held;
  return toServe | (job.dueDate < today ? overdue : 0) | (job.rush ? rush : 0);
}

function markOf(traits) {
  if (traits & overdue) return 'overdue';
  if (traits & rush) return 'rush';
  return traits & held && !(traits & toServe) ? 'hold' : null;
}

/** An address that was not located stands at the center of its ZIP code, if that is known. */
const placeOf = (address) => (hasCoordinates(address) ? address : address.area);

/** A pin, `{ x, y, traits, job, address }`, for each address that has a place and passes the filters. */
export function pinsOf(jobs, filters, today) {
  const pins = [];
  jobs.forEach((job) => {
    const traits = TRAITS[job.status] | urgencyOf(job, today);
    job.addresses.forEach((address) => {
      const place = placeOf(address);
      if (!place || !addressMatches(address, filters)) return;
      const { x, y } = project(place);
      pins.push({ x, y, traits: place === address ? traits | located : traits, job, address });
    });
  });
  return pins;
}

/** How to draw these pins as one marker: by the work that most needs a visit. */
export function describePins(pins) {
  const traits = pins.reduce((all, pin) => all | pin.traits, 0);
  return {
    status: JOB_STATUSES.find((status) => traits & TRAITS[status]),
    mark: markOf(traits),
    approximate: !(traits & located),
  };
}

/** Whether a job has any pin under these filters. */
export const isOnMap = (job, filters) =>
  job.addresses.some((address) => placeOf(address) && addressMatches(address, filters));

export const jobsOf = (pins) => [...new Set(pins.map(({ job }) => job))];
