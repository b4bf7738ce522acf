import { expect, launch, openTab, pick, sense, tap, test, tilt, type } from './fixtures';
import { calibrateToTrueLevel } from './steps/calibration';
import {
  carryTo,
  expectBand,
  flip,
  liveGrade,
  nextPointAt,
  openTarget,
  setBoardLength,
  startHandsFree,
  tiltUntil,
  tonePlaying,
} from './steps/live';
import { openProject, readingRows } from './steps/projects';
import { saveReading } from './steps/readings';
import { enterTarget, pickPublishedLimit } from './steps/target';

test.beforeEach(async ({ app }) => {
  await openTab(app, 'Guidance');
  await tap(app, 'Use uncalibrated');
});

test('2% downhill turns green at −2.0%, with a steady tone', async ({ app, world }) => {
  await pick(app, '4%');
  await pick(app, 'Neutral');
  await expectBand(app, 'green');
  await expect(tonePlaying(world)).toHaveText('none');

  await pick(app, '2%');
  await pick(app, 'Downhill');
  await flip(app, 'Audio');
  await expectBand(app, 'red');
  await tiltUntil(app, world, -1.7, '−1.7%');
  await expectBand(app, 'amber');
  await expect(app.getByText('Close · 0.3% too flat')).toBeVisible();

  await tiltUntil(app, world, -2, '−2.0%');
  await expectBand(app, 'green');
  await expect(app.getByText('On grade')).toBeVisible();
  await expect(tonePlaying(world)).toHaveText('steady');

  await pick(app, 'Uphill');
  await expectBand(app, 'red');
  await expect(app.getByText('Runs the wrong way')).toBeVisible();
});

test('words, arrow and screen edge name the same end, and how far', async ({ app, world }) => {
  const arrow = () => app.getByTestId('arrow').boundingBox();
  const end = (name) => app.getByText(name, { exact: true }).boundingBox();
  const drop = async () => (await end('Camera')).y - (await end('Charging')).y;
  const screen = await app.boundingBox();
  const middle = screen.x + screen.width / 2;
  await world.getByLabel('Noise').selectOption('Silent');
  await setBoardLength(app, '10');

  // 1.25% of 120 in.
  await tilt(world, -0.75);
  await expect(app.getByText('Raise the charging end 1 1/2 in')).toBeVisible();
  expect((await app.getByText('Raise this end').boundingBox()).y).toBeGreaterThan(screen.y + 700);
  await expect.poll(drop).toBeLessThan(0);
  const small = await arrow();
  expect(small.x).toBeLessThan(middle);

  await tilt(world, -7);
  await expect(app.getByText('Raise the camera end 6 in')).toBeVisible();
  expect((await app.getByText('Raise this end').boundingBox()).y).toBeLessThan(screen.y + 20);
  await expect.poll(drop).toBeGreaterThan(0);
  await expect.poll(async () => (await arrow()).height).toBeGreaterThan(small.height);
  expect((await arrow()).x).toBeGreaterThan(middle);

  // On a long edge the bar's ends are the phone's own: the camera is at the top of the screen.
  for (const face of ['Its left edge', 'Its back', 'Its right edge']) {
    await world.getByLabel('Resting face').selectOption(face);
    await expect.poll(async () => (await drop()) < -100).toBe(face !== 'Its back');
    await expect(liveGrade(app)).toHaveText('−7.0%');
  }
});

test('with a cross target the bubble runs to the high corner, and green needs both falls', async ({
  app,
  world,
}) => {
  async function bubble() {
    const [ring, dot] = await Promise.all(
      ['bullseye', 'bubble'].map((id) => app.getByTestId(id).boundingBox()),
    );
    const offset = [
      dot.x - ring.x + (dot.width - ring.width) / 2,
      dot.y - ring.y + (dot.height - ring.height) / 2,
    ];
    return offset.map((points) => (Math.abs(points) < 2 ? 0 : Math.sign(points)));
  }
  await tap(app, 'Options');
  await tap(app, /^Cross target/);
  await type(app, 'Grade', '1');
  await pick(app, 'Falls right');
  await tap(app, 'Done');
  await tap(app.getByRole('dialog', { name: 'Guidance options' }), 'Done');

  await expect.poll(bubble).toEqual([1, -1]);
  await tiltUntil(app, world, -2, '−2.0%');
  await expect(app.getByText('Raise the left edge')).toBeVisible();
  await world.getByLabel('Surface cross slope (%)').fill('-1');
  await expectBand(app, 'green');
  await expect.poll(bubble).toEqual([0, 0]);
});

test('a typed target keeps its spelling and its exact value', async ({ app, world }) => {
  await openTarget(app);
  await enterTarget(app, { grade: '1/4 in/ft', direction: 'Uphill' });
  await expect(app.getByRole('button', { name: 'Target 1/4 in/ft uphill' })).toBeVisible();

  await tilt(world, 2.083);
  await expectBand(app, 'green');
  await tilt(world, 1.98);
  await expectBand(app, 'amber');
});

test('a limit is green only at true level, and only where it is surely met', async ({
  app,
  world,
}) => {
  await openTarget(app);
  await pickPublishedLimit(app, 'Drain 3 to 6 in');
  await tiltUntil(app, world, -2, '−2.0%');
  await expectBand(app, 'grey');
  await expect(app.getByText('Needs true level')).toBeVisible();

  await calibrateToTrueLevel(app, world);
  await openTab(app, 'Guidance');
  await expectBand(app, 'green');
  await saveReading(app, { project: 'Lot 12' });
  await tiltUntil(app, world, -1.1, '−1.1%');
  await expect(app.getByText('Too close to call')).toBeVisible();
  await expectBand(app, 'amber');
  await expect(app.getByText('Green from 1.3%')).toBeVisible();
  await tiltUntil(app, world, 2, '2.0%');
  await expectBand(app, 'red');
  await tap(app, 'Aim for 1/8 in/ft');
  await tilt(world, -1.04);
  await expectBand(app, 'green');

  await openProject(app, 'Lot 12');
  await expect(readingRows(app)).toContainText(['Within']);
});

test('hands-free saves a length once it is on grade, not where it first lay', async ({
  app,
  world,
}) => {
  await tiltUntil(app, world, -2, '−2.0%');
  await saveReading(app, { project: 'Lot 12', distance: '10' });
  await startHandsFree(app);

  await carryTo(world, -3.5);
  await expect(app.getByText('Saves once this is green')).toBeVisible();
  await sense(world, 4);
  await expect(world.getByLabel('Saved beeps')).toHaveText('0');
  await tilt(world, -2);
  await expect(app.getByText('−2.0% at 20 ft')).toBeVisible();
  await expect(world.getByLabel('Saved beeps')).toHaveText('1');

  await tap(app, 'Next point +10 ft');
  await expect(app.getByText('This spot is already saved')).toBeVisible();
  await nextPointAt(app, world, -2);
  await expect(app.getByText('−2.0% at 30 ft')).toBeVisible();
});

test('with Reduce Motion the bar shows the way without following the phone', async ({
  app,
  world,
  page,
}) => {
  const cameraEnd = () => app.getByText('Camera', { exact: true }).boundingBox();
  await expectBand(app, 'red');
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await launch(page, '/guidance');

  await tiltUntil(app, world, -3, '−3.0%');
  await expectBand(app, 'red');
  const before = await cameraEnd();
  await tiltUntil(app, world, -9, '−9.0%');
  expect(await cameraEnd()).toEqual(before);

  await tiltUntil(app, world, 3, '3.0%');
  await expect.poll(async () => (await cameraEnd()).y).toBeLessThan(before.y);
});
