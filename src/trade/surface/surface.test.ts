import Delaunator from 'delaunator';

import { unwatched } from '@/lib/progress';
import { seededRandom } from '@test/stand-ins/seeded-random';
import { gridSurvey, rollingGround, surfaceOf, surveyOf } from '@test/surfaces';

import { contourInterval, contoursOf } from './contours';
import { cutAndFillOf } from './design/earthwork';
import { levelPlane } from './design/plane';
import { triangulate } from './mesh/triangulate';
import { areaOfRing } from './place';
import { flowArrowsOf, groundAlong, probe } from './probe';
import { boundaryProblemOf, buildSurface } from './surface';

const places = (...pairs) => pairs.map(([x, y, elevation = 0]) => ({ x, y, elevation }));
const tilted = ({ x, y }) => 10 + 0.02 * x - 0.01 * y;
const yard = surveyOf({ width: 40, length: 30, spacing: 10 }, tilted);
const ell = places([0, 0], [40, 0], [40, 10], [10, 10], [10, 30], [0, 30]);

describe('triangles', () => {
  const named = (triangles) =>
    Array.from({ length: triangles.length / 3 }, (_, index) =>
      triangles
        .slice(3 * index, 3 * index + 3)
        .sort()
        .join(),
    ).sort();

  it.each([3, 10, 200, 5000])('are those of Delaunator for %i scattered points', async (count) => {
    const points = rollingGround(count);
    const { triangles } = await triangulate(points, unwatched);
    expect(named(triangles)).toEqual(
      named(Delaunator.from(points.map(({ x, y }) => [x, y])).triangles),
    );
  });

  it.each([
    ['a thin diagonal corridor', (spot) => ({ ...spot, y: spot.x + spot.y / 100 })],
    [
      'a site with one wild position',
      (spot, index) => (index ? spot : { ...spot, x: 9e4, y: 7e4 }),
    ],
  ])('are those of Delaunator for %s, which is given only a few of its points', async (_, move) => {
    const points = rollingGround(5000).map(move);
    const update = jest.spyOn(Delaunator.prototype, 'update');
    const { triangles } = await triangulate(points, unwatched);
    expect(Math.max(...update.mock.contexts.map(({ coords }) => coords.length / 2))).toBeLessThan(
      600,
    );
    update.mockRestore();
    expect(named(triangles)).toEqual(
      named(Delaunator.from(points.map(({ x, y }) => [x, y])).triangles),
    );
  });

  it('use the first of the points at one place', async () => {
    const points = rollingGround(500);
    const surface = await surfaceOf({
      points: [...points, ...points.map((point) => ({ ...point, elevation: 0 }))],
    });
    expect(surface.points).toEqual(points);
    expect(surface.lowest).toBeGreaterThan(48);
  });

  it.each([0, 0.3, Math.PI / 4, 2])(
    'cover a grid turned by %d, in the millions, with no slivers',
    async (angle) => {
      for (const round of [(value) => value, (value) => Number(value.toFixed(3))]) {
        const points = surveyOf({ width: 100, length: 60, spacing: 5 }, tilted).points.map(
          ({ x, y, elevation }) => ({
            x: round(2_385_000 + x * Math.cos(angle) - y * Math.sin(angle)),
            y: round(4_126_000 + x * Math.sin(angle) + y * Math.cos(angle)),
            elevation,
          }),
        );
        const surface = await surfaceOf({ points });
        expect(surface.mesh.triangles).toHaveLength(3 * 2 * 20 * 12);
        expect(surface.boundary).toHaveLength(4);
        expect((await cutAndFillOf(surface, levelPlane(0))).cut / 6000).toBeCloseTo(10.7, 3);
      }
    },
  );
});

describe('a boundary', () => {
  it.each([
    ['concave, through nodes', ell, 600],
    ['clockwise', [...ell].reverse(), 600],
    ['closed by its first corner', [...ell, ell[0]], 600],
    ['between nodes', places([3, 4], [33, 4], [33, 24], [3, 24]), 600],
    ['within one triangle', places([4, 1], [6, 1], [5, 2]), 1],
    ['beyond the points', places([-1, -1], [41, -1], [41, 31], [-1, 31]), 42 * 32],
  ])('%s gives its own area', async (_, boundary, area) => {
    const surface = await surfaceOf({ ...yard, boundary });
    expect(surface.area).toBeCloseTo(area, 6);
    expect((await cutAndFillOf(surface, levelPlane(0))).cutArea).toBeCloseTo(area, 6);
  });

  it.each([
    ['on a circle', (u) => [50 * Math.cos(6.28 * u[0]), 50 * Math.sin(6.28 * u[0])]],
    ['on a lattice, with repeats', (u) => [Math.floor(12 * u[0]), Math.floor(12 * u[1])]],
    [
      'in clusters of a millimeter',
      (u) => [
        Math.floor(5 * u[0]) * 90 + Math.floor(3 * u[2]) / 1000,
        Math.floor(5 * u[1]) * 90 + Math.floor(3 * u[3]) / 1000,
      ],
    ],
    ['along a road', (u) => [900 * u[0] + 3 * u[1], 700 * u[0] - 3 * u[1]]],
    [
      'in cross sections',
      (u) => [+(Math.floor(6 * u[0]) * 20 + 7 * u[1]).toFixed(3), +(30 * u[1]).toFixed(3)],
    ],
    [
      'roughly on a grid',
      (u) => [Math.floor(9 * u[0]) + u[2] / 100, Math.floor(9 * u[1]) + u[3] / 100],
    ],
  ])('that was found for points %s can be handed back', async (_, placeOf) => {
    for (let seed = 0; seed < 8; seed++) {
      const { uniform } = seededRandom(seed);
      const points = Array.from({ length: 200 }, () => {
        const [x, y] = placeOf(Array.from({ length: 4 }, uniform));
        return { x: 500_000 + x, y: 4_000_000 + y, elevation: 100 + x / 50 };
      });
      const found = await surfaceOf({ points });
      const drawn = await surfaceOf({ points, boundary: found.boundary });
      for (const surface of [found, drawn]) {
        expect((await cutAndFillOf(surface, levelPlane(0))).cutArea / found.area).toBeCloseTo(1, 2);
      }
    }
  });

  it('beyond the points takes the nearest ground, and says how far it reaches', async () => {
    const surface = await surfaceOf({
      ...yard,
      boundary: places([0, 0], [43, 0], [43, 30], [0, 30]),
    });
    expect(probe(surface, { x: 43, y: 10 }).elevation).toBeCloseTo(10.7, 9);
    expect(surface.overreach).toBeCloseTo(3, 9);
  });

  it('of any shape, on nodes or off them, holds its area of ground', async () => {
    const { uniform } = seededRandom(7);
    let built = 0;
    for (let round = 0; round < 300; round++) {
      const snap = round % 2 ? (value) => 5 * Math.round(value / 5) : (value) => value;
      const corners = 4 + (round % 7);
      const boundary = Array.from({ length: corners }, (_, index) => {
        const [angle, reach] = [
          (2 * Math.PI * (index + 0.9 * uniform())) / corners,
          10 + 60 * uniform(),
        ];
        return { x: snap(50 + reach * Math.cos(angle)), y: snap(50 + reach * Math.sin(angle)) };
      });
      if (boundaryProblemOf(boundary)) continue;
      const survey =
        round % 3
          ? surveyOf({ width: 95, length: 92, spacing: 10 }, tilted)
          : { points: rollingGround(120, round) };
      const surface = await surfaceOf({ ...survey, boundary });
      const { cutArea } = await cutAndFillOf(surface, levelPlane(0));
      expect(cutArea / Math.abs(areaOfRing(boundary))).toBeCloseTo(1, 3);
      expect(surface.lowest).toBeGreaterThan(9);
      built++;
    }
    expect(built).toBeGreaterThan(250);
  });
});

it.each([
  ['tooFewPoints', { points: [] }],
  ['tooFewPoints', { points: places([0, 0], [1, 0]) }],
  ['tooFewPoints', { points: places([0, 0], [1, 0], [0, 0, 5], [1, 0, 2]) }],
  ['pointsInLine', { points: places([0, 0], [1, 1], [2, 2], [5, 5]) }],
  [
    'pointsInLine',
    { points: rollingGround(300).map(({ x }) => ({ x: 2e6 + x, y: 4e6 + x / 3, elevation: x })) },
  ],
  ['pointsInLine', { ...yard, points: yard.points.slice(0, 5) }],
  ['tooManyPoints', { points: rollingGround(20_001) }],
  ['boundaryTooSmall', { ...yard, boundary: places([0, 0], [10, 10], [0, 0]) }],
  ['boundaryCrosses', { ...yard, boundary: places([0, 0], [40, 30], [40, 0], [0, 30]) }],
  ['boundaryCrosses', { ...yard, boundary: places([0, 0], [40, 0], [20, 0]) }],
  ['boundaryCrosses', { ...yard, boundary: places([0, 0], [40, 0], [40, 30], [20, 0], [0, 30]) }],
  ['boundaryOffPoints', { ...yard, boundary: places([50, 0], [60, 0], [60, 10]) }],
])('names the problem %s', async (problem, survey) => {
  expect(await buildSurface(survey)).toEqual({ problem });
});

describe('contours', () => {
  it.each([
    [0, 1.9, undefined, 0.1],
    [690, 960, undefined, 20],
    [99, 100, undefined, 0.05],
    [0, 0.012, 0.002, 0.002],
    [5, 5, undefined, 0.001],
  ])('from %d to %d, no finer than %s, are %d apart', (lowest, highest, finest, interval) => {
    expect(contourInterval({ lowest, highest }, finest)).toBe(interval);
  });

  it('cross a plane in one open line each, also through nodes', async () => {
    const contours = await contoursOf(await surfaceOf(yard), 0.2);
    expect(contours.map(({ elevation }) => elevation)).toEqual([9.8, 10, 10.2, 10.4, 10.6]);
    expect(contours.filter(({ isIndex }) => isIndex)).toMatchObject([{ elevation: 10 }]);
    for (const { elevation, lines } of contours) {
      expect(lines).toHaveLength(1);
      for (const place of lines[0]) expect(tilted(place)).toBeCloseTo(elevation, 7);
    }
  });

  it('close round a pyramid', async () => {
    const surface = await surfaceOf({
      points: places([0, 0], [10, 0], [10, 10], [0, 10], [5, 5, 2]),
    });
    const [{ lines }, ...others] = await contoursOf(surface, 1);
    expect(others).toEqual([]);
    expect(lines[0].at(-1)).toEqual(lines[0][0]);
    expect(areaOfRing(lines[0])).toBeCloseTo(-25, 6);
  });
});

it('gives flat ground no contours, arrows or earthwork', async () => {
  const surface = await surfaceOf(
    gridSurvey(5, [
      [0.3, 0.1 + 0.2],
      [0.3, 0.3],
    ]),
  );
  expect(await contoursOf(surface, contourInterval(surface))).toEqual([]);
  expect(flowArrowsOf(surface).arrows).toEqual([]);
  expect(probe(surface, { x: 1, y: 2 }).downhill).toBeNull();
  expect(await cutAndFillOf(surface, levelPlane(0.3))).toMatchObject({
    cut: 0,
    fill: 0,
    cutRegion: [],
    fillRegion: [],
  });
});

it('gives the elevation and slope at a place, and nothing outside the boundary', async () => {
  const surface = await surfaceOf({ ...yard, boundary: ell });
  expect(probe(surface, { x: 25, y: 4 })).toMatchObject({
    elevation: expect.closeTo(10.46, 9),
    percent: expect.closeTo(Math.sqrt(5), 9),
  });
  expect(probe(surface, { x: 40, y: 10 })).not.toBeNull();
  expect(probe(surface, { x: 25, y: 15 })).toBeNull();

  const { arrows } = flowArrowsOf(surface, { count: 24 });
  expect(arrows).toHaveLength(24);
  for (const { downhill } of arrows)
    expect(downhill).toEqual({ x: expect.closeTo(-0.894), y: expect.closeTo(0.447) });
});

describe('the ground along a line', () => {
  const pairs = ({ spots }) =>
    spots.map(({ station, elevation }) => [+station.toFixed(6), +elevation.toFixed(6)]);

  it('has a spot at each change of grade, round a bend', async () => {
    const surface = await surfaceOf(
      gridSurvey(10, [
        [3, 1, 2],
        [3, 1, 4],
      ]),
    );
    const ground = groundAlong(surface, places([5, 0], [20, 0], [20, 5]));
    expect(pairs(ground)).toEqual([
      [0, 2],
      [5, 1],
      [15, 2],
      [20, 3],
    ]);
    expect(ground).toMatchObject({ length: 20, isWhole: true });
  });

  it('shows where the line leaves the area', async () => {
    const ground = groundAlong(
      await surfaceOf({ ...yard, boundary: ell }),
      places([6, 28], [38, 4]),
    );
    expect(ground.isWhole).toBe(false);
    expect(ground.spots.filter(({ isAfterGap }) => isAfterGap)).toMatchObject([
      { station: expect.closeTo(30, 6) },
    ]);
  });
});
