import { screen, userEvent } from '@testing-library/react-native';

import { renderApp } from '@test/render-app';

test('a preset cannot take a built-in name, and is listed once it has its own', async () => {
  await renderApp('/library');
  const user = userEvent.setup();
  const press = async (name) => user.press(await screen.findByRole('button', { name }));

  await press('Add preset');
  await user.paste(screen.getByLabelText('Name'), '2 %');
  await user.paste(screen.getByLabelText('Grade'), '2:1');
  await press('Save');
  expect(await screen.findByText('A preset with this name already exists')).toBeOnTheScreen();

  await user.paste(screen.getByLabelText('Name'), 'Bank');
  await press('Save');
  expect(await screen.findByText('2:1 (1 in 2 = 50%)')).toBeOnTheScreen();
});

test('a preset of +5 is told that presets have no direction', async () => {
  await renderApp('/library');
  const user = userEvent.setup();

  await user.press(await screen.findByRole('button', { name: 'Add preset' }));
  await user.paste(screen.getByLabelText('Name'), 'Ramp');
  await user.paste(screen.getByLabelText('Grade'), '+5');
  await user.press(screen.getByRole('button', { name: 'Save' }));

  expect(await screen.findByRole('alert')).toHaveTextContent(/^Presets have no direction/);
});
