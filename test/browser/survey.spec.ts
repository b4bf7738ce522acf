import { expect, openTab, pick, sense, tap, test, type } from './fixtures';
import { calibrateToTrueLevel } from './steps/calibration';
import { flip, liveGrade, setDownAt, setLimits, startHandsFree, tiltUntil } from './steps/live';
import { openProject, readingRows } from './steps/projects';
import { finishSheet, saveReading, saveSheet } from './steps/readings';
import { pickPublishedLimit } from './steps/target';

test.beforeEach(({ app }) => openTab(app, 'Survey'));

test('a 4% slope shows as 2.5° in degrees at a precision of 0.5', async ({ app, world }) => {
  await tiltUntil(app, world, 4, '4.0%');
  await expect(app.getByText('Rises to the camera end')).toBeVisible();
  await expect(app.getByText('2.3° · 1 in 25 · 0.48 in/ft')).toBeVisible();
  await expect(app.getByText(/^Steady ±0\.\d\d%$/)).toBeVisible();

  await openTab(app, 'Settings');
  await pick(app, 'Degrees');
  await pick(app, '0.5');
  for (const mode of ['Survey', 'Guidance']) {
    await openTab(app, mode);
    await expect(liveGrade(app)).toHaveText('2.5°');
  }
});

test('Hold freezes the grade, which is what gets saved', async ({ app, world }) => {
  await tiltUntil(app, world, -1.5, '−1.5%');
  await tap(app, 'Hold');
  await expect(app.getByText(/^Held ±/)).toBeVisible();
  await tiltUntil(app, world, 6, '−1.5%');
  await sense(world, 1.5);
  await expect(liveGrade(app)).toHaveText('−1.5%');

  await saveReading(app, { project: 'Lot 12' });
  await expect(liveGrade(app)).toHaveText('6.0%');
  await openProject(app, 'Lot 12');
  await expect(readingRows(app)).toContainText(['−1.5%']);
});

test('a shaking phone waits, then offers to save the reading as unsteady', async ({
  app,
  world,
}) => {
  await world.getByLabel('Shaking').selectOption('Jackhammer');
  await expect(app.getByText('Unsteady')).toBeVisible();
  await sense(world, 1);
  await tap(app, 'Save reading');
  await expect(app.getByRole('button', { name: 'Cancel' })).toBeVisible();
  await expect(saveSheet(app)).toHaveCount(0);

  await tap(app, 'Save as unsteady');
  await finishSheet(app, { project: 'Lot 12' });
  await openProject(app, 'Lot 12');
  await expect(readingRows(app)).toContainText(['Unsteady']);
});

test('a phone standing upright is too steep, and saves nothing', async ({ app, world }) => {
  await world.getByLabel('Resting face').selectOption('Its port');
  await expect(app.getByText('Too steep')).toBeVisible();
  await expect(liveGrade(app)).toHaveText('—');
  await tap(app, 'Save reading');
  await expect(app.getByText('Too steep to measure')).toBeVisible();
  await expect(saveSheet(app)).toHaveCount(0);
});

test('with no sensor both modes say so, and a reading can still be typed', async ({
  app,
  world,
}) => {
  const missing = app.getByRole('heading', { name: 'Motion sensor not available' });
  await expect(liveGrade(app)).toHaveText('0.0%');
  await world.getByLabel('Sensor missing').check();
  await expect(missing).toBeVisible();
  await tap(app, 'Type a reading');
  await type(app, 'Grade', '2');
  await type(app, 'Project', 'Lot 12');
  await tap(app, 'Save and next');
  const grade = app.getByRole('textbox', { name: 'Grade', exact: true });
  await expect(grade).toHaveValue('');
  await expect(grade).toBeFocused();
  await grade.fill('3');
  await finishSheet(app);
  await expect(app.getByText('Saved to Lot 12')).toBeVisible();

  await openTab(app, 'Guidance');
  await expect(missing).toBeVisible();
  await world.getByLabel('Sensor missing').uncheck();
  await expect(liveGrade(app)).toHaveText('0.0%');
});

test('hands-free saves once for each set-down, with a beep, a haptic and speech', async ({
  app,
  world,
}) => {
  await tiltUntil(app, world, -1, '−1.0%');
  await saveReading(app, { project: 'Lot 12', distance: '10' });
  await tap(app, 'Options');
  await flip(app, 'Speak the grade');
  await flip(app, 'Hands-free');

  await setDownAt(world, -1);
  await setDownAt(world, 2.5);
  await expect(world.getByLabel('Last said')).toHaveText('2.5 percent uphill');
  await expect(world.getByLabel('Haptics')).toHaveText('2');
  await expect(app.getByText('next point at 40 ft')).toBeVisible();

  await openTab(app, 'Calculator');
  await openTab(app, 'Survey');
  await tap(app, 'Options');
  await expect(app.getByRole('switch', { name: 'Hands-free' })).not.toBeChecked();
});

test('running and cross slope each get a live verdict at true level', async ({ app, world }) => {
  const [running, cross] = [app.getByTestId('running-check'), app.getByTestId('cross-check')];
  await setLimits(app, {
    running: () => pickPublishedLimit(app, 'Ramp or curb ramp'),
    cross: () => pickPublishedLimit(app, 'Walk, ramp or landing, cross slope'),
  });
  await expect(app.getByText('Needs true level')).toBeVisible();

  await calibrateToTrueLevel(app, world);
  await openTab(app, 'Survey');
  await world.getByLabel('Surface cross slope (%)').fill('-3');
  await tiltUntil(app, world, 7, '7.0%');
  await expect(running).toContainText('Within');
  await expect(cross).toContainText(/3\.0% cross.*Outside.*Falls to the right/);

  await tiltUntil(app, world, 8.3, '8.3%');
  await expect(running).toContainText('Too close to call');
});

test('at 320 × 568 and 200% text, no toast or question covers the grade or its words', async ({
  app,
  world,
}) => {
  await saveReading(app, { project: 'Lot 12', distance: '10' });
  await startHandsFree(app);
  await world.getByLabel('Screen size').selectOption('320 × 568');
  await world.getByLabel('Text size').selectOption('200%');
  const headline = app.getByTestId('live-headline');
  async function expectClearOf(cover) {
    const [{ y, height }, over] = [await headline.boundingBox(), await cover.boundingBox()];
    expect(y + height).toBeLessThan(over.y);
    await expect(liveGrade(app)).toBeInViewport({ ratio: 1 });
  }

  await setDownAt(world, 2);
  await expectClearOf(app.getByRole('status'));
  await tap(app, /^Next point/);
  await expectClearOf(app.getByText('This spot is already saved'));
});

test('the first-use explanation is answered once, for both modes', async ({ app }) => {
  const explanation = app.getByText('Rest the phone on a straightedge');
  await expect(explanation).toBeVisible();
  await tap(app, 'Calibrate now');
  await expect(app.getByRole('heading', { name: 'Calibration' })).toBeVisible();

  await tap(app, 'Back');
  await openTab(app, 'Guidance');
  await expect(liveGrade(app)).toBeVisible();
  await expect(explanation).toHaveCount(0);
});
