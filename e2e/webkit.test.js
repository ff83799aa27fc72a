// Every browser on an iPhone is WebKit, so the main path runs once in that engine.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import sharp from 'sharp';
import { hasWebKit } from '../scripts/lib/webkit.js';
import { northOf, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';
import { addJobAt, NEW_YORK } from './testing/map.js';
import { openWebKit } from './testing/webkit.js';

const named = (name) => `//*[@aria-label="${name}"]`;
const withText = (role, text) => `//*[@role="${role}"][contains(., "${text}")]`;

/** Runs in the page. WebKitGTK under automation refuses location, so it is replaced. */
function watchFaultsAndStandAt({ lat, lng, accuracyM }) {
  window.faults = [];
  window.addEventListener('error', ({ message }) => window.faults.push(message));
  window.addEventListener('unhandledrejection', ({ reason }) => window.faults.push(`${reason}`));
  const coords = { latitude: lat, longitude: lng, accuracy: accuracyM };
  const report = (onFix) => onFix({ coords, timestamp: Date.now() });
  const geolocation = {
    getCurrentPosition: report,
    watchPosition: (onFix) => setInterval(report, 500, onFix),
    clearWatch: (timer) => clearInterval(timer),
  };
  Object.defineProperty(navigator, 'geolocation', { value: geolocation });
}

const skip = !hasWebKit() && process.env.CI !== 'true' && 'WebKitGTK is not installed';

test('in WebKit a server signs in, searches, opens the map and records', { skip }, async (t) => {
  assert.ok(hasWebKit(), 'WebKitGTK is not installed');
  const { goto, evaluate, waitFor, find, tap, type } = await openWebKit(t);
  const { backend } = await setUpCompany(t);
  const job = await addJobAt(backend, 'José Núñez');
  await addJobAt(backend, 'Olive Other', NEW_YORK);

  await goto(backend.url);
  // As in the home-screen app, sign-in takes the app's own window.
  await evaluate(() => void (window.open = () => null));
  await tap(named('Sign in'));
  await type('//input[@name="email"]', backend.server.email);
  await type('//input[@name="password"]', backend.server.password);
  await tap('//form//button');
  // The app then goes back to the page that it began on.
  await waitFor(() => new URL(performance.getEntriesByType('navigation')[0].name).pathname === '/');
  await find(named('Record attempt for Olive Other'));
  await find('//*[starts-with(@aria-label, "Synced ")]');
  await evaluate(watchFaultsAndStandAt, northOf(job.addresses[0], 40));

  await type(named('Search jobs'), 'nunez');
  await waitFor(() => document.querySelector('[data-testid=match]')?.textContent === 'Núñez');
  await waitFor(() => !document.body.innerText.includes('Olive Other'));

  // A wide window shows the map already.
  if (await evaluate(() => window.innerWidth < 960)) await tap(withText('tab', 'Map'));
  await tap(`${named('Map of jobs')}//*[contains(@aria-label, "Núñez")]`);
  await tap(`${named('Selected job')}//*[starts-with(@aria-label, "Record attempt")]`);

  await tap(named('Take photo'));
  await find(`${named('Review photo 1')}[.//img]`);
  await tap(withText('radio', 'Not served'));
  await tap(named('Save'));
  await find(withText('heading', job.number));

  const { attempts, attachments } = await storedJob(backend, job);
  assert.deepEqual([attempts[0].outcome, attempts[0].gpsVerified], ['not_served', true]);
  const { body } = await backend.call(
    backend.admin,
    'GET',
    `/api/attachments/${attachments[0].id}`,
  );
  assert.equal((await sharp(body).metadata()).width, 1600);
  assert.ok((await sharp(body).stats()).entropy > 1, 'The photo is blank');
  assert.deepEqual(await evaluate(() => window.faults), []);
});
