import { screen, userEvent, waitFor } from '@testing-library/react-native';

import { getRecord, updateRecord } from '@/data/store/records';
import { withBackups } from '@test/backup-phone';
import { openTestProject } from '@test/open-project';
import { createTestServices, renderApp } from '@test/render-app';

/** Reading "a" shows "Gas line", and has "Roots" as a rival. */
async function openContested(route) {
  const [mine, theirs] = [
    withBackups(await openTestProject()),
    withBackups(await openTestProject()),
  ];
  await mine.add('a');
  await theirs.import(await mine.export());
  await theirs.act((tx) => updateRecord(tx, 'reading', 'a', { note: 'Roots' }));
  await mine.act((tx) => updateRecord(tx, 'reading', 'a', { note: 'Gas line' }));
  await mine.import(await theirs.export());
  await renderApp(route, { ...createTestServices(), sqlite: mine.sqlite, cloud: null });
  return async () => (await getRecord(mine.store, 'reading', 'a')).note;
}

const press = async (name) => userEvent.press(await screen.findByRole('button', { name }));

test('a project leads to a reading’s other note, and both can be kept', async () => {
  const savedNote = await openContested('/project/lot');
  await press('Compare the versions');
  expect(await screen.findByText('Other version: Roots')).toBeOnTheScreen();
  await press('Keep both');

  await waitFor(() => expect(screen.queryByText(/changed on two devices/)).toBeNull());
  expect(await savedNote()).toBe('Gas line\nRoots');

  await press('Undo');
  await press('Compare the versions');
  expect(await screen.findByText('Other version: Roots')).toBeOnTheScreen();
  expect(await savedNote()).toBe('Gas line');
});

test('a reading’s form follows the version that is chosen on it', async () => {
  const savedNote = await openContested('/reading/a');
  await press('Use the other version');

  expect(await screen.findByDisplayValue('Roots')).toBeOnTheScreen();
  expect(await savedNote()).toBe('Roots');
});
