import assert from 'node:assert/strict';
import { test } from 'node:test';
import sharp from 'sharp';
import { EXHIBIT } from '#domain/affidavit/facts.js';
import { grainyPhoto } from '../../app/src/services/pdf/testing/samples.js';
import { startTestBackend } from '../testing/backend.js';

test('an exhibit’s copy of a photo is stamped, and small however detailed the photo', async (t) => {
  const backend = await startTestBackend();
  t.after(backend.stop);
  const job = await backend.addJob();
  const photo = await grainyPhoto({ width: 1600, height: 1200, quality: 45 });
  const { photoIds } = await backend.addAttempt(backend.server, job, { photos: [photo] });
  const exhibitOf = (id) => backend.call(backend.server, 'GET', `/api/attachments/${id}/exhibit`);

  const { body } = await exhibitOf(photoIds[0]);
  const { width, height } = await sharp(body).metadata();
  assert.ok(photo.length > 4 * EXHIBIT.photoBytes && body.length <= EXHIBIT.photoBytes);
  assert.ok(width >= 700 && height > 0.8 * width, 'the stamp’s band adds to its height');
  assert.equal((await exhibitOf((await backend.addDocument(job)).id)).status, 404);
});
