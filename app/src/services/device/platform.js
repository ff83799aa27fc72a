import { Platform } from 'react-native';
import { files } from '../storage/files';
import { keyValue } from '../storage/keyValue';
import { secret } from '../storage/secret';
import { clock } from './clock.js';
import { watchForeground } from './foreground.js';
import { sha256 } from './hash.js';
import { newId } from './ids.js';
import { backendUrl, watchConnection } from './network';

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
