import { LIMITS } from '#domain/limits.js';
import { Refusal, tooLarge } from '../common/refusal.js';
import { isDiskFull } from '../db/sqlite.js';
import { sendPage } from './pages.js';

const MESSAGE_PAGE = new URL('./pages/message.eta', import.meta.url);

function pageTitle(status) {
  if (status >= 500) return 'Something went wrong';
  return status === 429 ? 'Please try later' : 'This page cannot be opened';
}

function asRefusal(error) {
  if (error instanceof Refusal) return error;
  if (error.code === 'FST_ERR_CTP_BODY_TOO_LARGE') {
    return tooLarge('A request body', LIMITS.jsonBodyBytes);
  }
  if (error.statusCode === 429) return new Refusal(429, 'rate_limited', error.message);
  if (error.statusCode >= 400 && error.statusCode < 500) {
    return new Refusal(error.statusCode, 'bad_request', error.message);
  }
  if (isDiskFull(error)) return new Refusal(507, 'disk_full', 'The backend is out of disk space.');
  return new Refusal(500, 'internal', 'Something went wrong on the backend. Try again.');
}

/** Answers in JSON under /api, and with a page elsewhere. */
export function sendError(error, request, reply) {
  const { status, code, message, extra } = asRefusal(error);
  if (status >= 500) request.log.error({ err: error }, 'request failed');
  // Keep the connection open, or a sender who is still uploading never reads this message.
  if (status === 413) reply.removeHeader('connection');
  reply.refusalCode = code;
  reply.code(status).header('cache-control', 'no-store');
  if (/^\/api(\/|$)/.test(request.url)) {
    return reply.type('application/json').send({ error: { code, message }, ...extra });
  }
  return sendPage(reply, MESSAGE_PAGE, { title: pageTitle(status), message });
}
