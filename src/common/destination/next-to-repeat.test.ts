import { DAY_MS } from '@/records/record';

import { nextToRepeat } from './next-to-repeat';

const line = (id, day, repeatsLineId = null) => ({ id, createdAt: day * DAY_MS, repeatsLineId });
const LINES = [
  line('north', 0),
  line('east', 0),
  line('north 2', 3, 'north'),
  line('east 2', 3, 'east'),
  line('north 3', 9, 'north 2'),
];

test.each([
  ['north 2', 'east'],
  ['east 2', undefined],
  ['north 3', 'east 2'],
])('after %s comes %s', (completed, expected) => {
  const soFar = LINES.slice(0, LINES.findIndex(({ id }) => id === completed) + 1);
  expect(nextToRepeat(soFar, soFar.at(-1))?.id).toBe(expected);
});
