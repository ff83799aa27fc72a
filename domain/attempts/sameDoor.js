import memoizeOne from 'memoize-one';
import { MINUTE_MS } from '../dates.js';
import { doorKey } from '../geo/door.js';
import { isBadAddress } from '../jobs/addresses.js';
import { isHeld } from '../jobs/due.js';
import { isOpen } from '../jobs/status.js';
import { earliestPhoto, isClosed } from './draftRules.js';
import { standingAttempts } from './standing.js';

// Attempts this close in time are taken for one visit.
const VISIT_MS = 60 * MINUTE_MS;

/** The one of `addresses` that is the same door as `address`, if any. */
export const findDoor = (addresses, address) =>
  addresses.find((other) => doorKey(other) === doorKey(address));

/** Whether a job has an attempt from these photos. A second would give one moment two outcomes. */
export const hasAttemptFrom = (job, photos) =>
  standingAttempts(job).some(
    ({ attemptedAt }) => attemptedAt === earliestPhoto(photos)?.capturedAt,
  );

const byNumber = (a, b) => (a.job.number < b.job.number ? -1 : 1);

// Memoized, since the form asks at every render.
const openAtDoor = memoizeOne((jobs, key) => {
  const isThere = (address) => doorKey(address) === key;
  return jobs
    .filter((job) => isOpen(job.status) && job.addresses.some(isThere))
    .map((job) => ({ job, addressId: job.addresses.find(isThere).id }))
    .sort(byNumber);
});

/** The other open jobs at an address, each as `{ job, addressId }`, by number. */
export const othersAtDoor = (jobs, jobId, address) =>
  openAtDoor(jobs, doorKey(address)).filter(({ job }) => job.id !== jobId);

/**
 * The jobs that a draft at `address` can also be for: those of `othersAtDoor`, and every job
 * ticked at that door, whatever has become of it. Each is `{ job, addressId, ticked, current }`. A
 * ticked `job` is as it was when ticked, and `current` is undefined if it has left the phone.
 */
export function companionsAt(address, draft, jobs) {
  if (!address) return [];
  const { alsoFor, tickedJobs } = draft.values;
  const ticked = alsoFor.flatMap((id) => {
    const current = jobs.find((job) => job.id === id);
    const job = [tickedJobs[id], current].find((each) => each && findDoor(each.addresses, address));
    if (!job) return [];
    return { job, addressId: findDoor(job.addresses, address).id, ticked: true, current };
  });
  const unticked = othersAtDoor(jobs, draft.job.id, address)
    .filter(({ job }) => !alsoFor.includes(job.id) && !hasAttemptFrom(job, draft.photos))
    .map((other) => ({ ...other, ticked: false, current: other.job }));
  return [...ticked, ...unticked].sort(byNumber);
}

export const isRecentVisit = ({ attemptedAt }, now) =>
  Math.abs(now - Date.parse(attemptedAt)) < VISIT_MS;

/** The jobs that are still to be tried on the visit that `attempt` was part of. */
export function untriedAtDoor(jobs, attempt) {
  const isTried = ({ job, addressId }) =>
    standingAttempts(job).some(
      (other) =>
        other.addressId === addressId && isRecentVisit(other, Date.parse(attempt.attemptedAt)),
    );
  return othersAtDoor(jobs, attempt.jobId, attempt.address)
    .filter((other) => !isTried(other) && !isBadAddress(other.job, { id: other.addressId }))
    .map(({ job }) => job)
    .filter((job) => !isHeld(job));
}

/** The latest of `attempts` whose photos `job` may use: another job's at this door, minutes ago. */
export const reusableAttempt = (attempts, job, address, now) =>
  attempts
    .filter(({ jobId, withdrawal }) => jobId !== job.id && !withdrawal)
    .filter(({ photos }) => photos.length > 0 && !isClosed(photos, now))
    .filter(({ photos }) => !hasAttemptFrom(job, photos))
    .filter((attempt) => findDoor([address], attempt.address))
    .sort((a, b) => Date.parse(b.attemptedAt) - Date.parse(a.attemptedAt))[0];
