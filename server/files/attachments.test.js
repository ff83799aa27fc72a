import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import fs from 'node:fs/promises';
import http from 'node:http';
import path from 'node:path';
import { test } from 'node:test';
import { zipSync } from 'fflate';
import { LIMITS } from '#domain/limits.js';
import { sha256 } from '../common/sha256.js';
import { uploadForm } from '../testing/client.js';
import { makePhoto } from '../testing/photos.js';
import { backendFor, refusalOf } from '../testing/setUp.js';
import { until } from '../testing/until.js';

const CAPTURED_AT = '2027-01-05T09:02:00.000-08:00';

async function setUp(t) {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  const post = (body) => backend.call(backend.admin, 'POST', '/api/attachments', body);
  return {
    backend,
    job,
    post,
    upload: (kind, file) => post(uploadForm({ id: randomUUID(), jobId: job.id, kind }, file)),
    photo: (overrides) => backend.uploadPhoto(backend.server, job, overrides),
    download: ({ id }) => backend.call(backend.server, 'GET', `/api/attachments/${id}`),
    listed: (folder) => fs.readdir(path.join(backend.context.settings.dataFolder, folder)),
  };
}

const paddedTo = (bytes, length) => Buffer.concat([bytes], length);

test('a photo keeps its bytes, their SHA-256, and its own time and fix', async (t) => {
  const { photo, download } = await setUp(t);
  const bytes = await makePhoto();
  const facts = { capturedAt: CAPTURED_AT, lat: 37.5, lng: -122.25, accuracyM: 8, mocked: true };
  const { body } = await photo({ bytes, ...facts });
  assert.deepEqual(body, { ...body, ...facts, sha256: sha256(bytes), sizeBytes: bytes.length });
  assert.deepEqual((await download(body)).body, bytes);
  assert.equal((await photo({ lat: '', lng: '', accuracyM: 'null' })).body.lat, null);
});

test('a replayed upload gets the first answer, and cannot swap the bytes or the time', async (t) => {
  const { photo, download } = await setUp(t);
  const sent = { id: randomUUID(), bytes: await makePhoto(), capturedAt: CAPTURED_AT };
  const [first, second] = await Promise.all([photo(sent), photo(sent)]);
  assert.deepEqual([first.status, second.status, second.body], [201, 201, first.body]);
  for (const swap of [{ bytes: await makePhoto() }, { capturedAt: '2027-01-05T18:00:00Z' }]) {
    assert.deepEqual(refusalOf(await photo({ ...sent, ...swap })), [409, 'id_conflict']);
  }
  assert.deepEqual((await download(sent)).body, sent.bytes);
});

test('what is not a whole photo, or a PDF affidavit, is refused and leaves no file', async (t) => {
  const { photo, upload, post, listed } = await setUp(t);
  const whole = await makePhoto({ width: 800, height: 600 });
  for (const bytes of [
    whole.subarray(0, whole.length - 500),
    Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>'),
    await makePhoto({ width: 4100, height: 4000 }),
  ]) {
    assert.deepEqual(refusalOf(await photo({ bytes })), [400, 'bad_image']);
  }
  assert.deepEqual(refusalOf(await upload('affidavit', { bytes: whole })), [400, 'bad_pdf']);
  assert.deepEqual((await photo({ bytes: Buffer.alloc(0) })).body.fields, { file: 'Is empty' });
  assert.deepEqual((await photo({ capturedAt: null })).body.fields, { capturedAt: 'Required' });
  assert.deepEqual(refusalOf(await post({ kind: 'photo' })), [415, 'unsupported_type']);

  const twoFiles = uploadForm({}, { bytes: whole });
  twoFiles.append('file', new Blob([whole]));
  assert.deepEqual(refusalOf(await post(twoFiles)), [413, 'too_many_files']);
  assert.deepEqual([await listed('files'), await listed('incoming')], [[], []]);
});

test('a file may reach its limit, and one byte more is refused by name', async (t) => {
  const { job, photo, upload, post } = await setUp(t);
  const jpeg = await makePhoto();
  assert.equal((await photo({ bytes: paddedTo(jpeg, LIMITS.photoBytes) })).status, 201);
  const bigPhoto = paddedTo(jpeg, LIMITS.photoBytes + 1);
  const tooLarge = (message) => ({ error: { code: 'too_large', message } });
  assert.deepEqual(
    (await photo({ bytes: bigPhoto })).body,
    tooLarge('A photo may be at most 1 MB.'),
  );

  const fileFirst = uploadForm({}, { bytes: bigPhoto });
  const fields = { id: randomUUID(), jobId: job.id, kind: 'photo', capturedAt: CAPTURED_AT };
  for (const [name, value] of Object.entries(fields)) fileFirst.append(name, value);
  assert.equal((await post(fileFirst)).status, 413);

  const document = (size) => upload('document', { bytes: Buffer.alloc(size) });
  assert.equal((await document(LIMITS.documentBytes)).status, 201);
  const { body } = await document(LIMITS.documentBytes + 1);
  assert.deepEqual(body, tooLarge('A document may be at most 25 MB.'));
});

test('a document shows on its job at once, and is never served as a page', async (t) => {
  const { backend, job, upload, download } = await setUp(t);
  const page = { bytes: Buffer.from('<script>alert(1)</script>'), mimeType: 'text/html' };
  const { body } = await upload('document', { ...page, fileName: '../Nguyễn: \u202Efdp.html' });
  assert.equal(body.fileName, '../Nguyễn: _fdp.html');
  assert.deepEqual((await backend.getJob(job)).attachments, [body]);

  const { headers } = await download(body);
  assert.equal(headers['content-type'], 'application/octet-stream');
  assert.equal(headers['x-content-type-options'], 'nosniff');
  assert.equal(headers['cache-control'], 'no-store');
  assert.match(headers['content-disposition'], /^attachment; .*filename\*=UTF-8''_Nguy%E1%BB%85n_/);
});

test('a PDF is known by its bytes, whatever its sender calls it', async (t) => {
  const { upload } = await setUp(t);
  const file = { bytes: Buffer.from('%PDF-1.7\n'), mimeType: 'application/octet-stream' };
  assert.equal((await upload('document', file)).body.mimeType, 'application/pdf');
});

test('a document keeps its whole name, and gets a safe one only to be saved', async (t) => {
  const { upload, download } = await setUp(t);
  const fileName =
    'Summons 1/2 and First Amended Complaint for Damages with Exhibits A through F.pdf';
  const { body } = await upload('document', { bytes: Buffer.from('%PDF-1.7\n'), fileName });
  assert.equal(body.fileName, fileName);
  assert.match((await download(body)).headers['content-disposition'], /"Summons 1_2 .*\.pdf"$/);
});

test('an archive that holds a PDF is not one, but a PDF after stray bytes is', async (t) => {
  const { upload } = await setUp(t);
  const pdf = Buffer.from('%PDF-1.7\n');
  const zip = zipSync({ 'Summons.pdf': pdf }, { level: 0 });
  const tar = Buffer.concat([Buffer.from('Summons.pdf'.padEnd(512, '\0')), pdf]);
  for (const [bytes, mimeType, expected] of [
    [zip, 'application/zip', 'application/zip'],
    [zip, 'application/pdf', 'application/octet-stream'],
    [tar, 'application/x-tar', 'application/x-tar'],
    [Buffer.from(`\ufeff\r\n${pdf}`), 'text/plain', 'application/pdf'],
    [Buffer.from(`\0\0\x1b%-12345X@PJL\n${pdf}`), 'text/plain', 'application/pdf'],
  ]) {
    assert.equal((await upload('document', { bytes, mimeType })).body.mimeType, expected);
  }
});

test('an upload that is cut off leaves nothing behind', async (t) => {
  const { backend, listed } = await setUp(t);
  const request = http.request(`${backend.url}/api/attachments`, {
    method: 'POST',
    headers: {
      authorization: `Bearer ${backend.server.token}`,
      'content-type': 'multipart/form-data; boundary=b',
    },
  });
  request.on('error', () => {});
  request.write('--b\r\nContent-Disposition: form-data; name="file"; filename="a.jpg"\r\n\r\n');
  request.write(Buffer.alloc(100_000));
  await until(async () => (await listed('incoming')).length === 1);
  request.destroy();
  await until(async () => (await listed('incoming')).length === 0);
  assert.deepEqual(await listed('files'), []);
});

test('a full disk is a failure to retry, never an acknowledgement', async (t) => {
  const { backend, photo, download } = await setUp(t);
  backend.context.log.level = 'silent';
  const sent = { id: randomUUID(), bytes: await makePhoto() };
  const full = Object.assign(new Error('full'), { code: 'ENOSPC', syscall: 'write' });
  for (const step of ['writeFile', 'rename']) {
    t.mock.method(fs, step, () => Promise.reject(full), { times: 1 });
    assert.deepEqual(refusalOf(await photo(sent)), [507, 'disk_full']);
    assert.equal((await download(sent)).status, 404);
  }
  assert.equal((await photo(sent)).status, 201);
});

test('a removed document leaves its job for good, and only documents can be removed', async (t) => {
  const { backend, job, post, upload, download } = await setUp(t);
  const remove = ({ id }) => backend.call(backend.admin, 'POST', `/api/attachments/${id}/remove`);
  const file = { bytes: Buffer.from('%PDF-1.7\n') };
  const fields = { id: randomUUID(), jobId: job.id, kind: 'document' };
  const wrong = (await post(uploadForm(fields, file))).body;
  const sameBytes = await backend.addDocument(await backend.addJob(), file);

  assert.deepEqual([(await remove(wrong)).status, (await remove(wrong)).status], [200, 200]);
  assert.equal((await post(uploadForm(fields, file))).status, 201);
  assert.deepEqual((await backend.getJob(job)).attachments, []);
  assert.equal((await download(wrong)).status, 404);
  assert.deepEqual((await download(sameBytes)).body, file.bytes);

  const [photoId] = (await backend.addAttempt(backend.server, job)).photoIds;
  for (const permanent of [{ id: photoId }, (await upload('affidavit', file)).body]) {
    assert.deepEqual(refusalOf(await remove(permanent)), [409, 'not_removable']);
  }
});

test('a body past its limit is refused while it is still being sent', async (t) => {
  const { backend, listed } = await setUp(t);
  const part = (name, rest) => `--b\r\nContent-Disposition: form-data; name="${name}"${rest}`;
  const fileOf = (kind) =>
    part('kind', `\r\n\r\n${kind}\r\n`) + part('file', '; filename="a"\r\n\r\n');
  for (const [route, type, opening, limit] of [
    ['attachments', 'multipart/form-data; boundary=b', fileOf('photo'), LIMITS.photoBytes],
    ['attachments', 'multipart/form-data; boundary=b', fileOf('document'), LIMITS.documentBytes],
    ['jobs', 'application/json', '{"number":"', LIMITS.jsonBodyBytes],
  ]) {
    const request = http.request(`${backend.url}/api/${route}`, {
      method: 'POST',
      headers: { authorization: `Bearer ${backend.admin.token}`, 'content-type': type },
    });
    request.write(opening);
    request.write(Buffer.alloc(limit + 100_000, '0'));
    const [response] = await once(request, 'response');
    assert.equal(response.statusCode, 413);
    request.destroy();
  }
  assert.deepEqual(await listed('incoming'), []);
});
