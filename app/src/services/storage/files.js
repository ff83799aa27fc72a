import { Directory, File, Paths } from 'expo-file-system';
import { MissingFileError } from './errors.js';

const PARTIAL = '.partial';
let writes = 0;

// Joined on every use: iOS moves the documents folder when the app is updated.
const fileAt = (name) => new File(Paths.document, name);
const folderAt = (name) => new Directory(Paths.document, name);

function existing(file) {
  if (!file.exists) throw new MissingFileError();
  return file;
}

function prepared(name) {
  const file = fileAt(name);
  file.parentDirectory.create({ intermediates: true, idempotent: true });
  return file;
}

export const files = {
  /** Atomic: the bytes go to a temporary file, which is then renamed. */
  async write(name, bytes) {
    const partialName = `${name}.${writes++}${PARTIAL}`;
    try {
      const partial = prepared(partialName);
      await partial.write(bytes);
      // Android writes what fits, and reports no error.
      if (partial.size < bytes.length) throw new Error('No space for the whole file');
      await partial.move(fileAt(name), { overwrite: true });
    } finally {
      await files.remove(partialName);
    }
  },
  read: async (name) => existing(fileAt(name)).bytes(),
  adopt: async (temporaryUri, name) =>
    existing(new File(temporaryUri)).move(prepared(name), { overwrite: true }),
  async size(name) {
    const file = fileAt(name);
    return file.exists ? file.size : null;
  },
  async list(folder) {
    const directory = folderAt(folder);
    const entries = directory.exists ? directory.list() : [];
    return entries.map(({ name }) => name).filter((name) => !name.endsWith(PARTIAL));
  },
  async remove(name) {
    [fileAt(name), folderAt(name)].find((entry) => entry.exists)?.delete();
  },
  uri: async (name) => existing(fileAt(name)).uri,
  uploadPart: async (name, { fileName, mimeType }) => ({
    uri: existing(fileAt(name)).uri,
    name: fileName,
    type: mimeType,
  }),
};
