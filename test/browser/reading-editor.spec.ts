import { expect, openTab, pick, tap, test, type } from './fixtures';
import { openProject, readingRows } from './steps/projects';
import { DISTANCE, fillReading, typeReading } from './steps/readings';

const rowOf = (app, label) => readingRows(app).filter({ hasText: label });

test.beforeEach(async ({ app }) => {
  await openTab(app, 'Survey');
  await typeReading(app, { project: 'Lot 12', grade: '+2', distance: '5', label: 'Stake' });
  await typeReading(app, { grade: '1', distance: '10', label: 'Drain' });
  await openProject(app, 'Lot 12');
  await rowOf(app, 'Drain').click();
});

test('an edit shows in the list, after a bad distance and a full disk', async ({ app, world }) => {
  await fillReading(app, { distance: '0', label: 'Custom', labelText: 'Outfall', note: 'Silted' });
  await tap(app, 'Save');
  await expect(app.getByText('Must be greater than zero')).toBeVisible();
  await type(app, DISTANCE, `12' 6"`);

  await world.getByLabel('Disk full').check();
  await tap(app, 'Save');
  await expect(app.getByRole('alertdialog')).toContainText('Storage is full');
  await tap(app, 'OK');
  await world.getByLabel('Disk full').uncheck();
  await tap(app, 'Save');

  await expect(rowOf(app, 'Outfall')).toContainText('12.5 ft');
});

test('a flip keeps what is being typed, and leaving asks before dropping both', async ({ app }) => {
  await fillReading(app, { note: 'Silted' });
  await tap(app, 'Flip direction');
  await expect(app.getByRole('heading', { name: '1% Uphill' })).toBeVisible();
  await expect(app.getByRole('textbox', { name: 'Note' })).toHaveValue('Silted');

  await tap(app, 'Back');
  await tap(app, 'Discard');
  await expect(rowOf(app, 'Drain')).toContainText('Downhill');
});

test('a reading moves within its line and between lines', async ({ app }) => {
  await tap(app, 'Move earlier');
  await expect(app.getByText('Line 1 · point 1 of 2')).toBeVisible();

  await tap(app, 'Move to another line');
  await tap(app, 'New line');
  await type(app, 'Line name', 'North drain');
  await tap(app, 'Start line');
  await expect(app.getByText('North drain · point 1 of 1')).toBeVisible();

  await tap(app, 'Move to another line');
  await pick(app, /Line 1/);
  await expect(app.getByText('Line 1 · point 2 of 2')).toBeVisible();
});

test('a reading is deleted without a swipe', async ({ app }) => {
  await tap(app, 'Delete reading');
  await tap(app, 'Delete');

  await expect(readingRows(app)).toHaveText([/Stake/]);
});
