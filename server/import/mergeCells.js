import { BLANK_JOB, fieldsWith } from '#domain/jobs/fields.js';
import { isSameName } from '#domain/jobs/sameName.js';
import { CONTACT_FIELDS } from './jobColumns.js';
import { haveSameText, mergeAddresses, plainAddress, withAbsentParts } from './mergeAddresses.js';

// An import is a three-way merge. A cell counts only when it differs from the last file's, and then
// only if the app has not changed that field since the last import.

const OWN_FIELDS = [...fieldsWith('panel').filter((field) => field !== 'number'), 'hold'];
const FIELDS = [...OWN_FIELDS, 'clientName', ...CONTACT_FIELDS];
const UNKNOWN = '\0';

function mapKeys(keys, valueOf) {
  const values = {};
  for (const key of keys) values[key] = valueOf(key);
  return values;
}

const BLANKS = mapKeys(FIELDS, (field) => (field in BLANK_JOB ? BLANK_JOB[field] : ''));

/** A job's values, as a file's cells would give them. */
function cellsOfJob(job) {
  const contacts = job.client?.contacts ?? [];
  return {
    ...mapKeys(OWN_FIELDS, (at) => (BLANKS[at] === false ? !!job[at] : (job[at] ?? BLANKS[at]))),
    clientName: job.client?.name ?? '',
    contactName: contacts[0]?.name ?? '',
    contactEmail: contacts.flatMap(({ email }) => email || []).join('; '),
    contactPhone: contacts[0]?.phone ?? '',
    addresses: job.addresses.map(plainAddress),
  };
}

/** The cells of the last file, as far as they are known. */
function lastCells(stored, now, bare = {}) {
  if (stored.fileCells || !stored.importedStatus) return { ...BLANKS, ...stored.fileCells };
  // Releases up to 0.2.0 recorded none, so any change to the job since then may have been an edit.
  if (stored.version === 1) return { ...now, hold: false };
  return { ...mapKeys(FIELDS, (at) => (now[at] === bare[at] ? now[at] : UNKNOWN)), hold: false };
}

/** The client that merged cells describe. A contact's name and phone go with its email. */
function clientOf(cells, headings, known, keepsEmails) {
  if (!cells.clientName) return null;
  const withEmail = (email) => ({ ...known.find((one) => one.email === email), email });
  const [first, ...others] = keepsEmails ? known : cells.contactEmail.split('; ').map(withEmail);
  const main = {
    ...first,
    ...(headings.contactName && { name: cells.contactName }),
    ...(headings.contactPhone && { phone: cells.contactPhone }),
  };
  const contacts = [main, ...others].filter((contact) => Object.values(contact).some(Boolean));
  return { name: cells.clientName, contacts };
}

/** The `known` contacts that the app added beside all of the `last` file's, and this `file` lacks. */
function addedContacts(known, last, file) {
  const [before, now] = [last, file].map(({ contactEmail }) => contactEmail.split('; '));
  const hasAll = before.every((email) => known.some((one) => one.email === email));
  return hasAll ? known.filter(({ email }) => ![...before, ...now].includes(email)) : [];
}

/** The `last` cells, with those that this file has a column for in their place. */
function cellsOfFile({ fields, addresses }, last, earlierAddresses, headings) {
  const cells = mapKeys(FIELDS, (at) => (headings[at] ? (fields[at] ?? BLANKS[at]) : last[at]));
  if (fields.contactEmail) cells.contactEmail = fields.contactEmail.join('; ');
  cells.addresses = withAbsentParts(addresses.map(plainAddress), earlierAddresses, headings);
  return cells;
}

/** What `mergeCells` gives, for a job that is not stored yet. */
export function newCells(fileJob, headings) {
  const fileCells = cellsOfFile(fileJob, BLANKS, [], headings);
  const patch = mapKeys([...OWN_FIELDS, 'addresses'], (field) => fileCells[field]);
  patch.client = clientOf(fileCells, headings, [], false);
  return { patch, conflicts: [], fileCells };
}

/**
 * Merges a file's job with the `stored` one. Gives the `patch` to save; the `conflicts`, as
 * `[field, the app's value, the file's]`; and the `fileCells` and `keptValues` for the next import.
 */
export function mergeCells(fileJob, headings, stored) {
  const now = cellsOfJob(stored);
  const last = lastCells(stored, now, fileJob.bare);
  const lastJob = { ...last, ...stored.keptValues };
  const file = cellsOfFile(fileJob, last, last.addresses ?? now.addresses, headings);

  const changed = FIELDS.filter((at) => file[at] !== last[at] && file[at] !== now[at]);
  const isEdited = (field) => last[field] === UNKNOWN || now[field] !== lastJob[field];
  const isOther = (field) => headings[field] && !isSameName(file[field], now[field]);
  const hasOtherClient = file.clientName !== now.clientName && isOther('clientName');
  const takesClient = changed.includes('clientName') && !isEdited('clientName');
  function applies(field) {
    // Contacts belong to their client, and attempts to their recipient.
    if (CONTACT_FIELDS.includes(field) && hasOtherClient) return takesClient;
    if (field === 'recipientName' && stored.hasRecords && isOther(field)) return false;
    return !isEdited(field);
  }
  const applied = changed.filter(applies);
  const conflicts = changed.filter((at) => !applies(at)).map((at) => [at, now[at], file[at]]);

  const cells = { ...now, ...mapKeys(applied, (field) => file[field]) };
  const patch = mapKeys(OWN_FIELDS, (field) => cells[field]);
  if (takesClient && hasOtherClient) {
    patch.client = clientOf(file, headings, [], !headings.contactEmail);
  } else if (applied.some((field) => !OWN_FIELDS.includes(field))) {
    const keepsEmails = !applied.includes('contactEmail');
    const known = stored.client?.contacts ?? [];
    patch.client = clientOf(cells, headings, known, keepsEmails);
    if (!keepsEmails) patch.client?.contacts.push(...addedContacts(known, last, file));
  }
  const { value, isConflict } = mergeAddresses({
    file: file.addresses,
    job: now.addresses,
    lastFile: last.addresses,
    lastJob: lastJob.addresses,
  });
  if (value !== now.addresses) patch.addresses = value;
  if (isConflict) conflicts.push(['line1', now.addresses, file.addresses]);

  const after = cellsOfJob({ client: stored.client, addresses: value, ...patch });
  const keptFields = FIELDS.filter((field) => after[field] !== file[field]);
  const keptValues = mapKeys(keptFields, (field) => after[field]);
  if (!haveSameText(after.addresses, file.addresses)) keptValues.addresses = after.addresses;
  const isKept = keptFields.some((field) => headings[field]) || 'addresses' in keptValues;
  return { patch, conflicts, isKept, fileCells: file, keptValues };
}
