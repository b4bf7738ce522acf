import { act, fireEvent, screen } from '@testing-library/react-native';

import { createTestServices, renderApp } from '@test/render-app';

const DAY_MS = 86_400_000;
const tap = async (name) => fireEvent.press(await screen.findByRole('button', { name }));

async function restart(services, url = '/') {
  await screen.unmount();
  await renderApp(url, services);
}

test('the terms shrink to a line, and come back as a reminder in the last two days', async () => {
  const services = await renderApp();
  await screen.findByText(/After 7 days.*purchase of \$19\.99/);
  await tap('Got it');
  await screen.findByRole('button', { name: 'Free for 7 more days · Details' });
  expect(screen.queryByText(/After 7 days/)).toBeNull();

  services.clock.controls.set({ aheadMs: 5 * DAY_MS });
  await restart(services);
  await screen.findByText('Free for 2 more days');
  await screen.findByText(/buy while you have a signal/);
  await tap('Details');
  expect(await screen.findByText('Buy for $19.99')).toBeTruthy();
});

test('coming back to another tab on the last day brings the reminder too', async () => {
  const { clock, lifecycle } = await renderApp('/settings');
  await screen.findByText('Buy for $19.99');
  await act(async () => {
    lifecycle.controls.set({ inForeground: false });
    clock.controls.set({ aheadMs: 6 * DAY_MS });
    lifecycle.controls.set({ inForeground: true });
  });
  expect(await screen.findByText(/Your trial ends soon/)).toBeTruthy();
});

test('the price appears when the signal returns', async () => {
  const services = createTestServices();
  services.network.controls.set({ airplaneMode: true });
  await renderApp('/settings', services);
  await screen.findByRole('button', { name: 'Buy' });
  await act(async () => services.network.controls.set({ airplaneMode: false }));
  expect(await screen.findByText('Buy for $19.99')).toBeTruthy();
});

test('Ask to Buy is still waiting after a restart, and unlocks when approved', async () => {
  const services = await renderApp('/settings');
  services.billing.controls.set({ nextAnswer: 'pending' });
  await tap(/^Buy/);
  await screen.findByText(/^Waiting for approval/);

  await restart(services, '/settings');
  await screen.findByText(/^Waiting for approval/);
  await act(async () => services.billing.approve());
  expect(await screen.findByText('Unlocked')).toBeTruthy();
});

test('an iPhone with purchases restricted is told why it cannot restore', async () => {
  const { billing } = await renderApp('/settings');
  billing.controls.set({ nextAnswer: 'restricted' });
  await tap('Restore');
  expect(await screen.findByText(/also stops Restore.*Screen Time/)).toBeTruthy();
});
