import assert from 'node:assert/strict';
import { test } from 'node:test';
import sharp from 'sharp';
import { atTheDoor, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';

/** Runs in the page. It keeps Chromium's fake camera, and records and delays each opening. */
function watchCamera({ hasTorch }) {
  const { mediaDevices } = navigator;
  const open = mediaDevices.getUserMedia.bind(mediaDevices);
  const camera = (window.camera = { tracks: [], requests: [], free: null });
  mediaDevices.getUserMedia = async (request) => {
    camera.requests.push(request);
    await camera.free;
    const stream = await open(request);
    const [track] = stream.getVideoTracks();
    track.getCapabilities = () => (hasTorch ? { torch: true } : {});
    track.applyConstraints = async ({ advanced }) => Object.assign(track, ...advanced);
    camera.tracks.push(track);
    return stream;
  };
}

async function openCamera(t, { hasTorch = false } = {}) {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  const door = atTheDoor(phone);
  await phone.page.evaluate(watchCamera, { hasTorch });
  await door.openForm(job);
  const shutter = (disabled) =>
    phone.page.getByRole('button', { name: 'Take photo', disabled }).waitFor();
  await shutter(false);

  async function savedPhotos() {
    await door.radio('Not served').click();
    await door.save(job);
    const { attachments } = await storedJob(backend, job);
    const read = ({ id }) => backend.call(backend.admin, 'GET', `/api/attachments/${id}`);
    return (await Promise.all(attachments.map(read))).map(({ body }) => sharp(body));
  }
  return { ...phone, door, shutter, savedPhotos };
}

test('a photo is 1600 px, from one opening of the rear camera, which then closes', async (t) => {
  const { page, door, savedPhotos } = await openCamera(t);
  assert.equal(await page.getByRole('switch', { name: 'Flash' }).count(), 0);
  await door.takePhotos(1);
  const [photo] = await savedPhotos();
  assert.equal((await photo.metadata()).width, 1600);
  const facing = await page.evaluate(() => window.camera.requests.map((r) => r.video.facingMode));
  assert.deepEqual(facing, ['environment']);
  await page.waitForFunction(() => window.camera.tracks[0].readyState === 'ended');
});

test('Flash lights the torch, also after a restart', async (t) => {
  const { page } = await openCamera(t, { hasTorch: true });
  const flash = page.getByRole('switch', { name: 'Flash' });
  await flash.click();
  await page.waitForFunction(() => window.camera.tracks[0].torch === true);
  await page.evaluate(() => document.querySelector('video').pause());
  await page.waitForFunction(() => window.camera.tracks[1]?.torch === true);
  await flash.click();
  await page.waitForFunction(() => window.camera.tracks[1].torch === false);
});

const INTERRUPTIONS = [
  () => window.camera.tracks.at(-1).stop(),
  () => window.camera.tracks.at(-1).dispatchEvent(new Event('ended')),
  () => window.camera.tracks.at(-1).dispatchEvent(new Event('mute')),
  () => document.querySelector('video').pause(),
  () => document.dispatchEvent(new Event('visibilitychange')),
];

test('a camera that ends or pauses locks the shutter until it has restarted itself', async (t) => {
  const { page, door, shutter, savedPhotos } = await openCamera(t);
  for (const interrupt of INTERRUPTIONS) {
    await page.evaluate(() => {
      window.camera.free = new Promise((resolve) => (window.camera.release = resolve));
    });
    await page.evaluate(interrupt);
    await shutter(true);
    await page.evaluate(() => window.camera.release());
    await shutter(false);
  }
  const states = await page.evaluate(() => window.camera.tracks.map((track) => track.readyState));
  assert.deepEqual(states, [...INTERRUPTIONS.map(() => 'ended'), 'live']);
  await door.takePhotos(1);
  const [photo] = await savedPhotos();
  assert.ok((await photo.stats()).channels[1].mean > 50, 'The fake camera shows green, not black');
});

test('a camera that freezes with no event gives no photo, and restarts', async (t) => {
  const { page, button, text, door, savedPhotos } = await openCamera(t);
  await page.evaluate(async () => {
    const canvas = document.createElement('canvas');
    const video = document.querySelector('video');
    video.srcObject = canvas.captureStream();
    canvas.getContext('2d').fillRect(0, 0, 9, 9);
    await Promise.all([
      video.play(),
      new Promise((shown) => video.requestVideoFrameCallback(shown)),
    ]);
  });
  await button('Take photo').click();
  await page.waitForFunction(() => window.camera.tracks.length === 2);
  await text('0 of 10', { exact: true }).waitFor();
  await door.takePhotos(1);
  assert.equal((await savedPhotos()).length, 1);
});
