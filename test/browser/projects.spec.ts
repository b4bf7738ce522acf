import { expect, launch, openTab, swipeLeft, tap, test, type } from './fixtures';
import { createProject, loadSlopeLog, openProject, projectRow, SLOPE_LOG } from './steps/projects';

test('a fresh install is empty; a new project has 0 readings and survives a restart', async ({
  app,
  page,
}) => {
  await expect(app.getByText('No projects yet')).toBeVisible();
  await tap(app, 'Create project');
  await type(app, 'Name', 'Lot 12');
  await app.getByRole('button', { name: 'Save' }).dblclick();
  await expect(projectRow(app, 'Lot 12')).toHaveText([/0 readings/]);

  await launch(page);
  await openProject(app, 'Lot 12');
  await expect(app.getByText('Take your first reading')).toBeVisible();
});

test('the form keeps what was typed through a mistake, a full disk and Back', async ({
  app,
  world,
}) => {
  await tap(app, 'Create project');
  await type(app, 'Client name', 'x'.repeat(81));
  await tap(app, 'Save');
  await expect(app.getByRole('alert')).toHaveText(['Enter a name', 'Use at most 80 characters']);

  await type(app, 'Name', 'Lot 12');
  await type(app, 'Client name', 'Example Homes');
  await world.getByLabel('Disk full').check();
  await tap(app, 'Save');
  await expect(app.getByRole('alert')).toContainText('Storage is full');
  await tap(app, 'Back');
  await tap(app, 'Keep editing');

  await world.getByLabel('Disk full').uncheck();
  await tap(app, 'Save');
  await expect(projectRow(app, 'Lot 12')).toContainText('Example Homes');
});

test('an edit shows in the project and can be searched for', async ({ app }) => {
  await createProject(app, 'Lot 12');
  await createProject(app, 'Patio');
  await openProject(app, 'Lot 12');
  await tap(app, 'Edit');
  await type(app, 'Site address', '4 Cañon Road');
  await tap(app, 'Save');
  await expect(app.getByText('4 Cañon Road')).toBeVisible();
  await tap(app, 'Back');

  await type(app, 'Search projects', 'canon');
  await expect(projectRow(app, 'Patio')).toBeHidden();
  await expect(projectRow(app, 'Lot 12')).toBeVisible();
  await type(app, 'Search projects', 'elm');
  await tap(app, 'Clear search');
  await expect(projectRow(app, 'Patio')).toBeVisible();
});

test('a swipe deletes a project after stating its readings, and Undo brings it back', async ({
  app,
  world,
}) => {
  await loadSlopeLog(app, world);
  await swipeLeft(projectRow(app, SLOPE_LOG));
  await tap(app, `Delete ${SLOPE_LOG}`);
  await expect(app.getByText('It has 24 readings.')).toBeVisible();
  await tap(app, 'Delete');
  await expect(app.getByText('No projects yet')).toBeVisible();

  await tap(app, 'Undo');
  await expect(projectRow(app, SLOPE_LOG)).toContainText('24 readings');
});

test('a project is deleted without a swipe, and restored from Recently Deleted', async ({
  app,
  world,
}) => {
  await loadSlopeLog(app, world);
  await openProject(app, SLOPE_LOG);
  await tap(app, 'Edit');
  await tap(app, 'Delete project');
  await tap(app, 'Delete');
  await expect(app.getByText('No projects yet')).toBeVisible();

  await openTab(app, 'Settings');
  await tap(app, /Recently Deleted/);
  await expect(app.getByText('30 days left')).toBeVisible();
  await tap(app, `Restore ${SLOPE_LOG}`);
  await expect(app.getByText('Nothing to restore')).toBeVisible();
  await tap(app, 'Back');
  await openTab(app, 'Projects');
  await expect(projectRow(app, SLOPE_LOG)).toContainText('24 readings');
});
