import { openTab, pick, tap, type } from '../fixtures';
import { type Leg, LONG_NAME, LONG_WORD } from './leg';
import { addPreset, openLibrary } from '../steps/library';
import { flip } from '../steps/live';
import { createProject } from '../steps/projects';

export const calculator: Leg = async ({ app, stopAt }) => {
  await createProject(app, 'Lot 12');
  await openTab(app, 'Calculator');
  await stopAt('Reverse');
  await type(app, 'Run', '80');
  await type(app, 'Grade', '1/8');
  await app.getByRole('button', { name: 'Fraction and unit keys' }).last().click();
  await stopAt('1/8 in/ft = 1.04%');
  await tap(app, '1/8 in/ft = 1.04%');
  await tap(app, 'Stake-out');
  await type(app, 'Start elevation', '101.5');
  await type(app, 'Spacing', '25');
  await stopAt('Share table');
  await tap(app, 'Save to a project');
  await stopAt('New project');
  await tap(app, 'Close');
  await flip(app, 'Reverse');
  await type(app, 'Rise', '90');
  await stopAt('Too steep');
};

export const library: Leg = async ({ app, stopAt }) => {
  await openLibrary(app);
  await stopAt('No presets yet');
  await addPreset(app, LONG_NAME, '1/4" per foot');
  await addPreset(app, LONG_WORD, '1:80');
  await app.getByRole('dialog').waitFor({ state: 'hidden' });
  await stopAt('1.25%');
  await tap(app, `Options for ${LONG_WORD}`);
  await stopAt('Move up');
  await tap(app, 'Edit');
  await pick(app, 'Between');
  await tap(app, 'Save');
  await stopAt('Enter a number');
};

export const settings: Leg = async ({ app, world, stopAt }) => {
  await openTab(app, 'Settings');
  await stopAt('iCloud sync');
  for (const [row, words] of [
    ['Company details', 'Choose logo'],
    ['Backup', 'Export everything'],
    ['Recently Deleted', 'Nothing to restore'],
  ]) {
    await tap(app, row);
    await stopAt(words);
    await tap(app, 'Back');
  }

  await world.getByLabel('Device date').fill('2099-01-01');
  await world.getByLabel('iCloud account').selectOption('Second');
  await stopAt('This is a different iCloud account');
  await openTab(app, 'Projects');
  await stopAt('Your trial has ended');
  await tap(app, 'Create project');
  await stopAt('Buy for');
  await world.getByLabel('Store’s next answer').selectOption('Unreachable');
  await tap(app, /^Buy/);
  await stopAt('cannot be reached');
};
