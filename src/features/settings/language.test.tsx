import { screen, userEvent } from '@testing-library/react-native';

import { createTestServices, renderApp } from '@test/render-app';
import { createDeviceStandIn } from '@test/stand-ins/device';

const phoneIn = (tag) => ({ ...createTestServices(), device: createDeviceStandIn(tag) });

test.each([
  ['es-MX', 'Idioma', 'English', 'Language'],
  ['en-US', 'Language', 'Español', 'Idioma'],
])('a phone in %s says %s until %s is chosen, which lasts', async (tag, first, choice, then) => {
  const services = await renderApp('/settings', phoneIn(tag));
  expect(await screen.findByText(first)).toBeOnTheScreen();

  await userEvent.press(screen.getByRole('radio', { name: choice }));
  expect(await screen.findByText(then)).toBeOnTheScreen();

  await screen.unmount();
  await renderApp('/settings', services);
  expect(await screen.findByText(then)).toBeOnTheScreen();
});
