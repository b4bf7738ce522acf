import { expect, openTab, sense, tap, test, tilt } from './fixtures';
import { expectBand, flip, liveGrade, openTarget, tiltUntil, tonePlaying } from './steps/live';

test.beforeEach(async ({ app, world }) => {
  await tilt(world, -2);
  await openTab(app, 'Guidance');
  await tap(app, 'Use uncalibrated');
  await flip(app, 'Audio');
  await expect(tonePlaying(world)).toHaveText('steady');
});

test('sound alone tells raise from lower, and quickens toward the grade', async ({
  app,
  world,
  page,
}) => {
  const sound = page.waitForResponse(/raise-1.*\.wav/);
  for (const [percent, shown, tone] of [
    [-6, '−6.0%', 'raise-1'],
    [-3.5, '−3.5%', 'raise-2'],
    [-2.6, '−2.6%', 'raise-3'],
    [-2.2, '−2.2%', 'raise-4'],
    [-1.8, '−1.8%', 'lower-4'],
    [2, '2.0%', 'lower-1'],
  ] as const) {
    await tiltUntil(app, world, percent, shown);
    await expect(tonePlaying(world)).toHaveText(tone);
  }
  expect((await sound).ok()).toBe(true);
});

test('the tone does not chatter at the edge of green', async ({ world }) => {
  const changes = async () => Number(await world.getByLabel('Changes of tone').textContent());
  await tilt(world, -2.05);
  await sense(world, 4);

  const before = await changes();
  await sense(world, 6);
  expect(await changes()).toBe(before);
});

test('there is no green and no tone while the grade cannot be trusted', async ({ app, world }) => {
  async function expectRefusal(words: string, cause: () => unknown, cure: () => unknown) {
    await cause();
    await expect(app.getByText(words, { exact: true })).toBeVisible();
    await expectBand(app, 'grey');
    await expect(tonePlaying(world)).toHaveText('none');
    await cure();
    await expectBand(app, 'green');
    await expect(tonePlaying(world)).toHaveText('steady');
  }
  const stalled = world.getByLabel('Sensor stalled');
  const choose = (label: string, option: string) => () =>
    world.getByLabel(label).selectOption(option);

  await expectRefusal(
    'Waiting for the sensor',
    () => stalled.check(),
    () => stalled.uncheck(),
  );
  await expectRefusal(
    'Too steep',
    choose('Resting face', 'Its port'),
    choose('Resting face', 'Its back'),
  );
  await expectRefusal('Unsteady', choose('Shaking', 'Jackhammer'), choose('Shaking', 'Calm'));
});

test('out of sight it falls silent and lets the screen sleep', async ({ app, world }) => {
  const awake = world.getByLabel('Screen kept awake');
  async function expectRunning(running: boolean) {
    await expect(tonePlaying(world)).toHaveText(running ? 'steady' : 'none');
    await expect(awake).toHaveText(running ? 'yes' : 'no');
  }

  await expectRunning(true);
  await openTab(app, 'Calculator');
  await expectRunning(false);
  await expect(liveGrade(app)).toHaveCount(0);
  await openTab(app, 'Guidance');
  await expectRunning(true);

  await world.getByLabel('App in the background').check();
  await expectRunning(false);
  await world.getByLabel('App in the background').uncheck();
  await expectRunning(true);

  await openTarget(app);
  await expect(tonePlaying(world)).toHaveText('none');
  await tap(app, 'Close');
  await expectRunning(true);
});
