import { MINUTE_MS } from '#domain/dates.js';
import { shareState } from '#domain/sharing/shares.js';
import { findCompany } from '../accounts/companies.js';
import { Refusal, notFound } from '../common/refusal.js';
import { sendBytes, sendStoredFile } from '../files/send.js';
import { stampedPhoto } from '../files/stamp.js';
import { sendPage } from '../http/pages.js';
import { readJob } from '../jobs/read.js';
import { readShares } from '../jobs/readShares.js';
import { lastDay } from './mailShare.js';
import { sharedAttempts, sharedPanels } from './sharedView.js';

const PAGE = new URL('./page.eta', import.meta.url);
const ENDED_PAGE = new URL('./ended.eta', import.meta.url);

const ENDINGS = {
  expired: 'This link has expired',
  withdrawn: 'This link was withdrawn',
  paused: 'This link is paused',
};

// Rate-limited: stamping a photo is costly, and anyone with a link can ask for it.
const FILE_OPTIONS = {
  compress: false,
  config: { rateLimit: { max: 300, timeWindow: MINUTE_MS } },
};

async function requireShare(context, token) {
  const [share] = await readShares(context, 'token', [token]);
  if (share) return { ...share, state: shareState(share, context.now()) };
  throw new Refusal(404, 'not_found', 'This link is not valid. Check that all of it was copied.');
}

/** The share that a file's address names, which must be open, and the row of that file, if any. */
async function findFile(context, { token, id }) {
  const share = await requireShare(context, token);
  if (share.state !== 'open') throw new Refusal(410, share.state, `${ENDINGS[share.state]}.`);
  const file = await context.db
    .selectFrom('attachments')
    .selectAll()
    .where('id', '=', id)
    .executeTakeFirst();
  return { share, file };
}

async function requireSharedPhoto(context, params) {
  const { share, file } = await findFile(context, params);
  const attempts = share.includePhotos
    ? sharedAttempts(share, await readJob(context, share.jobId))
    : [];
  if (attempts.some(({ id, withdrawal }) => id === file?.attemptId && !withdrawal)) return file;
  throw notFound('photo');
}

export function pageRoutes(app, context) {
  app.get('/share/:token', async ({ params }, reply) => {
    const share = await requireShare(context, params.token);
    const company = await findCompany(context, share.companyId);
    const frame = { brand: company.name, lastDay: lastDay(company, share), state: share.state };
    if (share.state !== 'open') {
      return sendPage(reply.code(410), ENDED_PAGE, { ...frame, title: ENDINGS[share.state] });
    }
    const job = await readJob(context, share.jobId);
    return sendPage(reply, PAGE, {
      ...frame,
      title: `Job ${job.number}`,
      panels: sharedPanels(share, job, company),
    });
  });

  app.get('/share/:token/affidavits/:id', FILE_OPTIONS, async ({ params }, reply) => {
    const { share, file } = await findFile(context, params);
    if (!share.attachmentIds.includes(params.id)) throw notFound('affidavit');
    return sendStoredFile(context, reply, file);
  });

  app.get('/share/:token/photos/:id', FILE_OPTIONS, async ({ params, headers }, reply) => {
    const photo = await requireSharedPhoto(context, params);
    // Browsers must revalidate their cached copy, so that an ended link stops showing it.
    const etag = `"${photo.id}"`;
    reply.headers({ etag, 'cache-control': 'private, no-cache' });
    if (headers['if-none-match'] === etag) return reply.code(304).send();
    return sendBytes(reply, await stampedPhoto(context, photo, { reply, visitor: true }));
  });
}
