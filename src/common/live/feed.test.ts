import { createSimulatedPhone } from '@test/stand-ins/simulated-phone';
import { createSteppedClock } from '@test/stand-ins/stepped-clock';

import { createFeed } from './feed';

const OPTIONS = { calibration: {}, sensitivity: 7, highVibration: false };

function start(scene) {
  const phone = createSimulatedPhone(scene);
  const clock = createSteppedClock();
  const feed = createFeed(clock.after);
  const run = (seconds) => phone.run(seconds).forEach((sample) => feed.push(sample, OPTIONS));
  return { phone, clock, feed, run };
}

beforeEach(() => jest.useFakeTimers());

test.each([30, 50, 100])('at %i Hz it shows between 10 and 15 values a second', (rateHz) => {
  const { feed, run } = start({ rateHz });
  const onShow = jest.fn();
  feed.onShow(onShow);
  run(10);
  expect(onShow.mock.calls.length).toBeGreaterThanOrEqual(100);
  expect(onShow.mock.calls.length).toBeLessThanOrEqual(150);
});

test('it goes stale after half a second without a usable sample, and recovers', () => {
  const { phone, clock, feed, run } = start({ gradePercent: 2, face: 'leftEdge' });
  run(1);
  clock.advance(0.499);
  feed.push({ ...phone.next(), acceleration: { x: NaN, y: NaN, z: NaN } }, OPTIONS);
  expect(feed.slope().gradePercent).toBeCloseTo(2, 1);

  clock.advance(0.001);
  expect(feed.slope()).toBeNull();
  expect(feed.face()).toBe('leftEdge');

  run(1);
  expect(feed.slope().gradePercent).toBeCloseTo(2, 1);
});
