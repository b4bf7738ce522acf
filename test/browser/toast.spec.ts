import { expect, tap, test } from './fixtures';
import { addPreset, openLibrary } from './steps/library';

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
