import { ADMINS_ONLY } from '../accounts/authenticate.js';

export function apiRoutes(api, context) {
  api.get('/backup', ADMINS_ONLY, async () => {
    const { lastAt = null, problem } = context.backup?.status() ?? {};
    return { enabled: Boolean(context.backup), failing: Boolean(problem), lastAt };
  });
}
