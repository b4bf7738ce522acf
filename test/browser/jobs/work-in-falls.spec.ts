import { expect, openTab, pick, tap, test, type } from '../fixtures';
import { calibrateToTrueLevel } from '../steps/calibration';
import { downloadShared, openExport, readReport } from '../steps/export';
import { expectBand, setBoardLength, tiltUntil } from '../steps/live';
import { column, editLine, figure, lineCard, openProfile } from '../steps/profile';
import { saveReading, typeReading } from '../steps/readings';

test.use({ locale: 'en-GB', timezoneId: 'Europe/London' });

/** At 1 in 80, each 4 m falls 50 mm. */
const DESIGN_LEVELS = ['42.500', '42.450', '42.400', '42.350', '42.300'];
/** The lengths as laid fall 50 and 82 mm, rise 12 mm, and fall 100 mm. After a phone reading, levels are to 5 mm. */
const AS_LAID = ['42.50 m', '42.45 m', '42.37 m', '42.38 m', '42.28 m'];

test('a 1 in 80 drain is staked out, laid and reported in meters, on A4', async ({
  app,
  world,
}) => {
  test.slow();
  await world.getByLabel('Noise').selectOption('Silent');
  await calibrateToTrueLevel(app, world);
  await pick(app, 'mm/m');

  await openTab(app, 'Calculator');
  await type(app, 'Grade', '1 in 80');
  await type(app, 'Run', '16');
  await pick(app, 'Downhill');
  await expect(app.getByTestId('calculator-result')).toHaveText('0.20 m');
  await tap(app, 'Stake-out');
  await type(app, 'Start elevation', '42.5');
  await type(app, 'Spacing', '4');
  await expect(app.getByRole('cell', { name: /^42\./ })).toHaveText(DESIGN_LEVELS);
  await tap(app, 'Share as CSV');
  const { buffer } = await downloadShared(world, /\.csv$/);
  expect(buffer.toString()).toContain('12,42.35,150 mm');

  await tap(app, 'Use in Guidance');
  await expect(app.getByRole('button', { name: 'Target 1 in 80 downhill' })).toBeVisible();
  await setBoardLength(app, '4');
  await tiltUntil(app, world, -0.5, '−5.0 mm/m');
  await expect(app.getByText('Raise the charging end 30 mm')).toBeVisible();
  await tiltUntil(app, world, -1.25, '−12.5 mm/m');
  await expectBand(app, 'green');
  await saveReading(app, { project: '14 Mill Lane' });

  await openTab(app, 'Survey');
  await typeReading(app, { height: '82 mm' });
  await typeReading(app, { grade: '+3' });
  await typeReading(app, { grade: '1:40' });

  await openProfile(app, '14 Mill Lane');
  await editLine(app, 'Line 1', {
    name: 'Foul drain',
    design: { grade: '1 in 80', direction: 'Downhill' },
    startElevation: '42.5',
    width: '600 mm',
  });
  const line = lineCard(app, 'Foul drain');
  await expect(column(line, 'Elevation')).toContainText(AS_LAID);
  await expect(figure(line, 'Fall')).toHaveText('220 mm ± 10 mm');

  await openExport(app);
  await tap(app, 'Export PDF');
  // A4 is 210 mm, or 595 pt, wide.
  await expect(world.getByTitle('Report')).toHaveAttribute('srcdoc', /size: ?595(\.\d+)?pt 84/);
  const report = await readReport(world);
  expect(report.rows.slice(-4)).toEqual([
    expect.stringMatching(/−12\.5 mm\/m .* 4 m 42\.45 m No cut or fill/),
    expect.stringMatching(/−20\.5 mm\/m Typed 82 mm fall .*8 m 42\.37 m Fill 0\.03 m/),
    expect.stringMatching(/ 3 mm\/m Typed .*12 m 42\.38 m Cut 0\.03 m/),
    expect.stringMatching(/−1:40 Typed .*16 m 42\.28 m Fill 0\.02 m/),
  ]);
  expect(report.text).toContain('Low spot at 8 m Water will stand 10 mm deep');
  expect(report.text).toContain('Backfall from 8 to 12 m');
  // The cut is a triangle 30 mm high and 1.94 + 2.4 m long: 0.065 m², by 0.6 m. The fill is 0.113 m².
  expect(report.text).toContain('Cut 0.04 m³ Fill 0.07 m³');
});
