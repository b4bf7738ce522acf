import { fireEvent, screen, userEvent, waitFor } from '@testing-library/react-native';

import { renderApp } from '@test/render-app';
import { readWorkbook } from '@test/report/read-workbook';

const result = () => screen.getByTestId('calculator-result');
const press = async (role, name) => userEvent.press(await screen.findByRole(role, { name }));

async function type(fields) {
  for (const [label, text] of Object.entries(fields)) {
    await fireEvent.changeText(await screen.findByLabelText(label), text);
  }
}

test('it starts on Downhill, and keeps its entries across a restart', async () => {
  const services = await renderApp('/calculator');
  await type({ Grade: '1/8 in/ft', Run: '80' });
  expect(screen.getByText('Drop over 80 ft')).toBeOnTheScreen();
  await press('radio', 'Uphill');

  await screen.unmount();
  await renderApp('/calculator', services);
  expect(await screen.findByText('Rise over 80 ft')).toBeOnTheScreen();
  expect(screen.getByText('10 in')).toBeOnTheScreen();
});

test('with feet on, a bare rise is in the unit that the run was typed in', async () => {
  await renderApp('/calculator');
  await press('switch', 'Reverse');
  await type({ Run: '12 m', Rise: '0.15' });

  expect(screen.getByRole('radio', { name: 'ft' })).toBeChecked();
  expect(result()).toHaveTextContent('1.25%');
});

test('two levels give the grade and its direction', async () => {
  await renderApp('/calculator');
  await press('switch', 'Reverse');
  await press('button', 'Use two levels');
  await type({ 'Start elevation': '100.625', 'End elevation': '100.1875', Run: '35 m' });
  expect(result()).toHaveTextContent('1.25%');
  expect(screen.getByText('Downhill over 35 m')).toBeOnTheScreen();

  await type({ 'End elevation': '101.325' });
  expect(result()).toHaveTextContent('2%');
  expect(screen.getByText('Uphill over 35 m')).toBeOnTheScreen();
});

test('a stake-out needs no spacing, and is shared as a workbook or as CSV', async () => {
  const { sharing } = await renderApp('/calculator');
  await type({ Grade: '2.125', Run: '100' });
  await press('button', 'Stake-out');
  await press('button', 'Share table');
  await waitFor(() => expect(sharing.shared()).toHaveLength(1));

  const rows = readWorkbook(sharing.shared()[0].bytes)['Stake-out'];
  expect(rows.map((row) => row['Station (ft)'])).toEqual([0, 20, 40, 60, 80, 100]);
  expect(rows.at(-1)).toMatchObject({ 'Level (ft)': -2.125, Drop: '2 ft 1 1/2 in' });

  await press('button', 'Share as CSV');
  await waitFor(() => expect(sharing.shared()[0].name).toMatch(/^Stake-out.*\.csv$/));
});
