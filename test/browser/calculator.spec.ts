import { expect, openTab, pick, tap, test, type } from './fixtures';

const result = (app) => app.getByTestId('calculator-result');

test.beforeEach(({ app }) => openTab(app, 'Calculator'));

test('2% over 10 m is 0.20 m', async ({ app }) => {
  await pick(app, 'm');
  await type(app, 'Grade', '2');
  await type(app, 'Run', '10');
  await expect(result(app)).toHaveText('0.20 m');
  await expect(app.getByText('200 mm')).toBeVisible();

  await type(app, 'Grade', '−1:80');
  await expect(app.getByText('1 in 80 = 1.25%')).toBeVisible();
  await expect(app.getByText('Elevation change −0.125 m')).toBeVisible();
  await pick(app, 'Uphill');
  await expect(app.getByText('Elevation change +0.125 m')).toBeVisible();
});

test('a bare fraction gives no result until its meaning is chosen', async ({ app }) => {
  await type(app, 'Run', '80');
  await type(app, 'Grade', '1/8');
  await expect(result(app)).toHaveText('–');
  await tap(app, '1/8 in/ft = 1.04%');
  await expect(app.getByText('10 in', { exact: true })).toBeVisible();
});

test('feet and fractional inches can be entered with only a number pad', async ({ app }) => {
  const run = app.getByRole('textbox', { name: 'Run' });
  await app.getByRole('button', { name: 'Fraction and unit keys' }).last().click();
  for (const [digits, key] of [
    ['12', 'ft'],
    ['6', 'space'],
    ['1', 'Fraction bar'],
    ['8', 'in'],
  ]) {
    await run.press('End');
    await run.pressSequentially(digits);
    await tap(app, key);
  }
  await expect(run).toHaveValue('12 ft 6 1/8 in');
  await expect(app.getByText('12.51 ft')).toBeVisible();
});

test('bad input names its cause and takes the old result away', async ({ app }) => {
  await type(app, 'Grade', '2');
  await type(app, 'Run', '10');
  await type(app, 'Grade', '2..5');
  await type(app, 'Run', '0');
  await expect(app.getByRole('alert')).toHaveText([
    'There is more than one decimal mark',
    'Must be greater than zero',
  ]);
  await expect(result(app)).toHaveText('–');
});

test('Reverse gives the grade, and sends it to Guidance', async ({ app }) => {
  await app.getByRole('switch', { name: 'Reverse' }).click();
  await type(app, 'Run', '10');
  await type(app, 'Rise', '11');
  await expect(app.getByRole('alert')).toContainText('Too steep');

  await type(app, 'Rise', '6"');
  await expect(result(app)).toHaveText('5%');
  await tap(app, 'Use in Guidance');
  await expect(app.getByRole('button', { name: /Target.*5%/ })).toBeVisible();
  await expect(app.getByRole('radio', { name: 'Downhill' })).toBeChecked();
});

test('on the smallest phone, Stake-out brings its table into view', async ({ app, page }) => {
  await page.setViewportSize({ width: 320, height: 680 });
  await type(app, 'Grade', '2');
  await type(app, 'Run', '40');
  await tap(app, 'Stake-out');

  await expect(app.getByRole('cell', { name: '−0.20' })).toBeInViewport({ ratio: 1 });
});

test('in Ratio, a grade and its choices are echoed as ratios', async ({ app }) => {
  await openTab(app, 'Settings');
  await pick(app, 'Ratio');
  await openTab(app, 'Calculator');
  await type(app, 'Grade', '2%');
  await expect(app.getByText('1 in 50', { exact: true })).toBeVisible();

  await type(app, 'Grade', '1/8');
  await expect(app.getByRole('button', { name: /1 in/ })).toHaveText([
    '1/8% = 1 in 800',
    '1/8 in/ft = 1 in 96',
    '1 in 8',
  ]);
});

test.describe('in Germany', () => {
  test.use({ locale: 'de-DE' });

  test('stake-out shows levels in meters without scrolling, and shares them', async ({
    app,
    world,
  }) => {
    await type(app, 'Grade', '1,250');
    await type(app, 'Run', '10');
    await tap(app, 'Stake-out');
    await type(app, 'Start elevation', '42,5');
    await type(app, 'Spacing', '4');
    await expect(app.getByRole('cell')).toHaveText(
      [
        ['0', '42,500', '0 mm'],
        ['4', '42,450', '50 mm'],
        ['8', '42,400', '100 mm'],
        ['10', '42,375', '125 mm'],
      ].flat(),
    );
    await expect(app.getByRole('cell').last()).toBeInViewport({ ratio: 1 });
    await expect(result(app)).toBeInViewport();

    await tap(app, 'Share table');
    await expect(world.getByText(/Stake-out.*\.xlsx/)).toBeVisible();
  });
});
