import { addDays, localDay } from '#domain/dates.js';
import { locatedAddress } from '../demo/inventAddress.js';
import { storeInventedJobs } from '../demo/storeInventedJobs.js';
import { CITIES } from '../demo/streets.js';
import { generateJobs } from './generateJobs.js';

const YEARS_OF_WORK = 3;
const SERVERS = 8;
const JOBS_AT_ONCE = 5000;
const CLOSED_STATUSES = [...Array(16).fill('served'), ...Array(3).fill('non_served'), 'canceled'];

const city = CITIES.sanFrancisco;

const addressesOf = (random) =>
  Array.from({ length: random.chance(0.1) ? 2 : 1 }, () => locatedAddress(random, city));

const visitsUpTo = (lastDay, count, lastOutcome) =>
  Array.from({ length: count }, (_, visit) => ({
    day: addDays(lastDay, 2 * (visit + 1 - count)),
    outcome: visit === count - 1 ? lastOutcome : 'not_served',
    photos: 2,
  }));

function closedPlan(random, today, daysAgo) {
  const status = random.pick(CLOSED_STATUSES);
  const lastOutcome = status === 'served' ? 'served' : 'not_served';
  return {
    status,
    dueIn: random.between(0, 10) - daysAgo,
    visits: visitsUpTo(addDays(today, -daysAgo), random.between(2, 4), lastOutcome),
    // The papers and the affidavit are a closed job's two documents.
    signed: status !== 'canceled',
  };
}

function openPlan(random, today) {
  const tries = random.chance(0.6) ? 0 : random.between(1, 2);
  const visits = visitsUpTo(addDays(today, -random.between(2, 4)), tries, 'not_served');
  return { status: tries > 0 ? 'in_progress' : 'pending', visits };
}

/** Stores `total` jobs, a few thousand at a time. `optionsFrom(first)` goes to `generateJobs`. */
export async function seedJobs({ context, company }, total, optionsFrom) {
  for (let first = 0; first < total; first += JOBS_AT_ONCE) {
    const invented = generateJobs({
      count: Math.min(JOBS_AT_ONCE, total - first),
      seed: 1 + first,
      firstNumber: 10_001 + first,
      ...optionsFrom(first),
    });
    await storeInventedJobs(context, company.id, invented, { ownHashes: true });
  }
}

/**
 * Gives a test company three years of work for eight servers, of whom `backend.server` is one. A
 * closed job has about 3 attempts, 6 photos and 2 documents, and takes 9 KB. Resolves to the servers.
 * The jobs' ids are the same each time, so a backend can have only one such company.
 */
export async function seedOldCompany(backend, { jobs = 30_000, open = 300 } = {}) {
  const { context, server, addUser } = backend;
  const today = localDay(context.now());
  const closed = jobs - open;
  const servers = [server];
  while (servers.length < SERVERS) servers.push(await addUser());

  const planFor = (index, random) => ({
    city,
    addresses: addressesOf(random),
    assignees: [servers[index % SERVERS]],
    ...(index < closed
      ? closedPlan(random, today, 2 + Math.floor((1 - index / closed) * 365 * YEARS_OF_WORK))
      : openPlan(random, today)),
  });

  await seedJobs(backend, jobs, (first) => ({
    today,
    planOf: (index, random) => planFor(first + index, random),
  }));
  return servers;
}
