import { openTab, tap, tilt } from '../fixtures';
import type { Leg } from './leg';

export const support: Leg = async ({ app, world, stopAt }) => {
  await tap(app, 'Got it');
  await tap(app, /Details$/);
  await stopAt('Nothing is charged');
  await tap(app, 'Close');

  await openTab(app, 'Settings');
  await tap(app, 'Privacy policy');
  await stopAt('What we collect');
  await tap(app, 'Back');

  await tap(app, 'Check this phone');
  await tap(app, /^All checks/);
  await stopAt('Run the checks');
  await world.getByLabel('Printing').selectOption('Fails');
  await tap(app, 'Run the checks');
  await app.getByText('Lift the camera end').waitFor();
  await tilt(world, 40);
  await stopAt('1 check failed');
};
