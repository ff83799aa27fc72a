import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createDisk } from '#app/testing/nodePhone/disk.js';
import { openArea } from './area.js';
import { NewerFormatError, decode, encode } from './format.js';

const UPGRADES = [(stop) => [stop], (stops) => ({ stops })];

test('a value passes through each upgrade made since it was stored, and no others', () => {
  const stored = ['{"format":1,"value":"a"}', encode(['a'], UPGRADES.slice(0, 1))];
  for (const text of [...stored, encode({ stops: ['a'] }, UPGRADES)]) {
    assert.deepEqual(decode(text, UPGRADES), { stops: ['a'] });
  }
});

test('raising one kind’s format leaves the others as they are', async () => {
  const area = openArea(createDisk(), 'kept');
  await area.setJson('queue/1', 'attempt');
  await area.setJson('route', { stops: [] }, UPGRADES);
  assert.equal(await area.getJson('queue/1'), 'attempt');
  assert.deepEqual(await area.getJson('route', UPGRADES), { stops: [] });
  await assert.rejects(area.getJson('route'), NewerFormatError);
});

test('missing and damaged values read as null', () => {
  for (const text of [null, '', 'null', '7', '{"format":1,"val', '{"value":1}']) {
    assert.equal(decode(text), null);
  }
});
