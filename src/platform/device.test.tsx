import { notificationAsync } from 'expo-haptics';
import { tags } from 'expo-keep-awake';
import { getLocales } from 'expo-localization';
import { AppState } from 'react-native';

import { createDevice, createHaptics, createScreenAwake } from './device';

jest.mock('expo-haptics', () => ({
  NotificationFeedbackType: { Success: 'success', Warning: 'warning', Error: 'error' },
  notificationAsync: jest.fn(async () => {}),
}));
jest.mock('expo-localization', () => ({ getLocales: jest.fn() }));
jest.mock('expo-keep-awake', () => {
  const tags = new Set();
  return {
    tags,
    activateKeepAwakeAsync: async (tag) => tags.add(tag),
    deactivateKeepAwake: async (tag) => tags.delete(tag),
  };
});

test("a confirmation is the system's success pattern", async () => {
  await createHaptics().confirm();
  expect(notificationAsync).toHaveBeenCalledWith('success');
});

test('the screen stays on when one mode lets go after the next has taken hold', () => {
  const screenAwake = createScreenAwake();
  const leaveGuidance = screenAwake.hold();
  const leaveSurvey = screenAwake.hold();

  leaveGuidance();
  expect(tags.size).toBe(1);
  leaveSurvey();
  expect(tags.size).toBe(0);
});

test('a locale that changed while the app was away is announced once', () => {
  getLocales.mockReturnValue([{ languageTag: 'en-US', regionCode: 'US', decimalSeparator: '.' }]);
  const device = createDevice();
  const [, comeBack] = AppState.addEventListener.mock.lastCall;
  const heard = jest.fn();
  device.onLocaleChange(heard);

  getLocales.mockReturnValue([{ languageTag: 'es-CO', regionCode: 'CO', decimalSeparator: ',' }]);
  comeBack('active');
  comeBack('active');
  expect(heard).toHaveBeenCalledTimes(1);
  expect(device.locale()).toEqual({ tag: 'es-CO', region: 'CO', decimalSeparator: ',' });
});
