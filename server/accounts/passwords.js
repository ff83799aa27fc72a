import { randomBytes, scrypt, timingSafeEqual } from 'node:crypto';
import { promisify } from 'node:util';
import { limitFunction } from 'p-limit';

// A hash takes just over 32 MB, which malloc returns to the system at once. It would keep a smaller
// block, one for each worker thread.
const COST = { N: 2 ** 15, r: 8, p: 3 };
const MAX_MEMORY_BYTES = 64_000_000;
const KEY_BYTES = 32;

// One at a time, so that a burst of sign-ins takes neither much memory nor the uploads' threads.
const derive = limitFunction(
  (password, salt, cost) =>
    promisify(scrypt)(password.normalize('NFC'), salt, KEY_BYTES, {
      ...cost,
      maxmem: MAX_MEMORY_BYTES,
    }),
  { concurrency: 1 },
);

const format = ({ N, r, p }, salt, key) => ['scrypt', N, r, p, salt, key.toString('hex')].join('$');

const NO_PASSWORD = format(COST, 'none', Buffer.alloc(KEY_BYTES));

export async function hashPassword(password) {
  const salt = randomBytes(16).toString('hex');
  return format(COST, salt, await derive(password, salt, COST));
}

/** Takes as long with no hash as with one, so that timing does not show who has an account. */
export async function passwordMatches(password, hash) {
  const [, N, r, p, salt, key] = (hash ?? NO_PASSWORD).split('$');
  const derived = await derive(password, salt, { N: Number(N), r: Number(r), p: Number(p) });
  return timingSafeEqual(derived, Buffer.from(key, 'hex'));
}
