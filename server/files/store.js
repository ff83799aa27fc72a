import { createHash, randomUUID } from 'node:crypto';
import fs from 'node:fs/promises';
import path from 'node:path';

export const FILES_FOLDER = 'files';

export async function syncToDisk(fileOrFolder, flags) {
  const handle = await fs.open(fileOrFolder, flags);
  try {
    await handle.sync();
  } finally {
    await handle.close();
  }
}

// Windows cannot open a folder, and does not need to.
export const syncFolder = (folder) =>
  process.platform === 'win32' ? null : syncToDisk(folder, 'r');

/**
 * Files are named by their SHA-256 and never changed or deleted. So a retried upload is idempotent,
 * and a backup needs only to copy the database first and the files after it.
 */
export async function openFileStore(dataFolder) {
  const root = path.join(dataFolder, FILES_FOLDER);
  const incoming = path.join(dataFolder, 'incoming');
  await Promise.all([root, incoming].map((folder) => fs.mkdir(folder, { recursive: true })));

  const pathOf = (storageKey) => path.join(root, storageKey.slice(0, 2), storageKey);
  const syncedFolders = new Set();

  async function moveIn(temporary, storageKey) {
    const folder = path.dirname(pathOf(storageKey));
    if (!syncedFolders.has(folder)) {
      await fs.mkdir(folder, { recursive: true });
      await syncFolder(root);
      syncedFolders.add(folder);
    }
    await syncToDisk(temporary, 'r+');
    await fs.rename(temporary, pathOf(storageKey));
    await syncFolder(folder);
  }

  /** Writes chunks to a temporary file, to be checked at `path`, then kept or discarded. */
  async function receive(chunks) {
    const temporary = path.join(incoming, randomUUID());
    const discard = () => fs.rm(temporary, { force: true });
    const hash = createHash('sha256');
    let sizeBytes = 0;
    async function* measured() {
      for await (const chunk of chunks) {
        hash.update(chunk);
        sizeBytes += chunk.length;
        yield chunk;
      }
    }
    try {
      await fs.writeFile(temporary, measured());
    } catch (error) {
      await discard();
      throw error;
    }
    const sha256 = hash.digest('hex');
    const keep = async () => {
      await moveIn(temporary, sha256);
      return { storageKey: sha256, sha256, sizeBytes };
    };
    return { path: temporary, sha256, sizeBytes, keep, discard };
  }

  return {
    pathOf,
    receive,
    /** Resolves, to `{ storageKey, sha256, sizeBytes }`, once the bytes are on disk. */
    save: async (bytes) => (await receive([bytes])).keep(),
    read: (storageKey) => fs.readFile(pathOf(storageKey)),
    /** Removes what a killed backend left half received. */
    async sweep() {
      const names = await fs.readdir(incoming);
      await Promise.all(names.map((name) => fs.rm(path.join(incoming, name), { force: true })));
    },
  };
}
