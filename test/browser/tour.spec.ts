import { expect, launch, tap, test } from './fixtures';
import { axeFaults, controlFaults, textFaults } from './tour/faults';
import { LEGS, setColorScheme, setPhone, walk } from './tour/tour';
import { misfitsOf } from './yoga/misfits';

/** A change of size or language takes a few frames to lay out. */
const expectNone = (faults, message) =>
  expect.configure({ soft: true }).poll(faults, { message }).toEqual([]);

test.use({ contextOptions: { reducedMotion: 'reduce' } });

for (const leg of Object.keys(LEGS)) {
  test(`every screen of ${leg} can be read and operated`, async ({ app, world, page }) => {
    test.slow();
    const modeTab = app.getByRole('tab', { name: /Guidance|Survey/, selected: true });
    await setPhone(world, { 'Screen size': '320 × 568' });
    // Each stop is seen in both, starting from the one that the last stop left.
    let colorScheme = 'light';

    await walk(leg, { app, world }, async (stop) => {
      const least = (await modeTab.isVisible()) ? 56 : 48;
      expect.soft(await controlFaults(app, least), stop).toEqual([]);
      expect.soft(await axeFaults(app), `${stop}, in ${colorScheme}`).toEqual([]);

      colorScheme = colorScheme === 'light' ? 'dark' : 'light';
      await setColorScheme(page, colorScheme);
      await setPhone(world, { 'Text size': '200%' });
      await expectNone(() => textFaults(app), `${stop}, in large text`);
      await setPhone(world, { Locale: 'es-US' });
      await expectNone(() => textFaults(app), `${stop}, in large Spanish`);

      await setPhone(world, { Locale: 'en-US', 'Text size': '100%', 'Screen size': '390 × 844' });
      await expectNone(() => misfitsOf(app), `${stop}, as a phone lays it out`);
      await setPhone(world, { 'Screen size': '320 × 568' });
      expect
        .soft(await axeFaults(app, ['color-contrast']), `${stop}, in ${colorScheme}`)
        .toEqual([]);
    });
  });
}

test('a sheet slides in, except with Reduce Motion', async ({ app, page }) => {
  async function framesOnTheWay(reducedMotion) {
    await page.emulateMedia({ reducedMotion });
    await launch(page, '/library');
    const opacities = await app.evaluateHandle((screen) => {
      const seen = [];
      new MutationObserver(() =>
        seen.push(Number(screen.querySelector('[role=dialog]')?.style.opacity)),
      ).observe(screen, { attributeFilter: ['style'], subtree: true });
      return seen;
    });
    // While time runs by itself, a slow browser could skip every frame.
    await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 60_000);
    await tap(app, 'Add preset');
    await app.getByRole('dialog').waitFor();
    await page.clock.runFor(1000);
    await page.clock.resume();
    await expect(app.getByRole('dialog')).toHaveCSS('opacity', '1');
    return (await opacities.jsonValue()).filter((opacity) => opacity > 0 && opacity < 1);
  }

  await page.clock.install();
  expect(await framesOnTheWay('no-preference')).not.toEqual([]);
  expect(await framesOnTheWay('reduce')).toEqual([]);
});
