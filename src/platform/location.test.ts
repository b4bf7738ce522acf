import * as native from 'expo-location';

import { createLocation } from './location';

jest.mock('expo-location', () => ({
  Accuracy: { Highest: 5 },
  hasServicesEnabledAsync: jest.fn(),
  requestForegroundPermissionsAsync: jest.fn(),
  watchPositionAsync: jest.fn(),
}));
jest.useFakeTimers();

const GRANTED = { status: 'granted', granted: true, canAskAgain: true, expires: 'never' };
const remove = jest.fn();

beforeEach(() => {
  jest.resetAllMocks();
  native.hasServicesEnabledAsync.mockResolvedValue(true);
  native.requestForegroundPermissionsAsync.mockResolvedValue({
    ...GRANTED,
    ios: { scope: 'whenInUse', accuracy: 'full' },
  });
  native.watchPositionAsync.mockResolvedValue({ remove });
});

/** Sends a fix a second, each as [latitude, accuracy in meters, age in seconds]. */
async function locateWith(fixes, signal) {
  const answer = createLocation().locate(signal);
  for (const [latitude, accuracy, age = 0] of fixes) {
    await jest.advanceTimersByTimeAsync(1000);
    native.watchPositionAsync.mock.calls[0][1]({
      coords: { latitude, longitude: -105, accuracy, altitude: 1609, heading: -1, speed: -1 },
      timestamp: Date.now() - 1000 * age,
      mocked: false,
    });
  }
  return { answer };
}

const found = (latitude, accuracyMeters) => ({
  kind: 'found',
  position: { latitude, longitude: -105, accuracyMeters },
});

test('nothing is asked until a position is wanted', () => {
  createLocation();
  expect(native.requestForegroundPermissionsAsync).not.toHaveBeenCalled();
});

test('it passes over the last place and a rough fix, and stops at the first close one', async () => {
  const { answer } = await locateWith([
    [39.1, 4, 120],
    [39.2, 65],
    [39.3, 4.7],
  ]);
  expect(await answer).toEqual(found(39.3, 4.7));
  expect(remove).toHaveBeenCalled();
});

test.each([
  [
    'the best of the rough fixes',
    [
      [39.1, 65],
      [39.2, 20],
      [39.3, 35],
      [39.4, 3, 60],
    ],
    found(39.2, 20),
  ],
  ['no fix from silence', [], { kind: 'noFix' }],
  [
    'no fix from a tower, or from invalid ones',
    [
      [39.1, 1414],
      [39.2, -1],
      [39.3, 0],
    ],
    { kind: 'noFix' },
  ],
  ['stale when every fix is old', [[39.1, 4, 30]], { kind: 'stale' }],
])('after 15 seconds it answers %s', async (_, fixes, expected) => {
  const { answer } = await locateWith(fixes);
  await jest.advanceTimersByTimeAsync(15_000 - 1000 * fixes.length);
  expect(await answer).toEqual(expected);
  expect(remove).toHaveBeenCalled();
});

test('moving on stops the receiver and gives no position', async () => {
  const controller = new AbortController();
  const { answer } = await locateWith([[39.1, 30]], controller.signal);
  controller.abort();
  expect(await answer).toEqual({ kind: 'noFix' });
  expect(remove).toHaveBeenCalled();
});

test.each([
  { status: 'denied', granted: false, canAskAgain: false },
  { ...GRANTED, ios: { scope: 'whenInUse', accuracy: 'reduced' } },
  { ...GRANTED, android: { accuracy: 'coarse' } },
])('the permission %j is a refusal', async (permission) => {
  native.requestForegroundPermissionsAsync.mockResolvedValue(permission);
  expect(await createLocation().locate()).toEqual({ kind: 'refused' });
  expect(native.watchPositionAsync).not.toHaveBeenCalled();
});

test.each([
  ['is switched off', () => native.hasServicesEnabledAsync.mockResolvedValue(false)],
  ['cannot start', () => native.watchPositionAsync.mockRejectedValue(new Error('No provider'))],
  [
    'fails on the way',
    () =>
      native.watchPositionAsync.mockImplementation(async (_options, _onFix, onError) => {
        setTimeout(() => onError('Cannot obtain current location'), 100);
        return { remove };
      }),
  ],
])('location that %s is unavailable', async (_, arrange) => {
  arrange();
  const answer = createLocation().locate();
  await jest.advanceTimersByTimeAsync(100);
  expect(await answer).toEqual({ kind: 'unavailable' });
});
