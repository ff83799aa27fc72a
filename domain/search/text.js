import { standingAttempts, standingServices } from '../attempts/standing.js';
import { fullAddress } from '../geo/address.js';
import { fieldsWith, JOB_FIELDS } from '../jobs/fields.js';
import { fold } from './fold.js';

const isProse = (name) => JOB_FIELDS[name].type === 'longText';
const readersOf = (names) => Object.fromEntries(names.map((name) => [name, (job) => job[name]]));
const lines = (items, toLine) => items.map(toLine).join('\n');

// What is searched, by field. Each function gives a job's text there, with a line for each value.

export const NAME_FIELDS = {
  // First, because close matches look at the first line.
  recipientName: null,
  ...readersOf(fieldsWith('searched').filter((name) => !isProse(name))),
  client: ({ client }) => client?.name,
  contact: ({ client }) =>
    lines(client?.contacts ?? [], ({ name, email }) => `${name ?? ''} ${email ?? ''}`),
  address: ({ addresses }) => lines(addresses, fullAddress),
  personServed: (job) => lines(standingServices(job), ({ personServed }) => personServed),
};

export const PROSE_FIELDS = readersOf(fieldsWith('searched').filter(isProse));

/** Only an admin's search looks here: a server's own name would match all their jobs. */
export const serverNames = (job) =>
  `${job.assigneeName ?? ''}\n${lines(standingAttempts(job), ({ serverName }) => serverName)}`;

const [NAME_READERS, PROSE_READERS] = [NAME_FIELDS, PROSE_FIELDS].map(Object.values);

const hasUnitSign = ({ line1, line2 }) => `${line1}${line2}`.includes('#');

/** A job's searched text as it was written. "Apt" is added so that "apartment 4" finds "#4". */
export const writtenText = (job) => ({
  names:
    lines(NAME_READERS, (read) => read(job)) + (job.addresses.some(hasUnitSign) ? '\nApt' : ''),
  prose: lines(PROSE_READERS, (read) => read(job)),
});

/** A job's folded text. `joined` has no spaces, and rules out most words in one quick test. */
export function searchText(job) {
  const written = writtenText(job);
  const names = fold(written.names);
  const servers = fold(serverNames(job));
  return {
    names,
    servers,
    joined: (names + servers).replaceAll(' ', ''),
    prose: fold(written.prose),
  };
}
