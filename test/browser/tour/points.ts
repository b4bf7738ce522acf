import { expect, pick, tap, type } from '../fixtures';
import type { Leg } from './leg';
import { setTrueLevel } from '../steps/calibration';
import { setUpLaser, shoot } from '../steps/laser';
import {
  carryOn,
  FIELD_FILE,
  layOutGrid,
  pickPoints,
  SLAB,
  startArea,
  tally,
  tape,
} from '../steps/points';

export const laserGrid: Leg = async ({ app, stopAt }) => {
  await startArea(app, 'Laser grid');
  await tap(app, 'Another way');
  await stopAt('How will you get its levels?');
  await tap(app, /^Laser grid/);
  await stopAt('Where is the house?');
  await layOutGrid(app, { width: '20', length: '10', spacing: '10', house: 'Far edge' });
  await setUpLaser(app, { backsight: '4' });
  await shoot(app, '4.5', '8.5', '4.4', '4.2');
  await stopAt('10 ft right, 10 ft ahead');
  await tap(app, 'Options');
  await stopAt('Skip the rest of this row');
  await tap(app, 'Close');
  await shoot(app, '4.2', '4.1');
  await stopAt('Check this reading');
};

export const phoneGrid: Leg = async ({ app, world, stopAt }) => {
  await startArea(app, 'Phone grid');
  await layOutGrid(app, SLAB);
  await stopAt('Find true level first');
  await tap(app, 'Calibrate');
  await setTrueLevel(app, world);
  await tap(app, 'Done');
  await carryOn(world);
  await tap(app, 'Start');
  await expect(tally(app)).toHaveText('1 of 35');
  await stopAt('Move it to the ringed node');
  await world.getByLabel('Turned end for end').check();
  await stopAt('The phone is turned');
  await tap(app, 'Options');
  await stopAt('Skip the rest of this row');
};

export const tapedPoints: Leg = async ({ app, stopAt }) => {
  await startArea(app, 'Taped points');
  await type(app, 'Distance from A to B', '30');
  await stopAt('Mark A');
  await tap(app, 'Start measuring');
  await setUpLaser(app, { backsight: '4' });
  await tape(app, { 'Along from A': '12.5', 'Off the line': '8' });
  await stopAt('12.5 ft along, 8 ft left');
  await shoot(app, '4.3');
  await stopAt('Left of A to B');
  await tap(app, 'Options');
  await stopAt('a water level');
  await tap(app, /^All points/);
  await stopAt('Point 1');
  await app.getByText('Point 1').click();
  await stopAt('Delete point');
};

export const pointFile: Leg = async ({ app, stopAt }) => {
  await startArea(app, 'Point file');
  await pickPoints(app, 'Dear Sam');
  await stopAt('Could not use this file');
  await pickPoints(app, FIELD_FILE);
  await stopAt('The file does not give its unit');
  await pick(app, 'Northing first (PNEZD)');
  await pick(app, 'Feet');
  await stopAt('Import 25 points');
};
