import assert from 'node:assert/strict';
import { createHash } from 'node:crypto';
import { test } from 'node:test';
import { jobFields } from './testing/backend.js';
import { accepted, uploadForm } from './testing/client.js';
import { assertStillHas, readReleased, startOnReleasedData } from './testing/releasedBackend.js';

for (const version of ['0.1.0', '0.2.0']) {
  test(`a data folder of ${version} opens whole: every record, file, session and link`, async (t) => {
    const office = await startOnReleasedData(t, { version });
    for (const { as, path, body } of office.reads) {
      assertStillHas(accepted(await office.call(office[as], 'GET', path)), body);
    }

    const attachments = office.reads.flatMap(({ body }) => body.attachments ?? []);
    assert.deepEqual(
      new Set(attachments.map(({ kind }) => kind)),
      new Set(['document', 'photo', 'affidavit']),
    );
    for (const { id, sha256 } of attachments) {
      const bytes = accepted(await office.call(office.admin, 'GET', `/api/attachments/${id}`));
      assert.equal(createHash('sha256').update(bytes).digest('hex'), sha256);
    }
    assert.equal((await office.call(office.server, 'GET', '/api/signature')).status, 200);
    assert.match(accepted(await office.call(null, 'GET', office.sharePath)), /Maria Núñez/);
  });
}

test('a pin placed in 0.2.0 still locates a new job at that address', async (t) => {
  const { call, admin } = await startOnReleasedData(t, { version: '0.2.0' });
  const addresses = [
    { line1: '815 Capp St', city: 'San Francisco', region: 'CA', postalCode: '94110' },
  ];
  const job = accepted(await call(admin, 'POST', '/api/jobs', jobFields({ addresses })));
  assert.deepEqual([job.addresses[0].lat, job.addresses[0].lng], [37.7545, -122.4175]);
});

test('an affidavit shared in 0.2.0 still downloads from its link', async (t) => {
  const { call, sharePath } = await startOnReleasedData(t, { version: '0.2.0' });
  const page = accepted(await call(null, 'GET', sharePath));
  const links = [...page.matchAll(/href="(\/share\/[^"]+)"/g)].map(([, path]) =>
    call(null, 'GET', path),
  );
  const types = (await Promise.all(links)).map(({ headers }) => headers['content-type']);
  assert.ok(types.includes('application/pdf'), page);
});

test('released address points still locate a job, and a released offer can be accepted', async (t) => {
  const { call, admin, reads } = await startOnReleasedData(t);
  const addresses = [{ line1: '1194 Valencia Street', city: 'San Francisco', postalCode: '94110' }];
  const job = accepted(await call(admin, 'POST', '/api/jobs', jobFields({ addresses })));
  assert.equal(job.addresses[0].lat, 37.7541);

  const [offer] = reads.find(({ path }) => path === '/api/offers').body.offers;
  const answer = accepted(await call(admin, 'POST', `/api/offers/${offer.id}/accept`, {}));
  assert.equal(answer.state, 'accepted');
});

test("the released app's calls get the answers that it expects", async (t) => {
  const { call, server } = await startOnReleasedData(t);
  const changing = ['cursor', 'createdAt', 'receivedAt', 'updatedAt', 'clockOffsetS', 'notices'];
  const calls = await readReleased('0.1.0', 'phoneCalls');
  for (const { method, path, body, fields, file, status, reply } of calls) {
    const form = file && uploadForm(fields, { ...file, bytes: Buffer.from(file.base64, 'base64') });
    const answer = await call(server, method, path, form ?? body);
    assert.equal(answer.status, status, `${method} ${path}`);
    // A pull may also bring jobs that a migration gave new fields.
    answer.body.jobs &&= answer.body.jobs.filter(({ id }) =>
      reply.jobs.some((job) => job.id === id),
    );
    assertStillHas(answer.body, reply, changing);
  }
});

test('a released phone’s next pull brings the share and the signing that its job now lists', async (t) => {
  const { call, server, sharePath } = await startOnReleasedData(t);
  const calls = await readReleased('0.1.0', 'phoneCalls');
  const pull = calls.find(({ path }) => path.startsWith('/api/jobs?updatedSince='));
  const { jobs } = accepted(await call(server, 'GET', pull.path));
  const [share] = jobs.flatMap(({ shares }) => shares);
  const { signing } = jobs.flatMap(({ attachments }) => attachments).find((each) => each.signing);
  assert.deepEqual([new URL(share.url).pathname, share.withdrawnAt], [sharePath, null]);
  assert.equal(signing.signerName, 'Sam Server');
});
