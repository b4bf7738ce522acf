import { expect, launch, openTab, pick, sense, tap, test, tilt, type } from './fixtures';
import { passDays } from './steps/clock';
import { carryTo, nextPointAt } from './steps/live';
import { openProject, readingRows } from './steps/projects';
import {
  destinationCard,
  DISTANCE,
  fillReading,
  finishSheet,
  saveReading,
  saveSheet,
  typeReading,
} from './steps/readings';

test.beforeEach(async ({ app, world }) => {
  await tilt(world, -2);
  await openTab(app, 'Survey');
  await expect(app.getByTestId('live-grade')).toContainText('−2.0');
});

test('a double tap on Save makes one reading, in one project', async ({ app }) => {
  await tap(app, 'Save reading');
  await fillReading(app, { project: 'Lot 12' });
  await app.getByRole('button', { name: 'Save', exact: true }).evaluate((button) => {
    button.click();
    button.click();
  });

  await openProject(app, 'Lot 12');
  await expect(readingRows(app)).toHaveCount(1);
});

test('a failed write says what happened and keeps what was typed', async ({ app, world }) => {
  await tap(app, 'Save reading');
  await fillReading(app, { project: 'Lot 12', distance: '5', note: 'Soft ground' });
  await world.getByLabel('Disk full').check();
  await tap(app, 'Save');
  await expect(app.getByRole('alertdialog')).toContainText('Storage is full');
  await tap(app, 'OK');
  await expect(app.getByRole('textbox', { name: 'Note' })).toHaveValue('Soft ground');

  await world.getByLabel('Disk full').uncheck();
  await finishSheet(app);
  await openProject(app, 'Lot 12');
  await expect(readingRows(app)).toHaveText([/5 ft/]);
});

test('the sheet remembers the project, distance and unit', async ({ app, page }) => {
  await tap(app, 'Save reading');
  await pick(app, 'm');
  await finishSheet(app, { project: 'Lot 12', distance: '2,5', label: 'Drain' });
  await launch(page, '/survey');
  await tap(app, 'Save reading');

  await expect(saveSheet(app)).toContainText('Lot 12');
  await expect(app.getByRole('textbox', { name: DISTANCE })).toHaveValue('2.5');
  await expect(app.getByRole('radio', { checked: true })).toHaveText(['m', 'None']);
});

test('a project can be made or found mid-reading, even once the trial ends', async ({
  app,
  world,
}) => {
  await saveReading(app, { project: 'Lot 12' });
  await tap(app, 'Save reading');
  await fillReading(app, { distance: '8', label: 'Curb' });
  await tilt(world, 6);
  await passDays(world, 9);

  await destinationCard(app).click();
  await tap(app, 'New project');
  await type(app, 'Project name', 'Oak Street');
  await tap(app, 'Create');
  await expect(destinationCard(app)).toContainText('Oak Street');
  await destinationCard(app).click();
  await tap(app, /Choose another project/);
  await type(app, 'Search projects', 'lot');
  await pick(app, /Lot 12/);
  await tap(app, 'Save');
  await tap(app, 'Start a new line');

  await openProject(app, 'Lot 12');
  await expect(readingRows(app).filter({ hasText: /Curb.*8 ft/ })).toContainText('−2.0%');
});

test('Next point keeps the spacing, and an undone point is taken again', async ({ app, world }) => {
  await saveReading(app, { project: 'Lot 12', distance: '10' });
  await carryTo(world, -2);
  await sense(world, 4);
  await app.getByRole('button', { name: 'Next point +10 ft' }).dblclick();
  await expect(destinationCard(app)).toContainText('next point at 30 ft');
  await tap(app, 'Undo');
  await expect(destinationCard(app)).toContainText('next point at 20 ft');
  await tap(app, 'Next point +10 ft');
  await expect(app.getByText('−2.0% at 20 ft')).toBeVisible();

  await openProject(app, 'Lot 12');
  await expect(readingRows(app)).toHaveCount(2);
});

test('after a long break the next save asks whether the line goes on', async ({ app, world }) => {
  await saveReading(app, { project: 'Lot 12', distance: '10' });
  await passDays(world, 2);
  await nextPointAt(app, world, -2);
  await tap(app, 'Continue Line 1');
  await expect(destinationCard(app)).toContainText('Line 1 · next point at 30 ft');

  await passDays(world, 2);
  await tap(app, 'Save reading');
  await tap(app, 'Save');
  await tap(app, 'Start a new line');
  await expect(destinationCard(app)).toContainText('Line 2 · next point at 20 ft');
});

test('a fall over a distance is logged as a typed reading', async ({ app }) => {
  await typeReading(app, { project: 'Lot 12', height: '6"', distance: '10' });

  await openProject(app, 'Lot 12');
  await expect(readingRows(app)).toContainText('−5.0%');
  await expect(readingRows(app)).toContainText('Typed');
});
