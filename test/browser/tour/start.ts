import { openTab, sense, tap, tilt, type } from '../fixtures';
import type { Leg } from './leg';
import { setTrueLevel } from '../steps/calibration';
import { carryTo } from '../steps/live';
import { pickJob } from '../steps/projects';

export const houseCheck: Leg = async ({ app, world, stopAt }) => {
  await pickJob(app, 'Check drainage by a house');
  await stopAt('What is on the ground');
  await tap(app, /^Soil/);
  await stopAt('First, calibrate the phone');
  await tilt(world, 0);
  await tap(app, 'Calibrate');
  await setTrueLevel(app, world);
  await tap(app, 'Done');
  for (const [index, grade] of [3, 1.8, -0.5].entries()) {
    await app.getByText(`Reading ${index + 1} of 4`).waitFor();
    await carryTo(world, grade);
    await sense(world, 3);
    if (index === 1) await stopAt('Falls toward the house');
    await tap(app, 'Save and next');
  }
  await app.getByText('Reading 4 of 4').waitFor();
  await tap(app, 'Type it');
  await type(app, 'Grade', '1');
  await stopAt('Face away from the house');
  await tap(app, 'Save');
  await stopAt('Falls toward the house 1 in over 10 ft.');
  await tap(app, 'Done');
  await stopAt('Repeat this line');
  await tap(app, 'Add');
  await stopAt('Add to this project');
};

export const helpAndSample: Leg = async ({ app, stopAt }) => {
  await tap(app, 'Open a sample job');
  await stopAt('Inspections');
  await tap(app, 'Back');
  await stopAt('Start a job of your own');
  await openTab(app, 'Settings');
  await app.getByText('Help', { exact: true }).click();
  await stopAt('Records and settings');
  await tap(app, 'Take levels with a laser');
  await stopAt('Good to know');
};
