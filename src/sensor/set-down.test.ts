import { createRig, pushed, wave } from '@test/inclinometer-rig';

const savedIn = (lives) => lives.flatMap((live) => live.setDown?.gradePercent ?? []);

test.each([{}, { gyroscope: false }, { rateHz: 30 }, { vibration: 0.03 }])(
  'each move and rest gives one measurement, even on the same grade: %j',
  (scene) => {
    const { phone, run } = createRig({ gradePercent: 1, ...scene });
    const lives = run(5);
    for (const gradePercent of [-2, -2, 3]) {
      phone.pickUpAndSetDown();
      phone.set({ gradePercent });
      lives.push(...run(8));
    }
    expect(savedIn(lives)).toEqual([-2, -2, 3].map((grade) => expect.closeTo(grade, 0)));
  },
);

test('sliding onto another grade is a move', () => {
  const { phone, run } = createRig();
  run(2);
  phone.set({ gradePercent: 0.5 });
  expect(savedIn(run(10))).toEqual([expect.closeTo(0.5, 1)]);
});

test('taps that rock the phone, and its own buzzing, are not moves', () => {
  const { phone, run } = createRig();
  const lives = run(2);
  for (let tap = 0; tap < 6; tap++) {
    phone.set({ gradePercent: 2 }, 0.05);
    lives.push(...run(0.2));
    phone.set({ gradePercent: 0 }, 0.05);
    lives.push(...run(0.5));
  }
  lives.push(...run(0.3, pushed(wave(0.5, 21))), ...run(5));
  expect(savedIn(lives)).toEqual([]);
});

test('a pause in the hand is not a rest', () => {
  const { phone, run } = createRig();
  run(2);
  const lives = Array.from({ length: 12 }, (_, waver) => {
    phone.set({ gradePercent: waver % 2 ? 10.2 : 9.8 }, 0.7);
    return run(0.7);
  });
  expect(savedIn(lives.flat())).toEqual([]);
});

test('nothing is saved from a phone stood upright, or moved while the sensors were off', () => {
  const { phone, run } = createRig();
  run(2);
  phone.set({ gradePercent: 3 });
  phone.wait(10);
  expect(savedIn(run(5))).toEqual([]);
  phone.set({ face: 'upright' }, 1);
  expect(savedIn(run(5))).toEqual([]);
});
