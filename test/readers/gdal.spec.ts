import { expect, test } from '@playwright/test';

import { exportGeoJson } from '@/common/sharing/exports';
import { dxfOf } from '@/documents/dxf/dxf';

import { inspectedStreet } from '../inspections';
import { exportProject } from '../report/export-project';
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

test('GDAL reads inspected places as points in WGS 84, with typed fields', async () => {
  const [{ bytes }] = await exportProject(
    exportGeoJson,
    await inspectedStreet('Peña "Blvd" \\ 3rd'),
  );
  const printed = await runReader('ogrinfo', ['-al', await saved('places.geojson', bytes)]);

  for (const line of [
    'Geometry: Point',
    'Feature Count: 4',
    'ID["EPSG",4326]',
    'POINT (-122.676483 45.523064)',
    'street_or_lot (String) = Peña "Blvd" \\ 3rd',
    'result (String) = Outside',
    'date (Date) = ',
    'ramp_running_slope_pct (Real) = 7.1',
    'width_in (Integer) = 34',
  ]) {
    expect(printed).toContain(line);
  }
  expect(printed.match(/POINT \(/g)).toHaveLength(1);
});
