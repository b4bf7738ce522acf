import { expect, launch, sense, tap, test, tilt, withClockStopped } from './fixtures';
import { downloadShared } from './steps/export';

test('the adapters that work in a browser keep the contract, and the result is shared with the log', async ({
  app,
  world,
  page,
}) => {
  await launch(page, '/check-phone');
  await tap(app, /^All checks/);
  await world.getByLabel('Printing').selectOption('Fails');

  async function runFrom(button) {
    await tilt(world, 0);
    await withClockStopped(world, async () => {
      await tap(app, button);
      await app.getByText('Leave the phone lying').waitFor();
      await sense(world, 2.5);
      await app.getByText('Lift the camera end').waitFor();
      await tilt(world, 40);
    });
  }

  await runFrom('Run the checks');
  await expect(app.getByText('1 check failed')).toBeVisible({ timeout: 30_000 });
  await world.getByLabel('Printing').selectOption('Works');
  await runFrom('Run again');
  await expect(app.getByText('Every check passed')).toBeVisible({ timeout: 30_000 });

  await tap(app, 'Share the result');
  const text = String((await downloadShared(world, /log.*\.txt$/)).buffer);
  expect(text.match(/^Passed/gm)).toHaveLength(12);
  expect(text).toMatch(/checking the phone: unexpected\n +Error\n.*\.js:\d+:\d+/);
  expect(text).not.toMatch(/occurred while printing|39\.7/);
});
