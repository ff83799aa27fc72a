import { randomBytes } from 'node:crypto';
import { DAY_MS } from '#domain/dates.js';
import { sha256 } from '../common/sha256.js';
import { isoTime, write } from '../db/transactions.js';

export const USER_COLUMNS = [
  'id',
  'companyId',
  'role',
  'displayName',
  'email',
  'signatureId',
  'businessAddress',
  'phone',
  'licenseNumber',
];

const SESSION_MS = 90 * DAY_MS;

export const sessionExpiry = (context) => new Date(context.now() + SESSION_MS).toISOString();

export const newToken = () => randomBytes(32).toString('base64url');

/** Starts a session and gives its bearer token, of which only a hash is kept. */
export function issueToken(context, userId, { token = newToken(), expiresAt = null } = {}) {
  return write(context, async ({ db, at }) => {
    await db
      .insertInto('sessions')
      .values({ tokenHash: sha256(token), userId, createdAt: at, expiresAt })
      .execute();
    return token;
  });
}

// Nobody waits for this write: if the database is locked or full, the next request retries it.
function extendSession(context, tokenHash, expiresAt) {
  if (Date.parse(expiresAt) - context.now() > SESSION_MS - DAY_MS) return;
  write(context, ({ db }) =>
    db
      .updateTable('sessions')
      .set({ expiresAt: sessionExpiry(context) })
      .where('tokenHash', '=', tokenHash)
      .execute(),
  ).catch((error) => context.log.warn(error, 'could not extend a session'));
}

/** Whose session this is, if it has not ended. Using a session extends it. */
export async function userOfToken(context, token) {
  const tokenHash = sha256(token);
  const session = await context.db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .select([...USER_COLUMNS, 'expiresAt'])
    .where('tokenHash', '=', tokenHash)
    .where((where) =>
      where.or([where('expiresAt', 'is', null), where('expiresAt', '>', isoTime(context))]),
    )
    .executeTakeFirst();
  if (!session) return undefined;
  const { expiresAt, ...user } = session;
  if (expiresAt) extendSession(context, tokenHash, expiresAt);
  return user;
}

export const revokeToken = (context, token) =>
  write(context, ({ db }) =>
    db.deleteFrom('sessions').where('tokenHash', '=', sha256(token)).execute(),
  );

/** Ends every session of a user, and any sign-in that is half done. */
export const endSessions = (context, userId) =>
  write(context, async ({ db }) => {
    await db.deleteFrom('sessions').where('userId', '=', userId).execute();
    await db.deleteFrom('signInCodes').where('userId', '=', userId).execute();
  });
