import fc from 'fast-check';
import { OUTCOMES } from '../../attempts/outcomes.js';
import { addDays } from '../../dates.js';
import { DUE_PRESETS, NO_FILTERS, TASKS, UNASSIGNED, UNTRIED } from '../../filters/filters.js';
import { JOB_STATUSES } from '../../jobs/status.js';

const SUNDAY = '2027-01-03';
export const TODAY = '2027-01-06';

// Few letters, so that queries often match; and every kind of character that folding changes.
const letter = fc.constantFrom(...'aaNnñoOøśßłe01', 'e\u0301', ...`  -'’.,(\\\n\t`);
// Words that have other spellings, and some that only look as if they do.
const word = fc.constantFrom(
  ...[' St ', ' Street ', ' Strauss ', ' Apt ', ' apartment ', ' v. ', ' vs ', ' N '],
  ...[' De La ', 'dela', '27 CV 09', '27-CV-09', ' 94110-1234 '],
);
const unit = fc.oneof({ arbitrary: letter, weight: 9 }, word);
const text = (maxLength) => fc.string({ unit, maxLength });
const day = fc.integer({ min: -3, max: 10 }).map((days) => addDays(TODAY, days));
const pastDay = fc.integer({ min: -10, max: 0 }).map((days) => addDays(TODAY, days));
const serviceType = fc.constantFrom('Summons', 'summons', 'Subpoena');
const user = fc.constantFrom('ann', 'bo');

// Either side of each boundary between times of day, on phones either side of UTC.
const stamp = fc
  .tuple(
    pastDay,
    fc.constantFrom('00:00', '11:59', '12:00', '17:59', '18:00', '23:59'),
    fc.constantFrom('-08:00', '+13:00'),
  )
  .map(([date, clock, offset]) => `${date}T${clock}:00${offset}`);

const attempt = fc.record({
  attemptedAt: stamp,
  addressId: fc.nat(2),
  serverId: user,
  serverName: text(3),
  personServed: fc.option(text(3)),
  outcome: fc.constantFrom(...OUTCOMES),
  syncState: fc.constantFrom('synced', 'local', 'failed'),
  withdrawal: fc.constantFrom(null, null, undefined, { reason: 'Wrong job' }),
});

const attachment = fc.record({ kind: fc.constantFrom('affidavit', 'document'), createdBy: user });

const address = fc.record({
  line1: text(4),
  line2: fc.option(text(2)),
  city: text(2),
  region: fc.constantFrom('CA', 'CA', 'NY'),
  postalCode: fc.constantFrom('94110', '94110-1234', '94114', '10001', '02139', 'K1A 0B1', ''),
  lat: fc.option(fc.integer({ min: 30, max: 33 })),
  lng: fc.constant(-122),
});

export const job = fc.record({
  number: text(4),
  recipientName: text(10),
  description: text(6),
  instructions: text(4),
  hold: fc.constantFrom(true, false, false, undefined),
  assigneeName: fc.option(text(3)),
  caseNumber: fc.option(text(3)),
  caseTitle: fc.option(text(3)),
  rush: fc.constantFrom(true, false, undefined),
  closedAt: fc.option(stamp),
  updatedAt: stamp,
  attempts: fc.array(attempt, { maxLength: 3 }),
  attachments: fc.array(attachment, { maxLength: 1 }),
  serviceType,
  status: fc.constantFrom(...JOB_STATUSES),
  dueDate: day,
  attemptCount: fc.constantFrom(0, 1, 2, 5, 99, 120),
  assigneeId: fc.constantFrom('ann', 'bo', null),
  client: fc.option(
    fc.record({
      name: text(4),
      contacts: fc.array(fc.record({ name: text(3) }), { maxLength: 2 }),
    }),
  ),
  addresses: fc.array(address, { minLength: 1, maxLength: 3 }),
});

const withIds = (items) => items.map((item, id) => ({ ...item, id }));

/** Gives everything an id, and makes each number unique, as a company's are. */
export const numbered = (jobs, first = 0) =>
  jobs.map((one, at) => ({
    ...one,
    id: first + at,
    number: `${one.number}-${first + at}`,
    addresses: withIds(one.addresses),
    attempts: withIds(one.attempts),
  }));

export const jobs = fc.array(job, { maxLength: 40, size: 'max' }).map((some) => numbered(some));

const oneFilter = fc.oneof(
  fc.record({ statuses: fc.subarray(JOB_STATUSES) }),
  fc.record({ serviceType }),
  fc.record({
    postalCode: fc.constantFrom(
      '9',
      '9411',
      '94110',
      '94110-9999',
      '0',
      'k1a0',
      '94114, 10001',
      '021 100',
      'K1A 0B1,9',
    ),
  }),
  fc.record({ task: fc.constantFrom(...TASKS) }),
  fc.record({ untried: fc.subarray(UNTRIED) }),
  fc.record({ number: text(2) }),
  fc.record({ assigneeId: fc.constantFrom('ann', UNASSIGNED) }),
  fc.record({ minAttempts: fc.constantFrom(0, 1, 2), maxAttempts: fc.constantFrom(2, 5, 99) }),
  fc.record({ dueFrom: day }),
  fc.record({ dueTo: day }),
  fc.record({ duePreset: fc.constantFrom(...DUE_PRESETS) }),
);

export const filters = fc
  .array(oneFilter, { maxLength: 3 })
  .map((some) => Object.assign({}, NO_FILTERS, ...some));

/** What a search field holds in turn, as someone types, deletes and starts again. */
export const typing = fc.array(text(5), { minLength: 1, maxLength: 3 }).map((queries) =>
  queries.flatMap((query) => {
    const typed = [...query].map((_, at) => query.slice(0, at + 1));
    return [...typed, ...typed.slice(-2, -1)];
  }),
);

export const context = fc.record({
  today: fc.constantFrom(TODAY, SUNDAY),
  isAdmin: fc.boolean(),
  timeOfDay: fc.constantFrom('morning', 'afternoon', 'evening'),
  userId: user,
});
