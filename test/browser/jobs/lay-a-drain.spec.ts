import { expect, openTab, tap, test, tilt } from '../fixtures';
import { setTrueLevel } from '../steps/calibration';
import { exportReport } from '../steps/export';
import {
  carryTo,
  expectBand,
  flip,
  openTarget,
  setBoardLength,
  startHandsFree,
  tonePlaying,
} from '../steps/live';
import { figure, lineCard, openProfile } from '../steps/profile';
import { saveReading } from '../steps/readings';
import { enterTarget } from '../steps/target';

/** The grade of a 10 ft length whose camera end is this many inches below its charging end. */
const falling = (inches) => (-100 * inches) / 120;

/** At 1/8 in per foot each length falls 1 1/4 in. They land too low and too high by turns. */
const ON_GRADE = falling(1.25);
const MISSES = [
  { grade: falling(1.25 + 3 / 8), end: 'camera' },
  { grade: falling(1.25 - 3 / 8), end: 'charging' },
];

/** Beside a machine that has just started, the grade can take half a minute to settle. */
const SETTLED = { timeout: 60_000 };

async function layLength(app, world, index) {
  const { grade, end } = MISSES[index % 2];
  await carryTo(world, grade);
  // The shaking is worth a sixteenth either way.
  await expect(app.getByText(RegExp(`Raise the ${end} end (5/16|3/8|7/16) in`))).toBeVisible(
    SETTLED,
  );
  await tilt(world, ON_GRADE);
  await expect(tonePlaying(world)).toHaveText('steady', SETTLED);
  await expectBand(app, 'green');
}

for (const way of ['with one tap for each length', 'hands-free']) {
  test(`80 ft of drain is laid beside a compactor, ${way}`, async ({ app, world }) => {
    test.slow();
    await world.getByLabel('Camera bump (°)').fill('1.3');
    await openTab(app, 'Guidance');
    await tap(app, 'Calibrate');
    await setTrueLevel(app, world);
    await tap(app, 'Done');

    await openTarget(app);
    await enterTarget(app, { grade: '1/8 in/ft', direction: 'Downhill' });
    await setBoardLength(app, '10');
    await tilt(world, MISSES[0].grade);
    await expect(app.getByText('Raise the camera end 3/8 in')).toBeVisible();

    await world.getByLabel('Shaking').selectOption('Compactor');
    await flip(app, 'High vibration');
    await flip(app, 'Audio');

    await layLength(app, world, 0);
    await saveReading(app, { project: 'Miller drain' });
    if (way === 'hands-free') await startHandsFree(app);
    for (let index = 1; index < 8; index++) {
      await layLength(app, world, index);
      if (way !== 'hands-free') await tap(app, 'Next point +10 ft');
      await expect(app.getByRole('status')).toContainText(`at ${10 * (index + 1)} ft`, SETTLED);
    }

    await openProfile(app, 'Miller drain');
    const line = lineCard(app, 'Line 1');
    await expect(figure(line, 'Length')).toHaveText('80 ft');
    // 10 in, give or take 1/4 in for the shaking. Laid at 1% it would be 9 5/8 in.
    await expect(figure(line, 'Fall')).toHaveText(/^(9 3\/4|10|10 1\/4) in ± /);
    const fall = await figure(line, 'Fall').innerText();

    const report = await exportReport(app, world);
    expect(report.text).toContain(`Length 80 ft Fall ${fall}`);
    expect(report.text).toContain('1/8 in/ft downhill');
    expect(report.rows.slice(1)).toEqual(
      [10, 20, 30, 40, 50, 60, 70, 80].map((feet) => expect.stringContaining(` ${feet} ft −0.`)),
    );
    expect(report.text).not.toContain('Unsteady');
  });
}
