import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { affidavitFormSchema } from '../schemas/affidavit.js';
import { recordedAnswers } from './answers.js';
import { declaredStamp } from './declared.js';
import { servedJob, servingAttempt, SIGNER } from './testing/servedJob.js';

for (const [typed, clock] of [
  ['9:55 AM', '09:55'],
  [' 955p ', '21:55'],
  ['9.55 p.m.', '21:55'],
  ['12:05 am', '00:05'],
  ['12:05 pm', '12:05'],
  ['21:55', '21:55'],
  ...['9:55', '12:05', '13:00 pm', '24:00', '9:60 am', 'noon', ''].map((unclear) => [unclear]),
]) {
  test(`the time "${typed}" is ${clock ?? 'unclear'}`, () => {
    assert.equal(
      declaredStamp(servingAttempt(), typed),
      clock ? `2027-01-05T${clock}:00-08:00` : null,
    );
  });
}

const id = randomUUID();

function errorOf(changes) {
  const job = servedJob({ attempts: [servingAttempt({ id })] });
  const answers = { ...recordedAnswers(job, SIGNER.id), ...changes };
  try {
    affidavitFormSchema(job, SIGNER.id, '2027-01-06').validateSync(answers);
    return null;
  } catch ({ message }) {
    return message;
  }
}

test('a mailing may come at most 20 days before the service', () => {
  const mailed = (mailedOn) => errorOf({ mailed: true, mailedOn });
  assert.deepEqual(['2026-01-05', '2026-12-15', '2026-12-16', '2027-01-06'].map(mailed), [
    'validation.mailingTooEarly',
    'validation.mailingTooEarly',
    null,
    null,
  ]);
});

test('a declared time must be clear, and already past', (t) => {
  t.mock.timers.enable({ apis: ['Date'], now: Date.parse('2027-01-05T08:00:00-08:00') });
  const declared = (time) => errorOf({ times: { [id]: time } });
  assert.deepEqual(['7:15', '7:15 PM', '7:15 AM', ''].map(declared), [
    'validation.clockTime',
    'validation.timeToCome',
    null,
    null,
  ]);
});
