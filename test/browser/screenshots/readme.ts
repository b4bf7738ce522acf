// Makes the README's picture from the running app: `npm run screenshots`.
import { expect, openTab, pick, tap, test } from '../fixtures';
import { calibrateToTrueLevel } from '../steps/calibration';
import { expectBand, flip, setBoardLength, tiltUntil } from '../steps/live';

const SIDE_BY_SIDE = `<!doctype html><style>
  body { display: flex; gap: 20px; width: max-content; margin: 0; padding: 20px; background: #cbc8c0 }
  img { width: 390px; border-radius: 22px }
</style>`;

test('docs/screens.png', async ({ app, world, page }) => {
  const pictures: string[] = [];
  async function takePicture() {
    await app.getByRole('status').waitFor({ state: 'hidden' });
    const png = await app.screenshot({ style: '.frame { border-radius: 0 !important }' });
    pictures.push(`<img src="data:image/png;base64,${png.toString('base64')}">`);
  }

  await calibrateToTrueLevel(app, world);

  await openTab(app, 'Guidance');
  await tap(app, 'Got it');
  await setBoardLength(app, '10');
  await flip(app, 'Audio');
  await tiltUntil(app, world, -3.2, '−3.2%');
  await expectBand(app, 'red');
  await takePicture();
  await tiltUntil(app, world, -2, '−2.0%');
  await expectBand(app, 'green');
  await takePicture();

  await openTab(app, 'Projects');
  await tap(app, 'Open a sample job');
  await app
    .getByRole('button', { name: /^North drain 4 in pipe/ })
    .first()
    .click();
  await app.getByText('To trench bottom').first().waitFor();
  await takePicture();
  await tap(app, 'Back');

  await pick(app, 'Areas');
  await tap(app, /^Back yard/);
  await app.getByText(/^Water stands/).waitFor();
  await takePicture();

  await page.goto('about:blank');
  await page.setContent(SIDE_BY_SIDE + pictures.join(''));
  const sheet = await page.locator('body').screenshot({ path: 'docs/screens.png' });
  expect(sheet.length).toBeLessThan(400_000);
});
