import { addToArea, createArea } from '@/data/areas/areas';
import { addPoints, type NewPoint } from '@/data/areas/points';
import type { Tx } from '@/data/store/transaction';
import type { AreaDesign, AreaFields, PatioFields } from '@/records/types/area';
import type { NewWall } from '@/records/types/on-plan';
import type { SetUp } from '@/records/types/set-up';
import type { Place, Spot } from '@/trade/surface/place';
import { lengthUnitOfFile } from '@/trade/surface/survey/file-terms';
import { nodesOf } from '@/trade/surface/survey/grid';

import { setUpLaser, shotFrom } from './level-book';
import { measured } from './observations';
import { dippedSlab } from './surfaces';

export const HOUSE: NewWall = {
  from: { x: 0, y: 35 },
  to: { x: 40, y: 35 },
  name: '',
  threshold: null,
  clearance: 0.5,
};

/** From 100 ft at the house. */
export const TWO_PERCENT_AWAY: AreaDesign = {
  kind: 'falls',
  through: { x: 20, y: 35, elevation: 100 },
  first: { grade: { percent: 2, spelling: '2%' }, toward: { x: 0, y: -1 } },
  second: null,
  isBalanced: false,
};

/** 12 ft at 1/4 in/ft by 16 ft at 1/8 in/ft. */
export const PATIO: PatioFields = {
  width: 12,
  length: 16,
  widthFall: { percent: 100 / 48, spelling: '1/4 in/ft' },
  lengthFall: { percent: 100 / 96, spelling: '1/8 in/ft' },
  layers: [
    { name: 'Pavers', thickness: 2 / 12 },
    { name: 'Base', thickness: 0.5 },
  ],
  margin: 0.5,
  string: 0.5,
  ground: 0,
};

/** Falls 1.5% from the house, with a hollow at 15, 15. */
const yardAt = ({ x, y }: Place) =>
  100 - 0.015 * (35 - y) - 0.004 * x - 0.3 * Math.exp(-((x - 15) ** 2 + (y - 15) ** 2) / 70);

type Yard = Partial<AreaFields> & { elevationAt?: typeof yardAt; setUp?: SetUp; walls?: NewWall[] };

/** 40 by 35 ft, shot to 0.01 ft every 5 ft from a beam at 104.2, with the house along the top. */
export async function addYard(
  tx: Tx,
  projectId: string,
  { elevationAt = yardAt, walls = [HOUSE], ...fields }: Yard = {},
) {
  const grid = fields.grid ?? { width: 40, length: 35, spacing: 5 };
  const setUp =
    fields.setUp ?? (await setUpLaser(tx, projectId, { benchmark: 100, backsight: 4.2 }));
  const area = await createArea(tx, {
    projectId,
    name: 'Back yard',
    unit: 'ft',
    method: 'laser',
    grid,
    ...fields,
  });
  for (const wall of walls) await addToArea(tx, area, 'wall', wall);
  const points = nodesOf(grid).map(({ column, row, ...place }): NewPoint => ({
    place: { kind: 'node', column, row },
    observation: shotFrom(setUp, Number((104.2 - elevationAt(place)).toFixed(2))),
    utcOffsetMinutes: 0,
  }));
  return { area, setUp, pointIds: await addPoints(tx, area, points) };
}

/** The dipped slab, as a faultless phone would read it. */
export async function addSlab(tx: Tx, projectId: string) {
  const { grid, gradientAt } = dippedSlab;
  const area = await createArea(tx, {
    projectId,
    name: 'Garage slab',
    unit: 'm',
    method: 'phone',
    grid,
  });
  const points = nodesOf(grid).map(({ column, row, ...place }): NewPoint => ({
    place: { kind: 'node', column, row },
    observation: measured(gradientAt(place).yPercent, {
      crossSlopePercent: gradientAt(place).xPercent,
    }),
    utcOffsetMinutes: 0,
  }));
  return { area, pointIds: await addPoints(tx, area, points) };
}

/** As if from a point file. */
export async function addSpots(
  tx: Tx,
  projectId: string,
  spots: Spot[],
  fields: Partial<AreaFields> = {},
) {
  const area = await createArea(tx, {
    projectId,
    name: 'Field',
    unit: 'm',
    method: 'file',
    ...fields,
  });
  const points = spots.map(({ x, y, elevation: value }): NewPoint => ({
    place: { kind: 'coordinates', x, y },
    observation: { kind: 'elevation', elevation: { value, unit: lengthUnitOfFile(area.unit) } },
    utcOffsetMinutes: 0,
  }));
  return { area, pointIds: await addPoints(tx, area, points) };
}
