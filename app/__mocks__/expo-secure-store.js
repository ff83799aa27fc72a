const VALID_KEY = /^[\w.-]+$/;
const MAX_VALUE_LENGTH = 2048;

export const AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY = 1;

const entries = new Map();

/**
 * As on iOS: while `locked`, an entry written with the default accessibility can't be read, and
 * while `restarted`, before the first unlock, none can.
 */
export const fakeSecureStore = {
  entries,
  locked: false,
  restarted: false,
  reset() {
    entries.clear();
    Object.assign(fakeSecureStore, { locked: false, restarted: false });
  },
};

function checked(key) {
  if (!VALID_KEY.test(key)) throw new Error('Invalid key provided to SecureStore');
  return key;
}

export async function getItemAsync(key) {
  const entry = entries.get(checked(key));
  const isLocked = fakeSecureStore.locked && entry?.access !== AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY;
  if (entry && (isLocked || fakeSecureStore.restarted)) {
    throw new Error('User interaction is not allowed');
  }
  return entry?.value ?? null;
}

export async function setItemAsync(key, value, { keychainAccessible } = {}) {
  if (typeof value !== 'string' || value.length > MAX_VALUE_LENGTH) {
    throw new Error('Invalid value provided to SecureStore');
  }
  entries.set(checked(key), { value, access: keychainAccessible });
}

export async function deleteItemAsync(key) {
  entries.delete(checked(key));
}
