import { expect, openTab, pick, tap, test, type } from './fixtures';
import {
  closeOnBenchmark,
  keyIn,
  moveLaser,
  openLaser,
  rodLevel,
  setUpLaser,
  shoot,
} from './steps/laser';

test('nine shots take nine taps beyond their digits, and follow a corrected backsight', async ({
  app,
}) => {
  await openLaser(app);
  await setUpLaser(app, { project: 'Lot 12', benchmark: '100', backsight: '4.20' });
  for (const reading of '4.20 4.35 4.62 4.80 4.55 4.90 5.40 5.95 6.50'.split(' ')) {
    await keyIn(app, [...reading, 'Next'].join(' '));
  }
  await expect(rodLevel(app)).toHaveText('Saved 97.70 ft');

  await tap(app, 'Options');
  await tap(app, /^Level book/);
  await tap(app, 'Correct set-up 1');
  await type(app, 'Backsight', '4.7');
  await tap(app, 'Delete');
  await expect(app.getByRole('alertdialog')).toContainText('Set-up 1 is in use');
  await tap(app, 'OK');
  await tap(app, 'Save');
  await app.getByText('Line 1 · 80 ft').click();
  await type(app, 'Rod reading', '6.6');
  await expect(app.getByRole('heading', { name: '98.10 ft Down 0.65 ft · −6.5%' })).toBeVisible();
  await tap(app, 'Save');
  await expect(app.getByRole('table', { name: 'Sights' })).toContainText('98.10 ft');
  await tap(app, 'Back');

  await openTab(app, 'Projects');
  await tap(app, /^Lot 12/);
  await pick(app, 'Profile');
  await expect(app.getByRole('list', { name: 'Totals' })).toContainText(/80 ft.*Fall2\.40 ft/);
});

test('a loop is levelled from a hardware keyboard, closed and adjusted', async ({ app, page }) => {
  await openLaser(app);
  await expect(app.getByLabel('Benchmark level')).toBeFocused();
  await page.keyboard.type('100.00\n7.13\n');
  await expect(app.getByLabel('Rod reading')).toBeFocused();
  await page.keyboard.type('7.13\n4.26\n');
  await expect(rodLevel(app)).toHaveText('Saved 102.87 ft');

  for (const turn of ['4.26 1.75', '2.99 5.62', '6.01 0.94', '7.98 9.12']) {
    await moveLaser(app, ...turn.split(' '));
  }
  await tap(app, 'Label');
  await pick(app, 'Vertical step');
  await tap(app, 'Done');
  await shoot(app, '9.12');
  await expect(app.getByText('Rod reading at 20 ft')).toBeVisible();
  await expect(rodLevel(app)).toHaveText('Saved 94.20 ft');
  await closeOnBenchmark(app, '3.34');
  await expect(app.getByRole('alertdialog')).toContainText('Misclosure −0.02 ft');
  await tap(app, 'Adjust the levels');
  await expect(rodLevel(app)).toHaveText('Saved 94.22 ft');

  await tap(app, 'Options');
  await tap(app, /^Enter a known level/);
  await type(app, 'Known level', '94');
  await tap(app, 'Save');
  await expect(rodLevel(app)).toHaveText('Saved 94.00 ft');
});
