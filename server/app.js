import compress from '@fastify/compress';
import formbody from '@fastify/formbody';
import helmet from '@fastify/helmet';
import multipart from '@fastify/multipart';
import rateLimit from '@fastify/rate-limit';
import Fastify, { LogController } from 'fastify';
import { MINUTE_MS } from '#domain/dates.js';
import { LIMITS } from '#domain/limits.js';
import { ANYONE, authenticate } from './accounts/authenticate.js';
import * as accounts from './accounts/routes.js';
import * as affidavits from './affidavits/routes.js';
import * as attempts from './attempts/routes.js';
import * as backup from './backup/routes.js';
import { notFound } from './common/refusal.js';
import * as files from './files/routes.js';
import { closeGracefully } from './http/closing.js';
import { sendError } from './http/errors.js';
import { pageAssetRoutes } from './http/pages.js';
import { serveWebApp } from './http/webApp.js';
import * as jobs from './jobs/routes.js';
import * as notices from './notices/routes.js';
import * as offers from './offers/routes.js';
import * as sharing from './sharing/routes.js';
import * as streetMap from './streetMap/routes.js';

// Each may give `apiRoutes`, which sit under /api behind the token, and public `pageRoutes`.
const SUBJECTS = [
  accounts,
  jobs,
  attempts,
  files,
  notices,
  offers,
  sharing,
  affidavits,
  streetMap,
  backup,
];

// The route's pattern stands in for the URL, which may hold a share link or a sign-in code.
async function logRequest(request, reply) {
  const entry = {
    method: request.method,
    route: request.routeOptions.url,
    status: reply.statusCode,
    code: reply.refusalCode ?? undefined,
    ms: Math.round(reply.elapsedTime),
    ip: request.ip,
    userId: request.user?.id,
  };
  request.log.info(entry, 'request');
}

async function addPlugins(app, { settings }) {
  await app.register(helmet, {
    // Each kind of reply sets its own policy, which also says who may frame it.
    contentSecurityPolicy: false,
    xFrameOptions: false,
    // The sign-in popup reports back through window.opener.
    crossOriginOpenerPolicy: false,
    originAgentCluster: false,
    // Tile servers ask for a referrer; a share link's path must never be in one.
    referrerPolicy: { policy: 'strict-origin' },
    strictTransportSecurity: settings.publicUrl?.startsWith('https:')
      ? { includeSubDomains: false }
      : false,
  });
  await app.register(compress, {
    encodings: ['gzip'],
    threshold: 4096,
    // Compress synchronously, or under load many uncompressed pages of jobs pile up in memory.
    syncThreshold: 2_000_000,
    zlibOptions: { level: 2 },
    globalDecompression: false,
  });
  await app.register(rateLimit, { global: false });
  await app.register(multipart);
}

export async function buildApp(context, extend) {
  const app = Fastify({
    loggerInstance: context.log,
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: context.settings.trustProxy,
    bodyLimit: LIMITS.jsonBodyBytes,
    // An idle timeout, not a total one: a document can take longer than this on a slow link.
    connectionTimeout: 10 * MINUTE_MS,
    frameworkErrors: sendError,
    // A request that has arrived is served, also while the backend stops.
    return503OnClosing: false,
  });
  app.decorateRequest('user', null);
  app.decorateReply('refusalCode', null);
  app.setErrorHandler(sendError);
  app.setNotFoundHandler((request, reply) => sendError(notFound('page'), request, reply));
  app.addHook('onRequest', async (_request, reply) => {
    reply.header('cache-control', 'no-store');
  });
  app.addHook('onResponse', logRequest);
  closeGracefully(app);
  await addPlugins(app, context);
  await extend?.(app, context);

  await app.register(
    async (api) => {
      api.addHook('onRequest', (request, reply) => authenticate(context, request, reply));
      api.get('/health', ANYONE, async () => ({ ok: true }));
      for (const subject of SUBJECTS) subject.apiRoutes?.(api, context);
    },
    { prefix: '/api' },
  );
  await app.register(async (pages) => {
    await pages.register(formbody);
    pageAssetRoutes(pages);
    for (const subject of SUBJECTS) subject.pageRoutes?.(pages, context);
  });
  await serveWebApp(app, context);
  return app;
}
