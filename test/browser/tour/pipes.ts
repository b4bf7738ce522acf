import { pick, tap, type } from '@test/browser/fixtures';
import { openLaser, setUpLaser, shoot } from '@test/browser/steps/laser';
import { fillIn, record } from '@test/browser/steps/pipe';
import { pickJob } from '@test/browser/steps/projects';

import { type Leg, LONG_NAME } from './leg';

export const pipes: Leg = async ({ app, stopAt }) => {
  await pickJob(app, 'Plan and dig a drain');
  await stopAt('Plan with no survey');
  await tap(app, 'Back');

  await openLaser(app);
  await setUpLaser(app, { project: 'Lot 12', rod: 'Feet and inches', backsight: '4 2' });
  await shoot(app, '4 2', '4 4', '4 10', '6 8');
  await tap(app, 'Add a pipe');
  await stopAt('Flows 0 to 30 ft');
  await fillIn(app, { Name: LONG_NAME, 'Start depth': '18', Grade: '1' });
  await tap(app, 'Add a leg');
  await fillIn(app, {
    'Leg 1 length': '15',
    'Chamber after leg 1': 'Catch basin',
    'Drop there': '3',
  });
  await pick(app, 'Daylight');
  await stopAt('Work out the grade');
  await tap(app, 'Suggest');
  await stopAt('Daylights at 30 ft');
  await tap(app, 'Save');
  await stopAt('To trench bottom');

  await pick(app, 'Materials');
  await stopAt('Loose spoil');
  await tap(app, 'Edit waste and stone');
  await stopAt('Stone density');
  await tap(app, 'Save');

  await tap(app, 'Dig with laser');
  await type(app, 'Rod reading', '7 10 3/8');
  await stopAt('Too deep');
  await pick(app, 'Top of pipe');
  await record(app, '5 10', '5 8 1/4');
  await tap(app, 'Options');
  await tap(app, /^On grade within/);
  await stopAt('Tolerance');
  await tap(app, 'Close');
  await tap(app, 'Back');
  await tap(app, 'Edit');
  await stopAt('Add a leg');
  await tap(app, 'Back');
  await pick(app, 'As built');
  await stopAt('Backfall from');
  await tap(app, 'Lay with phone');
  await stopAt('Camera end downstream');
  await tap(app, 'Options');
  await stopAt('Length of one pipe');
};
