import { getDocumentAsync } from 'expo-document-picker';
import { ignoreFailure } from '../storage/accountStorage.js';
import { discardTemporary } from './photoFile';

/** Asks for a file. Gives its `sizeBytes`, its `part` for an upload and `release`, or null. */
export async function pickDocument() {
  const { canceled, assets } = await getDocumentAsync({ base64: false });
  if (canceled) return null;
  // A browser gives the file itself. Android refuses to upload a part that has no type.
  const [{ file, uri, name, mimeType, size }] = assets;
  return {
    sizeBytes: size,
    part: file ?? { uri, name, type: mimeType ?? 'application/octet-stream' },
    // Expo Go on Android may not delete the picker's copy. The system clears it later.
    release: () => discardTemporary(uri).catch(ignoreFailure),
  };
}
