import { screen, userEvent } from '@testing-library/react-native';

import { createTestServices, renderApp } from '@test/render-app';

test('without iCloud, as on Android, Settings says so and leads to backup', async () => {
  await renderApp('/settings', { ...createTestServices(), cloud: null });
  const pointer = await screen.findByText('Sync is unavailable on this device');
  expect(screen.queryByRole('switch', { name: 'iCloud sync' })).toBeNull();

  await userEvent.press(pointer);
  expect(await screen.findByRole('heading', { name: 'Backup' })).toBeOnTheScreen();
});
