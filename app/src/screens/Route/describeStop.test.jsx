import { jobAt, MISSION } from '#domain/map/testing/places.js';
import { notesOf } from './describeStop.js';

const SUNDAY = '2027-01-10';

function notesOn(day, place, ...fields) {
  const untried = fields.map((each) => jobAt(place, { instructions: '', ...each }));
  const notes = notesOf({ address: untried[0].addresses[0], untried }, day);
  return notes.map(({ text }) => text.replace(/\s/g, ' '));
}

test('a stop gives the rush, the nearest due date and the instructions of its untried jobs', () => {
  const evening = { instructions: 'After 6 PM\nonly', dueDate: '2027-03-01' };
  expect(notesOn(SUNDAY, MISSION, { dueDate: '2027-03-01' })).toEqual([]);
  expect(notesOn(SUNDAY, MISSION, evening, { ...evening, rush: true, dueDate: SUNDAY })).toEqual([
    'Rush · Due today',
    'After 6 PM only',
  ]);
});

test('a stop in New York warns on a Sunday, and not on Monday', () => {
  const notes = (day) => notesOn(day, { ...MISSION, region: 'NY' }, { dueDate: '2027-03-01' });
  expect(notes(SUNDAY)).toEqual([expect.stringMatching(/^Sunday.*New York/)]);
  expect(notes('2027-01-11')).toEqual([]);
});
