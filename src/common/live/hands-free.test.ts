import { createInclinometer } from '@/sensor/inclinometer';
import { createSimulatedPhone } from '@test/stand-ins/simulated-phone';

import { createHandsFree } from './hands-free';

const OPTIONS = { calibration: {}, sensitivity: 7, highVibration: false };
const onGrade = ({ gradePercent, steady }) => steady && Math.abs(gradePercent + 2) <= 0.05;

/** The grades saved as the phone, from a rest at −2%, moves to each stop and stays for a while. */
function savedOn(stops, isReady = () => true) {
  const phone = createSimulatedPhone({ gradePercent: -2 });
  const inclinometer = createInclinometer();
  const take = createHandsFree(inclinometer.beginCapture, isReady);

  return [{ to: -2 }, ...stops].flatMap(({ to, over = 0.4, rest = 5 }) => {
    phone.set({ gradePercent: to }, over);
    return phone
      .run(over + rest)
      .map((sample) => take(inclinometer.push(sample, OPTIONS), sample.time))
      .filter(Boolean)
      .map(({ gradePercent }) => gradePercent.toFixed(1));
  });
}

test('a phone left where it is saves nothing', () => {
  expect(savedOn([{ to: -2, rest: 30 }])).toEqual([]);
});

test('each set-down saves once', () => {
  expect(savedOn([{ to: 1 }, { to: 3, rest: 20 }, { to: -1 }])).toEqual(['1.0', '3.0', '-1.0']);
});

test('a pipe is saved once it has been eased to its grade, not where it first lay', () => {
  expect(savedOn([{ to: -4 }, { to: -2.2 }, { to: -2, rest: 20 }], onGrade)).toEqual(['-2.0']);
});

test('a pipe that only passes through its grade is not saved', () => {
  expect(savedOn([{ to: -3 }, { to: -1, over: 8 }], onGrade)).toEqual([]);
});

test('a set-down that measures on grade is saved only once the screen shows it on grade', () => {
  const measurement = { gradePercent: -2.01, steady: true };
  const take = createHandsFree(() => () => ({ status: 'steady', measurement }), onGrade);
  const showing = (shownPercent, setDown = null) => ({ shownPercent, steady: true, setDown });

  expect(take(showing(-2.1, measurement), 10)).toBeNull();
  expect(take(showing(-2), 11)).toBeNull();
  expect(take(showing(-2), 12)).toBe(measurement);
});
