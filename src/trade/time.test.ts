import { formatDateTime } from './time';

test.each([
  [0, 'en-GB', '7 Jan 2027, 23:30'],
  [11 * 60, 'en-GB', '8 Jan 2027, 10:30'],
  [-8 * 60, 'en-US', 'Jan 7, 2027, 3:30 PM'],
  [5 * 60 + 45, 'en-US', 'Jan 8, 2027, 5:15 AM'],
])('23:30 UTC, %d minutes ahead, reads in %s as %s', (offset, tag, expected) => {
  const text = formatDateTime(Date.UTC(2027, 0, 7, 23, 30, 59), offset, tag);
  expect(text.replace(/\s/g, ' ')).toBe(expected);
});
