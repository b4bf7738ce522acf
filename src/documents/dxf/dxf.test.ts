import { moundToExport } from '@test/surfaces';

import { dxfOf } from './dxf';

/** Each entity as its group codes; of a code that repeats, the last. */
function entitiesIn(dxf) {
  const lines = dxf.split('\nENTITIES\n')[1].split('\n0\nENDSEC')[0].split('\n');
  const entities = [];
  for (let index = 0; index < lines.length; index += 2) {
    expect(lines[index]).toMatch(/^\d+$/);
    if (lines[index] === '0') entities.push({});
    entities.at(-1)[lines[index]] = lines[index + 1];
  }
  return entities;
}

it('puts points, contours and the boundary on their own layers, in the unit that came in', async () => {
  const dxf = await dxfOf(await moundToExport());
  const on = (layer) => entitiesIn(dxf).filter((entity) => entity[8] === layer);
  expect(dxf).toContain('$INSUNITS\n70\n21\n');
  expect(on('POINTS')).toHaveLength(5);
  expect(on('POINTS')[4]).toMatchObject({
    0: 'POINT',
    10: '2385020.125',
    20: '243015.5',
    30: '102.25',
  });
  expect(on('LABELS')[4][1]).toBe('5 Pe\\U+00F1a 0 EOF \\U+005EJ \\{\\\\P\\} \\U+0025\\U+0025d');
  expect(on('CONTOURS').map((entity) => entity[38])).toEqual(['101', '102']);
  expect(on('BOUNDARY')[0]).toMatchObject({ 0: 'POLYLINE', 70: '9' });
  expect(on('NOTES')).toEqual([]);
});

it('states the origin of points that came as latitude and longitude', async () => {
  const coordinates = { unit: 'm', origin: { latitude: 45, longitude: -7.5 } };
  expect(await dxfOf({ ...(await moundToExport()), coordinates })).toContain(
    'latitude=45 longitude=-7.5',
  );
});
