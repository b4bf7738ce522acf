import type { Locator, Page } from '@playwright/test';

import { withClockStopped } from '../fixtures';
import { areaDesign, areaPlan } from './areas';
import { backup, twoDevices } from './backup';
import { inspection } from './inspect';
import { laser } from './laser';
import { calibration, modes } from './measuring';
import { sitePhotos } from './photos';
import { pipes } from './pipes';
import { laserGrid, phoneGrid, pointFile, tapedPoints } from './points';
import { firstProject, longNames, sampleJob } from './records';
import { helpAndSample, houseCheck } from './start';
import { support } from './support';
import { calculator, library, settings } from './tools';

/** Between them they pass every screen and sheet. Each starts from a fresh install. */
export const LEGS = {
  'a first project': firstProject,
  'drainage by a house': houseCheck,
  'the sample job and the help': helpAndSample,
  'a finished job': sampleJob,
  'records with long names': longNames,
  'site photos, and an export of nothing': sitePhotos,
  'Guidance and Survey': modes,
  'a laser and its level book': laser,
  'a laser grid': laserGrid,
  'a phone grid': phoneGrid,
  'taped points': tapedPoints,
  'a point file': pointFile,
  'an inspection and its checklist': inspection,
  'an area’s plan': areaPlan,
  'a patio, a second visit and a design': areaDesign,
  'a pipe, from its plan to its as-built': pipes,
  Calibration: calibration,
  'the Calculator': calculator,
  'the Grade Library': library,
  'Settings and the Paywall': settings,
  'an import, and what it leaves on a project': backup,
  'a project changed on two devices': twoDevices,
  'the trial, privacy and the checks': support,
};

/** Makes choices in the workbench's panels, by their labels, and waits for the app to follow. */
export const setPhone = (world: Locator, choices: Record<string, string>) =>
  world.page().evaluate(async (choices) => {
    const phone = document.querySelector('[data-testid=phone]');
    const before = phone.textContent;
    for (const select of document.querySelectorAll<HTMLSelectElement>('aside select')) {
      const choice = choices[select.ariaLabel];
      if (!choice) continue;
      [...select.options].find(({ text }) => text === choice).selected = true;
      select.dispatchEvent(new Event('change', { bubbles: true }));
    }
    // A language's catalog is fetched when it is first used.
    while (choices.Locale && phone.textContent === before) await new Promise(requestAnimationFrame);
    await new Promise(requestAnimationFrame);
    await new Promise(requestAnimationFrame);
  }, choices);

/** The app hears of it in the next frame, so this waits for that. */
export async function setColorScheme(page: Page, colorScheme: 'light' | 'dark') {
  await page.emulateMedia({ colorScheme });
  await page.evaluate(() => new Promise(requestAnimationFrame));
}

/** Walks one leg, and calls `look` at each stop once its words are on the screen. */
export function walk(
  leg: keyof typeof LEGS,
  { app, world }: { app: Locator; world: Locator },
  look: (stop: string) => Promise<void>,
) {
  async function stopAt(words: string) {
    await app.getByText(words).filter({ visible: true }).first().waitFor();
    await app.getByLabel('Loading').filter({ visible: true }).first().waitFor({ state: 'hidden' });
    await app.evaluate((screen) =>
      Promise.allSettled(
        screen
          .getAnimations({ subtree: true })
          .filter(({ effect }) => effect.getTiming().iterations !== Infinity)
          .map(({ finished }) => finished),
      ),
    );
    await withClockStopped(world, () => look(words));
  }
  return LEGS[leg]({ app, world, stopAt });
}
