import { pick, tap, type } from '../fixtures';
import { answer, atStep, openNewInspection } from '../steps/inspect';
import { createProject, openProject } from '../steps/projects';
import { type Leg, LONG_NAME } from './leg';

export const inspection: Leg = async ({ app, world, stopAt }) => {
  await createProject(app, 'Main St');
  await openProject(app, 'Main St');
  await openNewInspection(app);
  await pick(app, 'PROWAG');
  await stopAt('Published checklists');
  await tap(app, 'Edit checklists');
  await tap(app.getByRole('dialog'), /^Perpendicular/);
  await stopAt('New checklist');
  await tap(app, /^Ramp Running/);
  await stopAt('Exceptions allowed');
  await tap(app, 'Close');
  await tap(app, 'Back');

  await tap(app, /^Walk/);
  await stopAt('Needs true level');
  await tap(app, 'Options');
  await stopAt('The worst is judged');
  await tap(app, 'Done');
  await tap(app, 'Type it');
  await answer(app, world, { Walk: '7, 1.4' });
  await atStep(app, 'Street grade');
  await stopAt('Depends on another step');
  await answer(app, world, { 'Street grade': '7.5', Width: 'Skip', 'Highest lip': '3/8' });
  await stopAt('Is the lip beveled');
  await answer(app, world, { 'Lip beveled': 'Yes', Photos: 'Finish' });
  await type(app, 'Street or lot', LONG_NAME);
  await tap(app, 'Add position');
  await stopAt('±');
  await tap(app, 'Back');
  await stopAt('1 inspection');
};
