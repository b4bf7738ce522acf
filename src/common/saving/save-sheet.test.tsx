import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { router } from 'expo-router';
import { act } from 'react';

import { createTestServices, renderApp } from '@test/render-app';

const patiently = { timeout: 5000 };
const press = async (name) =>
  fireEvent.press(await screen.findByRole('button', { name }, patiently));

test('on iOS a reading saves with a photo, which the viewer shows and shares', async () => {
  const services = createTestServices();
  services.camera.controls.set({ picture: new Uint8Array([1, 2, 3]) });
  await renderApp('/survey', services);

  await press('Options');
  await press('Type a reading');
  await fireEvent.changeText(await screen.findByLabelText('Project'), 'Lot 12');
  await fireEvent.changeText(screen.getByLabelText('Grade'), '2');
  await press('Camera');
  await screen.findByRole('button', { name: 'Remove photo' });
  await waitFor(() => expect(screen.getByRole('button', { name: 'Save' })).toBeEnabled());
  await press('Save');
  // No picture ever loads under Jest, so this also shows that one that hangs costs no reading.
  await screen.findByText('Saved without the band', {}, { timeout: 20_000, interval: 1000 });
  await press('OK');
  await screen.findByText(/^Saved to Lot 12/);

  const [{ name }] = await services.files.list('documents');
  await act(async () => router.push(`/photo/${name.slice('photo-'.length, -'.jpg'.length)}`));
  await press('Share');
  await waitFor(() => expect(services.sharing.shared()).toHaveLength(1));
}, 180_000);
