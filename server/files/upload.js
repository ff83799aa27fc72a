import { shownFileName } from '#domain/files/fileName.js';
import { LIMITS } from '#domain/limits.js';
import { Refusal, invalid, tooLarge } from '../common/refusal.js';
import { isDiskFull } from '../db/sqlite.js';

const MAX_FIELDS = 40;
// Enough for the longest text in any script; validation then names the limit in characters.
const MAX_FIELD_BYTES = 4 * LIMITS.textLength + 4;

async function* upTo(stream, { what, maxBytes, usedBytes = 0 }) {
  let received = usedBytes;
  for await (const chunk of stream) {
    received += chunk.length;
    if (received > maxBytes) throw tooLarge(what, maxBytes);
    yield chunk;
  }
}

async function readParts(context, request, { maxFiles = 1, fileLimit }, upload) {
  const { fields, files } = upload;
  const limits = {
    fields: MAX_FIELDS,
    fieldSize: MAX_FIELD_BYTES,
    parts: MAX_FIELDS + maxFiles + 1,
    fileSize: Infinity,
  };
  // Without preservePath, "Order 1/2.pdf" would arrive as "2.pdf". A name is never used as a path.
  for await (const part of request.parts({ limits, preservePath: true })) {
    if (part.type === 'field') {
      fields[part.fieldname] = part.value;
    } else if (files.length === maxFiles) {
      const message = maxFiles === 1 ? 'Send one file.' : `Send at most ${maxFiles} files.`;
      throw new Refusal(413, 'too_many_files', message);
    } else {
      const file = await context.files.receive(upTo(part.file, fileLimit(upload)));
      // A browser sends a nameless, empty part for a file input that was left alone.
      if (!part.filename && file.sizeBytes === 0) await file.discard();
      else files.push({ ...file, fileName: shownFileName(part.filename), mimeType: part.mimetype });
    }
  }
}

const isOurFault = (error) => isDiskFull(error) || error.syscall !== undefined;

/**
 * Reads a multipart request into temporary files, and calls `work({ fields, files })`. A file is
 * `{ fileName, mimeType, sizeBytes, sha256, path, keep() }`; those not kept are removed afterwards.
 * `fileLimit(upload so far)` gives `{ what, maxBytes }` for the next file, and with `usedBytes` if
 * earlier files count against that limit.
 */
export async function withUpload(context, request, rules, work) {
  if (!request.isMultipart()) {
    throw new Refusal(415, 'unsupported_type', 'Send this request as multipart/form-data.');
  }
  const upload = { fields: {}, files: [] };
  try {
    await readParts(context, request, rules, upload).catch((error) => {
      // A sender reads no reply until it has sent everything, so read and discard the rest.
      request.raw.unpipe();
      request.raw.resume();
      if (error instanceof Refusal || isOurFault(error)) throw error;
      throw new Refusal(400, 'bad_upload', `The upload could not be read: ${error.message}`);
    });
    return await work(upload);
  } finally {
    await Promise.all(upload.files.map((file) => file.discard()));
  }
}

/** The upload's one file, which must not be empty. */
export function onlyFile({ files: [file] }) {
  if (!file) throw invalid({ file: 'Required' });
  if (file.sizeBytes === 0) throw invalid({ file: 'Is empty' });
  return file;
}
