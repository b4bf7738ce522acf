import { expect, openTab, tap, test } from './fixtures';
import { addPreset, openLibrary } from './steps/library';
import { liveGrade } from './steps/live';
import { saveReading } from './steps/readings';

test('a toast lies below Back and the title, and above the main action', async ({ app }) => {
  await openLibrary(app);
  await addPreset(app, 'Patio', '2');
  await tap(app, 'Options for Patio');
  await tap(app, 'Delete');
  await tap(app, 'Delete');

  const toast = await app.getByRole('status').boundingBox();
  const title = await app.getByRole('heading', { name: 'Grade Library' }).boundingBox();
  const action = await app.getByRole('button', { name: 'Add preset' }).boundingBox();
  expect(toast.y).toBeGreaterThan(title.y + title.height);
  expect(toast.y + toast.height).toBeLessThan(action.y);
});

for (const mode of ['Survey', 'Guidance']) {
  test(`on a small phone, a toast lies between the grade and the buttons of ${mode}`, async ({
    app,
    world,
  }) => {
    await world.getByLabel('Screen size').selectOption('320 × 568');
    await openTab(app, mode);
    await saveReading(app, { project: 'Lot 12' });

    const action = await app.getByRole('button', { name: /^Next point/ }).boundingBox();
    const toast = await app.getByRole('status').filter({ hasText: 'Lot 12' }).boundingBox();
    const grade = await liveGrade(app).boundingBox();
    expect(toast.y).toBeGreaterThan(grade.y + grade.height);
    expect(toast.y + toast.height).toBeLessThan(action.y);
  });
}
