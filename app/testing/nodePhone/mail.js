import { dueMails, recordResults } from '../../../server/mail/mails.js';
import { startBackendForPhones } from './backend.js';

/** A backend whose outbox is stopped, so that its mail goes only in `deliverMail`. */
export async function startBackendHoldingMail(options) {
  const settings = { mailTransport: { jsonTransport: true } };
  const backend = await startBackendForPhones({ ...options, settings });
  await backend.context.outbox.stop();
  return backend;
}

/** Marks the mails that are due as sent, and gives them. */
export async function deliverMail({ context }) {
  const mails = await dueMails(context, 1000);
  await recordResults(
    context,
    mails.map((mail) => ({ mail })),
  );
  return mails;
}
