import { Refusal } from '../common/refusal.js';
import { sha256 } from '../common/sha256.js';

// Sorted keys keep a fingerprint the same when a later release orders its fields differently.
const sortKeys = (_key, value) =>
  value?.constructor === Object
    ? Object.fromEntries(Object.entries(value).sort(([a], [b]) => (a < b ? -1 : 1)))
    : value;

const fingerprintOf = ({ user, content }) => sha256(JSON.stringify([user.id, content], sortKeys));

/** The answer that a write with this sender-made id got before, if any. */
export async function earlierAnswer({ db }, request) {
  const earlier = await db
    .selectFrom('answers')
    .select(['fingerprint', 'answer'])
    .where('kind', '=', request.kind)
    .where('id', '=', request.id)
    .executeTakeFirst();
  if (!earlier) return undefined;
  if (earlier.fingerprint !== fingerprintOf(request)) {
    throw new Refusal(409, 'id_conflict', `Another ${request.kind} already has this id.`);
  }
  return JSON.parse(earlier.answer);
}

/**
 * Makes a write idempotent. `request` is `{ kind, id, user, content }`. The first call runs
 * `create` and keeps its answer; a replay gets that answer; other content or another user, a 409.
 */
export async function once(tx, request, create) {
  const earlier = await earlierAnswer(tx, request);
  if (earlier !== undefined) return earlier;
  const answer = await create();
  await tx.db
    .insertInto('answers')
    .values({
      kind: request.kind,
      id: request.id,
      fingerprint: fingerprintOf(request),
      answer: JSON.stringify(answer),
    })
    .execute();
  return answer;
}
