import { resendSchema, shareSchema } from '#domain/schemas/share.js';
import { validate } from '../common/validate.js';
import { otherServers } from './otherServers.js';
import { createShare, readShare, resendShare, withdrawShare } from './shares.js';

export { pageRoutes } from './page.js';

export function apiRoutes(api, context) {
  api.get('/shares/recipients', async ({ user }) => ({
    otherServers: await otherServers(context, user),
  }));

  api.post('/shares', ({ user, body }, reply) => {
    const share = validate(shareSchema, body);
    reply.code(201);
    return createShare(context, user, share);
  });

  api.get('/shares/:id', ({ user, params }) => readShare(context, user, params.id));

  api.post('/shares/:id/resend', ({ user, params, body }) =>
    resendShare(context, user, params.id, validate(resendSchema, body)),
  );

  api.post('/shares/:id/withdraw', ({ user, params }) => withdrawShare(context, user, params.id));
}
