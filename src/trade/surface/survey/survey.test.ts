import { seededRandom } from '@test/stand-ins/seeded-random';
import { dippedSlab, gridSurvey, rollingGround, surfaceOf, surveyOf } from '@test/surfaces';

import { probe } from '../probe';
import { puddlesOf } from '../puddles';
import { nextNodeOf, nodeCountOf, nodesOf } from './grid';
import { heightsFromSlopes } from './phone-grid';
import { suspectsAmong } from './suspects';
import { fromTwoMarks, offBaseline, tiesTo } from './taped';
import { turnSince } from './turns';

const near = (value) => expect.closeTo(value, 6);

describe('a grid', () => {
  const grid = { width: 16, length: 10, spacing: 10 };

  it('is walked back and forth, with a short last cell', () => {
    expect(nodesOf(grid).map(({ x, y }) => `${x},${y}`)).toEqual([
      '0,0',
      '10,0',
      '16,0',
      '16,10',
      '10,10',
      '0,10',
    ]);
    expect(nodeCountOf(dippedSlab.grid)).toBe(35);
  });

  it('goes on from the last node, then back to any that were passed over', () => {
    const nodes = nodesOf(grid);
    expect(nextNodeOf(grid, [])).toEqual(nodes[0]);
    expect(nextNodeOf(grid, [nodes[0], nodes[2], { x: 13, y: 10 }], nodes[2])).toEqual(nodes[3]);
    expect(nextNodeOf(grid, [nodes[0], nodes[5]], nodes[5])).toEqual(nodes[1]);
    expect(nextNodeOf(grid, nodes)).toBeNull();
  });

  it.each([
    ['one within', ['111', '1 1', '111'], 4],
    ['one on a side', ['1 1', '111', '111'], 4],
    ['a corner', ['11 ', '111', '111'], 3],
    ['a patch within', ['111111', '111111', '11  11', '11  11', '111111', '111111'], 25],
    ['a house in one side', ['11  11', '11  11', '111111', '111111'], 9],
  ])('with %s skipped keeps its outline', async (_, rows, area) => {
    const surface = await surfaceOf(
      gridSurvey(
        1,
        rows.map((row) => [...row].map((mark) => (mark === ' ' ? null : 1))),
      ),
    );
    expect(surface.area).toBeCloseTo(area, 9);
  });

  it('lets a point added between nodes shape its cell', async () => {
    const survey = gridSurvey(10, [
      [1, 1],
      [1, 1],
    ]);
    const surface = await surfaceOf({
      ...survey,
      points: [...survey.points, { x: 2, y: 5, elevation: 0.2 }],
    });
    expect(probe(surface, { x: 5, y: 5 }).elevation).toBeCloseTo(0.5, 9);
  });
});

describe('taped points', () => {
  const marks = { from: { x: 1, y: 1 }, to: { x: 1, y: 6 } };

  it('are placed along and off a baseline, or from two marks, and tied back', () => {
    const place = { x: near(-1.4), y: near(2.8) };
    expect(offBaseline(marks, { along: 1.8, offset: 2.4 })).toEqual(place);
    expect(fromTwoMarks(marks, { fromFirst: 3, fromSecond: 4, side: 'left' })).toEqual(place);
    expect(tiesTo(marks, { x: 3.4, y: 2.8 })).toEqual({
      fromFirst: near(3),
      fromSecond: near(4),
      side: 'right',
      along: near(1.8),
      offset: near(-2.4),
    });
  });

  it('need tapes that meet', () => {
    expect(fromTwoMarks(marks, { fromFirst: 2, fromSecond: 2, side: 'left' })).toBeNull();
    expect(fromTwoMarks(marks, { fromFirst: 9, fromSecond: 2, side: 'left' })).toBeNull();
    expect(fromTwoMarks(marks, { fromFirst: 2, fromSecond: 2.99, side: 'left' })).toEqual({
      x: 1,
      y: 3,
    });
    expect(
      fromTwoMarks(
        { from: marks.from, to: marks.from },
        { fromFirst: 2, fromSecond: 2, side: 'left' },
      ),
    ).toBeNull();
  });
});

describe('a slab by phone', () => {
  const { grid, elevationAt, gradientAt } = dippedSlab;
  const nodes = nodesOf(grid);
  const errors = { noisePercent: 0.2, tiltPercent: 0 };
  const mean = (values) => values.reduce((sum, value) => sum + value, 0) / values.length;
  const walk = (seed) => {
    const { normal } = seededRandom(seed);
    return nodes.map((node) => ({
      ...node,
      xPercent: gradientAt(node).xPercent + 0.1 * normal(),
      yPercent: gradientAt(node).yPercent + 0.1 * normal(),
    }));
  };
  const rmsOf = (readings, elevations) => {
    const misses = readings.map((reading, index) => elevations[index] - elevationAt(reading));
    return Math.sqrt(mean(misses.map((miss) => (miss - mean(misses)) ** 2)));
  };

  it('is within 1 mm RMS, holds its ±, finds the puddle and seldom doubts a good node', async () => {
    let [outside, doubted] = [0, 0];
    for (let seed = 0; seed < 100; seed++) {
      const readings = walk(seed);
      const { elevations, accuracy, plusMinus, disagreeing } = await heightsFromSlopes(
        grid,
        readings,
        errors,
      );
      expect(rmsOf(readings, elevations)).toBeLessThan(0.001);
      expect(plusMinus).toBeLessThan(0.004);
      if (Math.abs(elevations[34] - elevationAt(nodes[34]) + elevationAt(nodes[0])) > plusMinus)
        outside++;
      if (disagreeing !== null) doubted++;

      const points = nodes.map((node, index) => ({ ...node, elevation: elevations[index] }));
      expect(await puddlesOf(await surfaceOf({ grid, points }), accuracy)).toMatchObject([
        { deepest: { column: 3, row: 2 } },
      ]);
    }
    expect(outside).toBeLessThanOrEqual(5);
    expect(doubted).toBeLessThanOrEqual(2);
  });

  it('counts the tilt of the calibration from corner to corner', async () => {
    const { accuracy, plusMinus } = await heightsFromSlopes(grid, walk(1), {
      ...errors,
      tiltPercent: 0.1,
    });
    expect(Math.sqrt(plusMinus ** 2 - accuracy.plusMinus ** 2)).toBeCloseTo(0.00433, 5);
  });

  it('bridges skipped nodes, and gives no height to a node that is cut off', async () => {
    const readings = walk(2).filter((_, index) => ![1, 8, 26].includes(index));
    expect(
      rmsOf(readings, (await heightsFromSlopes(grid, readings, errors)).elevations),
    ).toBeLessThan(0.001);
    const strip = [34, 0, 2].map((index) => ({ ...nodes[index], xPercent: 1, yPercent: 0 }));
    expect((await heightsFromSlopes(grid, strip, errors)).elevations).toEqual([
      null,
      0,
      near(0.012),
    ]);
    expect((await heightsFromSlopes(grid, strip.slice(0, 1), errors)).elevations).toEqual([0]);
    expect((await heightsFromSlopes(grid, [], errors)).elevations).toEqual([]);
  });

  it.each(['xPercent', 'yPercent'])(
    'asks again for any node whose %s sat on a pebble',
    async (axis) => {
      for (const bad of nodes.keys()) {
        const readings = walk(3);
        readings[bad][axis] += 3;
        const asked = [];
        for (let next; next !== bad && next !== null; asked.push(next)) {
          next = (await heightsFromSlopes(grid, readings, errors)).disagreeing;
          if (next !== null) readings[next].isRetaken = true;
        }
        // The one cell at a corner of the slab cannot say which of its nodes is wrong.
        expect([0, 6, 28, 34].includes(bad) ? asked.slice(-1) : asked).toEqual([bad]);
      }
    },
  );

  it('accepts a node that reads the same again', async () => {
    const readings = walk(3);
    readings[17] = { ...readings[17], xPercent: 3, isRetaken: true };
    expect((await heightsFromSlopes(grid, readings, errors)).disagreeing).toBeNull();
  });

  it('notices a phone turned round for the way back, but not drift through north', () => {
    const drifting = Array.from({ length: 35 }, (_, index) => (340 + index) % 360);
    expect(
      drifting.some((heading, index) => turnSince(drifting.slice(0, index), heading).isTurned),
    ).toBe(false);
    expect(turnSince([359, 1, 0], 178)).toEqual({ degrees: near(178), isTurned: true });
    expect(turnSince([10], 280)).toEqual({ degrees: near(-90), isTurned: true });
  });
});

it('suspects an elevation far from all its neighbors, and no other', async () => {
  const { points } = surveyOf({ width: 40, length: 40, spacing: 10 }, ({ x }) => 100 - x / 50);
  points[12].elevation += 10;
  points[0].elevation -= 90;
  expect(await suspectsAmong(points, 'ft')).toEqual([
    { point: points[0], by: near(-89.8) },
    { point: points[12], by: near(9.8) },
  ]);
  expect(await suspectsAmong(rollingGround(1000), 'm')).toEqual([]);
  expect(await suspectsAmong([], 'm')).toEqual([]);
});
