import { measured, typedGrade } from '@test/observations';
import { design, ft, m, profileFrom } from '@test/surveyed-line';
import { english } from '@test/words';

import { figuresOf, findingsOf, heightsOf, notesOf } from './profile';

const every10ft = (grades, line) =>
  profileFrom(
    grades.map((grade) => [grade, ft(10)]),
    line,
  );
const titles = (profile) => findingsOf(english, profile).map(({ title }) => title);

test('a flat length in a drain is named with the cut that mends it', () => {
  const profile = every10ft([-2.3, -2, -0.6, -2.5], { design: design('aim', 2) });

  expect(findingsOf(english, profile)).toEqual([
    { title: 'Too flat from 20 to 30 ft', detail: 'Cut 1 1/4 in at 30 ft to meet the design' },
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
  expect(findingsOf(english, profile)[0].detail).toBe('Water will stand 3 in deep');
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
  const profile = every10ft([typedGrade(-1.9)], { design: design('atLeast', 2) });

  expect(titles(profile)).toEqual(['Too flat from 0 to 10 ft']);
});

test('a pond fills to its lower rim, over any hump under water', () => {
  // Heights in mm: 0, −50, −40, −80, −20, −60, −50, −100.
  const profile = profileFrom([-5, 1, -4, 6, -4, 1, -5].map((grade) => [grade, m(1)]));

  expect(findingsOf(english, profile)).toEqual([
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
        [-9, m(1), { deleted: true }],
        [2, m(5)],
      ]),
    ),
  ).toEqual([]);
});

test('a line surveyed with readings that are not at true level says so', () => {
  const shots = [
    [measured(-2, { calibrationKind: 'none' }), m(5)],
    [typedGrade(-2), m(5)],
    [-2, m(5)],
  ];

  expect(notesOf(english, profileFrom(shots))).toEqual([
    '1 reading not at true level. Check the heights with a laser or string line.',
  ]);
});

test.each([{ calibrationKind: 'none' }, { unchecked: true }, { steady: false }])(
  '3%% against at most 2%% has no verdict with %j, so it is not marked too steep',
  (doubt) => {
    const line = { design: design('atMost', 2, 'neutral') };
    expect(titles(every10ft([measured(3, doubt)], line))).toEqual([]);
  },
);

test('five phone readings over 40 ft give a fall as exact as it is known, with its ±', () => {
  // 8 ft × 13.091% is 12.57 in. The ± is 0.2% of 40 ft, plus √5 × 0.04% of 8 ft: 1.05 in.
  const grades = [-3.126, -2.684, -2.093, -2.457, -2.731];
  const profile = profileFrom(
    grades.map((grade) => [grade, ft(8)]),
    { startElevation: ft(101.5) },
  );

  expect(figuresOf(english, profile, 'percent')[1].value).toBe('1 ft 1/2 in ± 1 1/4 in');
  expect(heightsOf(english, profile).elevation(profile.points[5].elevation)).toBe('100.45 ft');
});

test('a table gives cut and change in the unit of its elevations', () => {
  const heights = heightsOf(english, every10ft([-2]));

  expect([0.11, -0.25, 0.001].map(heights.cut)).toEqual([
    'Cut 0.11 ft',
    'Fill 0.25 ft',
    'No cut or fill',
  ]);
  expect([0.5, -0.17, 0].map(heights.change)).toEqual(['Up 0.50 ft', 'Down 0.17 ft', 'No change']);
});
