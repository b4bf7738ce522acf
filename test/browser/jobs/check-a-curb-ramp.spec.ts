import { expect, openTab, tap, test } from '../fixtures';
import { setTrueLevel } from '../steps/calibration';
import { exportReport } from '../steps/export';
import { setLimits, tiltUntil } from '../steps/live';
import { openProject, readingRows } from '../steps/projects';
import { destinationCard, saveReading } from '../steps/readings';
import { pickPublishedLimit } from '../steps/target';

const [WITHIN, OUTSIDE, TOO_CLOSE] = ['Within', 'Outside', 'Too close to call'];

/**
 * Running slope, then cross slope. With ±0.03 and the 0.2 allowance, 1 in 12 (8.33%) cannot be
 * called from 8.10 to 8.56%, nor 1 in 48 (2.08%) from 1.85 to 2.31%.
 */
const SPOTS = [
  [7.5, WITHIN, 1.2, WITHIN],
  [8.3, TOO_CLOSE, 1.5, WITHIN],
  [6.9, WITHIN, 1.9, TOO_CLOSE],
  [8.7, OUTSIDE, 0.8, WITHIN],
  [8.0, WITHIN, 2.5, OUTSIDE],
  [9.6, OUTSIDE, -3.1, OUTSIDE],
  [8.5, TOO_CLOSE, -2.2, TOO_CLOSE],
  [4.8, WITHIN, -1.7, WITHIN],
  [-7.8, WITHIN, 0.5, WITHIN],
  [-9.1, OUTSIDE, 1.0, WITHIN],
] as const;

const shown = (percent) => `${percent.toFixed(1).replace('-', '−')}%`;

test('ten spots on a curb ramp are checked against the published maximums', async ({
  app,
  world,
}) => {
  test.slow();
  await world.getByLabel('Noise').selectOption('Silent');
  await world.getByLabel('Camera bump (°)').fill('1.5');
  await openTab(app, 'Survey');
  await setLimits(app, {
    running: () => pickPublishedLimit(app, 'Ramp or curb ramp'),
    cross: () => pickPublishedLimit(app, 'Walk, ramp or landing, cross slope'),
  });

  // 7.5% is 4.29°, and the bump makes that 5.79°: a good ramp would fail.
  await tiltUntil(app, world, 7.5, '10.1%');
  await expect(app.getByText('Needs true level')).toBeVisible();
  await tap(app, 'Not calibrated');
  await setTrueLevel(app, world);
  const calibratedAt = await app.getByText(/\d{4}, \d+:\d\d/).innerText();
  await tap(app, 'Done');

  for (const [index, [running, , cross]] of SPOTS.entries()) {
    await world.getByLabel('Surface cross slope (%)').fill(String(cross));
    await tiltUntil(app, world, running, shown(running));
    if (index === 0) await saveReading(app, { project: '5th and Main', label: 'Curb' });
    else await tap(app, 'Next point');
    await expect(destinationCard(app)).toContainText(`point ${index + 2}`);
  }

  await openProject(app, '5th and Main');
  await expect(readingRows(app)).toHaveText(
    SPOTS.map(
      ([running, verdict, , crossVerdict]) =>
        new RegExp(`${shown(running)}.*${verdict}Cross slope ${crossVerdict.toLowerCase()}`),
    ).reverse(),
  );

  const report = await exportReport(app, world);
  expect(report.text).toMatch(
    /Verdict At most 1 in 12 either way Cross slope Verdict At most 1 in 48/,
  );
  expect(report.rows).toEqual(
    SPOTS.map(([running, verdict, cross, crossVerdict]) =>
      expect.stringMatching(
        ` ${shown(running)} .* ${verdict} .*${shown(Math.abs(cross))} ` +
          `Falls to the ${cross > 0 ? 'left' : 'right'} ${crossVerdict}`,
      ),
    ),
  );
  expect(report.text).toContain('True level (readings 1–10)');
  expect(report.text).toContain(
    `Calibrated ${calibratedAt.replace(/\s/g, ' ')}, with an offset of 1.5° (readings 1–10) · On its back`,
  );
  expect(report.text).toContain('0.2% allowance');
  expect(report.text).not.toMatch(/complian/i);
});
