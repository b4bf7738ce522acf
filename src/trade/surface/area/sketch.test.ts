import { planOf } from '@test/pipes';

import { runsOf } from './course';
import { tapSketch } from './sketch';

const places = (...pairs) => pairs.map(([x, y]) => ({ x, y }));
const after = (shape, start, ...taps) =>
  places(...taps).reduce(
    (sketch, place) => tapSketch(sketch, shape, { place, snapped: place, reach: 1 }),
    { places: start, held: null },
  ).places;
const square = places([0, 0], [10, 0], [10, 10], [0, 10]);

it('adds, moves and inserts corners by tapping', () => {
  expect(after('ring', [], [0, 0], [10, 0], [10, 10], [0, 10])).toEqual(square);
  expect(after('ring', square, [10.2, 10], [12, 12])[2]).toEqual({ x: 12, y: 12 });
  expect(after('ring', square, [4, 0.2]).slice(0, 3)).toEqual(places([0, 0], [4, 0], [10, 0]));
});

it('never puts two corners in one place, or a third in a pair', () => {
  expect(after('line', [], [3, 3], [3, 3], [3, 3])).toEqual(places([3, 3]));
  expect(after('ring', square, [0, 0], [10, 0])).toEqual(square);
  expect(after('pair', [], [0, 0], [10, 0], [8, 5], [8, 5])).toEqual(places([0, 0], [8, 5]));
});

it('lays a pipe on its line, with the flow, through each bend and chamber', () => {
  const line = { id: 'line', places: places([0, 0], [10, 0], [10, 20]) };
  const runOf = (plan) => runsOf([{ ...planOf(plan), planLineId: 'line' }], [line], 'ft')[0].places;
  expect(runOf({ station: 5, legs: [{ length: 10 }, { length: 5 }] })).toEqual(
    places([5, 0], [10, 0], [10, 5], [10, 10]),
  );
  expect(runOf({ station: 30, isReversed: true, legs: [{ length: 30 }] })).toEqual(
    places([10, 20], [10, 0], [0, 0]),
  );
});
