import assert from 'node:assert/strict';
import { test } from 'node:test';
import { companionsToSave } from './savePlan.js';

const t = (key) => key.replace('record.phrase.', '');

test('typed notes follow the client that a ticked job has at Save', () => {
  const job = { clientId: 'firm' };
  const notesFor = (current) =>
    companionsToSave({ job }, { notes: 'Works nights. noAnswer.' }, [{ job, current }], t)[0].notes;
  assert.equal(notesFor({ clientId: 'other firm' }), 'noAnswer.');
  assert.equal(notesFor(undefined), 'Works nights. noAnswer.');
});
