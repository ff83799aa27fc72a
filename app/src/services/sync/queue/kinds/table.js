import { address, addressRemoval } from './address.js';
import { notes, withdrawal } from './amendments.js';
import { attempt } from './attempt.js';

/**
 * The kinds of item, by their stored name. Each has:
 * - `create(input, { id, user, now, find, findJob, correctionOf })`: the item's `job`, `body` and other facts.
 * - `send(item, { api, kept, store, find, shotLocks })`: makes the request, and gives facts to keep from the reply.
 * - `show(record, item)`: the record as screens see it once this item applies.
 * - `isOn(job, item)`: whether the backend's copy of the job has it, as a restored one may not.
 *
 * One that makes a record has `makes`, the record's type, and may have `needs(item)`, the ids of
 * records that go first, and `matches(item, input)`, whether a second save has the same content.
 * One that changes a record has `amends`, the type, under which the item keeps a copy of the record,
 * and `rank(item)`, its place in the sending order.
 */
const KINDS = { address, addressRemoval, attempt, notes, withdrawal };

export const kindOf = ({ kind }) => KINDS[kind];

export const needsOf = (item) => (item && kindOf(item).needs?.(item)) ?? [];

export const recordIdOf = (item) => (kindOf(item).makes ? item.id : item[kindOf(item).amends].id);
