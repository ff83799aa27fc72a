import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { addressFormSchema, addressSchema } from '#domain/schemas/job.js';
import { ADDRESS, jobFields } from '../testing/backend.js';
import { backendFor, refusalOf } from '../testing/setUp.js';
import { changeJobs } from './changes.js';
import { createJobs } from './create.js';

const at = (postalCode) => ({ ...ADDRESS, postalCode });

async function setUp(t) {
  const backend = await backendFor(t);
  const call = (...request) => backend.call(backend.admin, ...request);
  return {
    backend,
    call,
    post: (fields) => call('POST', '/api/jobs', jobFields(fields)),
    async patch(job, fields) {
      const { version } = await backend.getJob(job);
      return call('PATCH', `/api/jobs/${job.id}`, { ...fields, version });
    },
  };
}

test('job numbers may not differ only in case', async (t) => {
  const { backend, post, patch } = await setUp(t);
  const [job, other] = [await backend.addJob({ number: 'P-1' }), await backend.addJob()];
  assert.deepEqual(refusalOf(await post({ number: 'p-1' })), [409, 'number_taken']);
  assert.deepEqual(refusalOf(await patch(other, { number: 'p-1' })), [409, 'number_taken']);
  assert.equal((await patch(job, { number: 'p-1' })).body.number, 'p-1');
  assert.equal((await post({ number: '0p-1' })).status, 201);
});

test('a cut-off ZIP code and a mistyped year are refused, in a new job and in an edit', async (t) => {
  const { backend, post, patch } = await setUp(t);
  const mistyped = { dueDate: '0027-02-01', addresses: [at('941')] };
  for (const reply of [await post(mistyped), await patch(await backend.addJob(), mistyped)]) {
    assert.deepEqual(reply.body.fields, {
      dueDate: 'Check the year',
      'addresses[0].postalCode': 'Enter a ZIP code, such as 94110',
    });
  }
  const addresses = ['', '02134', '94110-1234', '941101234', 'K1A 0B1'].map(at);
  assert.equal((await post({ addresses })).status, 201);
});

test('a job that was stored before those rules can still be edited', async (t) => {
  const { backend, patch } = await setUp(t);
  await backend.addJob({ number: 'P-1' });
  const old = jobFields({ number: 'p-1', dueDate: '0027-02-01', addresses: [at('941')] });
  const [id] = await changeJobs(backend.context, backend.company.id, (change) =>
    createJobs(change, [old]),
  );
  const addresses = [{ ...at('941'), line2: 'Apt 3' }];
  assert.equal((await patch({ id }, { ...old, addresses })).body.addresses[0].line2, 'Apt 3');
  assert.equal((await patch({ id }, { addresses: [at('942')] })).status, 400);
});

test("the field's form refuses a cut-off ZIP code, but the backend takes what a phone queued", async (t) => {
  const { backend, call } = await setUp(t);
  const job = await backend.addJob();
  assert.equal(addressFormSchema.isValidSync(at('941')), false);
  assert.equal(addressSchema.isValidSync(at('941')), true);
  const queued = { ...at('941'), id: randomUUID() };
  assert.equal((await call('POST', `/api/jobs/${job.id}/addresses`, queued)).status, 201);
});
