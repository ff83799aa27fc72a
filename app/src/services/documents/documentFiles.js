import { t } from '../../core/i18n.js';
import { ignoreFailure } from '../storage/accountStorage.js';
import { downloadInPieces } from './downloadInPieces.js';

export class BrokenDownloadError extends Error {
  constructor() {
    super(t('documents.problem.broken.title'));
    this.name = 'BrokenDownloadError';
  }
}

// Under the job's folder, so that they go when the job does.
const folderOf = (jobId) => `jobs/${jobId}/documents`;

export const documentName = ({ jobId, id }) => `${folderOf(jobId)}/${id}`;

const piecesFolder = ({ jobId, id }) => `jobs/${jobId}/pieces/${id}`;

/** Deletes whatever was downloaded of the attachments that a job no longer lists. */
export function forgetRemovedDocuments({ files }, before, after) {
  const listed = new Set(after.attachments.map(({ id }) => id));
  const removed = before.attachments.filter(({ id }) => !listed.has(id));
  const names = removed.flatMap((attachment) => [
    documentName(attachment),
    piecesFolder(attachment),
  ]);
  for (const name of names) files.remove(name).catch(ignoreFailure);
}

/** One account's documents. A download is used only if it matches the job's record of it. */
export function documentFiles({ api, cache: { files } }, { clock, sha256 }) {
  const isKept = async (attachment) =>
    (await files.size(documentName(attachment))) === attachment.sizeBytes;

  async function download(attachment, options) {
    const folder = piecesFolder(attachment);
    const bytes = await downloadInPieces({ api, files, clock }, attachment, { ...options, folder });
    await files.remove(folder).catch(ignoreFailure);
    const whole = bytes && (await sha256(bytes)) === attachment.sha256;
    if (!whole) throw new BrokenDownloadError();
    return bytes;
  }

  return {
    keptIds: (jobId) => files.list(folderOf(jobId)),

    /** Keeps the document on this device, and gives its URI. Takes `{ signal, onProgress }`. */
    async open(attachment, options) {
      const name = documentName(attachment);
      if (!(await isKept(attachment))) await files.write(name, await download(attachment, options));
      return files.uri(name);
    },

    /** Needs no room in the cache, so that a full phone can still save to an SD card. */
    bytes: async (attachment) =>
      (await isKept(attachment)) ? files.read(documentName(attachment)) : download(attachment),
  };
}
