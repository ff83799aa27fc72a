import { ignoreFailure } from '../storage/accountStorage.js';

const MIN_PIECE_BYTES = 128_000;
const MAX_PIECE_BYTES = 2_048_000;
const PIECE_MS = 4000;

/** Fills the start of `bytes` from the pieces in `folder`, and says how far they reach. */
async function readPieces(files, folder, bytes) {
  let length = 0;
  for (let piece; (piece = await files.read(`${folder}/${length}`).catch(ignoreFailure));) {
    if (piece.length === 0 || length + piece.length > bytes.length) break;
    bytes.set(piece, length);
    length += piece.length;
  }
  return length;
}

/**
 * Downloads an attachment a few seconds' worth at a time, and keeps the pieces in `folder` until it
 * is done, so that it resumes after a lost signal, Cancel or a restart. Neither XMLHttpRequest nor
 * expo-file-system's download task can resume a transfer that broke. Null if a piece is the wrong size.
 */
export async function downloadInPieces({ api, files, clock }, attachment, options) {
  const { id, sizeBytes } = attachment;
  const { folder, signal, onProgress } = options;
  const bytes = new Uint8Array(sizeBytes);
  let length = await readPieces(files, folder, bytes);
  let pieceBytes = MIN_PIECE_BYTES;
  let mayRetry = false;

  while (length < sizeBytes) {
    const [start, end] = [length, Math.min(length + pieceBytes, sizeBytes)];
    const startedAt = clock.now();
    onProgress?.(start);
    let piece;
    try {
      piece = await api.downloadAttachment(id, {
        signal,
        headers: { Range: `bytes=${start}-${end - 1}` },
        onDownloadProgress: ({ loaded }) => onProgress?.(Math.min(start + loaded, sizeBytes)),
      });
    } catch (error) {
      // Retries once if the connection broke after delivering a piece.
      if (!mayRetry || error.status !== 0 || signal?.aborted) throw error;
      [mayRetry, pieceBytes] = [false, MIN_PIECE_BYTES];
      continue;
    }
    // A proxy may ignore the range.
    if (piece.length === sizeBytes) return piece;
    if (piece.length !== end - start) return null;
    bytes.set(piece, start);
    [mayRetry, length] = [true, end];
    if (end < sizeBytes) await files.write(`${folder}/${start}`, piece).catch(ignoreFailure);
    const wanted = clock.now() - startedAt < PIECE_MS ? 2 * pieceBytes : pieceBytes / 2;
    pieceBytes = Math.min(Math.max(wanted, MIN_PIECE_BYTES), MAX_PIECE_BYTES);
  }
  return bytes;
}
