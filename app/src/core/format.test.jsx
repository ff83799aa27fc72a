import { formatDate, formatRecentTime } from './format.js';

test('a date in another year shows its year', () => {
  const now = new Date(2027, 0, 6, 12).getTime();
  expect(formatRecentTime(new Date(2027, 0, 5, 9, 41).getTime(), now)).toBe('Jan 5, 9:41 AM');
  expect(formatRecentTime(new Date(2026, 0, 5, 9, 41).getTime(), now)).toBe('Jan 5, 2026, 9:41 AM');
  expect(formatDate('2026-12-31', '2027-01-06')).toBe('Thu, Dec 31, 2026');
});
