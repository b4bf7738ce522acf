import { readWorkbook } from '@test/report/read-workbook';

import { expect, pick, sense, tap, test, type } from './fixtures';
import { setTrueLevel } from './steps/calibration';
import { downloadShared, exportReport } from './steps/export';
import { answer, atStep, layPhone, openNewInspection, startInspection } from './steps/inspect';
import { startHandsFree } from './steps/live';
import { sidewaysPhoto } from './steps/photos';
import { createProject, openProject } from './steps/projects';
import { choosePicture } from './steps/readings';

const SIZES = {
  Width: '36',
  'Ramp length': '72',
  'Landing length': '48',
  'Landing width': '48',
  'Flush joints': 'Yes',
};
const FINISH = { Photos: 'Finish' };
const A_WALK = { Walk: '3, 2.09', Width: '48', 'Highest lip': 'Not there', ...FINISH };

const result = (app) => app.getByTestId('inspection-result').filter({ visible: true });
const places = (app) => app.getByRole('button', { name: /^(Ramp|Walk|Space) \d/ });

test.beforeEach(async ({ app }) => {
  test.slow();
  await createProject(app, 'Main St');
  await openProject(app, 'Main St');
});

test('inspect three ramps and a van space, from a fresh install to all three files', async ({
  app,
  world,
  page,
}) => {
  await startInspection(app, 'Perpendicular curb ramp');
  await tap(app, 'Calibrate');
  await setTrueLevel(app, world);
  await tap(app, 'Done');
  await atStep(app, 'Ramp');
  await layPhone(world, [7.1, 1.1]);
  await sense(world, 3);
  await startHandsFree(app);
  for (const [step, surface] of Object.entries({
    'Left flare': [8, 3],
    'Right flare': [9, -3],
    Landing: [1, 1],
    Gutter: [-4, 1],
  })) {
    await atStep(app, step);
    await layPhone(world, surface);
  }
  await answer(app, world, { ...SIZES, Width: '34' });
  await choosePicture(app, sidewaysPhoto());
  await app.getByRole('button', { name: 'View photo' }).waitFor();
  await tap(app, 'Finish');
  await expect(result(app)).toHaveText('OutsideWidth (34 in)');
  await expect(app.getByLabel('Street or lot')).toBeFocused();
  await page.keyboard.type('Main St at 3rd Ave');
  await expect(world.getByLabel('Times asked')).toHaveText('0');

  await test.step('hands-free carries on, but not from where the phone was left', async () => {
    await tap(app, 'Next ramp');
    await expect(app.getByText('Lift the phone')).toBeVisible();
    await sense(world, 4);
    await atStep(app, 'Ramp');
    await layPhone(world, [9.5, 1]);
    await expect(app.getByTestId('last-answer')).toContainText('Outside');
    await app.getByRole('switch', { name: 'Hands-free' }).click();
    await tap(app, 'Ramp 2, all steps');
  });

  await test.step('a ramp takes one tap for each of its 11 answers, and three more', async () => {
    const taps = await app.evaluateHandle((screen) => {
      const names = [];
      screen.addEventListener('pointerup', ({ target }) => names.push(target.textContent), true);
      return names;
    });
    await tap(app, 'Next ramp');
    await answer(app, world, {
      Ramp: [6, 1],
      'Left flare': [8, 3],
      'Right flare': 'Not there',
      Landing: [1, 1],
      Gutter: [-3, 1],
      ...SIZES,
      ...FINISH,
    });
    await pick(app, 'SW');
    await tap(app, 'Add position');
    await expect(app.getByText('39.739150, -104.984700 ± 17 ft')).toBeVisible();
    await expect(result(app)).toContainText('Within');
    expect((await taps.jsonValue()).filter((name) => !/^[\d.]$/.test(name))).toHaveLength(11 + 3);
  });

  await tap(app, 'Next ramp');
  await atStep(app, 'Ramp');
  await tap(app, 'Back');
  await startInspection(app, 'Accessible parking');
  await tap(app, 'Type it');
  await answer(app, world, {
    'Parking space': '1.7, 1.7',
    'Access aisle': '1, 1',
    'Van space': 'Yes',
    'Aisle width': '96',
    'Van space width': '96',
    ...FINISH,
  });
  await type(app, 'Instrument', 'SmartTool 48 in');
  await tap(app, 'Back');

  await expect(places(app)).toHaveText([
    /^Space 4Outside.*2\.4%/s,
    /^Ramp 2Outside/,
    /^Ramp 1Outside/,
    /^Ramp 3WithinMain St at 3rd Ave · Southwest/,
  ]);
  await pick(app, 'Outside');
  await expect(places(app)).toHaveCount(3);

  const report = await exportReport(app, world);
  expect(report.rows).toContain('Width 34 in At least 36 in ADA 2010, 405.5 Outside');
  expect(report.rows).toContain('Width 36 in At least 36 in ADA 2010, 405.5 Within');
  expect(report.text).toMatch(/True level · Calibrated.*SmartTool 48 in, typed in.*Page 5 of 5/);
  expect(report.pictures).toEqual(['Ramp 1']);

  await tap(app, /^Export spreadsheet/);
  const { Inspections } = readWorkbook((await downloadShared(world, /\.xlsx/)).buffer);
  expect(Inspections.map((row) => row['Width (in)'])).toEqual([34, undefined, 36, undefined]);

  await tap(app, /^Export GeoJSON/);
  const { features } = JSON.parse((await downloadShared(world, /\.geojson/)).buffer);
  expect(features.map(({ geometry }) => geometry?.coordinates)).toEqual([
    undefined,
    undefined,
    [-104.9847, 39.73915],
    undefined,
  ]);
});

test('inspect on with no position, and never with a wrong one', async ({ app, world }) => {
  await startInspection(app, 'Walk', 'PROWAG');
  await tap(app, 'Type it');
  await answer(app, world, A_WALK);
  await expect(result(app)).toContainText('Within');

  for (const [label, said] of Object.entries({
    Refused: 'Allow precise location',
    'No fix': 'could not tell',
    'Stale fix': 'where it was earlier',
  })) {
    await world.getByLabel('Location’s answer').selectOption({ label });
    await tap(app, 'Add position');
    await expect(app.getByText(said)).toBeVisible();
  }
  await world.getByLabel('Location’s answer').selectOption({ label: 'Found' });
  await world.getByLabel('Time to answer (s)').fill('10');
  await tap(app, 'Add position');
  await tap(app, 'Next walk');
  await expect(app.getByText('Walk 1 was left without a position')).toBeVisible();

  await answer(app, world, { Walk: '3, 1' });
  await atStep(app, 'Width');
  await tap(app, 'Back');
  await tap(app, /^Walk 2/);
  await atStep(app, 'Width');
  await tap(app, 'Walk 2, all steps');
  await expect(app.getByRole('button', { name: 'Add position' })).toBeVisible();
});

test('inspect under an agency’s own checklist, and again after a repair', async ({
  app,
  world,
}) => {
  await openNewInspection(app);
  await tap(app, 'Edit checklists');
  await tap(app.getByRole('dialog'), /^Walk/);
  await type(app, 'Name', 'Oregon DOT');
  await tap(app, /^Walk Running/);
  await type(app, 'Cross slope, at most', '2.0');
  await tap(app, 'Done');
  await tap(app, /^Highest lip/);
  await tap(app, 'Remove step');
  await tap(app, 'Add a step');
  await tap(app, 'Yes or no');
  await type(app, 'Step name', 'Drains freely');
  await pick(app, 'Yes');
  await tap(app, 'Done');
  await tap(app, 'Save');

  await tap(app, /^Oregon DOT/);
  await tap(app, 'Type it');
  await answer(app, world, { Walk: '3, 2.05', Width: '48', 'Drains freely': 'No', ...FINISH });
  await expect(result(app)).toHaveText(
    /^OutsideWalk: Cross slope \(2\.05%\)\s+Drains freely \(No\)$/,
  );
  await tap(app, /^Drains freely/);
  await tap(app, 'Yes');
  await expect(result(app)).toHaveText('OutsideWalk: Cross slope (2.05%)');

  await tap(app, 'Inspect again');
  await answer(app, world, { Walk: '3, 2', Width: '48', 'Drains freely': 'Yes', ...FINISH });
  await expect(result(app)).toContainText('Within');
  await tap(app, 'Back');
  await expect(places(app)).toHaveText([/^Walk 1Within/]);

  const { rows, text } = await exportReport(app, world);
  expect(rows).toContain('Walk: Cross slope 2% At most 2.0% Oregon DOT Within');
  expect(text).toMatch(/Earlier Outside/);
});
