import type { Locator } from '@playwright/test';

import { openTab, tap, type } from '../fixtures';

export const SLOPE_LOG = 'Maple Court, Lot 7';

/** The count tells it from Survey's card, which names the project too while the tab changes. */
export const projectRow = (app: Locator, name: string) =>
  app
    .getByRole('button')
    .filter({ has: app.page().getByText(name, { exact: true }), hasText: /\d reading/ });

export const readingRows = (app: Locator) =>
  app.getByRole('button').filter({ has: app.page().getByTestId('reading-row') });

/** From any tab. It ends on the project list. */
export async function createProject(
  app: Locator,
  name: string,
  fields: Record<string, string> = {},
) {
  await openTab(app, 'Projects');
  await tap(app, 'Create project');
  for (const [label, text] of Object.entries({ Name: name, ...fields }))
    await type(app, label, text);
  await tap(app, 'Save');
  await projectRow(app, name).waitFor();
}

/** From any tab. */
export async function openProject(app: Locator, name: string) {
  await openTab(app, 'Projects');
  await projectRow(app, name).click();
  await app.getByRole('heading', { name }).waitFor();
}

/** It ends on the project list. */
export async function loadSlopeLog(app: Locator, world: Locator) {
  await tap(world, 'Load slope log');
  await projectRow(app, SLOPE_LOG).waitFor({ timeout: 90_000 });
}

/** On the start screen, or in a project's Add. */
export const pickJob = (app: Locator, name: string) => tap(app, new RegExp(`^${name}`));

/** From a project's screen. */
export async function addJob(app: Locator, name: string) {
  await tap(app, 'Add');
  await pickJob(app, name);
}
