import OAuth2Server from '@node-oauth/oauth2-server';
import { sha256 } from '../common/sha256.js';
import { write } from '../db/transactions.js';
import { issueToken, newToken, sessionExpiry } from './sessions.js';

export const CLIENT_ID = 'psj-app';
export const APP_REDIRECT = 'psj://auth';

/** Expo Go redirects to Metro's address, which is allowed only on the demo's own host. */
function expoGoRedirects({ body, query, hostname }) {
  const asked = body?.redirect_uri ?? query.redirect_uri;
  const [, host] = /^exp:\/\/([\w.-]+):\d+\/--\/auth$/.exec(asked) ?? [];
  return host === hostname ? [asked] : [];
}

/** The phone app, and the web app on this backend. */
export const allowedRedirects = (context, request) => [
  APP_REDIRECT,
  `${context.publicUrl}/auth`,
  `${request.protocol}://${request.host}/auth`,
  ...(context.settings.allowsExpoGo ? expoGoRedirects(request) : []),
];

const modelFor = (context, client) => ({
  getClient: (id) => (id === client.id ? client : null),
  generateAccessToken: newToken,

  saveAuthorizationCode: (code, _client, user) =>
    write(context, async ({ db }) => {
      await db
        .deleteFrom('signInCodes')
        .where('expiresAt', '<', new Date().toISOString())
        .execute();
      await db
        .insertInto('signInCodes')
        .values({
          codeHash: sha256(code.authorizationCode),
          userId: user.id,
          redirectUri: code.redirectUri,
          codeChallenge: code.codeChallenge,
          expiresAt: code.expiresAt.toISOString(),
        })
        .execute();
      return code;
    }),

  async getAuthorizationCode(code) {
    const row = await context.db
      .selectFrom('signInCodes')
      .selectAll()
      .where('codeHash', '=', sha256(code))
      .executeTakeFirst();
    return row && { ...row, client, user: { id: row.userId }, expiresAt: new Date(row.expiresAt) };
  },

  revokeAuthorizationCode: ({ codeHash }) =>
    write(context, async ({ db }) => {
      const result = await db.deleteFrom('signInCodes').where('codeHash', '=', codeHash).execute();
      return result[0].numDeletedRows > 0;
    }),

  async saveToken({ accessToken }, _client, user) {
    const expiresAt = sessionExpiry(context);
    await issueToken(context, user.id, { token: accessToken, expiresAt });
    return { accessToken, client, user };
  },
});

async function handle(context, request, step, parameters, options) {
  const client = {
    id: CLIENT_ID,
    grants: ['authorization_code'],
    redirectUris: allowedRedirects(context, request),
  };
  const server = new OAuth2Server({ model: modelFor(context, client), requirePKCE: true });
  const { method, headers } = request;
  const response = new OAuth2Server.Response();
  const asked = new OAuth2Server.Request({ method, headers, query: {}, body: parameters });
  await server[step](asked, response, options).catch((error) => {
    // The library wraps a failure of ours, such as a full disk, in an error of its own.
    throw error.inner ?? error;
  });
  return response;
}

/** The redirect, with a one-use code, that ends a user's sign-in. */
export async function authorize(context, request, parameters, user) {
  const options = { authenticateHandler: { handle: () => user } };
  return (await handle(context, request, 'authorize', parameters, options)).get('location');
}

/** Trades a code and its PKCE verifier for a token. Gives `{ status, body }` in OAuth's format. */
export async function exchangeCode(context, request) {
  try {
    return { status: 200, body: (await handle(context, request, 'token', request.body)).body };
  } catch (error) {
    if (!(error.code >= 400 && error.code < 500)) throw error;
    return { status: error.code, body: { error: error.name, error_description: error.message } };
  }
}
