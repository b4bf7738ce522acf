import { openTab, pick, sense, tap, tilt, type } from '../fixtures';
import type { Leg } from './leg';
import { openCalibration, turnEndForEnd } from '../steps/calibration';
import { flip, liveGrade, openTarget, setLimits } from '../steps/live';
import { finishSheet, saveSheet } from '../steps/readings';
import { enterTarget } from '../steps/target';

export const modes: Leg = async ({ app, world, stopAt }) => {
  await tilt(world, -3.2);
  await openTab(app, 'Survey');
  await stopAt('Falls to the camera end');
  await openTab(app, 'Guidance');
  await stopAt('Calibrate to get green');
  await tap(app, 'Use uncalibrated');
  await stopAt('Raise the camera end');
  await tap(app, 'Got it');
  await tilt(world, -1.7);
  await stopAt('0.3% too flat');
  await world.getByLabel('Resting face').selectOption('Its left edge');
  await tilt(world, 2);
  await stopAt('Runs the wrong way');
  await world.getByLabel('Resting face').selectOption('Its back');

  await openTarget(app);
  await stopAt('Aim for');
  await tap(app, 'Presets and published limits');
  await stopAt('Check your local code');
  await tap(app, 'Close');
  await tap(app, 'Close');
  await tap(app, /^Pipe or board length/);
  await stopAt('Pipe or board');
  await tap(app, 'Close');

  await tilt(world, -2);
  await app.getByText('On grade').waitFor();
  await tap(app, 'Save reading');
  await stopAt('Distance from the previous point');
  await world.getByLabel('Allow the camera').uncheck();
  await tap(app, 'Camera');
  await stopAt('Camera access is off');
  await finishSheet(app, { project: 'Lot 12', distance: '10' });
  await stopAt('Next point');
  await tap(app, 'Options');
  await stopAt('Guidance options');
  await tap(app, /^Cross target/);
  await type(app, 'Grade', '1');
  await stopAt('Falls left');
  await tap(app, 'Done');
  await flip(app, 'Hands-free');
  await stopAt('Raise the left edge');

  await openTab(app, 'Survey');
  await tap(app, 'Options');
  await tap(app, 'Type a reading');
  await pick(saveSheet(app), 'Rise or fall');
  await stopAt('Rise or fall');
  await tap(app, 'Save');
  await stopAt('Enter a number');
  await saveSheet(app).getByRole('textbox', { name: 'Rise or fall' }).fill('3"');
  await finishSheet(app);
  await tap(app, 'Options');
  await stopAt('Survey options');
  await tap(app, 'Close');
  const atMost = (grade: string) => async () => {
    await enterTarget(app, { rule: 'At most', grade });
    await tap(app, 'Leave them as they are');
  };
  await setLimits(app, { running: atMost('5'), cross: atMost('2') });
  await tap(app, 'Hold');
  await stopAt('Release');
  await tap(app, 'Release hold');

  await world.getByLabel('Shaking').selectOption('Jackhammer');
  await app.getByText('Unsteady').filter({ visible: true }).first().waitFor();
  // A save looks back a moment, and must find no steady one.
  await sense(world, 1);
  await tap(app, 'Save reading');
  await stopAt('The phone is still moving');
  await tap(app, 'Cancel');
  await world.getByLabel('Sensor stalled').check();
  await openTab(app, 'Guidance');
  await stopAt('Waiting for the sensor');
  await world.getByLabel('Sensor stalled').uncheck();
  await liveGrade(app).getByText('%').waitFor();
  await world.getByLabel('Sensor missing').check();
  await stopAt('Motion sensor not available');
};

export const calibration: Leg = async ({ app, world, stopAt }) => {
  await tilt(world, 40);
  await openCalibration(app);
  await stopAt('Check this phone');
  await tap(app, 'Calibrate');
  await stopAt('steeper than 15°');
  await tilt(world, 1);
  await turnEndForEnd(world);
  await tap(app, 'Calibrate');
  await stopAt('Zero saved');
  await tap(app, 'Done');
  await stopAt('known to be level');
  await tap(app, 'Do the half turn');
  await turnEndForEnd(world);
  await stopAt('True level saved');

  await tap(app, /^Check this phone/);
  await stopAt('Take first reading');
  await tap(app, 'Take first reading');
  await app.getByText('Spin it half a turn', { exact: true }).waitFor();
  await turnEndForEnd(world);
  await stopAt('Check again');
};
