import { expect, launch, tap, test, type } from './fixtures';
import { column, editLine, figure, lineCard, logLine } from './steps/profile';

const ONE_READING = [{ grade: '-2', distance: '10' }];

test('a design grade, start elevation and width give cut, fill, faults and volumes', async ({
  app,
}) => {
  await logLine(
    app,
    ['-7', '+8', '-2'].map((grade) => ({ grade, distance: '10' })),
  );
  await editLine(app, 'Line 1', {
    name: 'Swale',
    design: { grade: '2', direction: 'Downhill' },
    startElevation: `100' 6"`,
    width: '27',
  });

  // The design is 100.3, 100.1 and 99.9 ft. At 27 ft wide, each ft² of section is 1 yd³.
  const card = lineCard(app, 'Swale');
  await expect(column(card, 'Elevation')).toHaveText([
    '100.50 ft',
    /^99.80 ft\s*Fill 0.50 ft$/,
    /^100.60 ft\s*Cut 0.50 ft$/,
    /^100.40 ft\s*Cut 0.50 ft$/,
  ]);
  await expect(figure(card, 'Cut')).toHaveText('6.25 yd³');
  await expect(figure(card, 'Fill')).toHaveText('3.75 yd³');
  await expect(card).toContainText(
    /Too steep from 0 to 10 ft.*Low spot at 10 ft.*Backfall from 10 to 20 ft/,
  );

  await editLine(app, 'Swale', { design: { grade: '7' } });
  await expect(column(card, 'Elevation').nth(1)).toHaveText(/No cut or fill$/);

  await tap(card, 'Edit line');
  await tap(app, /^Design grade/);
  await tap(app, 'No design grade');
  await tap(app, 'Save');
  await expect(column(card, 'Elevation').nth(1)).toHaveText('99.80 ft');
});

test('a bad number, a full disk and Back each keep what was typed', async ({ app, world }) => {
  await tap(await logLine(app, ONE_READING), 'Edit line');
  await type(app, 'Name', 'Patio');
  await type(app, 'Width', '0');
  await tap(app, 'Save');
  await expect(app.getByRole('alert').filter({ hasText: 'greater than zero' })).toBeVisible();

  await type(app, 'Width', '4');
  await world.getByLabel('Disk full').check();
  await tap(app, 'Save');
  await expect(app.getByRole('alertdialog')).toContainText('Could not save');
  await tap(app, 'OK');

  await tap(app, 'Back');
  await tap(app, 'Keep editing');
  await world.getByLabel('Disk full').uncheck();
  await tap(app, 'Save');
  await expect(lineCard(app, 'Patio')).toBeVisible();
});

test('deleting a line states its reading count, and can be undone', async ({ app }) => {
  const card = await logLine(app, ONE_READING);
  await tap(card, 'Edit line');
  await tap(app, 'Delete line');
  await expect(app.getByRole('alertdialog')).toContainText('1 reading');
  await tap(app, 'Delete');
  await expect(app.getByRole('heading', { name: 'Take your first reading' })).toBeVisible();

  await tap(app, 'Undo');
  await expect(figure(card, 'Length')).toHaveText('10 ft');
});

test('a link to a line that is gone says so', async ({ app, page }) => {
  await launch(page, '/line/gone');

  await expect(app.getByRole('heading', { name: 'Line not found' })).toBeVisible();
});
