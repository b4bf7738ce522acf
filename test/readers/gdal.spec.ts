import { expect, test } from '@playwright/test';

import { dxfOf } from '@/documents/dxf/dxf';

import { moundToExport } from '../surfaces';
import { runReader, saved } from './run-reader';

test('GDAL reads the DXF’s points, contours and boundary in 3D, each on its layer', async () => {
  const mound = await moundToExport();
  const file = await saved('mound.dxf', await dxfOf(mound));
  const printed = await runReader('ogr2ogr', ['-f', 'GeoJSON', '/vsistdout/', file]);
  const on = (layer) =>
    JSON.parse(printed).features.filter(({ properties }) => properties.Layer === layer);
  const shapesOn = (layer) => on(layer).map(({ geometry }) => geometry.coordinates);

  const spots = mound.points.map(({ x, y, elevation }) => [x, y, elevation]);
  expect(shapesOn('POINTS')).toEqual(spots);
  expect(shapesOn('CONTOURS').map((line) => [...new Set(line.map(([, , z]) => z))])).toEqual([
    [101],
    [102],
  ]);
  const [boundary] = shapesOn('BOUNDARY');
  expect(boundary.at(-1)).toEqual(boundary[0]);
  expect(boundary.slice(1).sort()).toEqual(spots.slice(0, 4).sort());
  expect(on('LABELS')[4].properties.Text).toBe('5 Peña 0 EOF ^J {\\P} %%d');
});
