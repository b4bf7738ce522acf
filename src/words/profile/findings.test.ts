import { design, ft, m, profileFrom } from '@test/surveyed-line';

import { findingsOf } from './findings';
import { notesOf } from './summary';

const every10ft = (grades, line, rest) =>
  profileFrom(
    grades.map((grade) => [grade, ft(10), rest]),
    line,
  );
const titles = (profile) => findingsOf(profile).map(({ title }) => title);

test('a flat length in a drain is named with the cut that mends it', () => {
  const profile = every10ft([-2.3, -2, -0.6, -2.5], { design: design('aim', 2) });

  expect(findingsOf(profile)).toEqual([
    { title: 'Too flat from 20 to 30 ft', detail: 'Cut 1 5/16 in at 30 ft to meet the design' },
  ]);
});

test('neighbours with one fault are one stretch, and water stands before a backfall', () => {
  const profile = every10ft([-2, -2, 1, 1.5, 0, -2, -5], { design: design('aim', 2) });

  expect(titles(profile)).toEqual([
    'Low spot at 20 ft',
    'Backfall from 20 to 40 ft',
    'Too flat from 40 to 50 ft',
    'Too steep from 60 to 70 ft',
  ]);
  expect(findingsOf(profile)[0].detail).toBe('Water will stand 3 in deep');
});

test.each([
  [design('aim', 0.5), 0, 'Too flat'],
  [design('aim', 0.5), -0.3, undefined],
  [design('aim', 2), 0.04, 'Too flat'],
  [design('aim', 2, 'uphill'), -2, 'Backfall'],
  [design('aim', 2, 'uphill'), 3, 'Too steep'],
  [design('aim', 0, 'neutral'), -0.6, 'Too steep'],
  [design('aim', 0, 'neutral'), 0.3, undefined],
  [design('atLeast', 2), -30, undefined],
  [design('atLeast', 2), -1.9, undefined],
  [design('atLeast', 2), -1.7, 'Too flat'],
  [design('atLeast', 2, 'neutral'), 3, undefined],
  [design('atLeast', 2, 'neutral'), 1, 'Too flat'],
  [design('atMost', 5, 'neutral'), 6, 'Too steep'],
  [design('atMost', 5, 'neutral'), -6, 'Too steep'],
])('against %j, a grade of %d is %s', (target, grade, expected) => {
  const [title] = titles(every10ft([grade], { design: target }));

  expect(title).toBe(expected && `${expected} from 0 to 10 ft`);
});

test('a typed reading gets no allowance for the phone', () => {
  const profile = every10ft([-1.9], { design: design('atLeast', 2) }, { source: 'typed' });

  expect(titles(profile)).toEqual(['Too flat from 0 to 10 ft']);
});

test('a pond fills to its lower rim, over any hump under water', () => {
  // Heights in mm: 0, −50, −40, −80, −20, −60, −50, −100.
  const profile = profileFrom([-5, 1, -4, 6, -4, 1, -5].map((grade) => [grade, m(1)]));

  expect(findingsOf(profile)).toEqual([
    { title: 'Low spot at 3 m', detail: 'Water will stand 60 mm deep' },
    { title: 'Low spot at 5 m', detail: 'Water will stand 10 mm deep' },
  ]);
});

test('neither a crest nor the two sides of a gap make a low spot', () => {
  expect(titles(every10ft([2, -1]))).toEqual([]);
  expect(
    titles(
      profileFrom([
        [-2, m(5)],
        [-9, null],
        [2, m(5)],
      ]),
    ),
  ).toEqual([]);
});

test('a design checked with readings that are not at true level says so', () => {
  const shots = [
    [-2, m(5), { calibrationKind: 'none' }],
    [-2, m(5), { calibrationKind: 'none', source: 'typed' }],
    [-2, m(5)],
  ];

  expect(notesOf(profileFrom(shots))).toEqual([]);
  expect(notesOf(profileFrom(shots, { design: design('aim', 2) }))).toEqual([
    '1 reading not at true level. Check cut and fill with a laser or string line.',
  ]);
});
