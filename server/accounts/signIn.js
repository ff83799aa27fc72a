import * as yup from 'yup';
import { MINUTE_MS } from '#domain/dates.js';
import { signInSchema } from '#domain/schemas/account.js';
import { Refusal } from '../common/refusal.js';
import { sha256 } from '../common/sha256.js';
import { validate } from '../common/validate.js';
import { sendPage } from '../http/pages.js';
import { CLIENT_ID, allowedRedirects, authorize } from './oauth.js';
import { userOfCredentials } from './users.js';

const PAGE = new URL('./signIn.eta', import.meta.url);
const WINDOW_MS = 15 * MINUTE_MS;

const required = yup.string().required();
const oneOf = (...values) => required.oneOf(values);

// Checked before the form shows, so that nobody types a password for a request that must fail.
function requestParameters(context, request, given) {
  const schema = yup.object({
    response_type: oneOf('code'),
    client_id: oneOf(CLIENT_ID),
    redirect_uri: oneOf(...allowedRedirects(context, request)),
    state: required.matches(/^[ -~]{1,500}$/),
    code_challenge: required.matches(/^[\w-]{43}$/),
    code_challenge_method: oneOf('S256'),
  });
  try {
    return validate(schema, given);
  } catch {
    const message = 'This sign-in link is not valid. Go back to the app and tap Sign in again.';
    throw new Refusal(400, 'bad_sign_in_link', message);
  }
}

/** Limits failures for one account from one address, and for all accounts from one address. */
function failureLimits(app) {
  const accountKey = ({ ip, body }) => sha256(`${ip} ${String(body.email).trim().toLowerCase()}`);
  return [
    app.createRateLimit({ max: 10, timeWindow: WINDOW_MS, keyGenerator: accountKey }),
    app.createRateLimit({ max: 50, timeWindow: WINDOW_MS }),
  ];
}

async function checkCredentials(context, request, limits) {
  const credentials = validate(signInSchema, request.body);
  // Counted first and refunded on success, so that a burst cannot slip past the count.
  for (const limit of limits) {
    const { isExceeded, ttlInSeconds } = await limit(request);
    if (isExceeded) {
      const message = `Too many tries. Try again in ${Math.ceil(ttlInSeconds / 60)} min.`;
      throw new Refusal(429, 'rate_limited', message);
    }
  }
  const user = await userOfCredentials(context, credentials);
  if (!user) throw new Refusal(401, 'bad_credentials', 'The email or password is not right.');
  for (const limit of limits) await limit(request, { refund: true });
  return user;
}

const showForm = (reply, form) =>
  sendPage(reply, PAGE, { title: 'Sign in', email: '', fields: {}, ...form });

export function signInRoutes(app, context) {
  const limits = failureLimits(app);

  app.get('/oauth/authorize', (request, reply) =>
    showForm(reply, { parameters: requestParameters(context, request, request.query) }),
  );

  app.post('/oauth/authorize', async (request, reply) => {
    const parameters = requestParameters(context, request, { ...request.query, ...request.body });
    try {
      const user = await checkCredentials(context, request, limits);
      return reply.redirect(await authorize(context, request, parameters, user), 303);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      // The form again is an ordinary page; a browser logs any other status as a fault.
      if (error.status >= 429) reply.code(error.status);
      const fault = error.extra.fields ? error.extra : { problem: error.message };
      const email = typeof request.body?.email === 'string' ? request.body.email : '';
      return showForm(reply, { parameters, email, ...fault });
    }
  });
}
