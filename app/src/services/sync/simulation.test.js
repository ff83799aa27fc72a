import assert from 'node:assert/strict';
import { test } from 'node:test';
import { simulate } from '#app/testing/simulation/simulate.js';

test('whatever goes wrong, a saved attempt arrives once or is visibly refused', async (t) => {
  const tally = await simulate({ seed: 1, schedules: 100 });
  t.diagnostic(JSON.stringify(tally));
  assert.ok(
    tally.delivered > tally.schedules &&
      tally.edits > 0 &&
      tally.withdrawals > 0 &&
      tally.addresses > 0 &&
      tally.corrections > 0 &&
      tally.restores > 0,
    'the schedules do real work',
  );
});
