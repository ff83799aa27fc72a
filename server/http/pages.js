import fs from 'node:fs';
import { Eta } from 'eta';
import { remembered } from '../common/remembered.js';
import { t } from '../common/wording.js';
import { PAGE_POLICY } from './policies.js';

const LAYOUT = new URL('./pages/layout.eta', import.meta.url);

const ASSETS = {
  'page.css': ['text/css', new URL('./pages/page.css', import.meta.url)],
  'logo.png': ['image/png', new URL('../../app/assets/brand/logo.png', import.meta.url)],
};

const eta = new Eta({ autoEscape: true });
const compiled = remembered((href) => eta.compile(fs.readFileSync(new URL(href), 'utf8')));

/** Renders the Eta file at a URL. `<%= %>` escapes, and `it.t` gives the app's words. */
const renderTemplate = (template, data) => eta.render(compiled(template.href), { t, ...data });

/** Sends a template inside the app's look. `data.title` names the tab; `data.brand`, the bar. */
export const sendPage = (reply, template, data) =>
  reply
    .type('text/html; charset=utf-8')
    .header('content-security-policy', PAGE_POLICY)
    .send(renderTemplate(LAYOUT, { ...data, body: renderTemplate(template, data) }));

export function pageAssetRoutes(app) {
  app.get('/pages/:name', ({ params }, reply) => {
    if (!Object.hasOwn(ASSETS, params.name)) return reply.callNotFound();
    const [type, file] = ASSETS[params.name];
    return reply
      .type(type)
      .header('cache-control', 'public, max-age=86400')
      .send(fs.createReadStream(file));
  });
}
