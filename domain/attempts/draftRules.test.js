import assert from 'node:assert/strict';
import { test } from 'node:test';
import { earliestPhoto, isClosed, jobOfDraft, newestDraftFirst } from './draftRules.js';

test('the earliest photo is found by its instant, whatever its offset', () => {
  const photos = [
    { capturedAt: '2027-11-07T01:01:00.000-08:00' },
    { capturedAt: '2027-11-07T01:58:00.000-07:00' },
  ];
  assert.equal(earliestPhoto(photos), photos[1]);
  assert.equal(earliestPhoto([]), undefined);
});

test('a draft closes ten minutes after its earliest photo', () => {
  const photos = [{ capturedAt: '2027-01-05T09:02:00Z' }, { capturedAt: '2027-01-05T09:11:00Z' }];
  assert.equal(isClosed(photos, Date.parse('2027-01-05T09:11:59Z')), false);
  assert.equal(isClosed(photos, Date.parse('2027-01-05T09:12:00Z')), true);
  assert.equal(isClosed(photos, Date.parse('2027-01-04T18:00:00Z')), true);
  assert.equal(isClosed([], Date.now()), false);
});

test('a draft of notes alone is newer than one photographed before it was started', () => {
  const morning = { photos: [{ capturedAt: '2027-01-05T09:02:00-08:00' }] };
  const evening = { startedAt: Date.parse('2027-01-05T18:00:00-08:00'), photos: [] };
  assert.deepEqual([morning, evening].sort(newestDraftFirst), [evening, morning]);
});

test('after its first photo a draft keeps its version and its door, and gains new addresses', () => {
  const typed = (id) => ({ id, addedBy: { id: 'sam' } });
  const job = { version: 1, addresses: [{ id: 'old' }, typed('chosen'), typed('mistyped')] };
  const current = { version: 2, addresses: [{ id: 'corrected' }, typed('new')] };
  assert.equal(jobOfDraft({ job, photos: [] }, current), current);
  const kept = jobOfDraft({ job, photos: [{}], values: { addressId: 'chosen' } }, current);
  assert.deepEqual(
    [kept.version, kept.addresses.map(({ id }) => id)],
    [1, ['old', 'chosen', 'corrected', 'new']],
  );
});
