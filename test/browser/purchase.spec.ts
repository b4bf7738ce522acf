import { expect, launch, openTab, tap, test } from './fixtures';
import { passDays } from './steps/clock';
import { downloadShared } from './steps/export';
import { loadSlopeLog, openProject, readingRows, SLOPE_LOG } from './steps/projects';
import { finishSheet, saveReading, saveSheet } from './steps/readings';

const paywall = (app) => app.getByRole('dialog', { name: 'Unlock Slope Grade' });
const answerWith = (world, answer) => world.getByLabel('Store’s next answer').selectOption(answer);

async function expectPaywallFrom(control, app) {
  await control.click();
  await tap(paywall(app), 'Close');
}

test('after the trial, Export PDF shows the Paywall and the records stay open', async ({
  app,
  world,
}) => {
  await loadSlopeLog(app, world);
  await passDays(world, 8);
  await openProject(app, SLOPE_LOG);

  await tap(app, 'Export PDF');
  await expect(paywall(app).getByRole('button', { name: 'Buy for $19.99' })).toBeVisible();
  await expect(paywall(app).getByRole('button', { name: 'Restore' })).toBeVisible();
  await tap(paywall(app), 'Close');

  await expect(readingRows(app).first()).toBeVisible();
  await tap(app, 'Share');
  await tap(app, /CSV/);
  expect(String((await downloadShared(world, /\.csv$/)).buffer)).toContain('Drain');
});

test('every way to a new project or reading is locked', async ({ app, world }) => {
  const button = (name) => app.getByRole('button', { name });
  await openTab(app, 'Survey');
  await saveReading(app, { project: 'Lot 12', distance: '10' });
  await passDays(world, 8);

  await tap(app, 'Options');
  await expectPaywallFrom(button(/^Type a/), app);
  for (const mode of ['Guidance', 'Survey']) {
    await openTab(app, mode);
    await expectPaywallFrom(button('Save reading'), app);
    await expectPaywallFrom(button(/^Next point/), app);
  }
  await tap(app, 'Options');
  await expectPaywallFrom(app.getByRole('switch', { name: 'Hands-free' }), app);
  await openTab(app, 'Projects');
  await expectPaywallFrom(button('Create project'), app);
  await openProject(app, 'Lot 12');
  await expectPaywallFrom(button('New reading'), app);
  await expect(readingRows(app)).toHaveCount(1);
});

test('the terms show at the start, the days count down, and a draft outlasts the trial', async ({
  app,
  world,
}) => {
  await expect(app.getByText(/After 7 days.*one-time purchase of \$19\.99/)).toBeVisible();
  await passDays(world, 6);
  await openTab(app, 'Settings');
  await expect(
    app.getByText('Last day of your free trial').filter({ visible: true }),
  ).toBeVisible();

  await openTab(app, 'Survey');
  await tap(app, 'Save reading');
  await saveSheet(app).waitFor();
  await passDays(world, 2);
  await finishSheet(app, { project: 'Lot 12' });
  await expect(app.getByText('Saved to Lot 12')).toBeVisible();
});

test('buying carries on with the action, holds offline, and ends with a refund', async ({
  app,
  world,
  page,
}) => {
  await passDays(world, 8);
  await tap(app, 'Create project');
  await tap(paywall(app), /^Buy/);
  await expect(app.getByRole('textbox', { name: 'Name', exact: true })).toBeVisible();

  // The unlock shows at once; the thanks come when it has been saved.
  await expect(app.getByText('Unlocked. Thank you.')).toBeVisible();
  await answerWith(world, 'Unreachable');
  await tap(world, 'Refund');
  await launch(page, '/settings');
  await expect(app.getByText('Unlocked', { exact: true })).toBeVisible();

  await answerWith(world, 'Paid');
  await world.getByLabel('App in the background').check();
  await world.getByLabel('App in the background').uncheck();
  await expect(app.getByText('Your trial has ended')).toBeVisible();
});

test('each refusal is explained, and a late approval unlocks', async ({ app, world }) => {
  await passDays(world, 8);
  await tap(app, 'Create project');
  await tap(paywall(app), 'Restore');
  await expect(paywall(app)).toContainText('Nothing to restore');

  for (const [answer, words] of [
    ['Unreachable', 'cannot be reached'],
    ['Buying disabled', 'turned off'],
    ['Bad receipt', 'could not be verified'],
    ['Needs approval', 'Waiting for approval'],
  ]) {
    await answerWith(world, answer);
    await tap(paywall(app), /^Buy/);
    await expect(paywall(app)).toContainText(words);
  }

  await tap(world, 'Approve the payment');
  await expect(app.getByRole('textbox', { name: 'Name', exact: true })).toBeVisible();
});
