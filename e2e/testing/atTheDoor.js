import { randomUUID } from 'node:crypto';
import { setTimeout as pause } from 'node:timers/promises';
import { accepted } from '../../server/testing/client.js';

const METERS_PER_DEGREE = 111_195.08;

/** A place due north of an address. */
export const northOf = ({ lat, lng }, meters, accuracyM = 10) => ({
  lat: lat + meters / METERS_PER_DEGREE,
  lng,
  accuracyM,
});

/** The steps of recording an attempt, on a phone from `openPhone`. */
export function atTheDoor({ page, context, button, text, restart, setOffline }) {
  const radio = (name) => page.getByRole('radio', { name, exact: true });
  const onJobDetail = (job) => page.getByRole('heading', { name: job.number }).waitFor();

  const door = {
    radio,
    onJobDetail,
    field: (name) => page.getByRole('textbox', { name, exact: true }),
    /** A row of the timeline or of Unsent. */
    row: (words) => page.getByRole('button').filter({ hasText: words }),
    openForm: (job) => button(`Record attempt for ${job.recipientName}`).click(),

    /** Takes the photos numbered `from` to `to`, and waits until the last is stored. */
    async takePhotos(to, from = 1) {
      for (let position = from; position <= to; position += 1) {
        await button('Take photo').click();
        await text(`${position} of 10`, { exact: true }).waitFor();
      }
      await button(`Review photo ${to}`).locator('img').waitFor();
    },

    /** On Job detail: a row names its state only until its attempt is synced. */
    async synced() {
      await door
        .row(/Verified|Unverified/)
        .first()
        .waitFor();
      await door
        .row(/Waiting to upload|Upload/)
        .first()
        .waitFor({ state: 'hidden' });
    },

    async save(job) {
      await button('Save').click();
      await onJobDetail(job);
    },

    /** Gives a function that says how many taps there have been since. */
    async countTaps() {
      await page.evaluate(() => {
        globalThis.taps = 0;
        globalThis.addEventListener('pointerdown', () => (globalThis.taps += 1), true);
      });
      return () => page.evaluate(() => globalThis.taps);
    },

    /** For a phone that is offline: restarts the app before the backend can be reached again. */
    async restartThenReconnect() {
      await context.route('**/api/**', (route) => route.abort('internetdisconnected'));
      await setOffline(false);
      await restart();
      await page.getByRole('heading', { name: 'Jobs', exact: true }).waitFor();
      await setOffline(true);
      await context.unroute('**/api/**');
      await setOffline(false);
    },

    /** From the Jobs list to Job detail, with a not-served attempt. */
    async record(job, { photos = 1 } = {}) {
      await door.openForm(job);
      await door.takePhotos(photos);
      await radio('Not served').click();
      await door.save(job);
    },
  };
  return door;
}

/** The backend's copy of a job, once `isReady` holds for it. */
export async function storedJob(backend, job, isReady = ({ attemptCount }) => attemptCount > 0) {
  const deadline = Date.now() + 60_000;
  while (Date.now() < deadline) {
    const stored = await backend.getJob(job);
    if (isReady(stored)) return stored;
    await pause(100);
  }
  throw new Error('The backend did not get the change within a minute');
}

/** Shares an attempt with its job's summary and photos. Gives a function that reads the page. */
export async function shareAttempt(backend, { id, jobId }) {
  const share = { id: randomUUID(), jobId, recipients: ['reader@example.com'] };
  const contents = { includeSummary: true, includePhotos: true, attemptIds: [id] };
  const { url } = accepted(
    await backend.call(backend.server, 'POST', '/api/shares', { ...share, ...contents }),
  );
  return async () => (await fetch(url)).text();
}
