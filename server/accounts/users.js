import { passwordSchema, roleSchema, userSchema } from '#domain/schemas/account.js';
import { Refusal } from '../common/refusal.js';
import { sha256 } from '../common/sha256.js';
import { validate } from '../common/validate.js';
import { write } from '../db/transactions.js';
import { hashPassword, passwordMatches } from './passwords.js';
import { USER_COLUMNS, endSessions } from './sessions.js';

const users = (db) => db.selectFrom('users').select(USER_COLUMNS);

const byEmail = (db, email) => users(db).where('email', '=', email.trim().toLowerCase());

const setColumns = (context, id, columns) =>
  write(context, ({ db }) => db.updateTable('users').set(columns).where('id', '=', id).execute());

const hashOfValid = (password) => hashPassword(validate(passwordSchema, { password }).password);

// Phones keep a user's work under their id, so someone added again after a restore must get the
// same one. It is a name-based UUID (version 8).
const idOf = ({ companyId, email }) =>
  sha256(`${companyId} ${email}`).replace(
    /^(.{8})(.{4}).(.{3}).(.{3})(.{12}).*/,
    '$1-$2-8$3-8$4-$5',
  );

export const findUserByEmail = ({ db }, email) => byEmail(db, email).executeTakeFirst();

export const listUsers = ({ db }, companyId) =>
  users(db).where('companyId', '=', companyId).orderBy('displayName').orderBy('email').execute();

/**
 * With no `companyId` the user can sign in but sees nothing; with no `password`, cannot sign in.
 * Adding someone who was removed restores their account, so their unsent attempts can still arrive.
 */
export async function addUser(context, { companyId = null, role, password, ...names }) {
  const columns = {
    ...validate(userSchema, names),
    companyId,
    role: companyId && validate(roleSchema, { role }).role,
    passwordHash: password === undefined ? null : await hashOfValid(password),
  };
  return write(context, async (tx) => {
    const earlier = await findUserByEmail(tx, columns.email);
    if (earlier?.companyId) {
      throw new Refusal(
        409,
        'email_taken',
        `There is already a user with the email ${earlier.email}.`,
      );
    }
    if (earlier) {
      await setColumns(tx, earlier.id, columns);
      await endSessions(tx, earlier.id);
    } else {
      const user = { ...columns, id: idOf(columns), createdAt: tx.at };
      await tx.db.insertInto('users').values(user).execute();
    }
    return findUserByEmail(tx, columns.email);
  });
}

export const setRole = async (context, user, role) =>
  setColumns(context, user.id, validate(roleSchema, { role }));

/** Also ends the user's sessions: a reset usually means that a phone or a password was lost. */
export async function setPassword(context, user, password) {
  const passwordHash = await hashOfValid(password);
  await write(context, async (tx) => {
    await setColumns(tx, user.id, { passwordHash });
    await endSessions(tx, user.id);
  });
}

/** Takes a user out of their company and ends their sessions. */
export async function endAccess(tx, user) {
  await setColumns(tx, user.id, { companyId: null, role: null });
  await endSessions(tx, user.id);
}

/** The user with this email and password, or null. */
export async function userOfCredentials({ db }, { email, password }) {
  const account = byEmail(db, email);
  const { passwordHash } = (await account.select('passwordHash').executeTakeFirst()) ?? {};
  if (!(await passwordMatches(password, passwordHash))) return null;
  // Checking takes a while, and a password that was reset meanwhile must not earn a session.
  return (await account.where('passwordHash', '=', passwordHash).executeTakeFirst()) ?? null;
}
