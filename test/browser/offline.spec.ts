import { expect, openTab, tap, test, tilt, type } from './fixtures';
import { saveReading } from './steps/readings';
import { expectInCloud } from './steps/sync';

test('every mode works in airplane mode, and sync runs once back online', async ({
  app,
  world,
}) => {
  await world.getByLabel('Airplane mode').check();
  await tilt(world, -2);

  await openTab(app, 'Guidance');
  await tap(app, 'Use uncalibrated');
  await expect(app.getByText('On grade').first()).toBeVisible();

  await openTab(app, 'Calculator');
  await type(app, 'Grade', '2');
  await type(app, 'Run', '10 m');
  await expect(app.getByTestId('calculator-result')).toContainText('0.20 m');

  await openTab(app, 'Survey');
  await saveReading(app, { project: 'Lot 12', label: 'Drain' });
  await expect(app.getByText('Saved to Lot 12')).toBeVisible();

  await openTab(app, 'Settings');
  await expect(app.getByText('No connection')).toBeVisible();
  await expect(app.getByText('3 changes not sent yet')).toBeVisible();
  await expectInCloud(world, 0);

  await world.getByLabel('Airplane mode').uncheck();
  await expect(app.getByText('All changes sent')).toBeVisible();
  await expect(app.getByText(/^Last sync /)).toBeVisible();
  await expect(app.getByText('No connection')).toBeHidden();

  await tap(world, 'Switch on the iPad');
  await expect(world.getByLabel('Its projects')).toHaveValue('Lot 12');
  await expect(world.getByText('1 reading', { exact: true })).toBeVisible();
});
