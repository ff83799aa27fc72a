import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { standingAttempts } from '#domain/attempts/standing.js';
import { JOB_STATUSES, mayReopen, statusesToSet } from '#domain/jobs/status.js';
import { withdrawAttempt } from '../../../../server/attempts/withdraw.js';
import { reopenJob } from '../../../../server/jobs/edits.js';

const setUpPhone = phonesOnOneBackend();

const nth = (list, index) => list[index % list.length];
const summary = ({ status, attemptCount }) => ({ status, attemptCount });

async function record({ phone, job, record: save }, outcome) {
  if (phone.job(job).status !== 'canceled') await save({ outcome, personServed: 'Maria' }, job);
}

const ON_THE_PHONE = {
  try: (world) => record(world, 'not_served'),
  serve: (world) => record(world, 'served'),
  async withdraw({ phone, job, queue, finish }, index) {
    const attempt = nth(standingAttempts(phone.job(job)), index);
    if (attempt) await finish(queue().add('withdrawal', { attempt, reason: 'Wrong job' }));
  },
  restart: ({ restart }) => restart(),
};

const AT_THE_OFFICE = {
  async set({ backend }, job, index) {
    const status = nth(statusesToSet(job), index);
    if (status) await backend.editJob(job, { status });
  },
  async reopen({ backend }, job) {
    if (mayReopen(job)) await reopenJob(backend.context, backend.admin, job.id, job);
  },
  async withdraw({ backend }, job, index) {
    const attempt = nth(standingAttempts(job), index);
    const request = { id: crypto.randomUUID(), reason: 'Wrong job' };
    if (attempt) await withdrawAttempt(backend.context, backend.admin, attempt.id, request);
  },
};

const steps = (table, maxLength) =>
  fc.array(fc.tuple(fc.constantFrom(...Object.keys(table)), fc.nat(4)), { maxLength });

// In each round the phone works offline, and the office either waits or works meanwhile.
const rounds = fc.array(
  fc.record({ field: steps(ON_THE_PHONE, 4), office: steps(AT_THE_OFFICE, 2) }),
  { minLength: 1, maxLength: 6, size: 'max' },
);

test("the phone's status is the backend's, through attempts, withdrawals and admin changes", async () => {
  async function holds(status, schedule) {
    const world = await setUpPhone();
    const { backend, phone, setOnline, sync } = world;
    const job = (world.job = await backend.addJob({ status }));
    await sync();
    for (const { field, office } of schedule) {
      await setOnline(false);
      for (const [name, index] of field) await ON_THE_PHONE[name](world, index);
      const foreseen = summary(phone.job(job));
      for (const [name, index] of office) {
        await AT_THE_OFFICE[name](world, await backend.getJob(job), index);
      }
      await setOnline(true);
      await sync();
      const stored = summary(await backend.getJob(job));
      assert.deepEqual([summary(phone.job(job)), phone.state.unsent], [stored, []]);
      if (office.length === 0) assert.deepEqual(foreseen, stored, 'it was right while offline');
    }
    phone.kill();
  }
  await fc.assert(fc.asyncProperty(fc.constantFrom(...JOB_STATUSES), rounds, holds), {
    seed: 12,
    numRuns: Number(process.env.RUNS ?? 60),
  });
});
