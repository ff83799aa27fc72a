import { HOUR_MS } from '#domain/dates.js';
import { LIMITS } from '#domain/limits.js';
import { dueDayRange, OFFER_LINE_LENGTH } from '#domain/schemas/offer.js';
import { findCompany } from '../accounts/companies.js';
import { companyDay } from '../accounts/companyDay.js';
import { Refusal } from '../common/refusal.js';
import { withUpload } from '../files/upload.js';
import { sendPage } from '../http/pages.js';
import { DOCUMENT_LIMITS, limitAfter, receiveOffer } from './receiveOffer.js';

const FORM_PAGE = new URL('./form.eta', import.meta.url);
const SENT_PAGE = new URL('./sent.eta', import.meta.url);

export const OFFERS_AN_HOUR = 20;

function tooMany({ ttlInSeconds }) {
  const limit = `This form takes ${OFFERS_AN_HOUR} offers an hour from one sender.`;
  const wait = `Try again in ${Math.ceil(ttlInSeconds / 60)} min.`;
  return new Refusal(429, 'rate_limited', `${limit} ${wait}`);
}

export const offerPath = (companyId) => `/offer/${companyId}`;

async function requireCompany(context, { params }) {
  const company = await findCompany(context, params.companyId);
  if (company) return company;
  throw new Refusal(
    404,
    'not_found',
    'This offer link is not valid. Ask the company for its link.',
  );
}

const showForm = (context, reply, company, form) =>
  sendPage(reply, FORM_PAGE, {
    title: `Send a job to ${company.name}`,
    brand: company.name,
    action: offerPath(company.id),
    dueDays: dueDayRange(companyDay(company, context.now())),
    limits: { ...DOCUMENT_LIMITS, line: OFFER_LINE_LENGTH, text: LIMITS.textLength },
    typed: {},
    faults: {},
    ...form,
  });

function explain({ status, message, extra }) {
  const faults = status === 413 ? { documents: message } : extra.fields;
  return faults ? { faults, problem: 'Correct the marked fields.' } : { problem: message };
}

async function submitForm(context, request, reply, rate) {
  const company = await requireCompany(context, request);
  // The documents come last in the form, so what was typed is known even if one is refused.
  let typed = {};
  function admit({ fields }) {
    typed = fields;
    if (rate.isExceeded) throw tooMany(rate);
  }
  const rules = {
    maxFiles: DOCUMENT_LIMITS.maxFiles,
    fileLimit(upload) {
      admit(upload);
      return limitAfter(upload.files);
    },
  };
  try {
    await withUpload(context, request, rules, (upload) => {
      admit(upload);
      return receiveOffer(context, company.id, upload);
    });
    return reply.redirect(`${offerPath(company.id)}/sent`, 303);
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return showForm(context, reply.code(error.status), company, { typed, ...explain(error) });
  }
}

export function offerFormRoutes(app, context) {
  const countOffer = app.createRateLimit({ max: OFFERS_AN_HOUR, timeWindow: HOUR_MS });

  app.get('/offer/:companyId', async (request, reply) =>
    showForm(context, reply, await requireCompany(context, request)),
  );

  app.post('/offer/:companyId', async (request, reply) =>
    submitForm(context, request, reply, await countOffer(request)),
  );

  app.get('/offer/:companyId/sent', async (request, reply) => {
    const { id, name } = await requireCompany(context, request);
    return sendPage(reply, SENT_PAGE, { title: 'Offer sent', brand: name, again: offerPath(id) });
  });
}
