import type { Locator } from '@playwright/test';

import { expect, sense, tap, tilt, type, withClockStopped } from '../fixtures';

const BANDS = {
  red: 'rgb(163, 28, 21)',
  amber: 'rgb(255, 184, 31)',
  green: 'rgb(10, 98, 47)',
  grey: 'rgb(74, 78, 85)',
};

export const liveGrade = (app: Locator) => app.getByTestId('live-grade');

export const tonePlaying = (world: Locator) => world.getByLabel('Tone playing');

export const expectBand = (app: Locator, band: keyof typeof BANDS) =>
  expect(app.getByTestId('band')).toHaveCSS('background-color', BANDS[band]);

export const flip = (scope: Locator, name: string) =>
  scope.getByRole('switch', { name, exact: true }).click();

/** In either mode: tilts the surface, and waits until the app shows `shown`. */
export async function tiltUntil(app: Locator, world: Locator, percent: number, shown: string) {
  await tilt(world, percent);
  await expect(liveGrade(app)).toHaveText(shown);
}

/** Picks the phone up, and sets it down on another grade. */
export const carryTo = (world: Locator, percent: number) =>
  withClockStopped(world, async () => {
    await tap(world, 'Pick up and set down');
    await tilt(world, percent);
  });

/** In either mode, once the line has a reading. */
export async function startHandsFree(app: Locator) {
  await tap(app, 'Options');
  await flip(app, 'Hands-free');
}

/** Carries the phone to the next spot, since one placement is saved only once, and saves it. */
export async function nextPointAt(app: Locator, world: Locator, percent: number) {
  await carryTo(world, percent);
  await sense(world, 2);
  await tap(app, /^Next point/);
}

/** With Hands-free on: carries the phone to the next spot, and waits for the beep. */
export async function setDownAt(world: Locator, percent: number) {
  const beeps = world.getByLabel('Saved beeps');
  const before = Number(await beeps.textContent());
  await carryTo(world, percent);
  await expect(beeps).toHaveText(String(before + 1));
}

/** In Guidance. Go on with `enterTarget` or `pickPublishedLimit`. */
export const openTarget = (app: Locator) => tap(app, /^Target /);

/** In Guidance. */
export async function setBoardLength(app: Locator, length: string) {
  await tap(app, /^Pipe or board length/);
  await type(app, 'Length', length);
  await tap(app, 'Done');
}

/** In Survey. Each function fills in the target sheet that is opened for it. */
export async function setLimits(app: Locator, fill: Record<'running' | 'cross', () => unknown>) {
  await tap(app, 'Options');
  await tap(app, /^Running slope limit/);
  await fill.running();
  await tap(app, /^Cross slope limit/);
  await fill.cross();
  await tap(app.getByRole('dialog', { name: 'Survey options' }), 'Done');
}
