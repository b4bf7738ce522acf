import { previewOf } from '@/trade/surface/area/study';
import { HOUSE } from '@test/areas';
import { seededRandom } from '@test/stand-ins/seeded-random';
import { rollingGround } from '@test/surfaces';
import { english } from '@test/words';

import { layOutPlan } from './plan';

const draw = async (spots, shows, options) =>
  layOutPlan(await previewOf('Field', spots, 'm'), {
    words: english,
    width: 360,
    height: 360,
    fontSize: 11,
    view: { shows },
    ...options,
  });
const spotsOf = (...triples) => triples.map(([x, y, elevation]) => ({ x, y, elevation }));
const fallingSouth = spotsOf([0, 0, 10], [20, 0, 10], [20, 20, 11], [0, 20, 11]);

it('has north up, a true scale bar, and arrows that point downhill', async () => {
  const { map, key, projection } = await draw(fallingSouth, 'water');
  const [low, high] = [projection.toPixel({ x: 0, y: 0 }), projection.toPixel({ x: 2, y: 2 })];
  expect(high.x - low.x).toBeCloseTo(low.y - high.y);
  expect(high.y).toBeLessThan(low.y);

  expect(key.name).toBe('2 m, N, Contours every 0.05 m');
  const [left, , , , right] = key.paths[0].d.match(/[\d.]+/g).map(Number);
  expect(right - left).toBeCloseTo(high.x - low.x, 0);

  const [fromX, fromY, toX, toY] = map.paths
    .find(({ stroke }) => stroke === 'accent')
    .d.match(/[\d.]+/g)
    .map(Number);
  expect([toX - fromX, Math.sign(toY - fromY)]).toEqual([0, 1]);
  const contour = map.labels.find(({ text }) => text === '10.50');
  expect(projection.toPlace(contour).y).toBeCloseTo(10);
});

it('draws the house outside a grid that has no points yet', async () => {
  const { area, ...rest } = await previewOf('Yard', [], 'ft');
  const grid = { width: 40, length: 35, spacing: 5 };
  const site = { ...rest, area: { ...area, grid }, walls: [HOUSE] };
  const canvas = { words: english, width: 360, height: 360, fontSize: 11 };
  const { map, projection } = layOutPlan(site, { ...canvas, view: { shows: 'levels' } });
  const { x, y } = projection.toPlace(map.labels.find(({ text }) => text === 'House'));
  expect([Math.round(x), Math.ceil(y)]).toEqual([20, 37]);
});

it('draws coordinates in the millions as it draws small ones', async () => {
  const far = fallingSouth.map((spot) => ({
    ...spot,
    x: spot.x + 2_385_000,
    y: spot.y + 6_243_000,
  }));
  const [there, here] = [await draw(far, 'levels'), await draw(fallingSouth, 'levels')];
  expect(there.map.paths).toEqual(here.map.paths);
});

it('finds the place under a finger at any zoom', async () => {
  const { projection } = await draw(fallingSouth, 'water', { zoom: { scale: 4, x: 100, y: -60 } });
  expect(projection.toPlace({ x: 280, y: 120 })).toEqual({
    x: expect.closeTo(10),
    y: expect.closeTo(10),
  });
});

it.each([
  ['no points', []],
  ['one point', spotsOf([5, 5, 1])],
  ['points on a line', spotsOf([0, 0, 1], [5, 0, 2], [9, 0, 3])],
  ['flat ground', spotsOf([0, 0, 1], [5, 0, 1], [0, 5, 1], [0, 5, 1])],
])('draws %s', async (_, spots) => {
  for (const shows of ['water', 'levels']) {
    const { map, key } = await draw(spots, shows);
    expect([...map.paths, ...key.paths].map(({ d }) => d).join()).not.toMatch(/NaN|Infinity/);
  }
  expect((await draw(spots, 'levels')).map.labels.length).toBeGreaterThanOrEqual(
    Math.min(3, spots.length),
  );
});

it('stays light for 10,000 points of rough ground', async () => {
  const { normal } = seededRandom(1);
  const { map } = await draw(
    rollingGround(10_000).map((spot) => ({ ...spot, elevation: 50 + 0.02 * normal() })),
    'levels',
  );
  expect(map.paths.length).toBeLessThan(10);
  expect(map.labels.length).toBeLessThan(80);
  expect(map.paths.map(({ d }) => d).join('').length).toBeLessThan(400_000);
});
