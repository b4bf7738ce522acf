import { act, fireEvent, screen } from '@testing-library/react-native';

import { storedCalibration } from '@/common/calibration/use-calibration';

import { openTestStore } from './open-store';
import { createTestServices, layOut, renderApp } from './render-app';

export const press = async (name: string | RegExp, role = 'button') =>
  fireEvent.press(await screen.findByRole(role, { name }));

export const type = async (label, text) =>
  fireEvent.changeText(await screen.findByLabelText(label), text);

/** In Survey. */
export async function setLimit(name, limit) {
  await press('Options');
  await press(name);
  await type('Grade', limit);
  await press('Done');
  await screen.findByText('Survey options');
  await press('Done');
}

/** For `prepare`: a true level on the phone's back. */
export const trueLevel =
  ({ pitch = 0, madeAt = Date.now(), phoneId = 'first-phone' } = {}) =>
  (store) =>
    store.local.set(storedCalibration, {
      phoneId,
      faces: { back: { trueLevel: { pitch, roll: 0, madeAt }, referenceZero: null } },
    });

/** Opens a measuring screen on a simulated phone, whose time passes only when the test says so. */
export async function openMeasuring(route: string, ...prepare: ((store) => Promise<unknown>)[]) {
  const { store, sqlite } = await openTestStore();
  for (const step of prepare) await step(store);
  const services = { ...createTestServices(), sqlite };
  const { motion } = services;
  motion.clock.controls.set({ pace: 'stopped' });
  await renderApp(route, services);
  await screen.findAllByRole('button', {}, { timeout: 5000 });
  await layOut();

  async function pass(seconds: number) {
    for (let second = 0; second < seconds; second++) {
      await act(async () => motion.clock.advance(1));
      await act(() => jest.advanceTimersByTimeAsync(10));
    }
  }
  function restOn(scene, seconds = 4) {
    motion.scene.set(scene);
    return pass(seconds);
  }
  function carryTo(gradePercent: number) {
    motion.pickUpAndSetDown();
    return restOn({ gradePercent }, 5);
  }

  await pass(2);
  return { ...services, store, pass, restOn, carryTo };
}
