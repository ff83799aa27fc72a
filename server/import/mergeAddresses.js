import { doorKey } from '#domain/geo/door.js';
import { LIMITS } from '#domain/limits.js';

const LATER_PARTS = ['line2', 'city', 'region', 'postalCode'];

/** An address with every part, and nothing else, so that two can be compared. */
export const plainAddress = ({ line1, line2, city, region, postalCode, lat, lng }) => ({
  line1,
  line2: line2 ?? '',
  city: city ?? '',
  region: region ?? '',
  postalCode: postalCode ?? '',
  lat: lat ?? null,
  lng: lng ?? null,
});

export const streetOf = ({ line1 }) => doorKey({ line1 });

const textOf = (address) =>
  address && ['line1', ...LATER_PARTS].map((at) => address[at]).join('\n');
const isSame = (one, other) => JSON.stringify(one) === JSON.stringify(other);

export const haveSameText = (some, others) => isSame(some.map(textOf), others.map(textOf));

/** A file's address with the parts that the file has no column for, if it is this earlier one. */
function completedBy(earlier, address, headings) {
  const absent = LATER_PARTS.filter((part) => !headings[part] && !address[part]);
  const completions = [absent, absent.filter((part) => part !== 'line2')].map((parts) => ({
    ...address,
    ...Object.fromEntries(parts.map((part) => [part, earlier[part]])),
  }));
  const same = completions.find((completed) => doorKey(completed) === doorKey(earlier));
  const isOtherCity = same?.city.toLowerCase() !== earlier.city.toLowerCase();
  if (!same || (absent.includes('postalCode') && isOtherCity)) return null;
  return headings.lat ? same : { ...same, lat: earlier.lat, lng: earlier.lng };
}

/** A file's addresses, with their earlier unit, city, state, ZIP and coordinates if it has no such column. */
export function withAbsentParts(addresses, earlier, headings) {
  if ([...LATER_PARTS, 'lat'].every((part) => headings[part])) return addresses;
  const unclaimed = new Set(earlier);
  // One row may stand for two earlier addresses that differ only in their unit.
  return addresses.flatMap((address) => {
    const kept = new Map();
    for (const one of unclaimed) {
      const completed = completedBy(one, address, headings);
      if (!completed || kept.has(doorKey(one))) continue;
      kept.set(doorKey(one), completed);
      unclaimed.delete(one);
    }
    return kept.size > 0 ? [...kept.values()] : address;
  });
}

/** What became of each `earlier` address in a later list, if anything, and what that list `added`. */
function follow(earlier, later) {
  const added = [...later];
  const became = earlier.map(() => undefined);
  for (const keyOf of [textOf, streetOf, () => 'any']) {
    earlier.forEach((address, index) => {
      const at = became[index] ? -1 : added.findIndex((one) => keyOf(one) === keyOf(address));
      if (at >= 0) [became[index]] = added.splice(at, 1);
    });
  }
  return { became, added };
}

/**
 * Merges a job's addresses as other cells are, one address at a time. `lastFile` and `lastJob` are
 * the lists as the last import found and left them. An address that the app edited gives way only
 * to another street, and only if the edit is older than that import.
 */
export function mergeAddresses({ file, job, lastFile, lastJob }) {
  if (isSame(file, lastFile)) return { value: job };
  if (haveSameText(job, file) || (lastFile && haveSameText(job, lastFile))) return { value: file };
  if (!lastFile) return { value: job, isConflict: true };

  const [inFile, inJob, inLastJob] = [file, job, lastJob].map((list) => follow(lastFile, list));
  const merged = [...job];
  let isConflict = false;
  lastFile.forEach((was, index) => {
    const [wanted, held, heldBefore] = [inFile, inJob, inLastJob].map((one) => one.became[index]);
    if (isSame(wanted, was)) return;
    const isEdited = ![was, wanted].map(textOf).includes(textOf(held));
    const hasMoved = !wanted || streetOf(wanted) !== streetOf(was);
    if (isEdited && !(hasMoved && textOf(held) === textOf(heldBefore))) isConflict = true;
    else merged[held ? merged.indexOf(held) : merged.length] = wanted;
  });
  const listed = [...merged, ...inFile.added].filter(Boolean);
  const value = [...new Map(listed.map((address) => [textOf(address), address])).values()];
  const fits = value.length > 0 && value.length <= LIMITS.addressesPerJob;
  return fits ? { value, isConflict } : { value: job, isConflict: true };
}
