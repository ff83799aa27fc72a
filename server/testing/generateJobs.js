import { localDay } from '#domain/dates.js';
import {
  approximateAddress,
  inventUnit,
  locatedAddress,
  unmappedAddress,
} from '../demo/inventAddress.js';
import { inventJobs } from '../demo/inventJobs.js';
import { CITIES } from '../demo/streets.js';

// Statuses and awkward addresses repeat in a cycle, so that even a short list has them all.
const STATUS_ROUND = `in_progress pending served non_served canceled pending in_progress served
  pending served pending in_progress served pending served in_progress pending served pending`.split(
  /\s+/,
);

// Names that are hard to type are always there to search for.
const KNOWN_NAMES = ['María Núñez', "Dennis O'Connor", 'Thi Nguyễn'];

const COMPANY_ID = '00000000-0000-4000-8000-000000000001';
const SERVER = { id: '00000000-0000-4000-8000-000000000002', displayName: 'Sam Rivera' };

const sameBuilding = (random, address) => ({
  ...address,
  id: random.id(),
  line2: inventUnit(random),
});

function inventAddresses(random, index, city, previous) {
  if (index % 14 === 6) return [sameBuilding(random, previous.addresses[0])];
  if (index % 47 === 8) return [approximateAddress(random, city)];
  if (index % 71 === 10) return [unmappedAddress(random, city)];
  const home = locatedAddress(random, city);
  return index % 9 === 1 ? [home, locatedAddress(random, city)] : [home];
}

function variedPlan(index, random, previous) {
  const city = Math.floor(index / 7) % 4 === 2 ? CITIES.newYork : CITIES.sanFrancisco;
  return {
    status: STATUS_ROUND[index % STATUS_ROUND.length],
    city,
    addresses: inventAddresses(random, index, city, previous),
    recipientName: KNOWN_NAMES[index],
    facts: { rush: index % 23 === 22 },
  };
}

/** `inventJobs`, by default with every status and kind of address, in San Francisco and New York. */
export const generateJobs = ({
  today = localDay(Date.now()),
  companyId = COMPANY_ID,
  assignees = [SERVER],
  planOf = variedPlan,
  ...options
}) => inventJobs({ today, companyId, assignees, planOf, ...options });
