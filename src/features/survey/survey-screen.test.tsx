import { act, fireEvent, screen } from '@testing-library/react-native';

import { DAY_MS } from '@/records/record';
import { openMeasuring, press, setLimit, trueLevel, type } from '@test/measuring';

jest.setTimeout(120_000);

const grade = () => screen.getByTestId('live-grade');
const headline = () => screen.getByTestId('live-headline');

async function saveFirst() {
  await press('Save reading');
  await type('Project', 'Lot 12');
  await type(/^Distance from/, '10');
  await press('Save');
  return screen.findByText(/^Saved to Lot 12/);
}

test('Hold takes the grade from before the finger landed, through a double tap, for the day only', async () => {
  const { restOn, pass, clock } = await openMeasuring('/survey');
  const hold = screen.getByRole('button', { name: 'Hold' });
  await restOn({ gradePercent: 1.5 });
  await fireEvent(hold, 'pressIn');
  await restOn({ gradePercent: 0.8 });
  await fireEvent.press(hold);
  await press('Release hold');
  await pass(1);
  expect(grade()).toHaveTextContent('1.5%');

  clock.controls.set({ aheadMs: 2 * DAY_MS });
  await pass(1);
  expect(grade()).toHaveTextContent('0.8%');
});

test('a calibration made on another phone is not used', async () => {
  const { restOn } = await openMeasuring('/survey', trueLevel({ pitch: 1, phoneId: 'another' }));
  await restOn({ gradePercent: 1.73 });
  expect(screen.getByText('Not calibrated')).toBeOnTheScreen();
  expect(grade()).toHaveTextContent('1.7%');
});

test('a true level gives verdicts on the day that it was made, and not a year on', async () => {
  const { restOn, pass, clock } = await openMeasuring('/survey', trueLevel({ pitch: 0.6 }));
  await setLimit(/^Running slope limit/, '1:12');
  await restOn({ gradePercent: 9 });
  expect(headline()).toHaveTextContent('Within');

  clock.controls.set({ aheadMs: 365 * DAY_MS });
  await pass(1);
  expect(headline()).toHaveTextContent('Needs true level');
  expect(screen.getByText('Older calibration')).toBeOnTheScreen();
});

test('a parking space at 1.7% by 1.7% is Outside, on screen and in each toast', async () => {
  const { restOn, carryTo } = await openMeasuring('/survey', trueLevel());
  await setLimit(/^Limit in any direction/, '1:48');
  await restOn({ gradePercent: 1.7, crossSlopePercent: 1.7 });
  expect(headline()).toHaveTextContent('Outside');
  expect(await saveFirst()).toHaveTextContent(/Outside · 2\.4% steepest/);

  await carryTo(0.3);
  expect(headline()).toHaveTextContent('Within');
  await press('Next point +10 ft');
  expect(await screen.findByText(/^0\.3% at 20 ft · Within/)).toBeOnTheScreen();
});

test('a sheet outlasts the sensor; typed readings then get verdicts, one after another', async () => {
  const { motion, pass } = await openMeasuring('/survey');
  await setLimit(/^Running slope limit/, '1:12');
  await press('Options');
  await press('Type a reading');
  await type('Project', 'Lot 12');
  await act(async () => motion.sensor.set({ missing: true }));
  await pass(2);
  await type('Grade', '10');
  await press('Save');
  expect(await screen.findByText(/^Saved to Lot 12/)).toHaveTextContent(/Outside/);
  expect(screen.getByText('Motion sensor not available')).toBeOnTheScreen();

  await press('Type a reading');
  await press('Rise or fall', 'radio');
  await type('Rise or fall', '6 in');
  await type(/^Distance from/, '10');
  await press('Save and next');
  expect(await screen.findByText(/^Saved to Lot 12\s.*Within/)).toBeOnTheScreen();
  await pass(1);
  expect(await screen.findByLabelText('Rise or fall')).toHaveDisplayValue('');
  expect(screen.getByLabelText(/^Distance from/)).toHaveDisplayValue('10');
});
