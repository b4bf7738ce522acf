import { launch, openTab, pick, swipeLeft, tap, type } from '../fixtures';
import { type Leg, LONG_NAME, LONG_WORD } from './leg';
import { passDays } from '../steps/clock';
import { openExport } from '../steps/export';
import { nextPointAt } from '../steps/live';
import { sidewaysPhoto } from '../steps/photos';
import { lineCard } from '../steps/profile';
import {
  createProject,
  loadSlopeLog,
  openProject,
  projectRow,
  readingRows,
  SLOPE_LOG,
} from '../steps/projects';
import { destinationCard, saveReading } from '../steps/readings';

export const firstProject: Leg = async ({ app, stopAt }) => {
  await stopAt('No projects yet');
  await tap(app, 'Create project');
  await tap(app, 'Save');
  await stopAt('Enter a name');
  await type(app, 'Name', 'Lot 12');
  await tap(app, 'Back');
  await stopAt('Discard your changes?');
  await tap(app, 'Keep editing');
  await tap(app, 'Save');

  await type(app, 'Search projects', 'elm');
  await stopAt('No matches');
  await tap(app, 'Clear search');
  await openProject(app, 'Lot 12');
  await stopAt('Take your first reading');

  // While another tab holds the database, the app cannot start.
  const page = app.page();
  await page.goto('about:blank');
  await launch(await page.context().newPage());
  await launch(page);
  await stopAt('Something went wrong');
};

export const sampleJob: Leg = async ({ app, world, stopAt }) => {
  await loadSlopeLog(app, world);
  await stopAt('24 readings');
  await openProject(app, SLOPE_LOG);
  await stopAt('Driveway');
  await tap(app, 'Edit');
  await stopAt('Delete project');
  await tap(app, 'Back');
  await pick(app, 'Profile');
  await stopAt('Repeat this line');
  await app.getByRole('button', { name: 'Edit line' }).first().click();
  await stopAt('Delete line');
  await tap(app, 'Back');

  await openExport(app);
  await stopAt('PDF report');
  await tap(app, /^Lines/);
  await stopAt('Done');
  await tap(app, 'Done');
  await world.getByLabel('Printing').selectOption('Hangs');
  await tap(app, 'Export PDF');
  await stopAt('Making the PDF');
  await tap(app, 'Cancel');
  await world.getByLabel('Printing').selectOption('Fails');
  await tap(app, 'Export PDF');
  await stopAt('Could not make the PDF');
};

export const longNames: Leg = async ({ app, world, stopAt }) => {
  await createProject(app, LONG_NAME, { 'Client name': LONG_WORD, 'Site address': '4 Elm Road' });
  await openTab(app, 'Survey');
  await destinationCard(app).click();
  await stopAt('Choose another project');
  await tap(app, /Choose another project/);
  await stopAt('Choose a project');
  await tap(app, 'Close');
  await tap(app, 'New line');
  await type(app, 'Line name', LONG_WORD);
  await stopAt('Start line');
  await tap(app, 'Start line');
  const photo = sidewaysPhoto();
  await saveReading(app, { distance: '10', label: 'Custom', labelText: LONG_WORD, photo });
  for (let station = 20; station <= 120; station += 10) {
    await nextPointAt(app, world, 0);
    await destinationCard(app)
      .getByText(`at ${station + 10} ft`)
      .waitFor();
  }
  await stopAt('Next point');
  await passDays(world, 1);
  await nextPointAt(app, world, 0);
  await stopAt('Same line as last time?');
  await tap(app, 'Cancel');

  await openProject(app, LONG_NAME);
  await pick(app, /^Label/);
  await stopAt('4 Elm Road');
  await readingRows(app).filter({ hasText: 'Photo' }).click();
  await stopAt('Flip direction');
  await tap(app, 'Retake');
  await stopAt('Use this grade');
  await tap(app, 'Cancel');
  await tap(app, 'Move to another line');
  await stopAt('Move to the end of');
  await tap(app, 'Close');
  await tap(app, 'View photo');
  await stopAt('Share');
  await tap(app, 'Back');
  await tap(app, 'Back');

  await pick(app, 'Profile');
  await stopAt('All 13 points');
  await tap(lineCard(app, LONG_WORD), 'All 13 points');
  await stopAt('120 ft');
  const elevations = app.page().url();
  await tap(app, 'Back');
  await tap(app, 'Back');

  await swipeLeft(projectRow(app, LONG_NAME));
  await stopAt('Delete');
  await tap(app, `Delete ${LONG_NAME}`);
  await stopAt('It has 12 readings');
  await tap(app, 'Delete');
  await openTab(app, 'Settings');
  await tap(app, 'Recently Deleted');
  await stopAt('30 days left');
  await app.page().goto(elevations);
  await stopAt('Line not found');
};
