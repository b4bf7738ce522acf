import { createArea } from '@/data/areas/areas';
import { addPoints } from '@/data/areas/points';
import { nodesOf } from '@/trade/surface/survey/grid';

import { setUpLaser, shotFrom } from './level-book';

export const HOUSE = {
  from: { x: 0, y: 35 },
  to: { x: 40, y: 35 },
  name: '',
  threshold: null,
  clearance: 0.5,
};

/** Falls 1.5% from the house, with a hollow at 15, 15. */
export const yardAt = ({ x, y }) =>
  100 - 0.015 * (35 - y) - 0.004 * x - 0.3 * Math.exp(-((x - 15) ** 2 + (y - 15) ** 2) / 70);

/** 40 by 35 ft, shot to 0.01 ft every 5 ft from a beam at 104.2, with the house along the top. */
export async function addYard(tx, projectId, { elevationAt = yardAt, ...fields } = {}) {
  const grid = { width: 40, length: 35, spacing: 5 };
  const setUp = await setUpLaser(tx, projectId, { benchmark: 100, backsight: 4.2 });
  const area = await createArea(tx, {
    projectId,
    name: 'Back yard',
    unit: 'ft',
    method: 'laser',
    grid,
    walls: [HOUSE],
    ...fields,
  });
  const points = nodesOf(area.grid).map(({ column, row, ...place }) => ({
    place: { kind: 'node', column, row },
    observation: shotFrom(setUp, Number((104.2 - elevationAt(place)).toFixed(2))),
    utcOffsetMinutes: 0,
  }));
  return { area, setUp, pointIds: await addPoints(tx, area, points) };
}

/** As if from a point file. */
export async function addSpots(tx, projectId, spots, fields = {}) {
  const area = await createArea(tx, {
    projectId,
    name: 'Field',
    unit: 'm',
    method: 'file',
    ...fields,
  });
  const points = spots.map(({ x, y, elevation }) => ({
    place: { kind: 'coordinates', x, y },
    observation: {
      kind: 'elevation',
      elevation: { value: elevation, unit: area.unit === 'm' ? 'm' : 'ft' },
    },
    utcOffsetMinutes: 0,
  }));
  return { area, pointIds: await addPoints(tx, area, points) };
}
