import { formatRecording } from '@/sensor/recording';
import { createSimulatedPhone } from '@test/stand-ins/simulated-phone';

import { expect, launch, openTab, sense, tap, test, type, withClockStopped } from './fixtures';
import { liveGrade, tiltUntil } from './steps/live';

const load = (world, name, text) =>
  world
    .getByLabel('Load recording')
    .setInputFiles({ name, mimeType: 'text/csv', buffer: Buffer.from(text) });

test('a recording loops until it is stopped, and a bad one is refused', async ({ app, world }) => {
  const phone = createSimulatedPhone({ gradePercent: 3 });
  const uphill = phone.run(3);
  phone.set({ gradePercent: -1 });
  const recording = formatRecording([...uphill, ...phone.run(3)]);

  await openTab(app, 'Survey');
  await expect(liveGrade(app)).toHaveText('0.0%');
  await withClockStopped(world, async () => {
    await load(world, 'two-slopes.csv', recording);
    await world.getByRole('button', { name: /^Stop looping/ }).waitFor();
    for (const grade of ['3.0%', '−1.0%', '3.0%']) {
      await sense(world, 2.9);
      await expect(liveGrade(app)).toHaveText(grade);
    }
  });

  await load(world, 'clients.csv', 'name,phone\nAda,555-0142\n');
  await expect(world.getByRole('alert')).toContainText('This is not a motion recording');

  await tap(world, 'Stop looping two-slopes.csv');
  await expect(liveGrade(app)).toHaveText('0.0%');
});

test('the sensors stall only on their own clock, and a test cannot overlook it', async ({
  app,
  world,
}) => {
  await openTab(app, 'Survey');
  await tiltUntil(app, world, 2, '2.0%');
  await withClockStopped(world, async () => {
    await world.getByLabel('Sensor stalled').check();
    await expect(sense(world, 0.4)).rejects.toThrow('seconds of samples');
    await expect(liveGrade(app)).toHaveText('2.0%');
    await expect(sense(world, 0.2)).rejects.toThrow('seconds of samples');
    await expect(liveGrade(app)).toHaveText('—');
  });
});

test('each tool opens from its own address', async ({ app, world, page }) => {
  await launch(page, '/guidance');
  await tiltUntil(app, world, -2, '−2.0%');
  await launch(page, '/survey');
  await tiltUntil(app, world, 4, '4.0%');

  await launch(page, '/calculator');
  await type(app, 'Grade', '2');
  await type(app, 'Run', '10 m');
  await expect(app.getByTestId('calculator-result')).toHaveText('0.20 m');
});

test('a second tab is told that the database is taken, until the first closes', async ({
  app,
  context,
}) => {
  const second = await context.newPage();
  await second.goto('/');
  await expect(second.getByText('The workbench is open in another tab')).toBeVisible({
    timeout: 90_000,
  });

  await app.page().close();
  await tap(second.getByTestId('phone'), 'Try again');
  await expect(second.getByText('No projects yet')).toBeVisible();
});
