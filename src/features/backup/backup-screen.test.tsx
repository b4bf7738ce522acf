import { act, screen, userEvent } from '@testing-library/react-native';

import { DAY_MS } from '@/records/record';
import { photoFile } from '@/records/types/photo';
import {
  RELEASE_SHOWED,
  releasedBackup,
  releasedFiles,
  releasedSqlite,
} from '@test/released/released';
import { createTestServices, renderApp } from '@test/render-app';

const press = async (name) => userEvent.press(await screen.findByRole('button', { name }));

const withoutSync = () => ({ ...createTestServices(), cloud: null });

async function releasedPhone() {
  const sqlite = releasedSqlite();
  // Its unfinished reading would open over the screen.
  sqlite.database.exec("delete from localValue where key = 'readingDraft'");
  return { ...withoutSync(), sqlite, files: await releasedFiles() };
}

test('an export says how many photos have not arrived, before it goes without them', async () => {
  const services = await releasedPhone();
  const share = jest.spyOn(services.sharing, 'share').mockResolvedValue();
  await services.files.remove(photoFile(RELEASE_SHOWED.projects[0].lines[0].readings[0].photos[0]));
  await renderApp('/backup', services);

  await press('Export everything');
  expect(await screen.findByText('1 photo is not on this device')).toBeOnTheScreen();
  expect(share).not.toHaveBeenCalled();
  await press('Back up without them');
  await screen.findByRole('button', { name: 'Export everything' });
  expect(share).toHaveBeenCalledTimes(1);
});

test('a month with no backup is pointed out until one is made', async () => {
  const services = await releasedPhone();
  jest.spyOn(services.sharing, 'share').mockResolvedValue();
  services.clock.controls.set({ aheadMs: Date.UTC(2027, 0, 8) + 30 * DAY_MS - Date.now() });
  await renderApp('/', services);

  await press('Back up now');
  await press('Export everything');
  await screen.findByRole('button', { name: 'Export everything' });
  await press('Back');
  expect(await screen.findByText('Mühlweg 3')).toBeOnTheScreen();
  expect(screen.queryByText('No backup for over a month')).toBeNull();
});

test('Back during an import asks first', async () => {
  const { documentPicker, files } = await renderApp('/settings', withoutSync());
  const { promise: released, resolve: release } = Promise.withResolvers();
  const { move } = files;
  files.move = (from, to) => released.then(() => move(from, to));
  documentPicker.choose(releasedBackup('project'));
  await press(/^Backup/);
  await press('Import backup');
  await press('Import');

  await press('Back');
  await press('Keep importing');
  await act(async () => release());
  expect(await screen.findByText('Backup imported')).toBeOnTheScreen();
});

test('an import that fills the disk gets advice, and leaves no file', async () => {
  const { documentPicker, files } = await renderApp('/backup', withoutSync());
  documentPicker.choose(releasedBackup('project'));
  await press('Import backup');
  await screen.findByText('Import this backup?');
  files.controls.set({ diskFull: true });
  await press('Import');

  expect(await screen.findByText(/Storage is full.*Free some space/)).toBeOnTheScreen();
  expect([...(await files.list('documents')), ...(await files.list('cache'))]).toEqual([]);
});
