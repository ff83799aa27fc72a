// What an iPhone does differently, played in Chromium. webkit.test.js runs the real engine.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { textPdf } from '../app/src/services/pdf/testing/samples.js';
import { atTheDoor, northOf, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';
import { jobsScreen } from './testing/jobsScreen.js';

async function arrive(t) {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  return { backend, job, phone, door: atTheDoor(phone) };
}

function startWatchesWithOldFix({ lat, lng }) {
  const { geolocation } = navigator;
  const watch = geolocation.watchPosition.bind(geolocation);
  geolocation.watchPosition = (onFix, ...rest) => {
    const coords = { latitude: lat, longitude: lng, accuracy: 5 };
    queueMicrotask(() => onFix({ coords, timestamp: Date.now() - 20 * 60_000 }));
    // Live fixes come only after the photo, which leaves the old one nearest to it in arrival.
    return watch((fix) => window.isLive && onFix(fix), ...rest);
  };
}

test('an old fix at the door does not verify a photo taken 2 km away', async (t) => {
  const { backend, job, phone, door } = await arrive(t);
  const [address] = job.addresses;
  await phone.standAt(northOf(address, 2000));
  await phone.page.evaluate(startWatchesWithOldFix, address);
  await door.openForm(job);
  await door.takePhotos(1);
  await door.radio('Not served').click();
  await door.save(job);
  await phone.page.evaluate(() => (window.isLive = true));
  const [attempt] = (await storedJob(backend, job)).attempts;
  assert.equal(attempt.gpsVerified, false);
});

test('Nearest works, also after a drive, though the permission reads as never asked', async (t) => {
  const { backend, job, phone } = await arrive(t);
  const place = northOf(job.addresses[0], 5000);
  const near = await backend.addJob({
    recipientName: 'Nora Near',
    dueDate: '2099-01-01',
    addresses: [{ ...job.addresses[0], id: undefined, line1: '1 Near St', lat: place.lat }],
  });
  await phone.standAt(place);
  await phone.page.addInitScript(() => {
    navigator.permissions.query = async () => ({ state: 'prompt' });
  });
  await phone.restart();
  const { lists, syncInBackground } = jobsScreen(phone);
  await lists([job.recipientName, near.recipientName]);
  await phone.page.getByRole('button', { name: /^Sort/ }).click();
  await phone.page.getByRole('radio', { name: 'Nearest' }).click();
  await lists([near.recipientName, job.recipientName]);
  await phone.standAt(job.addresses[0]);
  await syncInBackground();
  await lists([job.recipientName, near.recipientName]);
  assert.equal(await phone.text('Finding your location').count(), 0);
});

function becomeHomeScreenApp() {
  const refusals = ['NotAllowedError'];
  navigator.standalone = true;
  navigator.share = async ({ files: [{ name, type, size }] }) => {
    if (refusals.length > 0) throw new DOMException('Refused', refusals.shift());
    window.shared = { name, type, size };
  };
}

test('the home-screen app saves through the share sheet, with a second tap if need be', async (t) => {
  const { backend, job, phone } = await arrive(t);
  const { page, button, text } = phone;
  const bytes = await textPdf('Summons');
  await backend.addDocument(job, { bytes });
  await page.addInitScript(becomeHomeScreenApp);
  await phone.restart();
  await phone.openJob(job);
  await text('Summons.pdf').click();
  await button('Save to device').click();
  await page.getByRole('status').getByRole('button', { name: 'Save to device' }).click();
  const shared = await (await page.waitForFunction(() => window.shared)).jsonValue();
  assert.deepEqual(shared, { name: 'Summons.pdf', type: 'application/pdf', size: bytes.length });
  assert.equal(await text('Saved to device').count(), 0);
});

test('Save and the field being typed in stay above a keyboard that covers the page', async (t) => {
  const { job, phone, door } = await arrive(t);
  await door.openForm(job);
  await door.field('Notes').click();
  await phone.page.evaluate(() => {
    Object.defineProperty(window.visualViewport, 'height', { value: 480 });
    window.visualViewport.dispatchEvent(new Event('resize'));
  });
  const parts = [
    await door.field('Notes').elementHandle(),
    await phone.button('Save').elementHandle(),
  ];
  await phone.page.waitForFunction((elements) => {
    const [notes, save] = elements.map((element) => element.getBoundingClientRect());
    return notes.top > 0 && notes.bottom <= save.top && save.bottom <= 480;
  }, parts);
});
