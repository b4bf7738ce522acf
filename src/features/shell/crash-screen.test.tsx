import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { createTestServices, renderApp } from '@test/render-app';

beforeEach(() => jest.spyOn(console, 'error').mockImplementation(() => {}));

async function sharedLog({ sharing }) {
  const before = sharing.shared().length;
  await fireEvent.press(await screen.findByText('Share the log'));
  await waitFor(() => expect(sharing.shared()).toHaveLength(before + 1));
  return new TextDecoder().decode(sharing.shared()[0].bytes);
}

test('a fault in rendering shows none of its words, and is in the log there and after a restart', async () => {
  const services = createTestServices();
  function hold() {
    throw new TypeError('Mrs Okafor is not a function');
  }
  await renderApp('/survey', { ...services, screenAwake: { hold } });
  await screen.findByText('Something went wrong');
  expect(screen.queryByText(/Okafor|storage/i)).toBeNull();

  const text = await sharedLog(services);
  expect(text).toMatch(/showing a screen: unexpected\n +TypeError\n +\S*hold@crash-screen\.test/);
  expect(text).not.toContain('Okafor');

  await screen.unmount();
  await renderApp('/settings', services);
  expect(await sharedLog(services)).toBe(text);
});

test('a disk too full to open the database gets advice', async () => {
  const services = createTestServices();
  services.sqlite.failAtWrite(1);
  await renderApp('/', services);
  await screen.findByText(/Free some space/);

  await fireEvent.press(screen.getByText('Try again'));
  expect(await screen.findByText('No projects yet')).toBeTruthy();
});
