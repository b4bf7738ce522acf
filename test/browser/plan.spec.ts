import { expect, tap, test, type } from './fixtures';
import { readReport } from './steps/export';
import { boundaryBox, loadSampleAreas, planIn, tapYard } from './steps/plan';

test.beforeEach(async ({ app, world }) => {
  await loadSampleAreas(app, world);
  await tap(app, /^Back yard 72/);
  await app.getByText('Water stands 1 in deep, 20 ft from the house').waitFor();
});

test('the plan zooms, pans, answers a tap, and takes a pin and a new boundary', async ({
  app,
  page,
}) => {
  const whole = await boundaryBox(app);
  await tap(app, 'Zoom in');
  await expect.poll(async () => (await boundaryBox(app)).width / whole.width).toBeCloseTo(2, 1);
  const zoomed = await boundaryBox(app);
  const view = await planIn(app).boundingBox();
  await page.mouse.move(view.x + 100, view.y + 100);
  await page.mouse.down();
  await page.mouse.move(view.x + 200, view.y + 100, { steps: 8 });
  await page.mouse.up();
  await expect.poll(async () => (await boundaryBox(app)).x - zoomed.x).toBeGreaterThan(60);
  await expect(app.getByTestId('tapped-place')).toBeHidden();

  await tapYard(app, 10, 25);
  await expect(app.getByTestId('tapped-place')).toContainText('Level 99.76 ft');
  await tap(app, 'Add a pin');
  await type(app, 'Label', 'Oak');
  await tap(app, 'Save');
  await expect(planIn(app).getByText('Oak')).toBeVisible();

  await tap(app, 'Edit');
  await tap(app, /^Boundary/);
  await tap(app, 'Start again');
  for (const [x, y] of [
    [0, 20],
    [40, 20],
    [0, 35],
    [40, 35],
  ])
    await tapYard(app, x, y);
  await expect(app.getByText('The boundary crosses itself')).toBeVisible();
  await tap(app, 'Undo');
  await tap(app, 'Undo');
  await tapYard(app, 40, 35);
  await tapYard(app, 0, 35);
  await tap(app, 'Save');
  await app.getByText('4 corners').waitFor();
  await tap(app, 'Back');
  await expect(app.getByText('40 × 15 ft')).toBeVisible();
  await expect(app.getByText('No standing water found')).toBeVisible();
  await expect(app.getByText('Falls away from the house')).toBeVisible();
});

test('a quick pinch zooms the plan, and is no tap', async ({ app, page }) => {
  const [whole, { x, y }] = [await boundaryBox(app), await planIn(app).boundingBox()];
  const browser = await page.context().newCDPSession(page);
  const touch = (type, spread = 0) =>
    browser.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: spread
        ? [-spread, spread].map((by, id) => ({ id, x: x + 170 + by, y: y + 150 }))
        : [],
    });
  await touch('touchStart', 30);
  for (const spread of [50, 70, 100, 130, 160]) await touch('touchMove', spread);
  await touch('touchEnd');

  await expect(app.getByRole('button', { name: 'Zoom out' })).toBeEnabled();
  expect((await boundaryBox(app)).width / whole.width).toBeGreaterThan(1.2);
  await expect(app.getByTestId('tapped-place')).toBeHidden();
});

test('a pipe on a drawn line is reported with its distances from two marks', async ({
  app,
  world,
}) => {
  await tapYard(app, 15, 15);
  await tap(app, 'Draw a line');
  await app.getByText('Tap each bend').waitFor();
  await tapYard(app, 40, 5);
  await tap(app, 'Save');
  await tap(app, 'Add a pipe');
  await type(app, 'Start depth', '18');
  await type(app, 'Grade', '1');
  await tap(app, 'Save');
  await app.getByText('Dig sheet').waitFor();
  await tap(app, 'Back');

  await tap(app, 'Set two marks');
  await type(app, 'First mark (A)', 'Gate post');
  await tapYard(app, 0, 35);
  await tapYard(app, 40, 35);
  await tap(app, 'Save');
  await app.getByText('From A: Gate post').waitFor();
  await tap(app, 'Back');

  await tap(app, 'Share');
  await tap(app, /^PDF or spreadsheet/);
  await tap(app, 'Export PDF');
  const { text, rows } = await readReport(world);
  expect(text).toContain('Where Pipe 1 lies');
  expect(rows).toEqual(expect.arrayContaining(['1: start 25 ft 32 ft', '2: end 50 ft 30 ft']));
});
