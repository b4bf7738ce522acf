import { rod, shotFrom } from '@test/level-book';

import { checkOf, rowsOf } from './booking';
import { levelBookOf, reduce, rodAt } from './level-book';

/** A run from one benchmark: each set-up's backsight, and the foresight that ends it. */
function recordsOf(elevation, unit, sights, closing = null) {
  const setUps = sights.map(([backsight, foresight], index) => ({
    id: `s${index + 1}`,
    backsight: rod(backsight, unit),
    from:
      index === 0
        ? { kind: 'benchmark', benchmarkId: 'bm' }
        : {
            kind: 'turningPoint',
            setUpId: `s${index}`,
            foresight: rod(sights[index - 1][1], unit),
          },
    closing:
      closing && index === sights.length - 1
        ? { benchmarkId: 'bm', foresight: rod(foresight, unit), ...closing }
        : null,
  }));
  return { benchmarks: [{ id: 'bm', elevation: { value: elevation, unit } }], setUps, lost: {} };
}

const bookOf = (...run) => levelBookOf(recordsOf(...run));
const closeTo = (values) => values.map((value) => expect.closeTo(value, 7));
const levelAt = (book, index, reading) => reduce(book, shotFrom(book.setUps[index], reading));
const columnOf = (book, name, sights = []) =>
  book.setUps
    .flatMap((setUp) => rowsOf(book, setUp, sights))
    .slice(1)
    .map((row) => row[name]?.value);

const LOOP = [
  [7.13, 4.26],
  [1.75, 2.99],
  [5.62, 6.01],
  [0.94, 7.98],
  [9.12, 3.34],
];

test('a loop in feet closes 0.02 low, which is spread evenly over its set-ups', () => {
  const book = bookOf(100, 'ft', LOOP, { adjust: true });

  expect(columnOf(book, 'elevation')).toEqual(closeTo([102.87, 101.63, 101.24, 94.2, 99.98]));
  expect(columnOf(book, 'adjusted')).toEqual(closeTo([102.874, 101.638, 101.252, 94.216, 100]));
  expect(book.setUps[4].closure).toMatchObject({
    misclosure: { value: -0.02, unit: 'ft' },
    allowed: { value: expect.closeTo(0.0367, 4) },
    isAdjusted: true,
  });
  expect(levelAt(book, 2, 6.01).elevation.value).toBe(101.252);
  expect(Object.values(checkOf(book, book.setUps[4])).map(({ value }) => value)).toEqual(
    closeTo([24.56, 24.58, 100, 99.98]),
  );
  expect(levelAt(bookOf(100, 'ft', LOOP, { adjust: false }), 2, 6.01).elevation.value).toBe(101.24);
});

test('intermediate sights in meters', () => {
  const book = bookOf(200, 'm', [[0.796, 3.701], [0.264, 3.889], [0.45, 3.646], [0.868]]);
  const sights = [
    [0, 1.491],
    [2, 1.982],
    [3, 3.317],
  ].map(([index, reading]) => ({
    observation: shotFrom(book.setUps[index], reading),
  }));

  expect(columnOf(book, 'elevation', sights)).toEqual([
    199.305, 197.095, 193.47, 191.938, 190.274, 187.825,
  ]);
});

test('a rod held upside down gives a soffit', () => {
  expect(levelAt(bookOf(99.995, 'm', [[1.505]]), 0, -1.795).elevation).toEqual({
    value: 103.295,
    unit: 'm',
  });
});

test('the rod to dig to', () => {
  const book = bookOf(100, 'ft', [[5.42]]);

  expect(rodAt(book.setUps[0].beam.elevation, { value: 103.5, unit: 'ft' }).value).toBe(1.92);
  expect(103.5 - levelAt(book, 0, 2.15).elevation.value).toBeCloseTo(0.23, 9);
});

test('a rod in feet can be read on a benchmark in meters', () => {
  const records = recordsOf(30.48, 'ft', [[4]]);
  records.benchmarks[0].elevation.unit = 'm';
  expect(levelAt(levelBookOf(records), 0, 5).elevation).toEqual({ value: 99, unit: 'ft' });
});

test.each([
  [1, 1.005, true],
  [1, 0.9949, false],
  [2, 1.007, true],
  [3, 1.009, false],
  [4, 0.99, true],
])('over %i set-ups, a closing of %f on 1.000 is acceptable: %s', (count, last, isAcceptable) => {
  const sights = [...Array(count - 1).fill([1, 1]), [1, last]];
  const book = bookOf(10, 'm', sights, { adjust: true });

  expect(book.setUps.at(-1).closure).toMatchObject({ isAcceptable, isAdjusted: isAcceptable });
  expect(levelAt(book, 0, 1).isInDoubt).toBe(!isAcceptable);
  expect(levelAt(book, count - 1, last).elevation.value).toBeCloseTo(
    isAcceptable ? 10 : 11 - last,
    9,
  );
});

test('a run that goes on after an adjustment carries it, and is checked from there', () => {
  const records = recordsOf(
    10,
    'm',
    [
      [1, 1],
      [1, 1],
      [1, 1.01],
    ],
    { adjust: true },
  );
  records.setUps[0].closing = { benchmarkId: 'bm', foresight: rod(1.004, 'm'), adjust: true };
  const book = levelBookOf({ ...records, setUps: [...records.setUps].reverse() });

  expect(book.setUps[0].closure).toMatchObject({
    misclosure: { value: -0.006 },
    setUpIds: ['s3', 's2'],
  });
  expect(book.setUps.map(({ correction }) => correction)).toEqual([0.01, 0.007, 0.004]);
});

test.each([
  ['deleted', (records) => ({ ...records, benchmarks: [], lost: { bm: 'deleted' } })],
  [
    'unreadable',
    (records) => ({ ...records, setUps: records.setUps.slice(1), lost: { s1: 'unreadable' } }),
  ],
  ['missing', (records) => ({ ...records, setUps: records.setUps.slice(2) })],
  ['missing', (records) => ({ ...records, setUps: [] })],
  [
    'cyclic',
    ({ setUps: [first, ...rest], ...records }) => ({
      ...records,
      setUps: [{ ...first, from: rest[2].from }, ...rest],
    }),
  ],
])('a shot has no elevation when something behind it is %s', (lack, spoil) => {
  const records = recordsOf(100, 'ft', LOOP, { adjust: true });
  const book = levelBookOf(spoil(records));

  expect(reduce(book, shotFrom(records.setUps[4], 3))).toEqual({ elevation: null, lack });
  expect(columnOf(book, 'elevation').filter(Boolean)).toEqual([]);
});

test.each([1.004, 1.1])(
  'a run that closed at %f has no levels once the benchmark that it closed on is lost',
  (reading) => {
    const records = recordsOf(10, 'm', Array(4).fill([1, 1]));
    records.setUps[0].closing = { benchmarkId: 'bm', foresight: rod(1, 'm'), adjust: true };
    records.setUps[2].closing = { benchmarkId: 'far', foresight: rod(reading, 'm'), adjust: true };
    const { setUps } = levelBookOf({ ...records, lost: { far: 'deleted' } });

    expect(setUps.map(({ beam }) => beam.lack)).toEqual([null, 'deleted', 'deleted', 'deleted']);
  },
);

test('moving the laser does not shake off a failed check', () => {
  const records = recordsOf(10, 'm', Array(3).fill([1, 1]));
  records.setUps[0].closing = { benchmarkId: 'bm', foresight: rod(1.1, 'm'), adjust: false };

  expect(levelBookOf(records).setUps.map(({ isInDoubt }) => isInDoubt)).toEqual([true, true, true]);
});
