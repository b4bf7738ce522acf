import type { Locator } from '@playwright/test';

import { expect, openTab, stepClock, tap } from '../fixtures';

/** The simulated phone takes a second to be turned or rolled over, and nothing on screen shows it. */
export const letPhoneSettle = (world: Locator) => stepClock(world, 1.1);

export async function turnEndForEnd(world: Locator) {
  await world.getByLabel('Turned end for end').click();
  await letPhoneSettle(world);
}

export async function openCalibration(app: Locator) {
  await openTab(app, 'Settings');
  await tap(app, 'Calibration');
}

/** On the Calibration screen. */
export async function setZero(app: Locator) {
  await app.getByRole('heading', { name: 'Lay the phone down' }).waitFor();
  await tap(app, 'Calibrate');
  await expect(app.getByRole('heading', { name: 'Turn it end for end' })).toBeVisible();
}

/** On the Calibration screen. The phone is left pointing the way it was. */
export async function setTrueLevel(app: Locator, world: Locator) {
  await setZero(app);
  await turnEndForEnd(world);
  await expect(app.getByText('True level saved')).toBeVisible();
  await turnEndForEnd(world);
}

/** From any tab; ends on Settings. */
export async function calibrateToTrueLevel(app: Locator, world: Locator) {
  await openCalibration(app);
  await setTrueLevel(app, world);
  await tap(app, 'Done');
}
