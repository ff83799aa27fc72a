import assert from 'node:assert/strict';
import { test } from 'node:test';
import { atTheDoor, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';

function setVisibility(state) {
  Object.defineProperty(document, 'visibilityState', { value: state, configurable: true });
  document.dispatchEvent(new Event('visibilitychange'));
}

/** Runs in the page. Like a browser's, these locks end when the page is hidden. */
function countWakeLocks() {
  const held = (window.wakeLocks = new Set());
  document.addEventListener(
    'visibilitychange',
    () => document.visibilityState === 'hidden' && held.clear(),
  );
  navigator.wakeLock.request = async () => {
    const lock = { release: async () => held.delete(lock) };
    held.add(lock);
    return lock;
  };
}

async function arrive(t) {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  return { backend, job, phone, door: atTheDoor(phone) };
}

test('while an upload runs, the screen is kept on and the app asks to stay open', async (t) => {
  const { job, phone, door } = await arrive(t);
  const { page } = phone;
  const holds = (count) => page.waitForFunction((size) => window.wakeLocks.size === size, count);
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await phone.context.route('**/api/attachments', (route) => released.then(() => route.continue()));
  await page.evaluate(countWakeLocks);
  await door.record(job);
  const request = phone.text('Keep the app open until this is sent');
  await request.waitFor();
  await holds(1);

  await page.evaluate(setVisibility, 'hidden');
  await holds(0);
  await page.evaluate(setVisibility, 'visible');
  await holds(1);

  release();
  await request.waitFor({ state: 'hidden' });
  await holds(0);
});

test('leaving sends an attempt that waits for a better fix, with the fix so far', async (t) => {
  const { backend, job, phone, door } = await arrive(t);
  const { page } = phone;
  await page.clock.install();
  await phone.standAt({ ...job.addresses[0], accuracyM: 200 });
  await door.openForm(job);
  await phone.text(/Unverified/).waitFor();
  await door.takePhotos(1);
  await door.radio('Not served').click();
  await door.save(job);

  await phone.pauseClock();
  await page.evaluate(setVisibility, 'hidden');
  const [attempt] = (await storedJob(backend, job)).attempts;
  assert.deepEqual([attempt.gpsVerified, attempt.accuracyM], [false, 200]);
});
