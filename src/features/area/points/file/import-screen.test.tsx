import { fireEvent, screen } from '@testing-library/react-native';

import { listAreas } from '@/data/areas/areas';
import { press } from '@test/measuring';
import { openToTakePoints } from '@test/taking-points';

const SLOWLY = { timeout: 20_000 };
const IN_METERS = 'Easting (m),Northing (m),Elevation (m)';
const CORNERS = ['500,700,10.5', '510,700,10.25', '500,720,10.75'];

async function openImport() {
  const app = await openToTakePoints({ method: 'file', unit: 'm' });
  async function pick(...lines) {
    app.documentPicker.choose(new TextEncoder().encode(lines.join('\n')));
    await press(/^(Choose a|Another) file$/);
  }
  async function keep(name) {
    await fireEvent.press(await screen.findByRole('button', { name }, SLOWLY));
    await screen.findByRole('button', { name: 'Add points' }, SLOWLY);
  }
  async function startNew() {
    await app.restart(`/area/new?projectId=${app.area.projectId}`);
    await press(/^Point file/);
  }
  const newAreas = async () =>
    (await listAreas(app.store, app.area.projectId)).filter(({ id }) => id !== app.area.id);
  return { ...app, pick, keep, startNew, newAreas };
}

it('imports nothing until it is told the order and the unit, and then only once', async () => {
  const { pick, startNew, newAreas, spots } = await openImport();
  await startNew();
  await pick(...CORNERS.map((row, index) => `${index + 1},${row},GND`));
  await press('Meters', 'radio');
  expect(await screen.findByRole('button', { name: 'Import' })).toBeDisabled();
  await press('Easting first (PENZD)', 'radio');
  await press('Northing first (PNEZD)', 'radio');
  const button = await screen.findByRole('button', { name: 'Import 3 points' });
  await fireEvent.press(button);
  await fireEvent.press(button);
  await screen.findByRole('button', { name: 'Add points' }, SLOWLY);

  const areas = await newAreas();
  expect(areas).toMatchObject([{ unit: 'm', pointCount: 3 }]);
  expect((await spots(areas[0].id))[1]).toEqual([700, 510, 10.25]);
});

it('adds only what is new to an area, and says why a file does not belong', async () => {
  const { pick, keep, restart, spots } = await openImport();
  await pick(IN_METERS, ...CORNERS);
  await keep('Import 3 points');
  await restart();
  for (const [lines, reason] of [
    [[IN_METERS, ...CORNERS], /already has every point/],
    [[IN_METERS.replaceAll('(m)', '(ft)'), ...CORNERS], /another unit: Meters/],
    [['Northing (m),Easting (m),Elevation (m)', ...CORNERS], /far from the area/],
    [['Latitude,Longitude,Elevation (m)', '45.1,7.1,3', '45.1001,7.1,4'], /cannot be mixed/],
  ]) {
    await pick(...lines);
    await screen.findByText(reason);
    expect(await screen.findByRole('button', { name: 'Import' })).toBeDisabled();
  }

  await pick(IN_METERS, CORNERS[0], '510,700,10.3', '510,720,10.6');
  await screen.findByText('1 level in the area will be replaced');
  await keep('Import 2 points');
  expect((await spots()).map(([, , level]) => level)).toEqual([10.5, 10.75, 10.3, 10.6]);
});

it('lays a second visit in latitude and longitude over the first', async () => {
  const { pick, keep, startNew, restart, newAreas, spots } = await openImport();
  const rows = ['45.1,7.1,3', '45.1001,7.1,4', '45.1,7.1001,5'];
  await startNew();
  await pick('Latitude,Longitude,Elevation (m)', ...rows);
  await keep('Import 3 points');
  const [first] = await newAreas();
  await restart(`/area/new?repeats=${first.id}`);
  await pick('Latitude,Longitude,Elevation (m)', ...rows.reverse());
  await keep('Import 3 points');

  const [, second] = await newAreas();
  expect(second).toMatchObject({
    repeatsAreaId: first.id,
    origin: { latitude: 45.1, longitude: 7.1 },
  });
  expect((await spots(second.id)).reverse()).toEqual(await spots(first.id));
});

it('refuses a file over 20 MB without reading it, and keeps no copy', async () => {
  const { files, documentPicker } = await openImport();
  const read = jest.spyOn(files, 'read');
  documentPicker.choose(new Uint8Array(20_000_001));
  await press('Choose a file');
  await screen.findByText(/over 20 MB/);
  expect(read).not.toHaveBeenCalled();
  expect(await files.list('cache')).toEqual([]);
});

it('keeps nothing of an import that fails halfway, and can try again', async () => {
  const { pick, keep, startNew, newAreas, sqlite } = await openImport();
  const database = await sqlite.open();
  await database.run(
    `create trigger fills before insert on point when new.position > 250 begin select raise(fail, 'disk is full'); end`,
    [],
  );
  await startNew();
  await pick(
    IN_METERS,
    ...Array.from({ length: 300 }, (_, n) => `${n % 20},${Math.floor(n / 20)},5.5`),
  );
  await press('Import 300 points');
  await screen.findByText('Nothing was imported', {}, SLOWLY);
  expect(await newAreas()).toEqual([]);
  expect(await database.run('select id from point', [])).toEqual([]);

  await database.run('drop trigger fills', []);
  await press('OK');
  await keep('Import 300 points');
  expect(await newAreas()).toMatchObject([{ pointCount: 300 }]);
});
