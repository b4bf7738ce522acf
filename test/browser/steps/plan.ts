import type { Locator } from '@playwright/test';

import { tap } from '../fixtures';

/** It ends on the project's list of areas. */
export async function loadSampleAreas(app: Locator, world: Locator) {
  await tap(world, 'Load sample areas');
  await tap(app, /^Birch Lane/);
}

export const planIn = (app: Locator) => app.getByTestId('plan').filter({ visible: true }).first();

export const boundaryBox = (app: Locator) =>
  planIn(app).locator('path[fill-opacity="0.3"]').boundingBox();

/** Taps the sample yard, which is 40 by 35 ft, at a place. */
export async function tapYard(app: Locator, x: number, y: number) {
  await planIn(app).scrollIntoViewIfNeeded();
  const [plan, yard] = [await planIn(app).boundingBox(), await boundaryBox(app)];
  const position = {
    x: yard.x - plan.x + (yard.width * x) / 40,
    y: yard.y - plan.y + yard.height * (1 - y / 35),
  };
  await planIn(app).click({ position });
}
