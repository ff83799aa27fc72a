import querystring from 'node:querystring';
import { LIMITS } from '#domain/limits.js';
import { attachmentSchema, maxBytesOf } from '#domain/schemas/attachment.js';
import { ADMINS_ONLY } from '../accounts/authenticate.js';
import { tooLarge } from '../common/refusal.js';
import { validate } from '../common/validate.js';
import { acceptUpload, copyPhoto } from './acceptUpload.js';
import { removeDocument, requireAttachment, requirePhoto } from './attachments.js';
import { thumbnailOf } from './copies.js';
import { sendBytes, sendStoredFile } from './send.js';
import { stampedPhoto } from './stamp.js';
import { onlyFile, withUpload } from './upload.js';
import { reportUploadProgress } from './uploadProgress.js';

const fileLimit = ({ fields: { kind } }) => ({
  what: kind === 'photo' ? 'A photo' : 'A document',
  maxBytes: maxBytesOf(kind),
});

/**
 * The name of an uploaded file. React Native percent-encodes the name of a file part, so the app
 * gives it in a `fileName` field. Version 0.1.0 of the app did not, so its affidavits are decoded.
 */
function sentName({ fileName, kind }, file) {
  if (fileName) return String(fileName).slice(0, LIMITS.textLength);
  const decoded = querystring.unescape(file.fileName);
  const wasEncoded = kind === 'affidavit' && encodeURIComponent(decoded) === file.fileName;
  return wasEncoded ? decoded : file.fileName;
}

export function apiRoutes(api, context) {
  reportUploadProgress(api);

  api.post('/attachments', (request, reply) =>
    withUpload(context, request, { fileLimit }, (upload) => {
      const fields = validate(attachmentSchema, upload.fields);
      const file = onlyFile(upload);
      // The kind may have come after the file, which was then held only to the larger limit.
      const { what, maxBytes } = fileLimit({ fields });
      if (file.sizeBytes > maxBytes) throw tooLarge(what, maxBytes);
      reply.code(201);
      const fileName = sentName(upload.fields, file);
      return acceptUpload(context, request.user, fields, { ...file, fileName });
    }),
  );

  api.post('/attachments/:id/copies', ({ user, params, body }, reply) => {
    const fields = validate(attachmentSchema, { ...body, kind: 'photo' });
    reply.code(201);
    return copyPhoto(context, user, params.id, fields);
  });

  api.post('/attachments/:id/remove', ADMINS_ONLY, ({ user, params }) =>
    removeDocument(context, user, params.id),
  );

  api.get('/attachments/:id', { compress: false }, async ({ user, params }, reply) =>
    sendStoredFile(context, reply, await requireAttachment(context, user, params.id)),
  );

  for (const [name, copyOf] of Object.entries({ stamped: stampedPhoto, thumbnail: thumbnailOf })) {
    api.get(`/attachments/:id/${name}`, { compress: false }, async ({ user, params }, reply) => {
      const photo = await requirePhoto(context, user, params.id);
      return sendBytes(reply, await copyOf(context, photo, { reply }));
    });
  }
}
