import { gridSurvey, rollingGround, surfaceOf, surveyOf } from '@test/surfaces';

import { areaOfRing } from '../place';
import { changeBetween } from './change';
import { balancedPlane, cutAndFillOf } from './earthwork';
import { setOutPatio } from './patio';
import { bestFitPlane, clearanceOf, elevationOn, levelPlane, planeByFalls } from './plane';
import { stakePlacesOf, stakesAt } from './stakes';

const near = (value, digits = 6) => expect.closeTo(value, digits);
const areaOf = (rings) => rings.reduce((sum, ring) => sum + areaOfRing(ring), 0);
const origin = { x: 0, y: 0, elevation: 0 };
const [east, north] = [
  { x: 1, y: 0 },
  { x: 0, y: 1 },
];

describe('worked examples', () => {
  it('a stepped grid of 10 m cells (Geomatica, chapter 10)', async () => {
    const surface = await surfaceOf(
      gridSurvey(10, [
        [302.4, 302.3, 301.7, 301.7, 302.0, 301.5],
        [303.3, 303.4, 303.0, 302.1, 302.4, 302.2],
        [305.7, 305.6, 304.0, 303.0, 303.9],
        [307.0, 307.5, 306.1, 304.5],
        [307.8, 307.6, 307.7, 307.4],
        [307.4, 306.9, 307.3],
      ]),
    );
    expect(surface.area).toBeCloseTo(1700, 6);
    expect(await cutAndFillOf(surface, levelPlane(301))).toMatchObject({
      cut: near(6160),
      fill: 0,
    });
    expect((await balancedPlane(surface, levelPlane(0))).elevation).toBeCloseTo(304.624, 3);
  });

  it('one 50 ft cell takes 199 cubic yards, whichever corner is high', async () => {
    for (const rows of [
      [
        [87.6, 87.6],
        [87.6, 88.6],
      ],
      [
        [87.6, 88.6],
        [87.6, 87.6],
      ],
    ]) {
      const { fill } = await cutAndFillOf(await surfaceOf(gridSurvey(50, rows)), levelPlane(90));
      expect(fill / 27).toBeCloseTo(199, 0);
    }
  });

  it('a rod grid of 20 m (Geomatica, chapter 10, exercise 8)', async () => {
    const survey = gridSurvey(
      20,
      [
        [1.86, 2.2, 1.3],
        [2.5, 2.4, 2.3],
      ].map((rods) => rods.map((rod) => 203.891 + 0.12 - rod)),
    );
    const surface = await surfaceOf(survey);
    expect((await balancedPlane(surface, levelPlane(0))).elevation).toBeCloseTo(201.866, 3);
    const plane = await balancedPlane(
      surface,
      planeByFalls(origin, { percent: -1, toward: east }, { percent: 2, toward: north }),
    );
    expect(stakesAt(surface, plane, survey.points).map(({ design }) => design)).toEqual(
      [201.866, 202.066, 202.266, 201.466, 201.666, 201.866].map((value) => near(value, 3)),
    );
  });

  it('a patio of 12 ft at 1/4 in/ft by 16 ft at 1/8 in/ft', () => {
    const layers = [
      { name: 'pavers', thickness: 2 / 12 },
      { name: 'base', thickness: 6 / 12 },
    ];
    const sizes = {
      width: 12,
      length: 16,
      widthFallPercent: 100 / 48,
      lengthFallPercent: 100 / 96,
      layers,
    };
    const patio = setOutPatio({ ...sizes, string: 0.5 });
    const inches = (key) => patio.corners.map((corner) => Math.round(corner[key] * 12e6) / 1e6);
    expect(inches('elevation')).toEqual([0, -3, -5, -2]);
    expect(inches('finishBelowString')).toEqual([6, 9, 11, 8]);
    expect(inches('digBelowString')).toEqual([14, 17, 19, 16]);
    expect(inches('digBelowGround')).toEqual([8, 11, 13, 10]);
    expect(patio).toMatchObject({
      steepestPercent: near(2.33, 2),
      dig: near(168),
      layers: [{ volume: near(32) }, { name: 'base', volume: near(96) }],
    });
    expect(setOutPatio({ ...sizes, margin: 0.5 })).toMatchObject({
      dig: near(221 * 0.875),
      layers: [{ volume: near(32) }, { volume: near(110.5) }],
    });
  });
});

it('gives short cells the mean of their corners too', async () => {
  const survey = surveyOf({ width: 12, length: 10, spacing: 10 }, ({ x }) => (x === 10 ? 1 : 0));
  expect((await cutAndFillOf(await surfaceOf(survey), levelPlane(0))).cut).toBeCloseTo(60, 6);
});

it('splits a ramp into wedges of cut and fill', async () => {
  const surface = await surfaceOf(
    surveyOf({ width: 40, length: 10, spacing: 10 }, ({ x }) => x / 10),
  );
  const work = await cutAndFillOf(surface, levelPlane(1.3), 0.1);
  expect(work).toMatchObject({
    cut: near(364.5),
    fill: near(84.5),
    cutArea: near(270),
    fillArea: near(130),
    deepestCut: near(2.7),
    deepestFill: near(1.3),
  });
  expect([areaOf(work.cutRegion), areaOf(work.fillRegion)]).toEqual([near(260), near(120)]);
});

describe('planes', () => {
  it('by best fit are found in the millions, and balance once lifted', async () => {
    const points = rollingGround(50).map(({ x, y }) => ({
      x: x + 2e6,
      y: y + 4e6,
      elevation: 7 + 0.02 * x - 0.01 * y,
    }));
    const plane = bestFitPlane(await surfaceOf({ points }));
    expect(plane).toMatchObject({ xPercent: near(2), yPercent: near(-1) });
    expect(elevationOn(plane, { x: 2e6, y: 4e6 })).toBeCloseTo(7, 6);

    const rolling = await surfaceOf({ points: rollingGround(50) });
    const { cut, fill } = await cutAndFillOf(
      rolling,
      await balancedPlane(rolling, bestFitPlane(rolling)),
    );
    expect(cut).toBeGreaterThan(100);
    expect(cut).toBeCloseTo(fill, 6);
  });

  it('by one fall are level across it; two falls one way fix none', () => {
    expect(planeByFalls(origin, { percent: 5, toward: { x: 3, y: 4 } })).toMatchObject({
      xPercent: near(-3),
      yPercent: near(-4),
    });
    expect(
      planeByFalls(origin, { percent: 1, toward: east }, { percent: 2, toward: { x: -5, y: 0 } }),
    ).toBeNull();
    expect(planeByFalls(origin, { percent: 1, toward: { x: 0, y: 0 } })).toBeNull();
  });

  it('are checked against a threshold at the high end of the wall', () => {
    const plane = { ...origin, elevation: 99.4, xPercent: 1, yPercent: -2 };
    const wall = { from: origin, to: { x: 20, y: 0 } };
    expect(clearanceOf(plane, wall, { threshold: 100, clearance: 0.5 })).toMatchObject({
      highest: { x: 20 },
      clearance: near(0.4),
      tooHighBy: near(0.1),
    });
    expect(clearanceOf(plane, wall, { threshold: 100.1, clearance: 0.5 }).tooHighBy).toBe(0);
  });
});

it('sets stakes back and forth, within the boundary and at its corners', async () => {
  const boundary = [
    { x: 0, y: 0 },
    { x: 20, y: 0 },
    { x: 15, y: 10 },
    { x: 0, y: 10 },
  ];
  const surface = await surfaceOf({
    ...gridSurvey(10, [
      [1, 2, 3],
      [1, 2, 3],
    ]),
    boundary,
  });
  const stakes = stakesAt(surface, levelPlane(2), stakePlacesOf(surface, 10));
  expect(stakes.map(({ x, y, cut }) => [x, y, cut])).toEqual([
    [0, 0, near(-1)],
    [10, 0, near(0)],
    [20, 0, near(1)],
    [10, 10, near(0)],
    [0, 10, near(-1)],
    [15, 10, near(0.5)],
  ]);
  expect(stakePlacesOf(surface, 0.01)).toBeNull();
});

describe('between two visits', () => {
  const square = (left, elevation) =>
    [
      [0, 0],
      [30, 0],
      [30, 30],
      [0, 30],
    ].map(([x, y]) => ({ x: x + left, y, elevation }));

  it('a mound that was leveled is found, though the second visit has no point on it', async () => {
    const before = await surfaceOf({ points: [...square(0, 0), { x: 15, y: 15, elevation: 3 }] });
    const change = await changeBetween(before, await surfaceOf({ points: square(0, 1) }));
    expect(change).toMatchObject({
      area: near(900),
      cut: near(800 / 3),
      fill: near(800 / 3),
      deepestCut: near(2),
    });
    expect([areaOf(change.cutRegion), areaOf(change.fillRegion)]).toEqual([
      near(400, 4),
      near(500, 4),
    ]);
  });

  it('only the ground that both cover counts', async () => {
    const before = await surfaceOf({ points: square(0, 0) });
    expect(await changeBetween(before, await surfaceOf({ points: square(20, 0.5) }))).toMatchObject(
      { area: near(300), cut: 0, fill: near(150) },
    );
    expect(await changeBetween(before, await surfaceOf({ points: square(30, 0.5) }))).toBeNull();
  });
});
