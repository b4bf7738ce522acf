import { runCheck } from '@/features/check-phone/contract/check';
import { CONTRACT } from '@/features/check-phone/contract/contract';
import { createStandIns } from '@test/stand-ins/services';
import { english } from '@test/words';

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

test('the printing check counts the pages of a real PDF, and notices paper that is too short', async ({
  page,
}) => {
  const check = CONTRACT.find(({ name }) => english.t(name) === 'PDF printing');
  const { device, files } = createStandIns();

  async function findingOn(length) {
    async function printToFile(html, { width, height }, pdf) {
      await page.setContent(html);
      await files.write(
        pdf,
        await page.pdf({ width: `${width / 72}in`, height: `${(length * height) / 72}in` }),
      );
    }
    const { status, detail } = await runCheck(check, {
      device,
      files,
      words: english,
      printer: { printToFile },
    });
    return [status, english.t(detail)];
  }

  expect(await findingOn(1)).toEqual(['passed', '2 pages came out as 2.']);
  expect(await findingOn(0.9)).toEqual(['failed', '2 pages came out as 4.']);
});
