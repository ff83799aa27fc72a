import assert from 'node:assert/strict';
import { test } from 'node:test';
import { answersWith, editsOf, recordedAnswers } from './answers.js';
import { attemptOf, factsOf, servedJob, servingAttempt, SIGNER } from './testing/servedJob.js';

/** The answers for the job as it is `later`, after these `changes` were made on it as it was. */
function answersAfter(job, changes, later) {
  const recorded = recordedAnswers(job, SIGNER.id);
  const edits = editsOf(recorded, { ...recorded, ...changes });
  return answersWith(edits, { ...job, ...later }, SIGNER.id);
}

test('an unticked attempt stays out, and a later one comes in with its first photo', () => {
  const job = servedJob({ attempts: [attemptOf(), servingAttempt({ photoIds: ['s1', 's2'] })] });
  const attempts = [...job.attempts, attemptOf({ id: 'later', photoIds: ['l1', 'l2'] })];
  const answers = answersAfter(job, { attemptIds: ['serving'], photoIds: ['s2'] }, { attempts });
  assert.deepEqual(answers.attemptIds, ['serving', 'later']);
  assert.deepEqual(answers.photoIds, ['l1', 's2']);
});

test('the office’s correction replaces what was typed over the older text, and nothing else', () => {
  const typed = { caseNumber: 'CGC-26-000001', court: 'Small Claims' };
  const { caseNumber, court } = answersAfter(servedJob(), typed, { caseNumber: 'CGC-27-700' });
  assert.deepEqual([caseNumber, court], ['CGC-27-700', 'Small Claims']);
});

test('ticks that the job no longer allows give way to all of the signer’s attempts', () => {
  const job = servedJob({ status: 'non_served' });
  const { attemptIds } = answersAfter(job, { attemptIds: ['missed'] }, { status: 'served' });
  assert.deepEqual(attemptIds, ['missed', 'serving']);
});

test('edits that 0.2.0 stored still leave out the notes, and retype the person served', () => {
  const serving = servingAttempt({ manner: 'substitute', personServed: '王伟' });
  const job = servedJob({ attempts: [attemptOf(), serving] });
  const edits = {
    includeNotes: { was: true, is: false },
    latin: { was: {}, is: { 王伟: 'Wang Wei' } },
  };
  const { attempts } = factsOf(job, answersWith(edits, job, SIGNER.id));
  assert.deepEqual(
    attempts.map(({ notes, personServed }) => [notes, personServed]),
    [
      ['', null],
      ['', 'Wang Wei'],
    ],
  );
});

test('a mailing keeps its address when the service is corrected to another', () => {
  const job = servedJob();
  const address = { ...servingAttempt().address, line1: '9 Other St' };
  const later = { attempts: [servingAttempt({ id: 'correction', address })] };
  const mailedTo = (changes) => answersAfter(job, changes, later).mailedTo;
  assert.equal(mailedTo({ mailed: true }), recordedAnswers(job, SIGNER.id).mailedTo);
  assert.equal(mailedTo({ mailed: true, mailedTo: 'PO Box 7' }), 'PO Box 7');
  assert.match(mailedTo({}), /^9 Other St/);
});
