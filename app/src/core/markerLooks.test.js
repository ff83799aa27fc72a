import assert from 'node:assert/strict';
import { test } from 'node:test';
import { exactLook, layerOf } from './markerLooks.js';

test('a pin for several jobs lies over any cluster, and under the open card’s pin', () => {
  const layer = (marker) => layerOf(exactLook(marker));
  const building = layer({ kind: 'pin', count: 3 });
  assert.ok(building > layer({ kind: 'cluster', count: 40, mark: 'overdue', state: 'picked' }));
  assert.ok(building < layer({ kind: 'pin', count: 1, state: 'focused' }));
});
