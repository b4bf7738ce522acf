import { heightsOf, notesOf } from '@/words/profile';
import { ft, m, profileFrom } from '@test/surveyed-line';
import { english } from '@test/words';

import { compareVisits } from './comparison';

const changes = (earlier, later) =>
  compareVisits(earlier, later).changes.map((by) =>
    by === null ? null : heightsOf(english, later).change(by),
  );

const flat = [
  [0, m(10)],
  [0, m(10)],
];
const falling = [
  [-2, m(10)],
  [-2, m(10)],
];

test('with two measured starts, the change includes that of the start', () => {
  const earlier = profileFrom(flat, { startElevation: m(100) });
  const later = profileFrom(falling, { startElevation: m(100.2) });

  expect(changes(earlier, later)).toEqual(['Up 0.20 m', 'No change', 'Down 0.20 m']);
  expect(notesOf(english, later, compareVisits(earlier, later))).toEqual([
    'Both visits have a measured start elevation.',
  ]);
});

test.each([
  [null, null],
  [m(100), null],
  [null, m(100)],
])('starts of %j and %j are assumed to be the same', (first, second) => {
  const earlier = profileFrom(flat, { startElevation: first });
  const later = profileFrom(falling, { startElevation: second });

  expect(changes(earlier, later)).toEqual(['No change', 'Down 0.20 m', 'Down 0.40 m']);
  expect(notesOf(english, later, compareVisits(earlier, later))).toEqual([
    expect.stringContaining('assumed'),
  ]);
});

test('visits in other units and at other stations are compared where both reach', () => {
  const earlier = profileFrom([[-1, ft(50)]]);

  expect(changes(earlier, profileFrom(falling))).toEqual(['No change', 'Down 0.10 m', null]);
});

test('no change is given past a gap in either visit', () => {
  const broken = profileFrom([
    [0, m(10)],
    [0, m(1), { deleted: true }],
    [0, m(10)],
  ]);

  expect(changes(broken, profileFrom(falling))).toEqual(['No change', 'Down 0.20 m', null]);
  expect(changes(profileFrom(falling), broken)).toEqual(['No change', 'Up 0.20 m', null, null]);
});

test('an earlier visit that begins with a gap gives no changes', () => {
  const earlier = profileFrom(
    [
      [0, m(10), { deleted: true }],
      [0, m(10)],
    ],
    { startElevation: m(100) },
  );

  expect(changes(earlier, profileFrom(falling))).toEqual([null, null, null]);
});

test('a repeat that has not been walked yet has no comparison', () => {
  expect(compareVisits(profileFrom(flat), profileFrom([]))).toBeNull();
});
