import { expect, launch, openTab, pick, swipeLeft, tap, test, type } from './fixtures';
import { addPreset, openLibrary } from './steps/library';
import { createProject } from './steps/projects';

const rows = (app) => app.getByRole('button', { name: /^(Patio|Swale|Drive)/ });

test.beforeEach(({ app }) => openLibrary(app));

test('a custom preset becomes a chip in Guidance, and its name cannot be used again', async ({
  app,
}) => {
  await addPreset(app, 'Back patio', '3');
  await expect(app.getByRole('button', { name: 'Back patio 3%' })).toBeVisible();
  await addPreset(app, '  back   PATIO', '4');
  await expect(app.getByRole('alert')).toHaveText('A preset with this name already exists');
  await tap(app, 'Close');
  await tap(app, 'Discard');

  await tap(app, 'Back');
  for (const project of ['Lot 12', 'Lot 13']) {
    await createProject(app, project);
    await openTab(app, 'Guidance');
    await pick(app, 'Back patio');
    await expect(app.getByRole('button', { name: /Target.*3%/ })).toBeVisible();
  }
});

test('presets are reordered by a drag or a menu, and keep their order', async ({ app, page }) => {
  for (const name of ['Patio', 'Swale', 'Drive']) await addPreset(app, name, '3');
  await expect(rows(app)).toHaveCount(3);

  const last = await app.getByTestId('grip').last().boundingBox();
  await app.getByTestId('grip').first().hover();
  await page.mouse.down();
  await page.mouse.move(last.x + last.width / 2, last.y + last.height / 2, { steps: 12 });
  await page.mouse.up();
  await expect(rows(app)).toContainText(['Swale', 'Drive', 'Patio']);

  await tap(app, 'Options for Drive');
  await tap(app, 'Move up');
  await expect(rows(app)).toContainText(['Drive', 'Swale', 'Patio']);

  await rows(app).first().click();
  await expect(app.getByTestId('live-grade')).toBeVisible();
  await launch(page, '/library');
  await expect(rows(app)).toContainText(['Drive', 'Swale', 'Patio']);
});

test('a swipe deletes a preset, and Undo brings it back', async ({ app }) => {
  await addPreset(app, 'Patio', '1/4" per foot');
  await swipeLeft(rows(app));
  await tap(app, 'Delete Patio');
  await tap(app, 'Delete');
  await expect(app.getByText('No presets yet')).toBeVisible();

  await tap(app, 'Undo');
  await expect(rows(app)).toContainText('1/4" per foot (2.08%)');
});

test('an edit shows each error beside its field, and survives a full disk', async ({
  app,
  world,
}) => {
  await addPreset(app, 'Swale', '1:80');
  await tap(app, 'Options for Swale');
  await tap(app, 'Edit');
  await pick(app, 'Between');
  await tap(app, 'Save');
  await expect(app.getByRole('alert')).toHaveText('Enter a number');
  await type(app, 'To', '1:40');
  await expect(app.getByRole('alert')).toBeHidden();

  await world.getByLabel('Disk full').check();
  await tap(app, 'Save');
  await expect(app.getByText('Could not save the preset')).toBeVisible();
  await tap(app, 'OK');
  await world.getByLabel('Disk full').uncheck();
  await tap(app, 'Save');
  await expect(rows(app)).toContainText('1:80 to 1:40 (1.25% to 2.5%)');
});

test('a published limit shows its source and becomes the target', async ({ app }) => {
  await expect(app.getByText('Check your local code')).toBeVisible();
  await tap(app, /^Drain 3 to 6 in.*IPC 704\.1/);
  await expect(app.getByRole('button', { name: /Target.*At least 1\/8 in\/ft/ })).toBeVisible();
  await expect(app.getByRole('radio', { name: 'Downhill' })).toBeChecked();
});
