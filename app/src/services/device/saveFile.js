import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';
import { safeFileName } from '#domain/files/fileName.js';

const nullIfCanceled = (error) =>
  error.code === 'ERR_PICKER_CANCELLED' ? null : Promise.reject(error);

// Android's share sheet does not reliably offer saving.
async function saveToFolder(name, mimeType, bytes) {
  const folder = await Directory.pickDirectoryAsync().catch(nullIfCanceled);
  if (!folder) return 'canceled';
  const file = folder.createFile(name, mimeType);
  try {
    await file.write(bytes);
  } catch (error) {
    file.delete();
    throw error;
  }
  return 'saved';
}

// The sheet resolves on cancel too, so the result never claims that the file was saved.
async function offerToSheet(name, mimeType, bytes) {
  const copy = new File(Paths.cache, name);
  copy.create({ overwrite: true });
  try {
    await copy.write(bytes);
    await shareAsync(copy.uri, { mimeType });
  } finally {
    if (copy.exists) copy.delete();
  }
  return 'shared';
}

/** Resolves to 'saved', 'shared' or 'canceled'. */
export function saveToDevice({ fileName, mimeType, bytes }) {
  const save = Platform.OS === 'android' ? saveToFolder : offerToSheet;
  return save(safeFileName(fileName), mimeType, bytes);
}
