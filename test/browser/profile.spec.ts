import { expect, pick, swipeLeft, tap, test } from './fixtures';
import { chartOf, column, editLine, figure, lineCard, logLine, openProfile } from './steps/profile';
import { readingRows } from './steps/projects';
import { typeReading } from './steps/readings';

test('readings of 2% at 5 and −1% at 10 give elevations of 0, 0.10 and 0.00', async ({ app }) => {
  const card = await logLine(app, [
    { grade: '+2', distance: '5', label: 'Stake' },
    { grade: '-1', distance: '10', label: 'Drain' },
  ]);

  await expect(column(card, 'Station')).toHaveText(['0 ft', /^5 ft/, /^15 ft/]);
  await expect(column(card, 'Elevation')).toHaveText(['0.00 ft', '0.10 ft', '0.00 ft']);
  for (const label of ['2%', '−1%', 'Stake', 'Drain']) {
    await expect(chartOf(card).getByText(label, { exact: true })).toBeVisible();
  }
  await expect(card).toContainText(/Heights in ft, drawn \d+× steeper than true/);
});

test('a reading without distance is counted and not drawn, until the line goes on', async ({
  app,
}) => {
  const card = await logLine(app, [{ grade: '-9' }]);
  await expect(card).toContainText('1 reading without distance');
  await expect(chartOf(card)).toHaveCount(0);

  await tap(card, 'Add readings');
  await typeReading(app, { grade: '-2', distance: '25' });
  await openProfile(app, 'Lot 12');

  await expect(figure(card, 'Fall')).toHaveText('6 in');
  await expect(card).toContainText('1 reading without distance');
});

test('a deleted middle reading leaves a gap, which can be closed', async ({ app }) => {
  const card = await logLine(
    app,
    ['-2', '-7', '-3'].map((grade) => ({ grade, distance: '10' })),
  );
  await pick(app, 'Readings');
  await swipeLeft(readingRows(app).filter({ hasText: '7%' }));
  await tap(app, 'Delete the −7% reading');
  await tap(app.getByRole('alertdialog'), 'Delete');
  await pick(app, 'Profile');

  await expect(column(card, 'Grade')).toHaveText(['Start', '−2%', 'Gap', '−3%']);
  await expect(figure(card, 'Length')).toHaveText('30 ft');
  await expect(figure(card, 'Fall (incomplete)')).toHaveText('6 in');

  await tap(card, 'Close the gaps');
  await tap(app, 'Close gaps');
  await expect(figure(card, 'Length')).toHaveText('20 ft');
  await expect(figure(card, 'Fall')).toHaveText('6 in');
});

test('a new line has a profile of its own', async ({ app }) => {
  const first = await logLine(app, [{ grade: '-2', distance: '25' }]);
  await tap(app, 'New line');
  await typeReading(app, { grade: '+5', distance: '5' });
  await openProfile(app, 'Lot 12');

  await expect(figure(first, 'Fall')).toHaveText('6 in');
  await expect(figure(lineCard(app, 'Line 2'), 'Rise')).toHaveText('3 in');
});

test('a repeat is drawn over the first visit, and says what their starts share', async ({
  app,
}) => {
  await logLine(app, [{ grade: '-1', distance: '10' }]);
  await editLine(app, 'Line 1', { startElevation: '100' });
  await tap(app, 'Repeat this line');
  await typeReading(app, { grade: '-5' });
  await openProfile(app, 'Lot 12');

  const repeat = lineCard(app, 'Line 1 (repeat)');
  await expect(chartOf(repeat)).toContainText(/Before.*After/);
  await expect(repeat).toContainText('assumed to start at the same elevation');
  await expect(column(repeat, 'Elevation').last()).toHaveText(/^−0.50 ft\s*Was −0.10 ft$/);

  await editLine(app, 'Line 1 (repeat)', { startElevation: '100.25' });
  await expect(repeat).toContainText('Both visits have a measured start elevation.');
  await expect(column(repeat, 'Elevation').last()).toHaveText(/^99.75 ft\s*Was 99.90 ft$/);
});

test('a long line zooms in to show every grade, and lists every point', async ({ app }) => {
  const card = await logLine(
    app,
    [...Array(12).fill('5'), '80'].map((distance) => ({ grade: '-1', distance })),
  );
  const grades = chartOf(card).getByText('−1%');
  await expect(grades).toHaveCount(1);

  await tap(card, 'Zoom in');
  await expect(grades).toHaveCount(13);

  await tap(card, 'All 14 points');
  await expect(column(app, 'Elevation')).toHaveCount(14);
  await expect(column(app, 'Elevation').last()).toHaveText('−1.40 ft');
});
