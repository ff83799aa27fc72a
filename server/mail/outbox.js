import { dueMails, recordResults } from './mails.js';
import { CONNECTIONS, canSendMail, openTransport } from './transport.js';

const ROUND_EVERY_MS = 15_000;
const STOP_GRACE_MS = 3000;

// Mail that was queued before the mail server was taken out of the settings.
const NO_TRANSPORT = {
  async send() {
    throw Object.assign(new Error('SMTP_URL is not set'), { permanent: true });
  },
  close() {},
};

/** Sends the stored mails that are due. `wake()` resolves once none is left. */
export function startOutbox(context) {
  const { settings, log } = context;
  const transport = canSendMail(settings) ? openTransport(settings) : NO_TRANSPORT;
  const cutOff = new AbortController();
  // Kept until stored, so that a busy or full database never makes a mail go twice.
  const results = [];
  let stopping = false;
  let rounds = Promise.resolve();
  let waiting = null;

  async function deliver(mail) {
    try {
      await transport.send(mail, cutOff.signal);
      results.push({ mail });
    } catch (error) {
      if (cutOff.signal.aborted) return;
      // A spam filter may quote the link that it objects to.
      const reason = error.message.replace(/\/share\/\S+/g, '/share/…');
      log.warn({ mailId: mail.id, code: error.code, reason }, 'mail failed');
      results.push({ mail, error });
    }
  }

  async function round() {
    waiting = null;
    do {
      if (results.length > 0) await recordResults(context, results);
      results.length = 0;
      if (!stopping) await Promise.all((await dueMails(context, CONNECTIONS)).map(deliver));
    } while (results.length > 0);
  }

  const logFailure = (err) => log.error({ err }, 'outbox round failed');
  // Callers share the next round, since one under way may have missed their mail.
  const wake = () => (waiting ??= rounds = rounds.then(round).catch(logFailure));

  const timer = setInterval(wake, ROUND_EVERY_MS);
  wake();

  return {
    wake,
    /** A mail under way may finish. One that stalls stays queued for the next start. */
    async stop() {
      stopping = true;
      clearInterval(timer);
      const grace = setTimeout(() => cutOff.abort(), STOP_GRACE_MS);
      await wake();
      clearTimeout(grace);
      transport.close();
    },
  };
}
