import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { HOUR_MS } from '#domain/dates.js';
import { startMailingBackend } from '../mail/testing/mailingBackend.js';
import { makePhoto } from '../testing/photos.js';
import { refusalOf } from '../testing/setUp.js';

const [ADA, BEN, CY] = ['ada', 'ben', 'cy'].map((name) => `${name}@okafor.example`);
const clientOf = (...emails) => ({ name: 'Okafor', contacts: emails.map((email) => ({ email })) });

async function setUp(t) {
  let ahead = 0;
  const { backend, smtp, deliver } = await startMailingBackend(t, {
    now: () => Date.now() + ahead,
  });
  const job = await backend.addJob({ client: clientOf(ADA, BEN) });
  const service = {
    outcome: 'served',
    personServed: 'Maria Núñez',
    manner: 'personal',
    notifyClient: true,
  };
  return {
    backend,
    smtp,
    job,
    serve: (fields) => backend.addAttempt(backend.server, job, { ...service, ...fields }),
    resend: ({ id }) =>
      backend.call(backend.server, 'POST', '/api/notifications', {
        id: randomUUID(),
        attemptId: id,
      }),
    /** The first word of each contact's mail, once all that is due has gone. */
    async inboxes() {
      await deliver();
      ahead += HOUR_MS;
      await deliver();
      return [ADA, BEN, CY].map((email) =>
        smtp.messagesTo(email).map(({ subject }) => subject.split(':')[0]),
      );
    },
  };
}

test('contacts who got the notice get one correction, and no others', async (t) => {
  const { backend, smtp, job, serve, resend, inboxes } = await setUp(t);
  smtp.refusals.set(BEN, 450);
  const attempt = await serve();
  await inboxes();
  smtp.refusals.clear();
  await backend.editJob(job, { client: clientOf(BEN, CY) });

  await backend.withdraw(backend.server, attempt, { reason: 'Opened the wrong job' });
  await backend.withdraw(backend.admin, attempt);
  assert.deepEqual(refusalOf(await resend(attempt)), [409, 'attempt_withdrawn']);
  assert.deepEqual(await inboxes(), [['Served', 'Correction'], [], []]);
  const { text } = smtp.messagesTo(ADA)[1];
  assert.match(text, /entered in error[^]*Outcome: Served/);
  assert.doesNotMatch(text, /wrong job/);
  const [{ notices }] = (await backend.getJob(job)).attempts;
  assert.deepEqual(
    notices.map(({ correction }) => correction),
    ['sent', null],
  );
});

test('a notice that is on its way is corrected if it arrives, and dropped if it does not', async (t) => {
  const { backend, smtp, serve, inboxes } = await setUp(t);
  smtp.refusals.set(BEN, 450);
  const resume = smtp.stall();
  await backend.withdraw(backend.server, await serve());
  resume();
  await backend.context.outbox.wake();
  smtp.refusals.clear();
  assert.deepEqual(await inboxes(), [['Served', 'Correction'], [], []]);
});

test('a notice that is on its way never brings the facts of a correction since withdrawn', async (t) => {
  const { backend, smtp, serve, inboxes } = await setUp(t);
  const photos = [await makePhoto()];
  const resume = smtp.stall();
  const { id: corrects, attemptedAt } = await serve({ photos });
  const wrong = { personServed: 'Luis Ortega', manner: 'substitute' };
  await backend.withdraw(backend.server, await serve({ photos, corrects, attemptedAt, ...wrong }));
  resume();
  assert.deepEqual((await inboxes())[0], ['Served', 'Correction']);
  const { text } = smtp.messagesTo(ADA)[1];
  assert.match(text, /entered in error/);
  assert.doesNotMatch(text, /Luis/);
});

test('a correction that failed can be sent again', async (t) => {
  const { backend, smtp, serve, resend, inboxes } = await setUp(t);
  const attempt = await serve();
  await inboxes();
  smtp.refusals.set(BEN, 550);
  await backend.withdraw(backend.server, attempt);
  await inboxes();
  smtp.refusals.clear();
  await resend(attempt);
  assert.deepEqual(await inboxes(), [['Served', 'Correction'], ['Served', 'Correction'], []]);
});
