import { hasCoordinates, metersBetween } from '#domain/geo/distance.js';
import { LIMITS } from '#domain/limits.js';
import { figure } from '../common/progress.js';
import { zipCenter } from '../geocoding/zipCodes.js';
import { CONTACT_FIELDS, JOB_COLUMNS } from './jobColumns.js';
import { quote } from './problems.js';
import { rowReader } from './readRow.js';
import { isTotalRow, isUnusedRow, withUsualCells } from './rowShapes.js';
import { readRush } from './statusWords.js';
import { NO_SAVED_RESULT, columnName } from './tables/header.js';

const REQUIRED_OF_A_JOB = ['recipientName', 'serviceType', 'dueDate'];
const NEAR_ZIP_M = 100_000;
const SIGNS_OF_A_JOB = ['dueDate', 'line1', 'city'];
const SPILLS = 'it has more cells than the header; put quotes around text that holds a comma.';
const NO_JOB = 'it is not a job; if it is a note, remove it.';
const ERROR = /^(?:#(?:REF!|N\/A|VALUE!|NAME\?|DIV\/0!|NUM!|NULL!|SPILL!|CALC!|ERROR!)|Err:\d+)$/;

function splitRow({ line1, line2, city, region, postalCode, lat, lng, ...job }) {
  // Office systems write 0, 0 for an address that they could not locate.
  const address = { line1, line2, city, region, postalCode, lat, lng };
  if (lat === 0 && lng === 0) address.lat = address.lng = undefined;
  return { job, address };
}

/** Whether coordinates outside the US would be near their ZIP code if swapped, or given a minus. */
function isMistyped({ lat, lng, postalCode }) {
  if (!hasCoordinates({ lat, lng }) || (lat > 0 && lng < 0)) return false;
  const center = zipCenter(postalCode);
  const isNear = (place) => center && metersBetween(center, place) < NEAR_ZIP_M;
  return isNear({ lat, lng: -lng }) || isNear({ lat: lng, lng: lat });
}

function* formulaFaults(row, values, { places, headings }) {
  for (const [field, index] of places) {
    const cell = values[field];
    // A lookup of coordinates gives #N/A for an address that it does not know.
    if (cell === '#N/A' && ['lat', 'lng'].includes(field)) continue;
    const fault =
      cell === NO_SAVED_RESULT
        ? 'is a formula with no saved result; open the workbook in a spreadsheet, and save it'
        : ERROR.test(cell) && `has the error ${cell}; correct it, or empty the cell`;
    if (fault) yield { row, column: columnName(index), text: `${headings[field]} ${fault}.` };
  }
}

function* addressFaults(address, nameOf) {
  if (address.line1 === undefined) yield `${nameOf('line1')} is empty.`;
  else if (address.city === undefined && address.postalCode === undefined) {
    yield `${nameOf('city')} and ${nameOf('postalCode')} are both empty; give one, or end the address with ", City, ST 12345".`;
  }
  if ((address.lat === undefined) !== (address.lng === undefined)) {
    yield `give both ${nameOf('lat')} and ${nameOf('lng')}, or neither.`;
  }
  if (isMistyped(address)) {
    yield `${nameOf('lat')} and ${nameOf('lng')} are swapped, or the longitude lacks its minus sign.`;
  }
}

function* jobFaults({ fields, addresses, pastLimit = 0 }, nameOf) {
  for (const field of REQUIRED_OF_A_JOB) {
    if (fields[field] === undefined) yield `${nameOf(field)} is empty.`;
  }
  if (fields.clientName === undefined && CONTACT_FIELDS.some((field) => fields[field])) {
    yield `${nameOf('clientName')} is empty, but the row has a client's contact.`;
  }
  if (pastLimit > 0) {
    yield `job ${quote(fields.number)} has ${addresses.length + pastLimit} addresses; the limit is ${LIMITS.addressesPerJob}.`;
  }
}

/** A later row of a job may leave the job's cells blank or repeat them, but not contradict them. */
function* mergeInto(fileJob, { job: { number, ...job }, address }, nameOf) {
  for (const [field, value] of Object.entries(job)) {
    const earlier = (fileJob.fields[field] ??= value);
    if (value !== null && String(earlier) !== String(value)) {
      yield (
        `${nameOf(field)} ${quote(String(value))} differs from row ${fileJob.row}, which has ` +
        `the same job number and ${quote(String(earlier))}.`
      );
    }
  }
  const isSame = (other) => Object.keys(address).every((part) => other[part] === address[part]);
  if (fileJob.addresses.some(isSame)) return;
  if (fileJob.addresses.length < LIMITS.addressesPerJob) fileJob.addresses.push(address);
  else fileJob.pastLimit = (fileJob.pastLimit ?? 0) + 1;
}

/**
 * Stages `{ row, fields, addresses, bare }` for each job number. Gives every problem as
 * `{ row, text }`, the count of hidden rows, and the priorities that were not understood.
 */
export async function gatherJobs({ rows, header }, staged, show) {
  const nameOf = (field) => header.headings[field] ?? JOB_COLUMNS[field][0];
  const read = rowReader(nameOf);
  const unknownPriorities = new Set();
  const problems = [];
  let hiddenRows = 0;
  const report = (row, texts) => problems.push(...[...texts].map((text) => ({ row, text })));

  function take({ row, values, spills, bare, isHidden }) {
    if (isTotalRow(values) || (!spills && isUnusedRow(values))) return;
    if (isHidden) hiddenRows += 1;
    if (spills) return report(row, [SPILLS]);
    const failed = [...formulaFaults(row, values, header)];
    if (failed.length > 0) return problems.push(...failed);
    const { fields, faults } = read(withUsualCells(values));
    if (values.rush && readRush(values.rush) === undefined) unknownPriorities.add(values.rush);
    if (SIGNS_OF_A_JOB.every((field) => fields[field] === undefined)) return report(row, [NO_JOB]);
    const parts = splitRow(fields);
    report(row, [...faults, ...addressFaults(parts.address, nameOf)]);
    if (fields.number === undefined) report(row, [`${nameOf('number')} is empty.`]);
    if (!fields.number) return;
    const fileJob = staged.get(fields.number);
    if (fileJob) report(row, mergeInto(fileJob, parts, nameOf));
    staged.put(fileJob ?? { row, fields: parts.job, addresses: [parts.address], bare });
  }

  for await (const row of rows) {
    show(() => `Checking row ${figure(row.row)}`);
    take(row);
  }
  for (const batch of staged.batches()) {
    for (const fileJob of batch) report(fileJob.row, jobFaults(fileJob, nameOf));
  }
  return { problems, hiddenRows, unknownPriorities: [...unknownPriorities] };
}
