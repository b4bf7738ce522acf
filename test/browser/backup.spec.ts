import { expect, launch, openTab, tap, test, type } from './fixtures';
import { downloadShared, pickFile } from './steps/export';
import { loadSlopeLog, openProject, projectRow, SLOPE_LOG } from './steps/projects';

test('a backup moves a job to a new phone, and notes then written on both are kept', async ({
  app,
  world,
  page,
  browser,
}) => {
  async function exportEverything() {
    await openTab(app, 'Settings');
    await tap(app, /^Backup/);
    await tap(app, 'Export everything');
    const file = await downloadShared(world, /\.zip$/);
    await tap(app, 'Back');
    return { ...file, mimeType: 'application/zip' };
  }
  async function writeNotes(phone, notes) {
    await openProject(phone, SLOPE_LOG);
    await tap(phone, 'Edit');
    await type(phone, /notes/i, notes);
    await tap(phone, 'Save');
    await expect(phone.getByRole('button', { name: 'Edit', exact: true })).toBeVisible();
  }
  await loadSlopeLog(app, world);
  const backup = await exportEverything();

  const otherPage = await browser.newPage();
  const other = otherPage.getByTestId('phone');
  await launch(otherPage, '/backup');
  await pickFile(other, 'Import backup', { ...backup, buffer: backup.buffer.subarray(0, 300) });
  await expect(other.getByText('This backup is cut short')).toBeVisible();
  await tap(other, 'OK');

  await pickFile(other, 'Import backup', backup);
  await expect(other.getByText(/Adds 1 project, .*5 lines, .*24 readings/)).toBeVisible();
  await tap(other, 'Import');
  await expect(other.getByText('Backup imported')).toBeVisible();
  await pickFile(other, 'Import backup', backup);
  await expect(other.getByText('You already have all of this backup')).toBeVisible();
  await tap(other, 'Back');
  await expect(projectRow(other, SLOPE_LOG)).toContainText('24 readings');

  await writeNotes(app, 'Dog on site');
  await writeNotes(other, 'Gas line by the fence');
  await launch(page);
  await launch(otherPage, '/backup');
  await pickFile(other, 'Import backup', await exportEverything());
  await tap(other, 'Import');
  await expect(other.getByText('Backup imported')).toBeVisible();
  await tap(other, 'Back');
  await openProject(other, SLOPE_LOG);
  await tap(other, 'Keep both');
  await expect(other.getByText(/Gas line by the fence\s+Dog on site/)).toBeVisible();
  await otherPage.close();
});
