import { pick, tap } from '../fixtures';
import type { Leg } from './leg';
import { setUpLaser } from '../steps/laser';
import { loadSampleAreas, tapYard } from '../steps/plan';

export const areaPlan: Leg = async ({ app, world, stopAt }) => {
  await loadSampleAreas(app, world);
  await stopAt('72 points by laser');
  await tap(app, /^Back yard 72/);
  await stopAt('Water stands');
  await tapYard(app, 15, 15);
  await stopAt('Add a pin');
  await tap(app, 'Draw a line');
  await stopAt('Tap each bend');
  await tapYard(app, 30, 0);
  await tap(app, 'Save');
  await stopAt('Add a pipe');
  await tap(app, 'Back');

  await tap(app, 'Edit');
  await stopAt('Survey again');
  await tap(app, /^Walls and thresholds/);
  await tap(app, /House · 40 ft/);
  await stopAt('Threshold level');
  await tap(app, 'Close');
  await stopAt('Tap a side that water');
  await tap(app, 'Back');
  for (const [row, words] of [
    [/^Boundary/, 'Tap a corner to move it'],
    [/^Two marks/, 'First mark (A)'],
  ]) {
    await tap(app, row);
    await stopAt(words);
    await tap(app, 'Back');
  }
  await tap(app, /^Name/);
  await stopAt('Rename area');
  await tap(app, 'Close');
  await tap(app, 'Back');
  await tap(app, 'Share');
  await stopAt('Drawing (DXF)');
};

export const areaDesign: Leg = async ({ app, world, stopAt }) => {
  await loadSampleAreas(app, world);
  await tap(app, /^Terrace/);
  await stopAt('String heights');
  await tap(app, 'Edit');
  await stopAt('Edit patio');
  await tap(app, 'Back');
  await tap(app, 'Back');

  await tap(app, /^Back yard, after/);
  await pick(app, 'Compare');
  await stopAt('Earth moved since');
  await pick(app, 'Cut and fill');
  await tap(app, 'Edit the design');
  await stopAt('Best fit');
  await tap(app, 'Back');
  await tap(app, 'Stake sheet');
  await stopAt('Dig with laser');
  await tap(app, 'Options');
  await stopAt('Stake spacing');
  await tap(app, 'Close');
  await tap(app, 'Dig with laser');
  await setUpLaser(app, { backsight: '4' });
  await stopAt('Grade until the rod reads');
};
