import { expect, openTab, tap, test } from '../fixtures';
import { calibrateToTrueLevel } from '../steps/calibration';
import { passDays } from '../steps/clock';
import { exportReport } from '../steps/export';
import { tiltUntil } from '../steps/live';
import { chartOf, column, figure, lineCard, openProfile } from '../steps/profile';
import { createProject } from '../steps/projects';
import { destinationCard, saveReading, startLine } from '../steps/readings';

/** Grades at 5, 10 and 15 ft from the house. Over 5 ft, each 1% is 0.6 in. */
const LINES = [
  {
    name: 'North',
    before: [2, -1, 1.5],
    was: '1 1/2 in rise',
    after: [-6, -4, -2.5],
    now: '7 1/2 in fall',
  },
  {
    name: 'East',
    before: [-3, 2.5, -2],
    was: '1 1/2 in fall',
    after: [-5, -3, -2],
    now: '6 in fall',
  },
  { name: 'South', before: [3, 1.5, 0.5], was: '3 in rise', after: [-7, -5, -3], now: '9 in fall' },
  {
    name: 'West',
    before: [-1, -3.5, -0.5],
    was: '3 in fall',
    after: [-4, -2.5, -1],
    now: '4 1/2 in fall',
  },
];

const restOn = (app, world, grade) =>
  tiltUntil(app, world, grade, `${grade.toFixed(1).replace('-', '−')}%`);

async function nextPoint(app, world, grade) {
  const card = destinationCard(app);
  await restOn(app, world, grade);
  const before = await card.textContent();
  await tap(app, 'Next point +5 ft');
  await expect(card).not.toHaveText(before);
}

test('a yard is surveyed, regraded and surveyed again for a before-and-after report', async ({
  app,
  world,
}) => {
  test.slow();
  await world.getByLabel('Noise').selectOption('Silent');
  await calibrateToTrueLevel(app, world);
  await createProject(app, 'Okafor yard', { 'Client name': 'Ada Okafor' });
  await openTab(app, 'Survey');

  for (const {
    name,
    before: [first, ...rest],
  } of LINES) {
    await startLine(app, name);
    await restOn(app, world, first);
    await saveReading(app, { distance: '5' });
    await expect(destinationCard(app)).toContainText('next point at 10 ft');
    for (const grade of rest) await nextPoint(app, world, grade);
  }

  await passDays(world, 3);
  await calibrateToTrueLevel(app, world);
  await openProfile(app, 'Okafor yard');
  // The 2.5% rise after 5 ft dams the water.
  await expect(lineCard(app, 'East')).toContainText('Low spot at 5 ft');
  await expect(lineCard(app, 'East')).toContainText('Water will stand 1 1/2 in deep');

  await tap(lineCard(app, 'North'), 'Repeat this line');
  for (const { name, after } of LINES) {
    if (name !== 'North') await tap(app, `Repeat ${name}`);
    await expect(destinationCard(app)).toContainText(`${name} (repeat) · next point at 5 ft`);
    for (const grade of after) await nextPoint(app, world, grade);
    await expect(destinationCard(app)).toContainText('line complete');
  }

  await openProfile(app, 'Okafor yard');
  const west = lineCard(app, 'West (repeat)');
  await expect(chartOf(west)).toContainText(/Before.*After/);
  await expect(figure(west, 'Fall')).toHaveText('4 1/2 in ± 1/2 in');
  await expect(column(west, 'Elevation').last()).toHaveText(/^−0\.3[78] ft.*−0\.25 ft$/);

  const report = await exportReport(app, world);
  expect(report.text).toContain('Ada Okafor');
  expect(report.text).toContain('24 readings');
  const finding = (total) =>
    `${total.endsWith('rise') ? 'Rises' : 'Falls'} ${total.slice(0, -5)} ± 1/2 in over 15 ft`;
  for (const { name, was, now } of LINES) {
    expect(report.text).toContain(`${name} ${finding(was)}`);
    expect(report.text).toContain(`${name} (repeat) ${finding(now)}`);
  }
  expect(report.text.match(/Before After/g)).toHaveLength(4);
  expect(report.text.match(/assumed to start at the same elevation/g)).toHaveLength(4);
  expect(report.text.match(/Low spot at \d+ ft Water will stand/g)).toHaveLength(2);
});
