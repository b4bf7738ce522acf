import { createRig, pushed, wave } from '@test/inclinometer-rig';

import { createPlacementTracker } from './set-down';

function tracking(scene = {}) {
  const { phone, inclinometer, options } = createRig(scene);
  const placementOf = createPlacementTracker();
  const run = (seconds, alter = (sample) => sample) =>
    phone
      .run(seconds)
      .map(alter)
      .map((sample) => placementOf(sample, inclinometer.push(sample, options)));
  return { phone, run, first: run(5).at(-1) };
}

const phasesIn = (placements) => [...new Set(placements.map(({ phase }) => phase))];

test.each([{}, { gyroscope: false }, { rateHz: 30 }, { vibration: 0.03 }])(
  'each pick-up is one placement, even on the same grade: %j',
  (scene) => {
    const { phone, run, first } = tracking({ gradePercent: 1, ...scene });
    [-2, -2, 3].forEach((gradePercent, index) => {
      phone.pickUpAndSetDown();
      phone.set({ gradePercent });
      const placements = run(8);
      expect(phasesIn(placements)).toContain('carried');
      expect(placements.at(-1)).toMatchObject({ count: first.count + index + 1, phase: 'resting' });
    });
  },
);

test.each([true, false])(
  'taps, its own buzzing and bedding a pipe are no pick-up (gyroscope: %s)',
  (gyroscope) => {
    const { phone, run, first } = tracking({ gyroscope });
    for (let tap = 0; tap < 6; tap++) {
      phone.set({ gradePercent: 2 }, 0.05);
      run(0.2);
      phone.set({ gradePercent: 0 }, 0.05);
      run(0.5);
    }
    run(0.3, pushed(wave(0.5, 21)));
    for (const gradePercent of [3, -1, 0]) {
      phone.set({ gradePercent });
      run(3);
    }
    expect(run(3).at(-1)).toMatchObject({ count: first.count, phase: 'resting' });
  },
);

test('a truck that brakes, climbs and corners has not picked the phone up', () => {
  const { phone, run, first } = tracking({ vibration: 0.03 });
  phone.set({ gradePercent: 8, turned: true }, 9);
  run(20, pushed(wave(0.25, 0.1)));
  expect(run(15).at(-1).count).toBe(first.count);
});

test('the shaking of a rest leaves out the carry before it', () => {
  const { phone, run } = tracking({ noise: 0.001 });
  phone.pickUpAndSetDown();
  run(1);
  expect(run(5).find(({ phase }) => phase === 'resting').shake).toBeCloseTo(0.001, 3);
});

test('a pause in the hand is not a rest, and a long walk is no set-down', () => {
  const { phone, run } = tracking();
  phone.pickUpAndSetDown();
  run(1);
  const placements = Array.from({ length: 70 }, (_, waver) => {
    phone.set({ gradePercent: waver % 2 ? 10.2 : 9.8 }, 0.7);
    return run(0.7);
  });
  expect(phasesIn(placements.flat())).toEqual(['carried', 'astray']);
});

test('a gap in the samples ends a placement, with no carry to be seen', () => {
  const { phone, run, first } = tracking();
  phone.wait(10);
  const placements = run(5);
  expect(phasesIn(placements)).toEqual(['stirring', 'resting']);
  expect(placements.at(-1).count).toBe(first.count + 1);
});
