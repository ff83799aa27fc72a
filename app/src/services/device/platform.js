import { CryptoDigestAlgorithm, digest } from 'expo-crypto';
import { Platform } from 'react-native';
import { files } from '../storage/files';
import { keyValue } from '../storage/keyValue';
import { secret } from '../storage/secret';
import { clock } from './clock.js';
import { watchForeground } from './foreground.js';
import { newId } from './ids.js';
import { backendUrl, watchConnection } from './network';

/** The SHA-256 of a Uint8Array, in hex. */
async function sha256(bytes) {
  const hash = new Uint8Array(await digest(CryptoDigestAlgorithm.SHA256, bytes));
  return Array.from(hash, (byte) => byte.toString(16).padStart(2, '0')).join('');
}

/** Everything that the session, sync and queue take from the device. */
export const platform = {
  backendUrl,
  // Expo's fetch throws on the file parts of an upload.
  adapter: 'xhr',
  keyValue,
  files,
  secret,
  clock,
  newId,
  sha256,
  watchConnection,
  watchForeground,
  otherTabs: Platform.OS === 'web' ? new BroadcastChannel('psj.signOut') : null,
};
