import { isStamp } from '#domain/dates.js';
import {
  attemptSchema,
  beforeRestoreSchema,
  noteEditSchema,
  withdrawalSchema,
} from '#domain/schemas/attempt.js';
import { addressSchema } from '#domain/schemas/job.js';
import { validate } from '../common/validate.js';
import { editNotes, noteHistory } from './notes.js';
import { recordAttempt } from './record.js';
import { withdrawAttempt } from './withdraw.js';

/** Seconds by which the phone's clock is ahead of ours, or null if it did not say. */
function clockOffsetOf(request, now) {
  const clientTime = request.headers['x-client-time'];
  return isStamp(clientTime) ? Math.round((Date.parse(clientTime) - now) / 1000) : null;
}

const addressCopyOf = ({ addressCopy }) => addressCopy && validate(addressSchema, addressCopy);

export function apiRoutes(api, context) {
  api.post('/attempts', (request, reply) => {
    reply.code(201);
    return recordAttempt(context, request.user, validate(attemptSchema, request.body), {
      clockOffsetS: clockOffsetOf(request, context.now()),
      addressCopy: addressCopyOf(request.body),
      beforeRestore: validate(beforeRestoreSchema, request.body.beforeRestore ?? {}),
    });
  });

  api.post('/attempts/:id/notes', ({ user, params, body }) =>
    editNotes(context, user, params.id, validate(noteEditSchema, body)),
  );

  api.post('/attempts/:id/withdraw', ({ user, params, body }) =>
    withdrawAttempt(context, user, params.id, validate(withdrawalSchema, body)),
  );

  api.get('/attempts/:id/notes', async ({ user, params }) => ({
    history: await noteHistory(context, user, params.id),
  }));
}
