import assert from 'node:assert/strict';
import { randomBytes, randomUUID } from 'node:crypto';
import fs from 'node:fs/promises';
import { test } from 'node:test';
import { localDay } from '#domain/dates.js';
import { LIMITS } from '#domain/limits.js';
import { signIn } from '../accounts/testing/signIn.js';
import { jobFields, seedCompany, temporaryFolder } from '../testing/backend.js';
import { startBackendProcess, withContext } from '../testing/backendProcess.js';
import { accepted, uploadForm } from '../testing/client.js';
import { generateJobs } from '../testing/generateJobs.js';
import { makePhoto } from '../testing/photos.js';
import { changeJobs } from './changes.js';
import { createJobs } from './create.js';

const MEMORY_LIMIT_MB = 512;

async function seedLargestImport(context) {
  const { company, admin } = await seedCompany(context);
  const samples = generateJobs({ count: 1000 });
  const jobs = Array.from({ length: LIMITS.importRows }, (_, index) => ({
    ...samples[index % samples.length],
    id: randomUUID(),
    number: `J-${index}`,
    assigneeId: null,
  }));
  await changeJobs(context, company.id, (change) => createJobs(change, jobs));
  return admin;
}

test('the costliest calls stay within the memory limit, with as many jobs as one import brings', async (t) => {
  const folder = await temporaryFolder();
  const admin = await withContext(folder, seedLargestImport);
  const backend = await startBackendProcess(folder);
  t.after(() => backend.stop().then(() => fs.rm(folder, { recursive: true })));
  const call = async (...request) => accepted(await backend.call(admin, ...request));

  await call('POST', '/api/jobs/search', { text: 'garcia', today: localDay(Date.now()) });
  await call('GET', `/api/jobs?limit=${LIMITS.jobsPerPage}`);
  await signIn(backend, admin);
  const longest = { description: 'x'.repeat(LIMITS.textLength), padding: 'x'.repeat(980_000) };
  const job = await call('POST', '/api/jobs', jobFields(longest));
  const fields = { id: randomUUID(), jobId: job.id, kind: 'document' };
  const bytes = randomBytes(LIMITS.documentBytes);
  await call('POST', '/api/attachments', uploadForm(fields, { bytes }));
  const photos = Array(LIMITS.photosPerAttempt).fill(
    await makePhoto({ width: 1600, height: 1200 }),
  );
  const { photoIds } = await backend.addAttempt(admin, job, { photos });
  await Promise.all(photoIds.map((id) => call('GET', `/api/attachments/${id}/stamped`)));

  const peakMb = await backend.peakMemoryMb();
  t.diagnostic(`${Math.round(peakMb)} MB at the peak`);
  assert.ok(peakMb <= MEMORY_LIMIT_MB, `${peakMb} MB`);
});
