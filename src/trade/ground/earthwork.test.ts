import { figuresOf, heightsOf } from '@/words/profile';
import { typedGrade } from '@test/observations';
import { design, ft, m, profileFrom } from '@test/surveyed-line';
import { english } from '@test/words';

import { volumesOf } from './earthwork';

const cuts = (profile) =>
  profile.points.map(({ cut }) => (cut === null ? null : heightsOf(english, profile).cut(cut)));

test('an aim is one straight line from the start', () => {
  const profile = profileFrom(
    [
      [-1, m(10)],
      [-4, m(10)],
      [-1, m(10)],
    ],
    { design: design('aim', 2), startElevation: m(52.3) },
  );

  expect(cuts(profile)).toEqual(['No cut or fill', 'Cut 0.10 m', 'Fill 0.10 m', 'No cut or fill']);
});

test('ground that meets a limit needs no work, and a flat stretch is cut to the limit', () => {
  const profile = profileFrom(
    [
      [-8, ft(10)],
      [0, ft(10)],
      [-15, ft(10)],
    ],
    { design: design('atLeast', 5) },
  );

  expect(cuts(profile)).toEqual([
    'No cut or fill',
    'No cut or fill',
    'Cut 0.50 ft',
    'No cut or fill',
  ]);
});

test.each([
  [10, 'Cut 0.10 m'],
  [-10, 'Fill 0.10 m'],
  [-4, 'No cut or fill'],
])('against a 5%% maximum either way, 2 m at %d%% is "%s"', (grade, expected) => {
  const profile = profileFrom([[grade, m(2)]], { design: design('atMost', 5, 'neutral') });

  expect(cuts(profile)[1]).toBe(expected);
});

test('no cut or fill is given past a gap', () => {
  const profile = profileFrom(
    [
      [-1, m(10)],
      [-9, m(1), { deleted: true }],
      [-1, m(10)],
    ],
    { design: design('aim', 2), width: m(4) },
  );

  expect(cuts(profile)).toEqual(['No cut or fill', 'Cut 0.10 m', null, null]);
  expect(figuresOf(english, profile, 'percent')).toContainEqual({
    kind: 'cut',
    name: 'Cut (incomplete)',
    value: '2 m³',
  });
});

test('end areas of 50 and 70 ft², 100 ft apart, hold 6,000 ft³ or 222.22 yd³', () => {
  const volumes = volumesOf(
    [
      { station: 0, cut: 5 },
      { station: 100, cut: 7 },
    ],
    10,
  );
  const profile = { ...profileFrom([[0, ft(100)]]), volumes };

  expect(volumes).toEqual({ cut: 6000, fill: 0 });
  expect(figuresOf(english, profile, 'percent')).toContainEqual({
    kind: 'cut',
    name: 'Cut',
    value: '222.22 yd³',
  });
});

test('a segment is split where cut turns to fill', () => {
  // 0.3 m above level at 10 m and 0.1 m below at 20 m, so it crosses at 17.5 m.
  const { volumes } = profileFrom(
    [
      [3, m(10)],
      [-4, m(10)],
    ],
    { design: design('aim', 0, 'neutral'), width: ft(2 / 0.3048) },
  );

  expect(volumes.cut).toBeCloseTo(5.25, 9);
  expect(volumes.fill).toBeCloseTo(0.25, 9);
});

test('cut and fill are to 5 mm from a phone, and to 1 mm from typed grades', () => {
  const cutAfter = (observed) =>
    cuts(profileFrom([[observed, m(1)]], { design: design('aim', 1) }))[1];

  expect(cutAfter(-3.64)).toBe('Fill 0.025 m');
  expect(cutAfter(typedGrade(-3.64))).toBe('Fill 0.026 m');
  expect(cutAfter(typedGrade(-1.01))).toBe('No cut or fill');
});
