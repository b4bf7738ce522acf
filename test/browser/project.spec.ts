import { expect, pick, swipeLeft, tap, test } from './fixtures';
import { loadSlopeLog, openProject, projectRow, readingRows, SLOPE_LOG } from './steps/projects';

test.beforeEach(async ({ app, world }) => {
  await loadSlopeLog(app, world);
  await openProject(app, SLOPE_LOG);
});

test('a swipe deletes a reading, and the count drops by one', async ({ app }) => {
  const row = readingRows(app).filter({ hasText: '−6.25%' });
  await swipeLeft(row);
  await tap(app, 'Delete the −6.25% reading');
  await tap(app, 'Delete');

  await expect(app.getByText('14 Maple Court · 23 readings')).toBeVisible();
  await expect(row).toBeHidden();
  await tap(app, 'Back');
  await expect(projectRow(app, SLOPE_LOG)).toContainText('23 readings');
});

test('readings are grouped by visit, and sort four ways in both directions', async ({ app }) => {
  await expect(app.getByRole('heading', { name: /· 11 readings/ })).toBeVisible();

  for (const [sort, first, reversed] of [
    ['Grade', '−6.25%', '0.8%'],
    ['Distance', '+5 ft', '+20 ft'],
    ['Label', 'Curb', 'Stake A3'],
    ['Time', 'Typed', 'Stake A1'],
  ]) {
    await pick(app, sort);
    await expect(readingRows(app).first()).toContainText(first);
    await pick(app, new RegExp(`^${sort}, `));
    await expect(readingRows(app).first()).toContainText(reversed);
  }
  await expect(app.getByRole('heading', { name: /· 13 readings/ })).toBeInViewport();
});

test('after the trial, Export PDF asks to buy while CSV and backup stay open', async ({
  app,
  world,
}) => {
  await world.getByLabel('Device date').fill('2099-01-01');
  await tap(app, 'Share');
  await expect(app.getByRole('button', { name: /CSV/ })).toBeVisible();

  await tap(app, 'Back');
  await tap(app, 'Export PDF');
  await expect(app.getByRole('button', { name: /^Buy/ })).toBeVisible();
});
