import assert from 'node:assert/strict';
import { test } from 'node:test';
import { anyoneNeedsAffidavit, canSign, needsAffidavit } from './signed.js';
import { attemptOf, servedJob, servingAttempt, SIGNER } from './testing/servedJob.js';

const signed = (attemptIds, createdBy = SIGNER.id) => ({
  attachments: [{ kind: 'affidavit', createdBy, signing: attemptIds && { attemptIds } }],
});
const withServing = (overrides) => ({ attempts: [attemptOf(), servingAttempt(overrides)] });
const withdrawnMiss = { attempts: [attemptOf({ withdrawal: {} }), servingAttempt()] };

for (const [name, overrides, needed] of [
  ['that the user served', {}, true],
  ['whose service is not uploaded yet', withServing({ syncState: 'local' }), true],
  ['that is non-served', { status: 'non_served', attempts: [attemptOf()] }, true],
  ['that is open', { status: 'in_progress' }, false],
  ['that is canceled', { status: 'canceled' }, false],
  ['that a colleague served', withServing({ serverId: 'other' }), false],
  ['that the user signed for', signed(['serving']), false],
  ['that was signed for, in an older copy', signed(undefined), false],
  ['that only a colleague signed for', signed(['theirs'], 'other'), true],
  ['that was served after its affidavit', signed(['missed']), true],
  [
    'whose affidavit lists a withdrawn attempt',
    { ...withdrawnMiss, ...signed(['missed', 'serving']) },
    true,
  ],
]) {
  test(`a job ${name} needs ${needed ? 'an' : 'no'} affidavit`, () => {
    assert.equal(needsAffidavit(servedJob(overrides), SIGNER.id), needed);
  });
}

test('only whoever served a job can sign for it, and the firm needs their affidavit', () => {
  const job = servedJob(withServing({ serverId: 'other' }));
  assert.deepEqual([canSign(job, SIGNER.id), canSign(job, 'other')], [false, true]);
  assert.equal(anyoneNeedsAffidavit(job), true);

  const settled = { ...job, ...signed(['serving'], 'other') };
  assert.deepEqual([canSign(settled, 'other'), anyoneNeedsAffidavit(settled)], [true, false]);
});
