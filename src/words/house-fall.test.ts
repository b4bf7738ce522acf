import { measured, typedGrade, typedRise } from '@test/observations';
import { design, ft, m, profileFrom } from '@test/surveyed-line';
import { english } from '@test/words';

import { houseFinding } from './house-fall';
import { publishedRule } from './published-limits';

function findingOf(shots, limit = 'ircGround', direction = 'downhill') {
  const profile = profileFrom(shots, { design: { rule: publishedRule(limit), direction } });
  const finding = houseFinding(english, profile);
  return finding && `${finding.tone}: ${finding.title} ${finding.detail}`;
}

const boards = (...observed) => observed.map((each) => [each, ft(2.5)]);

// 1% is 1.2 in over 10 ft. Soil must fall 6 in there, and paving 2%.
test.each([
  [
    [0.8, 0.9, 0.8, 0.83],
    'danger: Falls toward the house 1 in over 10 ft. It should fall away 6 in.',
  ],
  [
    [-2, -3, -2, -3],
    'danger: Falls away from the house 3 in over 10 ft. It should fall away 6 in.',
  ],
  [[0.1, 0.2, 0.1, 0.2], 'danger: About level for 10 ft from the house. It should fall away 6 in.'],
  [
    [-7, -8, -7, -8],
    'good: Falls away from the house 9 in over 10 ft. That is enough: it should fall away at least 6 in.',
  ],
  [
    [-5.2, -5.2, -5.2, -5.2],
    'caution: Falls away from the house 6 1/4 in over 10 ft. It should fall away 6 in. That is too close to call: check it with a string line or a laser.',
  ],
  [
    [3, -11, -11, -11],
    'caution: Falls away from the house 9 in over 10 ft. That is enough in all, but part of it is too flat or falls back.',
  ],
])('soil at %j', (grades, finding) => {
  expect(findingOf(boards(...grades))).toBe(finding);
});

test('paving needs less', () => {
  expect(findingOf(boards(-2.5, -2.5, -2.5, -2.5), 'ircPaving')).toMatch(
    /^good: .* 3 in .* 2 3\/8 in/,
  );
});

test('a line in meters is answered in meters', () => {
  expect(findingOf([1, 1, 1].map((grade) => [grade, m(1)]))).toBe(
    'danger: Falls toward the house 30 mm over 3 m. It should fall away 150 mm.',
  );
});

test.each([
  ['no calibration', measured(-20, { calibrationKind: 'none' })],
  ['a known level', measured(-20, { calibrationKind: 'knownLevel' })],
  ['an older calibration', measured(-20, { unchecked: true })],
  ['an unsteady phone', measured(-20, { steady: false })],
])('one reading with %s allows no pass, however steep the ground', (_, doubtful) => {
  expect(findingOf(boards(-20, doubtful, -20, -20))).toMatch(/^caution: .* could not be judged/);
});

test('nor does a deleted reading', () => {
  const shots = [...boards(-20), [-20, ft(2.5), { deleted: true }], ...boards(-20, -20)];
  expect(findingOf(shots)).toMatch(/could not be judged/);
});

test('what is typed is exact, and the words explain a near miss', () => {
  expect(findingOf([[typedRise(ft(-0.5)), ft(10)]])).toMatch(/^good/);
  expect(findingOf([[typedGrade(-4.99), ft(10)]])).toMatch(
    /^danger: .* just short of the full 6 in/,
  );
});

test('only the first 10 ft count', () => {
  expect(
    findingOf([
      [-2.5, ft(8)],
      [-2.5, ft(8)],
      [-30, ft(8)],
    ]),
  ).toMatch(/^danger: .* 3 in over 10 ft/);
  expect(
    findingOf([
      [-7.5, ft(10)],
      [4, ft(10)],
    ]),
  ).toMatch(/^good/);
});

test('a line that stops short, runs the other way or has another limit gets no answer', () => {
  expect(findingOf(boards(-9, -9, -9))).toBeNull();
  expect(findingOf(boards(9, 9, 9, 9), 'ircGround', 'uphill')).toBeNull();
  const other = profileFrom(boards(-9, -9, -9, -9), { design: design('atLeast', 5) });
  expect(houseFinding(english, other)).toBeNull();
});
