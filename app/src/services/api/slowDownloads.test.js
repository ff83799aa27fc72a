// Times here are on the phone's clock, which the test runs together with the proxy.
import assert from 'node:assert/strict';
import { createHash, randomBytes } from 'node:crypto';
import { test } from 'node:test';
import sharp from 'sharp';
import { slowPhoneFor } from '#app/testing/nodePhone/slowPhone.js';
import { documentFiles } from '../documents/documentFiles.js';
import { photoUri } from '../sync/photoUri.js';

const sha256 = async (bytes) => createHash('sha256').update(bytes).digest('hex');

async function withDocument(t, sizeBytes) {
  const world = await slowPhoneFor(t, { kbitsPerSecond: 1000 });
  const { backend, phone, job } = world;
  const bytes = randomBytes(sizeBytes);
  const document = await backend.addDocument(job, { bytes });
  const progress = [0];
  const onProgress = (received) => progress.push(received);
  const documents = () => documentFiles(phone.state.account, { clock: phone.clock, sha256 });
  return {
    ...world,
    progress,
    reached: (count) => world.until(() => progress.at(-1) >= count),
    open: (signal) => documents().open(document, { signal, onProgress }),
    async assertKeptWhole() {
      assert.deepEqual(
        [...phone.disk.blobs.values()].map(({ length }) => length),
        [sizeBytes],
      );
      assert.ok(bytes.equals(await documents().bytes(document)));
    },
  };
}

test('17 MB at 1 Mbit/s shows progress, and resumes after Cancel, a restart and a drop', async (t) => {
  const world = await withDocument(t, 17_000_000);
  const { phone, proxy, progress, open, reached, until, pass, finish } = world;
  const cancel = new AbortController();
  const canceled = assert.rejects(open(cancel.signal));
  await reached(5_000_000);
  cancel.abort();
  await canceled;
  const bytesAtCancel = proxy.bytes.down;
  await pass(5000);
  assert.ok(proxy.bytes.down - bytesAtCancel < 50_000, 'Cancel stops the bytes');

  phone.restart();
  await until(() => phone.state.account);
  const opened = open();
  await reached(10_000_000);
  proxy.drop();
  await finish(opened);

  await world.assertKeptWhole();
  t.diagnostic(`${proxy.bytes.down} bytes, ${phone.link.count('/attachments/')} requests`);
  assert.ok(proxy.bytes.down < 1.1 * 17_000_000);
  assert.ok(progress.every((received, index) => received - (progress[index - 1] ?? 0) < 200_000));
});

test('a download that loses the signal says so, and later goes on from there', async (t) => {
  const world = await withDocument(t, 2_000_000);
  const { phone, proxy, progress, open, reached, finish } = world;
  const lost = assert.rejects(open(), { status: 0 });
  await reached(1_200_000);
  phone.setOnline(false);
  proxy.hang();
  await finish(lost);

  phone.setOnline(true);
  progress.length = 0;
  await finish(open());
  assert.ok(progress[0] > 800_000);
  await world.assertKeptWhole();
});

// Coarse noise for the scene and fine noise for the sensor, so that it shrinks as a photo does.
async function lifelikePhoto() {
  const noise = (width, height, sigma) =>
    sharp({
      create: { width, height, channels: 3, noise: { type: 'gaussian', mean: 128, sigma } },
    });
  const scene = await noise(80, 60, 50).png().toBuffer();
  const grain = await noise(1600, 1200, 12).png({ compressionLevel: 0 }).toBuffer();
  return sharp(scene)
    .resize(1600, 1200)
    .composite([{ input: grain, blend: 'overlay' }])
    .jpeg({ quality: 89 })
    .toBuffer();
}

test('ten photos at 200 kbit/s come as thumbnails, one request each, after an upload', async (t) => {
  const link = { kbitsPerSecond: 200, photoBytes: 100_000 };
  const { backend, phone, proxy, job, record, sync, synced, finish } = await slowPhoneFor(t, link);
  const photo = await lifelikePhoto();
  const attempt = await backend.addAttempt(backend.admin, job, { photos: Array(10).fill(photo) });
  await sync();
  const show = (photoId) =>
    photoUri(phone.state.account, { jobId: job.id, attemptId: attempt.id, photoId });

  const saved = await record({ photos: 2 });
  const shown = Promise.all([attempt.photoIds[0], ...attempt.photoIds].map(show));
  await synced(saved);
  assert.equal(phone.link.count('/thumbnail'), 0);
  const startedAt = phone.clock.now();
  await finish(shown);
  await finish(show(attempt.photoIds[9]));

  const seconds = (phone.clock.now() - startedAt) / 1000;
  t.diagnostic(`photos of ${photo.length} bytes: ${proxy.bytes.down} in all, ${seconds} s`);
  assert.deepEqual(
    [phone.link.count('GET /api/attachments/'), phone.link.count('/thumbnail')],
    [10, 10],
  );
  assert.ok(proxy.bytes.down < photo.length, 'all ten cost less than one in full');
});
