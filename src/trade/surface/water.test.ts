import { gridSurvey, rollingGround, surfaceOf, surveyOf } from '@test/surfaces';

import { usualAccuracy } from './accuracy';
import { areaOfRing } from './place';
import { puddlesOf } from './puddles';
import { wallFindingsOf } from './walls';

const rod = usualAccuracy('rod', 'ft');
const near = (value) => expect.closeTo(value, 6);
const areaOf = (rings) => rings.reduce((sum, ring) => sum + areaOfRing(ring), 0);
const walled = [
  { x: 0, y: 0, isWall: true },
  { x: 20, y: 0 },
  { x: 20, y: 20 },
  { x: 0, y: 20 },
];
const funnel = (depth) => [
  ...walled.map(({ x, y }) => ({ x, y, elevation: 100 })),
  { x: 10, y: 12, elevation: 100 - depth },
];

describe('puddles', () => {
  it('fill a funnel to its rim', async () => {
    const puddles = await puddlesOf(
      await surfaceOf({ points: funnel(0.3), boundary: walled }),
      rod,
    );
    expect(puddles).toMatchObject([
      {
        deepest: { x: 10, y: 12 },
        depth: near(0.3),
        area: near(400),
        volume: near(40),
        wall: { index: 0, distance: 12 },
      },
    ]);
  });

  it('fill only to the lowest way out, each to its own', async () => {
    const survey = gridSurvey(10, [
      [9, 9, 9, 9, 9],
      [9, 5, 6, 1, 3],
      [9, 9, 9, 9, 9],
    ]);
    expect(await puddlesOf(await surfaceOf(survey), rod)).toMatchObject([
      { depth: 2, spill: { x: 40, y: 10, elevation: 3 }, wall: null },
      { depth: 1, spill: { x: 20, y: 10, elevation: 6 } },
    ]);
  });

  it('stand against a wall where an open edge would drain', async () => {
    const survey = gridSurvey(10, [
      [1, 0.5, 1],
      [2, 2, 2],
      [3, 3, 3],
    ]);
    expect(await puddlesOf(await surfaceOf(survey), rod)).toEqual([]);
    const [puddle] = await puddlesOf(await surfaceOf({ ...survey, boundary: walled }), rod);
    expect(puddle).toMatchObject({ depth: 0.5, wall: { distance: 0, isTouched: true } });
    expect(areaOf(puddle.outline)).toBeCloseTo(puddle.area, 6);
  });

  it('are not claimed where the survey cannot tell', async () => {
    const countAt = async (depth, accuracy) =>
      (await puddlesOf(await surfaceOf({ points: funnel(depth) }), accuracy)).length;
    expect(await countAt(0.01, rod)).toBe(0);
    expect(await countAt(0.02, rod)).toBe(1);
    expect(await countAt(0.02, { plusMinus: 0, tiltPercent: 0.2 })).toBe(0);
    expect(await countAt(0, { plusMinus: 0, tiltPercent: 0 })).toBe(0);
  });

  it('are not dammed by a hull that passes just outside the mouth of a valley', async () => {
    const { points } = surveyOf(
      { width: 20, length: 20, spacing: 10 },
      ({ x, y }) => Math.abs(x - 10) / 10 + y / 100,
    );
    points[1].y = 0.5;
    expect(await puddlesOf(await surfaceOf({ points }), rod)).toEqual([]);
  });

  it('have outlines that hold their areas, with islands', async () => {
    const moat = surveyOf({ width: 20, length: 20, spacing: 1 }, ({ x, y }) =>
      Math.abs(Math.hypot(x - 10, y - 10) - 7),
    );
    for (const survey of [moat, { points: rollingGround(2000) }]) {
      const puddles = await puddlesOf(await surfaceOf(survey), rod);
      expect(puddles[0].outline).toHaveLength(survey === moat ? 2 : 1);
      for (const { outline, area } of puddles) expect(areaOf(outline)).toBeCloseTo(area, 5);
    }
  });
});

describe('beside a wall', () => {
  const findingOn = async (elevationAt, boundary = walled) => {
    const surface = await surfaceOf({
      ...surveyOf({ width: 20, length: 20, spacing: 5 }, elevationAt),
      boundary,
    });
    return (await wallFindingsOf(surface, rod, 'ft'))[0];
  };

  it.each([
    ['a fall away', ({ y }) => -0.013 * y, 'away', 1.3],
    ['a fall toward it', ({ y }) => 0.02 * y, 'toward', -2],
    ['a fall too small to tell', ({ y }) => 0.001 * y, 'flat', -0.1],
    ['a swale with a high far side', ({ y }) => (y <= 5 ? -0.05 * y : y), 'away', 5],
  ])('%s is found', async (_, elevationAt, drains, percent) => {
    expect(await findingOn(elevationAt)).toMatchObject({ drains, percent: near(percent) });
    const clockwise = [
      { x: 20, y: 0, isWall: true },
      { x: 0, y: 0 },
      { x: 0, y: 20 },
      { x: 20, y: 20 },
    ];
    expect(await findingOn(elevationAt, clockwise)).toMatchObject({
      drains,
      percent: near(percent),
    });
  });

  it('the part that falls toward it is marked', async () => {
    const { drains, stretches } = await findingOn(({ x, y }) => ((x - 15) * y) / 100);
    expect(drains).toBe('toward');
    expect(stretches).toMatchObject([
      { drains: 'away', from: { x: 0 }, to: { x: 15 } },
      { drains: 'toward', from: { x: 15 }, to: { x: 20 } },
    ]);
  });
});
