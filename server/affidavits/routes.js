import { LIMITS } from '#domain/limits.js';
import {
  affidavitSchema,
  signatureSchema,
  signerDetailsSchema,
} from '#domain/schemas/affidavit.js';
import { validate } from '../common/validate.js';
import { requirePhoto } from '../files/attachments.js';
import { sendBytes, sendStoredFile } from '../files/send.js';
import { onlyFile, withUpload } from '../files/upload.js';
import { fileAffidavit } from './affidavits.js';
import { exhibitPhoto } from './exhibitPhoto.js';
import { saveSignature, saveSignerDetails, signatureFile } from './signatures.js';

const fileLimit = () => ({ what: 'A signature', maxBytes: LIMITS.photoBytes });

export function apiRoutes(api, context) {
  api.get('/signature', { compress: false }, async ({ user }, reply) =>
    sendStoredFile(context, reply, await signatureFile(context, user)),
  );

  api.put('/signature', (request) =>
    withUpload(context, request, { fileLimit }, (upload) => {
      const { id } = validate(signatureSchema, upload.fields);
      return saveSignature(context, request.user, id, onlyFile(upload));
    }),
  );

  api.put('/signer-details', ({ user, body }) =>
    saveSignerDetails(context, user, validate(signerDetailsSchema, body)),
  );

  api.get('/attachments/:id/exhibit', { compress: false }, async ({ user, params }, reply) =>
    sendBytes(reply, await exhibitPhoto(context, await requirePhoto(context, user, params.id))),
  );

  api.post('/affidavits', ({ user, body }, reply) => {
    reply.code(201);
    return fileAffidavit(context, user, validate(affidavitSchema, body));
  });
}
