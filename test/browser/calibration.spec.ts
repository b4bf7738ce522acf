import { parseRecording } from '@test/stand-ins/parse-recording';

import { expect, launch, openTab, sense, tap, test, tilt, withClockStopped } from './fixtures';
import {
  letPhoneSettle,
  openCalibration,
  setTrueLevel,
  setZero,
  turnEndForEnd,
} from './steps/calibration';
import { downloadShared } from './steps/export';

const onItsBack = (app) => app.getByRole('group', { name: 'On its back' });

async function restOn(world, face) {
  await world.getByLabel('Resting face').selectOption(face);
  await letPhoneSettle(world);
}

async function bumpedOnThreePercent(world) {
  await tilt(world, 3);
  await world.getByLabel('Camera bump (°)').fill('1.5');
}

async function expectInSurvey(app, grade, badge) {
  await openTab(app, 'Survey');
  await expect(app.getByTestId('live-grade')).toHaveText(grade);
  await expect(app.getByRole('button', { name: badge })).toBeVisible();
}

test('calibrated on a flat table, Survey reads 0.0%, also after a restart', async ({
  app,
  world,
  page,
}) => {
  await world.getByLabel('Camera bump (°)').fill('1.3');
  await expectInSurvey(app, /^\+?2\.3%$/, 'Not calibrated');
  await tap(app, /Not calibrated/);
  await setZero(app);
  await tap(app, 'Done');
  await tap(app, 'No, or not sure');
  await expectInSurvey(app, '0.0%', 'Reference zero');

  await launch(page);
  await world.getByLabel('Camera bump (°)').fill('1.3');
  await expectInSurvey(app, '0.0%', 'Reference zero');
});

test('end for end finds true level on a slope, after saying what went wrong', async ({
  app,
  world,
}) => {
  await bumpedOnThreePercent(world);
  await openCalibration(app);
  await setZero(app);
  await restOn(world, 'Its screen');
  await expect(app.getByRole('alert')).toContainText('The phone was flipped over');

  await restOn(world, 'Its back');
  await turnEndForEnd(world);
  await expect(app.getByRole('alert')).toContainText('The phone was lifted');
  await tap(app, 'Find true level');
  await tap(app, 'Yes, it is turned');
  await expect(app.getByText(/The phone was 2\.6% out.*This surface slopes 3\.0%/)).toBeVisible();
  await tap(app, 'Done');
  await expectInSurvey(app, '−3.0%', 'True level');
  await tilt(world, 30);
  await expectInSurvey(app, '−30.0%', 'True level');

  await restOn(world, 'Its left edge');
  await expect(app.getByRole('button', { name: 'Not calibrated' })).toBeVisible();
});

test('a shaking phone and a steep surface are refused', async ({ app, world }) => {
  await tilt(world, 28);
  await openCalibration(app);
  await tap(app, 'Calibrate');
  await expect(app.getByRole('alert')).toContainText('steeper than 15°');

  await tilt(world, 0);
  await world.getByLabel('Shaking').selectOption('Compactor');
  await tap(app, 'Calibrate');
  await expect(app.getByRole('alert')).toContainText('Hold the phone still');
  await expect(onItsBack(app)).toHaveCount(0);
});

test('true level survives leaving mid-step and a later zero, until Reset', async ({
  app,
  world,
}) => {
  await bumpedOnThreePercent(world);
  await openCalibration(app);
  await setTrueLevel(app, world);
  await tap(app, 'Start over');
  await withClockStopped(world, async () => {
    await tap(app, 'Calibrate');
    await sense(world, 0.5);
    await tap(app, 'Back');
  });
  await expectInSurvey(app, /^\+?3\.0%$/, 'True level');

  await openCalibration(app);
  await setZero(app);
  await tap(app, 'Back');
  await tap(app, 'No, or not sure');
  await openCalibration(app);
  await expect(onItsBack(app)).toContainText('Reference zero');
  await tap(app, 'Back to true level');
  await expect(onItsBack(app)).toContainText('True level');
  await tap(app, 'Reset');
  await expect(onItsBack(app)).toHaveCount(0);
  await expect(app.getByText('Calibration cleared')).toBeVisible();
  await tap(app, 'Undo');
  await expect(onItsBack(app)).toContainText('True level');
});

test('a phone with no gyroscope asks whether it was turned', async ({ app, world }) => {
  await world.getByLabel('Has a gyroscope').uncheck();
  await bumpedOnThreePercent(world);
  await openCalibration(app);
  await setZero(app);
  await turnEndForEnd(world);
  await tap(app, 'Find true level');
  await tap(app, 'Yes, it is turned');
  await expect(app.getByText('This surface slopes 3.0%')).toBeVisible();
});

test('a stalled sensor and a full disk each say so, and can be tried again', async ({
  app,
  world,
}) => {
  await openCalibration(app);
  await world.getByLabel('Sensor stalled').check();
  await tap(app, 'Calibrate');
  await expect(app.getByRole('alert')).toContainText('The motion sensor stopped');
  await world.getByLabel('Sensor stalled').uncheck();

  await world.getByLabel('Disk full').check();
  await tap(app, 'Calibrate');
  await expect(app.getByRole('alert')).toContainText('Could not save the calibration');
  await expect(app.getByText('Zero saved')).toHaveCount(0);
  await world.getByLabel('Disk full').uncheck();
  await tap(app, 'Try again');
  await expect(app.getByText('Zero saved')).toBeVisible();
});

test('Check this phone gives the rate, the noise, the agreement and a recording', async ({
  app,
  world,
}) => {
  await bumpedOnThreePercent(world);
  await world.getByLabel('Sample rate').selectOption('30 Hz');
  await openCalibration(app);
  await tap(app, 'Check this phone');
  await expect(app.getByText('30 Hz', { exact: true })).toBeVisible();
  await expect(app.getByText('0.04%', { exact: true })).toBeVisible();

  await tap(app, 'Take first reading');
  await expect(app.getByRole('heading', { name: 'Turn it end for end' })).toBeVisible();
  await turnEndForEnd(world);
  // Twice tan 1.5°.
  await expect(app.getByText(/The readings differ by 5\.2\d%/)).toBeVisible();

  await tap(app, 'Share a recording');
  const { buffer } = await downloadShared(world, /Motion recording.*\.csv$/);
  const samples = parseRecording(buffer.toString());
  expect(samples[90].time).toBeCloseTo(3, 2);
  // sin(1.718° + 1.5°), then sin(−1.718° + 1.5°).
  expect(-samples[0].gravity.y).toBeCloseTo(0.0561, 3);
  expect(-samples.at(-1).gravity.y).toBeCloseTo(-0.0038, 3);
});
