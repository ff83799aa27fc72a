import { standingAttempts } from '../attempts/standing.js';
import { localDay } from '../dates.js';
import { hasCoordinates } from '../geo/distance.js';
import { doorKey } from '../geo/door.js';
import { leadAddress } from '../jobs/addresses.js';
import { isHeld } from '../jobs/due.js';
import { isOpen } from '../jobs/status.js';

export const mayBeRouted = (job) => isOpen(job.status) && !isHeld(job);

const timeOf = (attempt) => Date.parse(attempt.attemptedAt);

function resolve(entry, job, userId) {
  // The office may have corrected the address since, which gives it a new id.
  const address =
    job.addresses.find(({ id }) => id === entry.addressId) ??
    job.addresses.find(({ id }) => entry.knownIds?.includes(id) === false) ??
    leadAddress(job);
  const attempt = standingAttempts(job).find(
    (each) =>
      each.serverId === userId &&
      [entry.addressId, address.id].includes(each.addressId) &&
      timeOf(each) >= (entry.joinedAt ?? entry.addedAt),
  );
  return { entry, job, address, attempt };
}

/** A job stays until midnight once it is tried, and until then while it is open and not held. */
const stays = ({ job, attempt }, today) =>
  attempt ? localDay(timeOf(attempt)) >= today : mayBeRouted(job);

function toStop(key, members) {
  const untried = members.filter(({ attempt }) => !attempt).map(({ job }) => job);
  return {
    key,
    untried,
    done: untried.length === 0,
    attempts: members.flatMap(({ attempt }) => attempt ?? []),
    address: (members.find(({ address }) => hasCoordinates(address)) ?? members[0]).address,
    addressIds: Object.fromEntries(members.map(({ job, address }) => [job.id, address.id])),
    jobs: members.map(({ job }) => job),
    entries: members.map(({ entry }) => entry),
  };
}

/**
 * A route's stops, in its stored order. The `jobs` at one door share a stop, which is `done` once
 * none is `untried` by this user. A job that is canceled, or has left the phone, is left out.
 */
export function stopsOf(route, { findJob, userId, today }) {
  const byKey = new Map();
  for (const entry of route.entries) {
    const job = findJob(entry.jobId);
    if (!job || job.status === 'canceled') continue;
    const member = resolve(entry, job, userId);
    if (!stays(member, today)) continue;
    const key = `${entry.addedAt} ${doorKey(member.address)}`;
    byKey.set(key, [...(byKey.get(key) ?? []), member]);
  }
  return [...byKey].map(([key, members]) => toStop(key, members));
}

export const stopsLeft = (stops) => stops.filter(({ done }) => !done);

/** The jobs that are still to be tried. */
export const jobIdsLeft = (stops) => stops.flatMap(({ untried }) => untried.map(({ id }) => id));
