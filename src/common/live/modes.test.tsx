import { act, fireEvent, screen } from '@testing-library/react-native';

import { createEmitter } from '@/lib/emitter';
import { openTestStore } from '@test/open-store';
import { createTestServices, renderApp } from '@test/render-app';
import { createSimulatedPhone } from '@test/stand-ins/simulated-phone';

import { storedCalibration } from './use-calibration';

/** Opens a mode on a phone whose samples come only when the test moves it. */
async function open(route, services = createTestServices()) {
  const phone = createSimulatedPhone();
  const samples = createEmitter();
  const motion = { ...services.motion, subscribe: samples.subscribe };
  await renderApp(route, { ...services, motion });
  await fireEvent(await screen.findByTestId('upright'), 'layout', {
    nativeEvent: { layout: { width: 358, height: 320 } },
  });
  await act(() => jest.advanceTimersByTimeAsync(10));

  return (gradePercent) =>
    act(async () => {
      phone.set({ gradePercent });
      phone.run(4).forEach((sample) => samples.emit(sample));
    });
}

test('Guidance renders on iOS, and stops its tone when the samples stop', async () => {
  const services = createTestServices();
  const restAt = await open('/guidance', services);
  await fireEvent.press(screen.getByRole('switch', { name: 'Audio' }));
  await restAt(-2);
  expect(screen.getByText('On grade')).toBeOnTheScreen();
  expect(services.tones.controls.get().tone).toBe('steady');

  await act(async () => jest.advanceTimersByTime(500));
  expect(screen.getByText('Waiting for the sensor')).toBeOnTheScreen();
  expect(services.tones.controls.get().tone).toBeNull();
});

test('Hold takes the grade from before the finger landed, not from under it', async () => {
  const restAt = await open('/survey');
  const hold = screen.getByRole('button', { name: 'Hold' });
  await restAt(1.5);
  await fireEvent(hold, 'pressIn');
  await restAt(0.8);
  await fireEvent.press(hold);
  expect(screen.getByTestId('live-grade')).toHaveTextContent('1.5%');
});

test.each([
  ['first-phone', 'True level', '0.0%'],
  ['another-phone', 'Not calibrated', '1.7%'],
])('a calibration made on %s reads as "%s" here', async (phoneId, badge, shown) => {
  const { store, sqlite } = await openTestStore();
  const back = { trueLevel: { pitch: 1, roll: 0, madeAt: 0 }, referenceZero: null };
  await store.local.set(storedCalibration, { phoneId, faces: { back } });

  const restAt = await open('/survey', { ...createTestServices(), sqlite });
  await restAt(1.73);
  expect(screen.getByText(badge)).toBeOnTheScreen();
  expect(screen.getByTestId('live-grade')).toHaveTextContent(shown);
});
