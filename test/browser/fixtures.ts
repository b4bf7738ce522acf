import { expect, type Locator, type Page, test as base } from '@playwright/test';

import type { createMotionStandIn } from '@test/stand-ins/motion';

export { expect };

/** Globals of the page, set below. */
declare const motion: ReturnType<typeof createMotionStandIn>;
declare const sqlite: { idle: () => Promise<void> } | undefined;

/** Opens the workbench at a route, and waits for the app to show. */
export async function launch(page: Page, route = '/') {
  // A setting shows before it is saved, and a test can restart sooner than any person.
  await page.evaluate(async () => typeof sqlite === 'object' && sqlite.idle());
  await page.goto(route);
  await page.getByTestId('phone').getByRole('button').first().waitFor({ timeout: 90_000 });
}

/** It waits for the change, since the tab being left may have controls of the same names. */
export async function openTab(app: Locator, name: string) {
  await app.getByRole('tab', { name }).click();
  await app.getByRole('tab', { name, selected: true }).waitFor();
}

export const tap = (scope: Locator, name: string | RegExp) =>
  scope.getByRole('button', { name, exact: true }).click();

/** Picks a chip or a segment. */
export const pick = (scope: Locator, name: string | RegExp) =>
  scope.getByRole('radio', { name, exact: true }).click();

export const type = (scope: Locator, name: string | RegExp, text: string) =>
  scope.getByRole('textbox', { name, exact: true }).fill(text);

export const tilt = (world: Locator, gradePercent: number) =>
  world.getByLabel('Surface grade (%)').fill(String(gradePercent));

/**
 * Steps the sensors' clock on, and gives the seconds of samples that reached the app meanwhile.
 * The page renders and saves between steps.
 */
export const stepClock = (world: Locator, seconds: number) =>
  world.page().evaluate(async (total) => {
    const before = motion.secondsDelivered();
    const steps = Math.ceil(total / 0.1);
    for (let step = 0; step < steps; step++) {
      motion.clock.advance(total / steps);
      await new Promise((resume) => setTimeout(resume));
    }
    return motion.secondsDelivered() - before;
  }, seconds);

/** The app hears `seconds` of samples, or the test fails. Call it before expecting no change. */
export async function sense(world: Locator, seconds: number) {
  const delivered = await stepClock(world, seconds);
  expect(delivered, 'seconds of samples that reached the app').toBeGreaterThan(0.8 * seconds);
}

/** During `act` no time passes for the sensors, except by `sense`, however slow the browser is. */
export async function withClockStopped(world: Locator, act: () => Promise<unknown>) {
  const setPace = (pace: 'fast' | 'stopped') =>
    world.page().evaluate((pace) => motion.clock.controls.set({ pace }), pace);
  await setPace('stopped');
  await act();
  await setPace('fast');
}

export async function swipeLeft(row: Locator) {
  await row.hover();
  const { mouse } = row.page();
  const box = await row.boundingBox();
  if (!box) throw new Error('The row is not on the screen.');
  const [x, y] = [box.x + box.width / 2, box.y + box.height / 2];
  await mouse.down();
  await mouse.move(x - 140, y, { steps: 12 });
  await mouse.up();
}

/**
 * `app` is the phone's screen on a fresh install, and `world` the panels beside it. A test fails
 * if the app throws or contacts any other host. The sensors' clock runs in fixed steps, up to five
 * times as fast as real time.
 */
export const test = base.extend<{ app: Locator; world: Locator }>({
  async context({ context }, provide) {
    await context.addInitScript(() =>
      addEventListener('world', (event) => {
        const world = (event as CustomEvent<Record<string, unknown>>).detail;
        Object.assign(window, { motion: world.motion, sqlite: world.sqlite });
        motion.clock.controls.set({ pace: 'fast' });
      }),
    );
    // Chromium tells a query's listeners nothing of a change that was read from it before the next frame.
    await context.addInitScript(() => {
      const real = matchMedia.bind(window);
      window.matchMedia = (query) =>
        Object.defineProperty(real(query), 'matches', { get: () => real(query).matches });
    });
    await provide(context);
  },

  async app({ page, baseURL }, provide) {
    const faults: string[] = [];
    page.on('pageerror', (error) => faults.push(error.stack ?? error.message));
    page.on('request', (request) => {
      const url = request.url();
      if (url.startsWith('http') && !url.startsWith(String(baseURL)))
        faults.push(`Contacted ${url}`);
    });

    await launch(page);
    await provide(page.getByTestId('phone'));
    expect(faults).toEqual([]);
  },

  world: ({ app }, provide) =>
    provide(app.page().getByRole('complementary', { name: 'The world' })),
});
