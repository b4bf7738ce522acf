import { act, screen } from '@testing-library/react-native';

import { DAY_MS } from '@/records/record';
import { openMeasuring, press, trueLevel, type } from '@test/measuring';

jest.setTimeout(120_000);

const headline = () => screen.getByTestId('live-headline');

test('a level pipe under a 0.57° bump is green for 1% only once asked, for a day, while samples come', async () => {
  const { restOn, pass, tones, motion, clock } = await openMeasuring('/guidance');
  const tone = () => tones.controls.get().tone;
  await press('Audio', 'switch');
  await press('1%', 'radio');
  await press('Uphill', 'radio');
  await restOn({ bumpDegrees: 0.57 });
  expect(screen.getByTestId('live-grade')).toHaveTextContent('1.0%');
  expect(headline()).toHaveTextContent('Calibrate to get green');
  expect(tone()).toBeNull();
  await press('Options');
  expect(await screen.findByText(/^First calibrate/)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /^Match this surface/ })).toBeNull();
  await press('Done');

  await press('Use uncalibrated');
  await pass(2);
  expect(headline()).toHaveTextContent('On grade');
  expect(screen.getByText(/unchecked/)).toBeOnTheScreen();
  expect(tone()).toBe('steady');

  await act(async () => motion.sensor.set({ stalled: true }));
  await act(async () => motion.clock.advance(0.55));
  expect(headline()).toHaveTextContent('Waiting for the sensor');
  expect(tone()).toBeNull();

  clock.controls.set({ aheadMs: DAY_MS });
  motion.sensor.set({ stalled: false });
  await pass(2);
  expect(headline()).toHaveTextContent('Calibrate to get green');
});

test('it names its line, and logs each point at the length that is set', async () => {
  const { carryTo } = await openMeasuring('/guidance', trueLevel());
  await press('Save reading');
  await type('Project', 'Lot 12');
  await type(/^Distance from/, '10');
  await press('Save');
  expect(await screen.findByText(/^Saves to .+ · Lot 12$/)).toBeOnTheScreen();

  for (const [length, station] of [
    [4, 14],
    [20, 34],
  ]) {
    await press(/^Pipe or board length/);
    await type('Length', String(length));
    await press('Done');
    await carryTo(-2);
    await press(`Next point +${length} ft`);
    expect(await screen.findByText(new RegExp(`^−2.0% at ${station} ft`))).toBeOnTheScreen();
  }
});

test('it matches a surface, and speaks of the far end once the other is fixed', async () => {
  const { restOn, pass, speech } = await openMeasuring('/guidance', trueLevel());
  await restOn({ gradePercent: -1.3, noise: 0 });
  await press('Options');
  await press('Speak the advice', 'switch');
  await press('Charging end', 'radio');
  await press('Match this surface');
  await pass(2);
  expect(screen.getByRole('button', { name: 'Target 1.3% downhill' })).toBeOnTheScreen();

  await restOn({ gradePercent: 0 }, 8);
  expect(speech.controls.get().said).toEqual(['On grade', 'Lower the far end']);
});
