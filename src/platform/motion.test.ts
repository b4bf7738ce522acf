import { Accelerometer, DeviceMotion } from 'expo-sensors';

import { createMotion } from './motion';

jest.mock('expo-sensors', () => {
  const sensor = () => ({
    available: true,
    listeners: new Set(),
    setUpdateInterval: jest.fn(),
    async isAvailableAsync() {
      return this.available;
    },
    addListener(listener) {
      this.listeners.add(listener);
      return { remove: () => this.listeners.delete(listener) };
    },
  });
  return { DeviceMotion: sensor(), Accelerometer: sensor() };
});

const settle = () => new Promise(setImmediate);
const near = (x, y, z) => ({
  x: expect.closeTo(x, 4),
  y: expect.closeTo(y, 4),
  z: expect.closeTo(z, 4),
});

/** Delivers each payload to the sensor whose shape it has. */
async function samplesFrom(os, payloads) {
  const samples = [];
  const unsubscribe = createMotion(os).subscribe((sample) => samples.push(sample));
  await settle();
  for (const payload of payloads) {
    const sensor = 'orientation' in payload ? DeviceMotion : Accelerometer;
    sensor.listeners.forEach((listener) => listener(payload));
  }
  unsubscribe();
  return samples;
}

// One moment as each platform reports it. The camera end is up 30° and the phone is rolled 30°
// toward its right edge. It is pushed at 0.1 g toward the camera end, and turns at 10, 20 and
// 30° a second about x, y and z.
const timestamp = 5012.25;
const PAYLOADS = {
  ios: {
    acceleration: { x: 0, y: -0.9807, z: 0, timestamp },
    accelerationIncludingGravity: { x: 4.2464, y: -5.884, z: -7.355, timestamp },
    rotation: { alpha: 1.2, beta: 0.5236, gamma: 0.5236, timestamp },
    rotationRate: { alpha: 30, beta: 20, gamma: 10, timestamp },
    interval: 0.02,
    orientation: 0,
  },
  android: {
    acceleration: { x: 0, y: 0.9807, z: 0, timestamp: 5012.246 },
    accelerationIncludingGravity: { x: 4.2464, y: -3.9226, z: -7.355, timestamp },
    rotation: { alpha: 1.2, beta: 0.5236, gamma: 0.5236, timestamp: 5012.245 },
    rotationRate: { alpha: 10, beta: 20, gamma: 30, timestamp: 5012.249 },
    interval: 15,
    orientation: 0,
  },
};

const ACCELEROMETER = {
  ios: { x: 0.433, y: -0.6, z: -0.75, timestamp },
  android: { x: -0.433, y: 0.6, z: 0.75, timestamp },
};
const SAMPLE = {
  time: timestamp,
  gravity: near(0.433, -0.5, -0.75),
  acceleration: near(0.433, -0.6, -0.75),
  rotation: near(0.17453, 0.34907, 0.5236),
};

beforeEach(() => {
  DeviceMotion.available = true;
  Accelerometer.available = true;
});

test.each([
  ['ios', 20],
  ['android', 15],
])('%s gives the same sample for the same moment', async (os, intervalMs) => {
  expect(await samplesFrom(os, [PAYLOADS[os], ACCELEROMETER[os]])).toEqual([SAMPLE]);
  expect(DeviceMotion.setUpdateInterval).toHaveBeenLastCalledWith(intervalMs);
});

test.each([
  ['ios', 20],
  ['android', 19],
])('%s with no gyroscope uses the accelerometer', async (os, intervalMs) => {
  DeviceMotion.available = false;
  expect(await createMotion(os).isAvailable()).toBe(true);
  expect(await samplesFrom(os, [{ interval: 15, orientation: 0 }, ACCELEROMETER[os]])).toEqual([
    { ...SAMPLE, gravity: null, rotation: null },
  ]);
  expect(Accelerometer.setUpdateInterval).toHaveBeenLastCalledWith(intervalMs);
});

describe('on Android', () => {
  // At 90 the device has been turned anticlockwise, so that its own x points to the screen's top.
  const TURNED = [
    [90, { x: 0.02, y: -0.01 }],
    [180, { x: -0.01, y: -0.02 }],
    [-90, { x: -0.02, y: 0.01 }],
  ];

  test.each(TURNED)(
    'with no gyroscope and the screen at %i°, 2%% is 2%%',
    async (orientation, up) => {
      DeviceMotion.available = false;
      const events = [
        { interval: 15, orientation },
        { ...up, z: 0.9997, timestamp },
      ];
      const [sample] = await samplesFrom('android', events);
      expect(sample.acceleration).toEqual(near(-0.01, -0.02, -0.9997));
    },
  );

  test('all three vectors of a landscape-first tablet are turned to its screen', async () => {
    const events = [{ ...PAYLOADS.android, orientation: 90 }, ACCELEROMETER.android];
    expect(await samplesFrom('android', events)).toEqual([
      {
        time: timestamp,
        gravity: near(0.5, 0.433, -0.75),
        acceleration: near(0.6, 0.433, -0.75),
        rotation: near(-0.34907, 0.17453, 0.5236),
      },
    ]);
  });

  test('linear acceleration from another moment adds no noise', async () => {
    const jolted = { ...PAYLOADS.android, acceleration: { x: 0, y: -3, z: 2, timestamp: 5012.24 } };
    expect(await samplesFrom('android', [jolted, ACCELEROMETER.android])).toEqual([SAMPLE]);
  });

  test('nothing is given until every sensor has fired', async () => {
    const { rotation, ...incomplete } = PAYLOADS.android;
    const events = [ACCELEROMETER.android, incomplete, ACCELEROMETER.android];
    expect(await samplesFrom('android', events)).toEqual([]);
  });

  test('a stalled attitude, which is sent again on every frame, stalls the samples', async () => {
    const events = [0, 0.02, 0.3].flatMap((later) => [
      PAYLOADS.android,
      { ...ACCELEROMETER.android, timestamp: timestamp + later },
    ]);
    expect(await samplesFrom('android', events)).toHaveLength(2);
  });
});

describe('on iOS', () => {
  test('how the phone is held leaves the axes alone', async () => {
    expect(await samplesFrom('ios', [{ ...PAYLOADS.ios, orientation: 90 }])).toEqual([SAMPLE]);
  });

  test('a sample that was overtaken is dropped', async () => {
    const { accelerationIncludingGravity: total } = PAYLOADS.ios;
    const events = [1, 1.04, 1.02, 1.04, 1.06].map((time) => ({
      ...PAYLOADS.ios,
      accelerationIncludingGravity: { ...total, timestamp: time },
    }));
    expect((await samplesFrom('ios', events)).map(({ time }) => time)).toEqual([1, 1.04, 1.06]);
  });
});

test('a device with neither sensor says so', async () => {
  DeviceMotion.available = false;
  Accelerometer.available = false;
  expect(await createMotion('android').isAvailable()).toBe(false);
});

test.each(['ios', 'android'])('on %s, unsubscribing at once leaves nothing running', async (os) => {
  createMotion(os).subscribe(jest.fn())();
  await settle();
  expect(DeviceMotion.listeners.size + Accelerometer.listeners.size).toBe(0);
});

test('its timer counts seconds, and can be stopped', () => {
  jest.useFakeTimers();
  const [kept, stopped] = [jest.fn(), jest.fn()];
  createMotion('ios').after(0.5, kept);
  createMotion('ios').after(0.5, stopped)();
  jest.advanceTimersByTime(499);
  expect(kept).not.toHaveBeenCalled();
  jest.advanceTimersByTime(1);
  expect([kept, stopped].map(({ mock }) => mock.calls.length)).toEqual([1, 0]);
  jest.useRealTimers();
});
