import { createRig, expectWithin } from '@test/inclinometer-rig';

test.each(['back', 'leftEdge'])('on its %s, a half turn and its undoing are counted', (face) => {
  const { phone, inclinometer, run } = createRig({ gradePercent: 8, face });
  run(1);
  const { since } = inclinometer.yaw();
  phone.set({ turned: true }, 1);
  run(2);
  expectWithin(inclinometer.yaw().degrees, 180, 1);

  phone.set({ turned: false }, 3);
  run(4);
  expect(inclinometer.yaw()).toEqual({ degrees: expect.closeTo(0, 0), since });
});

test('being carried, and a biased gyroscope at rest, add nothing', () => {
  const { phone, inclinometer, run } = createRig();
  run(1);
  phone.pickUpAndSetDown();
  run(60, (s) => ({ ...s, rotation: { ...s.rotation, z: s.rotation.z + 0.003 } }));
  expectWithin(inclinometer.yaw().degrees, 0, 0.5);
});

test.each([0.2, 5])('after %f s unseen, the count begins again and says so', (seconds) => {
  const { phone, inclinometer, run } = createRig();
  run(1);
  phone.wait(seconds);
  run(1);
  expect(inclinometer.yaw().since).toBeCloseTo(1.02 + seconds);
});

test('with no gyroscope there is no yaw', () => {
  const { inclinometer, run } = createRig({ gyroscope: false });
  run(1);
  expect(inclinometer.yaw()).toBeNull();
});
