import type { Locator } from '@playwright/test';

import { pick, tap, type } from '../fixtures';

export const DISTANCE = 'Distance from the previous point';

interface Details {
  /** Names the first project of a fresh install. */
  project?: string;
  distance?: string;
  label?: 'None' | 'Drain' | 'Curb' | 'Stake' | 'Grade change' | 'Custom';
  labelText?: string;
  note?: string;
  photo?: Buffer;
}

export const saveSheet = (app: Locator) => app.getByRole('dialog', { name: 'Save Reading' });

/** The card at the top of Survey, or the one in the sheet while that is open. */
export const destinationCard = (app: Locator) => app.getByRole('button', { name: / Change$/ });

export async function choosePicture(scope: Locator, buffer: Buffer, source = 'Library') {
  const chooser = scope.page().waitForEvent('filechooser');
  await tap(scope, source);
  await (await chooser).setFiles({ name: 'IMG_0042.jpg', mimeType: 'image/jpeg', buffer });
}

/** In the Save Reading sheet or the reading editor. */
export async function fillReading(form: Locator, details: Details) {
  if (details.project !== undefined) await type(form, 'Project', details.project);
  if (details.distance !== undefined) await type(form, DISTANCE, details.distance);
  if (details.label) await pick(form, details.label);
  if (details.labelText !== undefined) await type(form, 'Custom label text', details.labelText);
  if (details.note !== undefined) await type(form, 'Note', details.note);
  if (details.photo) {
    await choosePicture(form, details.photo);
    await form.getByRole('button', { name: 'Remove photo' }).waitFor();
  }
}

/** Fills in the open sheet and saves it. */
export async function finishSheet(app: Locator, details: Details = {}) {
  await fillReading(saveSheet(app), details);
  await tap(saveSheet(app), 'Save');
  await app.locator('[role=dialog][aria-label="Save Reading"]').waitFor({ state: 'detached' });
}

/** From Survey or Guidance, once the grade shown is the one wanted. */
export async function saveReading(app: Locator, details: Details = {}) {
  await tap(app, /^Save reading$/i);
  await finishSheet(app, details);
}

/** From Survey. A bare `grade` or `height` is downhill; write "+2" for uphill. */
export async function typeReading(
  app: Locator,
  { grade, height, ...details }: Details & { grade?: string; height?: string },
) {
  await tap(app, 'Options');
  await tap(app, 'Type a reading');
  await pick(saveSheet(app), height ? 'Rise or fall' : 'Grade');
  await type(saveSheet(app), height ? 'Rise or fall' : 'Grade', height ?? grade);
  await finishSheet(app, details);
}

/** From Survey or the open sheet, once there is a project. */
export async function startLine(app: Locator, name: string) {
  await destinationCard(app).click({ position: { x: 24, y: 24 } });
  await tap(app, 'New line');
  await type(app, 'Line name', name);
  await tap(app, 'Start line');
  await destinationCard(app).getByText(name).waitFor();
}
