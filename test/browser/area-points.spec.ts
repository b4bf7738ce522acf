import { expect, pick, tap, test } from './fixtures';
import { setTrueLevel } from './steps/calibration';
import { downloadShared, exportReport } from './steps/export';
import { keyIn, moveLaser, setUpLaser, shoot } from './steps/laser';
import {
  carryOn,
  carryToRingedNode,
  FIELD_FILE,
  layOutGrid,
  pickPoints,
  SLAB,
  startArea,
  tally,
} from './steps/points';

/** From an area's screen. */
async function reportOf(app, world) {
  await tap(app, 'Back');
  return (await exportReport(app, world)).text;
}

test('a yard by laser goes from a fresh install to a report', async ({ app, world }) => {
  await startArea(app, 'Laser grid');
  await layOutGrid(app, {
    width: '20',
    length: '20',
    spacing: '10',
    house: 'Far edge',
    name: 'Back yard',
  });
  await setUpLaser(app, { backsight: '4' });
  await keyIn(app, '4 . 5 Next');
  await shoot(app, '4.5', '4.5', '4.25');
  await moveLaser(app, '4.25', '5.25');
  await expect(app.getByText('Rod reading: 10 ft right, 10 ft ahead')).toBeVisible();
  await tap(app, 'Options');
  await tap(app, /^Add a point between/);
  const { width, height } = await app.getByTestId('plan').boundingBox();
  await app.getByTestId('plan').click({ position: { x: width / 2 + height / 5, y: height / 2 } });
  await expect(app.getByText('Rod reading: 15 ft right, 10 ft ahead')).toBeVisible();
  await shoot(app, '5.5', '5.75', '5.25', '5', '5', '5');
  await tap(app, 'See where the water goes');

  // The middle is at 99.25, and spills over the near edge at 99.50.
  await expect(app.getByText(/^Water stands 3 in deep/)).toBeVisible();
  const report = await reportOf(app, world);
  expect(report).toContain('Back yard');
  expect(report).toContain('Water stands 3 in deep');
});

test('a slab walked with the phone is right to 1 mm, and its puddle reaches the report', async ({
  app,
  world,
}) => {
  test.slow();
  await world.getByLabel('Camera bump (°)').fill('0.8');
  await startArea(app, 'Phone grid');
  await layOutGrid(app, SLAB);
  await tap(app, 'Calibrate');
  await setTrueLevel(app, world);
  await tap(app, 'Done');

  await carryOn(world);
  await tap(app, 'Start');
  await expect(tally(app)).toHaveText('1 of 35');
  await world.getByLabel('Face back on every other row').check();
  for (let count = 2; count <= 35; count++) {
    await carryOn(world);
    if (count === 8) {
      await expect(app.getByText('The phone is turned')).toBeVisible();
      await expect(tally(app)).toHaveText('7 of 35');
      await world.getByLabel('Face back on every other row').uncheck();
      await carryToRingedNode(app, world);
    }
    await expect(tally(app)).toHaveText(`${count} of 35`);
  }
  await expect(world.getByLabel('Saved beeps')).toHaveText('35');
  await expect(app.getByText(/^Heights are good to ± \d+ mm/)).toBeVisible();
  await tap(app, 'See where the water goes');

  await tap(app, 'Share');
  await tap(app, /PNEZD/);
  const { buffer } = await downloadShared(world, /\.csv/);
  await tap(app, 'Close');
  const rows = buffer
    .toString()
    .trim()
    .split('\n')
    .map((row) => row.split(',').map(Number))
    .filter(([, y]) => y >= 0);
  const errors = rows.map(
    ([, y, x, z]) => z + 0.003 * y + 0.012 * Math.exp(-((x - 1.8) ** 2 + (y - 1.2) ** 2) / 0.72),
  );
  const mean = (values) => values.reduce((sum, value) => sum + value) / values.length;
  expect(rows).toHaveLength(35);
  expect(Math.sqrt(mean(errors.map((error) => (error - mean(errors)) ** 2)))).toBeLessThan(0.001);

  expect(await reportOf(app, world)).toMatch(/Water stands (5|10) mm deep/);
});

test('a point file goes from a fresh install to a report', async ({ app, world }) => {
  await startArea(app, 'Point file');
  await pickPoints(app, FIELD_FILE);
  await expect(app.getByText('1 row is skipped')).toBeVisible();
  await expect(app.getByRole('radio', { checked: true })).toHaveCount(0);
  await expect(app.getByRole('button', { name: 'Import' })).toBeDisabled();
  await pick(app, 'Northing first (PNEZD)');
  await pick(app, 'US survey feet');
  await expect(app.getByText('1 level may be wrong · 1 row is skipped')).toBeVisible();
  await tap(app, 'Import 25 points');

  await expect(app.getByText(/^Water stands 3 in deep/)).toBeVisible();
  const report = await reportOf(app, world);
  expect(report).toContain('25 points from a file');
  expect(report).toContain('Water stands 3 in deep');
});
