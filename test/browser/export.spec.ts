import { expect, tap, test, type } from './fixtures';
import { readWorkbook } from '../report/read-workbook';
import { downloadShared, exportReport, openExport, pickFile, readReport } from './steps/export';
import { loadSlopeLog, openProject, SLOPE_LOG } from './steps/projects';
import { saveReading } from './steps/readings';

test.beforeEach(async ({ app, world }) => {
  await loadSlopeLog(app, world);
  await openProject(app, SLOPE_LOG);
});

test('a report has everything but the private notes, until the user chooses', async ({
  app,
  world,
}) => {
  const whole = await exportReport(app, world);
  expect(whole.name).toMatch(/^Maple Court, Lot 7 \d{4}-\d\d-\d\d\.pdf$/);
  expect(whole.text).toMatch(/24 readings.*North drain.*Driveway/);
  expect(whole.text).not.toContain('Gate code');

  await tap(app, /^Visits/);
  await app.getByRole('dialog').getByRole('switch').last().click();
  await tap(app, 'Done');
  await tap(app, /^Lines/);
  await app.getByRole('switch', { name: 'Driveway' }).click();
  await tap(app, 'Done');
  await app.getByRole('switch', { name: 'Project notes' }).click();
  await expect(app.getByText('9 of 24 readings')).toBeVisible();
  await app.getByRole('button', { name: 'Export PDF' }).dblclick();

  const { text } = await readReport(world);
  expect(text).toMatch(/9 readings.*Front walk.*Gate code/);
  expect(text).not.toMatch(/North drain|Driveway|Before/);
  await expect(world.getByRole('button', { name: /\.pdf$/ })).toHaveCount(2);
});

test('a photo saved in Survey is in the report, under the number of its row', async ({
  app,
  world,
  page,
}) => {
  await tap(app, 'New reading');
  await saveReading(app, { label: 'Drain', photo: await page.screenshot({ type: 'jpeg' }) });
  await openProject(app, SLOPE_LOG);
  const { rows, pictures } = await exportReport(app, world);

  expect(rows.at(-1)).toMatch(/^25 Drain Photo 25 .* Not calibrated/);
  expect(pictures).toEqual(['Photo 25']);
});

test('company details and a logo head the report', async ({ app, world, page }) => {
  const buffer = await page.screenshot({ clip: { x: 0, y: 0, width: 900, height: 300 } });
  await openExport(app);
  await tap(app, /^Company details/);
  await type(app, 'Company name', 'Ortiz & Sons');
  await type(app, 'Contact', '12 Quarry Road\n555-0100');
  await pickFile(app, 'Choose logo', { name: 'logo.png', mimeType: 'image/png', buffer });
  await app.getByRole('button', { name: 'Remove logo' }).waitFor();
  await tap(app, 'Save');
  await tap(app, 'Export PDF');

  expect(await readReport(world)).toMatchObject({
    text: expect.stringContaining('Ortiz & Sons 12 Quarry Road 555-0100'),
    pictures: ['Logo'],
  });
});

test('a failed export says so, and a hung one can be canceled and tried again', async ({
  app,
  world,
}) => {
  await openExport(app);
  await world.getByLabel('Printing').selectOption('Fails');
  await tap(app, 'Export PDF');
  await expect(app.getByText('Could not make the PDF')).toBeVisible();
  await tap(app, 'OK');

  await world.getByLabel('Printing').selectOption('Hangs');
  await tap(app, 'Export PDF');
  await expect(app.getByRole('progressbar', { name: 'Making the PDF' })).toBeVisible();
  await tap(app, 'Cancel');
  await world.getByLabel('Printing').selectOption('Works');
  await tap(app, 'Export PDF');
  expect((await readReport(world)).text).toContain('Example Homes');
});

test('after the trial the PDF is locked, and the other formats are not', async ({ app, world }) => {
  await world.getByLabel('Device date').fill('2099-01-01');
  await tap(app, 'Share');
  await tap(app, /^Export CSV/);
  const csv = await downloadShared(world, /\.csv$/);
  expect(csv.buffer.toString().trim().split('\r\n')).toHaveLength(25);
  await tap(app, /^Export spreadsheet/);
  expect(readWorkbook((await downloadShared(world, /\.xlsx$/)).buffer).Readings).toHaveLength(24);
  await tap(app, /^Back up project/);
  expect((await downloadShared(world, /\.zip$/)).name).toBe(
    'Maple Court, Lot 7 backup 2099-01-01.zip',
  );

  await tap(app, 'Export PDF');
  await expect(app.getByRole('button', { name: /^Buy/ })).toBeVisible();
});
