import assert from 'node:assert/strict';
import { test } from 'node:test';
import { JOB, standAtDoor } from './testing/doorstep.js';

/** A draft with a photo, open in a first tab and loaded by a second. */
async function twoTabs(t) {
  const door = await standAtDoor(t).launch();
  const { blank, disk } = door;
  await door.drafts.claim(blank);
  await door.shoot();
  const tab = ({ drafts, shown, queue }) => ({ drafts, queue, draft: () => shown.get(blank.id) });
  const first = tab(door);
  return { door, blank, first, second: tab(await door.launch(disk)) };
}

const FORM = { outcome: 'not_served' };
const OTHERS = [{ job: { ...JOB, id: 'dana' }, addressId: 'address' }];

test('the tab that opens a draft gets its latest changes, and the other can change nothing', async (t) => {
  const { door, blank, first, second } = await twoTabs(t);
  first.drafts.edit(blank, { notes: 'Dog' });
  await door.settle();
  await second.drafts.claim(blank);
  assert.deepEqual([second.draft().values.notes, first.draft().inOtherTab], ['Dog', true]);

  second.drafts.edit(blank, { notes: 'Dog, and a cat' });
  first.drafts.edit(blank, { notes: 'Stale' });
  await door.wait(21);
  assert.equal(await first.drafts.save(blank, FORM), false);
  await first.drafts.discard(blank.id);

  await first.drafts.claim(blank);
  assert.equal(first.draft().values.notes, 'Dog, and a cat');
  assert.equal(await first.drafts.save(blank, FORM), true);
});

test('a draft that one tab saved or discarded does not open in another', async (t) => {
  const { blank, first, second } = await twoTabs(t);
  await first.drafts.discard(blank.id);
  await second.drafts.claim(blank);
  assert.equal(second.draft().endedElsewhere, true);
});

test('even without a lock, Save does not report a draft that another tab saved', async (t) => {
  const { blank, first, second } = await twoTabs(t);
  assert.equal(await first.drafts.save(blank, FORM, OTHERS), true);
  assert.equal(await second.drafts.save(blank, { outcome: 'served' }, OTHERS), false);
  assert.deepEqual([second.queue.save.mock.callCount(), second.draft().endedElsewhere], [0, true]);
});
