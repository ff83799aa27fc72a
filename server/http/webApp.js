import fs from 'node:fs/promises';
import path from 'node:path';
import fastifyStatic from '@fastify/static';
import { sha256 } from '../common/sha256.js';
import { FRAMED_POLICY, webAppPolicy } from './policies.js';
import { HASHED_NAME, POLICY_MARK } from './webFiles.js';

const FRAMED_PAGE = /^(?!index\.).*\.html(\.br|\.gz)?$/;

/** Serves the built web app at `/`, and at `/auth`, where a sign-in lands. */
export async function serveWebApp(app, { settings }) {
  const appPolicy = webAppPolicy(settings);
  await app.register(fastifyStatic, {
    root: settings.webFolder,
    preCompressed: true,
    suppressWarning: true,
    cacheControl: false,
    setHeaders(reply, file) {
      const name = path.basename(file);
      const caching = HASHED_NAME.test(name) ? 'public, max-age=31536000, immutable' : 'no-cache';
      reply.header('cache-control', caching);
      reply.header('content-security-policy', FRAMED_PAGE.test(name) ? FRAMED_POLICY : appPolicy);
    },
  });
  app.get('/auth', (_request, reply) => reply.sendFile('index.html'));

  // The service worker caches the page with its headers, so a new policy must change its revision.
  app.get('/sw.js', async (_request, reply) => {
    const worker = await fs.readFile(path.join(settings.webFolder, 'sw.js'), 'utf8');
    return reply.type('text/javascript').send(worker.replace(POLICY_MARK, sha256(appPolicy)));
  });
}
