import { Unreadable } from './cells.js';

const lettersOf = (text) => text.toLowerCase().replace(/[^a-z0-9]/g, '');

const byWord = (meanings) =>
  new Map(
    meanings.flatMap(([meaning, words]) =>
      words.split(', ').map((word) => [lettersOf(word), meaning]),
    ),
  );

const couldMean = (one, other) => new Unreadable(`could mean ${one} or ${other}; write which`);

/** The one word in a status column that sets a flag, and leaves the job's status alone. */
export const ON_HOLD = 'on hold';

const STATUSES = byWord([
  ['pending', 'pending, pending service, new, open, active, received, not started, to serve'],
  ['pending', 'assigned, unassigned, dispatched, out for service, with server'],
  ['in_progress', 'in progress, in process, attempted, attempting, attempt made, working'],
  ['served', 'served, personally served, served personally, served personal, personal service'],
  ['served', 'sub served, sub serve, sub service, subbed, served sub, served substitute'],
  ['served', 'substitute served, substituted, substitute service, substituted service'],
  ['served', 'corporate service, served corporate, served agent, served by posting, served posted'],
  ['non_served', 'non served, non serve, non service, non est, unable to serve, returned unserved'],
  ['canceled', 'canceled, cancelled, cancel, canceled by client, cancelled by client'],
  ['canceled', 'void, voided, withdrawn, recalled'],
  [couldMean('served', 'non-served'), 'completed, complete, closed, done, finished, returned'],
  [couldMean('served', 'non-served'), 'invoiced, billed, paid, filed, affidavit sent'],
  [couldMean('in progress', 'non-served'), 'not served, unserved, no service, bad address'],
  [couldMean('in progress', 'served'), 'posted, mailed'],
  [couldMean('on hold', 'canceled'), 'stopped'],
  [ON_HOLD, 'on hold, hold, held, client hold'],
]);

export const readStatus = (cell) =>
  STATUSES.get(lettersOf(cell)) ??
  new Unreadable('is not one of pending, in progress, on hold, served, non-served or canceled');

const PRIORITIES = byWord([
  [true, 'rush, super rush, urgent, emergency, expedite, expedited, priority, high, hot, asap'],
  [true, 'same day, next day, 24 hour, yes, y, true, x, 1'],
  [false, 'routine, standard, regular, normal, medium, low, none, n/a, -, no, n, false, 0'],
]);

/** Whether a priority means rush. Undefined for a word that says neither. */
export const readRush = (cell) =>
  /^[✓✔☑]/.test(cell) || /^rush\b/i.test(cell) || PRIORITIES.get(lettersOf(cell));
