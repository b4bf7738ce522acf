import { decode } from 'jpeg-js';

import { expect, launch, openTab, tap, test, tilt } from './fixtures';
import { exportReport } from './steps/export';
import { addSitePhotos, EARTH, sidewaysPhoto, SKY, storedFiles } from './steps/photos';
import { createProject, openProject, readingRows } from './steps/projects';
import { choosePicture, DISTANCE, fillReading, finishSheet, saveSheet } from './steps/readings';

const photo = sidewaysPhoto();
const ONE_PHOTO = [expect.stringMatching(/^file\/documents\/photo-.*\.jpg$/)];

test.beforeEach(async ({ app, world }) => {
  await createProject(app, 'Lot 12');
  await tilt(world, -2);
  await openTab(app, 'Survey');
  await expect(app.getByTestId('live-grade')).toContainText('−2.0');
  await tap(app, 'Save reading');
});

async function openReading(app) {
  await openProject(app, 'Lot 12');
  await readingRows(app).click();
}

/** From the editor: what the viewer says of the photo, and the file that it shows. */
async function viewPhoto(app, index = 0) {
  await app.getByRole('button', { name: 'View photo' }).nth(index).click();
  const shown = app.getByRole('img', { name: /^Photo\./ });
  const source = await shown.getAttribute('src');
  const bytes = Buffer.from(source.split(',')[1], 'base64');
  return { words: await shown.getAttribute('alt'), bytes, ...decode(bytes) };
}

function expectUprightAboveBand({ data, width, height }) {
  const colorAt = (x, y) => [...data.subarray(4 * (y * width + x), 4 * (y * width + x) + 3)];
  const near = (color) => color.map((value) => expect.closeTo(value, -1.3));
  expect(width).toBe(1536);
  expect(colorAt(1500, 40)).toEqual(near(SKY));
  expect(colorAt(40, 2030)).toEqual(near(EARTH));

  const band = data.subarray(4 * width * 2056).filter((_, index) => index % 4 === 1);
  const shareOf = (matches) => band.filter(matches).length / band.length;
  expect(height - 2048).toBeGreaterThan(150);
  expect(height - 2048).toBeLessThan(350);
  expect(shareOf((green) => green < 50)).toBeGreaterThan(0.7);
  expect(shareOf((green) => green > 200)).toBeGreaterThan(0.05);
}

test('a reading saves with a photo that is upright, has no metadata and shows the grade', async ({
  app,
  page,
}) => {
  await finishSheet(app, { label: 'Drain', distance: '5', photo });
  await openProject(app, 'Lot 12');
  await expect(readingRows(app)).toContainText([/Drain/]);
  await expect(readingRows(app)).toContainText([/5 ft/]);
  await readingRows(app).click();

  const saved = await viewPhoto(app);
  expect(saved.words).toMatch(/−2\.0% Downhill · Drain From the photo library · Not calibrated$/);
  expectUprightAboveBand(saved);
  expect(photo.includes('Exif')).toBe(true);
  expect(saved.bytes.includes('Exif')).toBe(false);
  await expect.poll(() => storedFiles(page)).toEqual(ONE_PHOTO);
});

test('a flip or a new label redraws each band in place of the old one', async ({ app }) => {
  await fillReading(app, { label: 'Drain', photo });
  await choosePicture(app, photo, 'Camera');
  await expect(app.getByRole('button', { name: 'Remove photo' })).toHaveCount(2);
  await finishSheet(app);
  await openReading(app);
  await tap(app, 'Flip direction');
  await expect(app.getByRole('heading', { name: '2.0% Uphill' })).toBeVisible();
  await fillReading(app, { label: 'Curb' });
  await tap(app, 'Save');
  await readingRows(app).click();

  await expect(app.getByRole('button', { name: 'View photo' })).toHaveCount(2);
  await expect(app.getByRole('button', { name: 'Redraw' })).toBeHidden();
  const redrawn = await viewPhoto(app, 1);
  expect(redrawn.words).toMatch(/ 2\.0% Uphill · Curb \w+ \d+, \d{4}/);
  expectUprightAboveBand(redrawn);
});

test('the viewer zooms and shares, and the editor removes the photo', async ({ app, world }) => {
  await finishSheet(app, { label: 'Drain', photo });
  await openReading(app);
  await tap(app, 'View photo');
  const widthShown = async () =>
    (await app.getByRole('img', { name: /^Photo\./ }).boundingBox()).width;
  const fitted = await widthShown();
  await tap(app, 'Zoom');
  await expect.poll(widthShown).toBeCloseTo(3 * fitted);
  await app.dblclick();
  await expect.poll(widthShown).toBeCloseTo(fitted);

  await tap(app, 'Share');
  await expect(world.getByText(/Lot 12 Drain [\d-]+\.jpg/).first()).toBeVisible();

  await tap(app, 'Back');
  await tap(app, 'Remove photo');
  await tap(app, 'Save');
  await expect(readingRows(app)).toBeVisible();
  await expect(readingRows(app)).not.toContainText('Photo');
});

test('a sketch on a transparent PNG lies on white, among a project’s photos', async ({
  app,
  world,
  page,
}) => {
  const sketchIn = async (color) => {
    const dataUri = await page.evaluate((fillStyle) => {
      const canvas = Object.assign(document.createElement('canvas'), { width: 800, height: 600 });
      const pen = Object.assign(canvas.getContext('2d'), { fillStyle, font: '60px serif' });
      for (let y = 120; y < 600; y += 70) pen.fillText('Catch basin by the gate', 100, y);
      return canvas.toDataURL();
    }, color);
    return Buffer.from(dataUri.split(',')[1], 'base64');
  };
  await finishSheet(app);
  await openProject(app, 'Lot 12');
  await addSitePhotos(app, [await sketchIn('black'), await sketchIn('gold')]);

  for (const index of [0, 1]) {
    const { data } = await viewPhoto(app, index);
    expect(Math.min(...data.subarray(0, 400))).toBeGreaterThan(250);
    await tap(app, 'Back');
  }
  await tap(app, 'Back');
  expect((await exportReport(app, world)).pictures).toEqual(['Site photo 1', 'Site photo 2']);
});

test('a denied camera is explained, and the reading still saves', async ({ app, world }) => {
  await world.getByLabel('Allow the camera').uncheck();
  await tap(app, 'Camera');
  await expect(app.getByText('Camera access is off')).toBeVisible();
  await tap(app, 'Open settings');

  await finishSheet(app);
  await expect(app.getByText('Saved to Lot 12')).toBeVisible();
});

test('a file that is no picture is refused, and the reading still saves', async ({ app, page }) => {
  await choosePicture(app, Buffer.from('not a picture'));
  await expect(app.getByText('Could not add that photo')).toBeVisible();

  await finishSheet(app);
  await expect(app.getByText('Saved to Lot 12')).toBeVisible();
  expect(await storedFiles(page)).toEqual([]);
});

test('a discarded reading leaves no file behind', async ({ app, page }) => {
  await fillReading(app, { photo });
  await tap(app, 'Close');
  await tap(app, 'Discard');

  await expect.poll(() => storedFiles(page)).toEqual([]);
});

test('a picture that was removed is not saved', async ({ app, page }) => {
  await fillReading(app, { photo });
  await tap(app, 'Remove photo');
  await finishSheet(app);

  await expect.poll(() => storedFiles(page)).toEqual([]);
});

test('an edit and its new picture outlive the app being killed', async ({ app, page }) => {
  await finishSheet(app);
  await openReading(app);
  await fillReading(app, { label: 'Curb', photo });
  await tap(app, 'Flip direction');
  await tap(app, 'Move to another line');
  await tap(app, 'New line');
  await tap(app, 'Start line');
  await Promise.all([page.waitForEvent('filechooser'), tap(app, 'Camera')]);
  await launch(page);

  await tap(app, 'Save');
  await openReading(app);
  await expect(app.getByRole('radio', { name: 'Curb' })).toBeChecked();
  await expect(app.getByText('Line 2 · point 1 of 1')).toBeVisible();
  expect((await viewPhoto(app)).words).toContain(' 2.0% Uphill · Curb');
});

test('a site photo taken while the app was dead is saved at the next launch', async ({
  app,
  page,
}) => {
  await finishSheet(app);
  await openProject(app, 'Lot 12');
  await tap(app, 'Site photos');
  await Promise.all([page.waitForEvent('filechooser'), tap(app, 'Camera')]);
  await page.addInitScript(
    (bytes) =>
      addEventListener('world', ({ detail }) =>
        detail.camera.controls.set({ pending: Uint8Array.from(bytes) }),
      ),
    [...photo],
  );
  await launch(page);

  await expect(app.getByText('The app closed, but your photo was saved')).toBeVisible();
  await openProject(app, 'Lot 12');
  await tap(app, 'Site photos');
  expect((await viewPhoto(app)).height).toBeGreaterThan(2048);
  expect(await storedFiles(page)).toEqual(ONE_PHOTO);
});

test('a draft outlives the app being killed with the camera open', async ({ app, world, page }) => {
  await fillReading(app, { distance: '7 1/2', label: 'Stake', note: 'Soft ground' });
  await Promise.all([page.waitForEvent('filechooser'), tap(app, 'Camera')]);
  await tilt(world, 9);
  await launch(page);

  await expect(saveSheet(app).getByRole('heading', { name: '−2.0% Downhill' })).toBeVisible();
  await expect(app.getByRole('textbox', { name: DISTANCE })).toHaveValue('7 1/2');
  await expect(app.getByRole('textbox', { name: 'Note' })).toHaveValue('Soft ground');
  await tap(app, 'Close');
  await tap(app, 'Keep editing');
  await finishSheet(app, { photo });

  await launch(page);
  await openProject(app, 'Lot 12');
  await expect(readingRows(app)).toContainText([/Stake.*7\.5 ft/]);
  expect(await storedFiles(page)).toEqual(ONE_PHOTO);
});
