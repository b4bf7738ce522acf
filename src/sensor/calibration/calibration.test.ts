import { calibrationSchema } from '@/records/fields/calibration';
import { scale } from '@/sensor/vector';
import { createRig, expectWithin, pushed, wave } from '@test/inclinometer-rig';
import { createSimulatedPhone } from '@test/stand-ins/simulated-phone';

import {
  calibrationOn,
  departureFrom,
  isWaived,
  withFaceReset,
  withoutZero,
  withTrueLevel,
  withWaiver,
  withZero,
} from './calibration';
import {
  beginReading,
  cancelReading,
  mustAskAboutTurn,
  NOT_BEGUN,
  progressOf,
  takeSample,
} from './end-for-end';

const BUMPED = { bumpDegrees: 1.5, gradePercent: 3 };

function calibrating(scene, seed = 1) {
  const phone = createSimulatedPhone(scene, seed);
  let state = NOT_BEGUN;
  const apply = (step) => (state = step(state));
  const run = (seconds, alter = (sample) => sample) =>
    (state = phone.run(seconds).map(alter).reduce(takeSample, state));
  const read = (alter) => apply(beginReading) && run(2.8, alter);
  const move = (change) => phone.set(change, 1) ?? run(1.2);
  return { phone, apply, run, read, move };
}

function trueLevelOn(scene, earlier = {}, alter = undefined) {
  const { phone, read, run } = calibrating(scene);
  read(alter);
  phone.set({ turned: true }, 1);
  const { first, second } = mustAskAboutTurn(run(1.2, alter)) ? read(alter) : run(2.8, alter);
  return withTrueLevel(earlier, first, second, 0);
}

const zeroOn = (scene, earlier = {}) => withZero(earlier, calibrating(scene).read().first, 0);

const inForce = (stored) => calibrationOn(stored, { now: 0, utcOffsetMinutes: 0 });

function expectReading(scene, stored, grade, calibrationKind) {
  const live = createRig(scene, { calibration: inForce(stored) }).after(2);
  expect(live.calibrationKind).toBe(calibrationKind);
  expectWithin(live.shownPercent, grade, 0.05);
}

describe('what calibration corrects', () => {
  test('a 1.3° camera bump on a level table reads 2.27% until it is calibrated', () => {
    expectReading({ bumpDegrees: 1.3 }, {}, 2.27, 'none');
    expectReading({ bumpDegrees: 1.3 }, zeroOn({ bumpDegrees: 1.3 }), 0, 'referenceZero');
  });

  test('a zero on a 1% surface is 2% out when turned round; true level gives +1% and −1%', () => {
    const surface = { gradePercent: 1 };
    expectReading({ ...surface, turned: true }, zeroOn(surface), -2, 'referenceZero');
    expectReading(surface, trueLevelOn(surface, zeroOn(surface)), 1, 'trueLevel');
    expectReading({ ...surface, turned: true }, trueLevelOn(surface), -1, 'trueLevel');
  });

  test('readings of 1.3° and −0.7° mean that the phone is 0.3° out', () => {
    const rest = (pitch) => ({ face: 'back', tilt: { pitch, roll: 0 } });
    expect(withTrueLevel({}, rest(1.3), rest(-0.7), 0).back.trueLevel.pitch).toBeCloseTo(0.3, 10);
  });

  test.each(['back', 'leftEdge', 'rightEdge'])(
    'true level on the %s holds from −30%% to 30%%',
    (face) => {
      const calibration = trueLevelOn({ ...BUMPED, face });
      for (let gradePercent = -30; gradePercent <= 30; gradePercent += 5) {
        expectReading({ ...BUMPED, face, gradePercent }, calibration, gradePercent, 'trueLevel');
      }
    },
  );

  test('cross slope is calibrated too, for a bump at one corner', () => {
    const [cos, sin] = [Math.cos(0.026), Math.sin(0.026)];
    const roll = ({ x, y, z }) => ({ x: cos * x + sin * z, y, z: cos * z - sin * x });
    const rolled = (s) => ({
      ...s,
      gravity: roll(s.gravity),
      acceleration: roll(s.acceleration),
      rotation: roll(s.rotation),
    });
    const calibration = inForce(trueLevelOn({ ...BUMPED, crossSlopePercent: 1 }, {}, rolled));
    for (const [gradePercent, crossSlopePercent] of [
      [0, 2],
      [8, -2],
      [30, 0],
      [-30, 0],
    ]) {
      const { inclinometer, run } = createRig(
        { ...BUMPED, gradePercent, crossSlopePercent },
        { calibration },
      );
      run(2, rolled);
      const capture = inclinometer.capture();
      expectWithin(capture.crossSlopePercent, crossSlopePercent, 0.03);
      expectWithin(capture.calibrationOffset, 1.5, 0.01);
    }
  });

  test("the back's offset is not applied on an edge, or face down", () => {
    const calibration = trueLevelOn(BUMPED);
    expectReading({ face: 'leftEdge', gradePercent: 2 }, calibration, 2, 'none');
    expectReading({ face: 'screen', gradePercent: 2 }, calibration, 2, 'none');
  });

  test('a later zero keeps true level underneath, and Reset clears only its own face', () => {
    const edge = { ...BUMPED, face: 'leftEdge' };
    const zeroed = zeroOn(BUMPED, trueLevelOn(BUMPED, trueLevelOn(edge)));
    expectReading(BUMPED, zeroed, 0, 'referenceZero');
    expectReading(BUMPED, withoutZero(zeroed, 'back'), 3, 'trueLevel');
    expectReading(BUMPED, withFaceReset(zeroed, 'back'), 5.62, 'none');
    expectReading(edge, withFaceReset(zeroed, 'back'), 3, 'trueLevel');
  });
});

describe('a reading', () => {
  test.each([{ noise: 0.008 }, { noise: 0 }, { rateHz: 5, noise: 0.003 }, { gyroscope: false }])(
    'is accepted from a still phone: %j',
    (scene) => {
      for (let seed = 1; seed <= 20; seed++) {
        expect(calibrating(scene, seed).read()).toMatchObject({
          first: { face: 'back' },
          problem: null,
        });
      }
    },
  );

  test('is refused when the phone creeps, spins, is swayed or is shaken', () => {
    for (const change of [{ gradePercent: 0.6 }, { turned: true }]) {
      const { phone, read } = calibrating({});
      phone.set(change, 2.5);
      expect(read()).toMatchObject({ first: null, problem: 'moved' });
    }
    expect(calibrating({}).read(pushed(wave(0.01, 0.7))).problem).toBe('moved');
    expect(calibrating({ vibration: 0.03 }).read().problem).toBe('moved');
  });

  test.each([
    [{ gradePercent: 26 }, null],
    [{ gradePercent: -27.5 }, 'tooSteep'],
    [{ crossSlopePercent: 27.5, face: 'rightEdge' }, 'tooSteep'],
    [{ face: 'upright' }, 'tooSteep'],
    [{ face: 'screen' }, 'screenDown'],
  ])('on %j has the problem %s', (scene, problem) => {
    expect(calibrating(scene).read().problem).toBe(problem);
  });

  test('leaves out the tap that began it, and a NaN', () => {
    const { first } = calibrating({}).read(
      pushed((time) => (time < 0.3 ? 0.2 : Math.abs(time - 1) < 0.01 ? NaN : 0)),
    );
    expectWithin(first.tilt.pitch, 0, 0.01);
  });

  test('is dropped when the samples stop', () => {
    const { phone, apply, run } = calibrating({});
    apply(beginReading);
    run(1);
    phone.wait(5);
    expect(run(3)).toMatchObject({ first: null, reading: null, problem: 'interrupted' });
  });
});

describe('the turn', () => {
  test.each([
    BUMPED,
    { gradePercent: 20, crossSlopePercent: -10, bumpDegrees: 1 },
    { bumpDegrees: 6 },
    { ...BUMPED, noise: 0.008 },
    { ...BUMPED, rateHz: 30 },
  ])('finishes by itself, within ten seconds of the tap: %j', (scene) => {
    const { phone, read, run } = calibrating(scene);
    read();
    run(2);
    phone.set({ turned: true }, 2);
    expect(run(5)).toMatchObject({ second: { face: 'back' }, problem: null });
  });

  test('is waited for, with no complaint and no progress', () => {
    const { read, run } = calibrating(BUMPED);
    read();
    const state = run(60);
    expect(state).toMatchObject({ second: null, problem: null });
    expect([progressOf(state), mustAskAboutTurn(state)]).toEqual([null, false]);
  });

  test.each([{ face: 'screen' }, { face: 'leftEdge', turned: true }])(
    'after %j the phone is said to be flipped, and the step can be tried again',
    (mistake) => {
      const { read, move, run } = calibrating(BUMPED);
      const { first } = read();
      move(mistake);
      expect(run(3)).toMatchObject({ first, second: null, problem: 'flipped' });
      move({ face: 'back', turned: true });
      expect(run(3).problem).toBe('lifted');
      expect(read()).toMatchObject({ first, second: { face: 'back' }, problem: null });
    },
  );

  test.each([
    [0.5, 'partlyTurned', false],
    [2, null, false],
    [-1, null, true],
  ])('%f half turns give the problem %s', (halfTurns, problem, isDone) => {
    const { read, run } = calibrating({});
    read();
    run(1, (sample) => ({ ...sample, rotation: { x: 0, y: 0, z: halfTurns * Math.PI } }));
    const state = run(3);
    expect([state.problem, state.second !== null]).toEqual([problem, isDone]);
  });

  test.each([
    [20, 'otherSlope'],
    [5, 'lifted'],
    [-2.5, 'lifted'],
  ])(
    'a move from level ground to %f%% is noticed, whenever it is made',
    (gradePercent, problem) => {
      const [slope, turn] = [{ gradePercent }, { turned: true }];
      for (const moves of [[slope, turn], [turn, slope], [{ ...slope, ...turn }]]) {
        const { read, move, run } = calibrating({});
        read();
        moves.forEach(move);
        const state = run(10);
        expect(state).toMatchObject({ second: null, problem });
        expect(mustAskAboutTurn(state)).toBe(true);
      }
    },
  );

  test.each([0.6, -0.9])('a slide onto %f%%, before or after it, is noticed', (gradePercent) => {
    const moves = [{ gradePercent }, { turned: true }];
    for (const order of [moves, [...moves].reverse()]) {
      const { phone, read, run } = calibrating({});
      read();
      for (const change of order) phone.set(change) ?? run(0.5);
      expect(run(10)).toMatchObject({ second: null, problem: 'lifted' });
    }
  });

  test('a phone that is carried dead level to a like slope is noticed', () => {
    const { phone, read, run } = calibrating({});
    read();
    phone.set({ gradePercent: 1, turned: true }, 2);
    run(2, (sample) => ({
      ...sample,
      acceleration: scale(sample.acceleration, 1 + wave(0.2, 2)(sample.time)),
    }));
    expect(run(5)).toMatchObject({ second: null, problem: 'lifted' });
  });

  test('a hand that leans on the phone while it turns it does no harm', () => {
    const { read, move, run } = calibrating(BUMPED);
    read();
    [{ bumpDegrees: 1.25 }, { turned: true }, { bumpDegrees: 1.5 }].forEach(move);
    expect(run(6)).toMatchObject({ second: { face: 'back' }, problem: null });
  });

  test('samples that come out of order stop neither a reading nor the turn', () => {
    const phone = createSimulatedPhone(BUMPED);
    const samples = phone.run(3);
    phone.set({ turned: true }, 1);
    samples.push(...phone.run(5));
    for (let index = 20; index < samples.length; index += 40) {
      samples.splice(index, 2, samples[index + 1], samples[index]);
    }
    expect(samples.reduce(takeSample, beginReading(NOT_BEGUN)).second).not.toBeNull();
  });

  test('an error of 10% is refused even if the user vouches for the turn', () => {
    const { read, move } = calibrating({ gyroscope: false });
    read();
    move({ gradePercent: 20, turned: true });
    expect(read()).toMatchObject({ second: null, problem: 'otherSlope' });
  });

  test.each([{ gyroscope: false }, { rateHz: 5 }])(
    'is asked about, and believed, with %j',
    (scene) => {
      expect(mustAskAboutTurn(calibrating(scene).read())).toBe(true);
      expectReading(BUMPED, trueLevelOn({ ...BUMPED, ...scene }), 3, 'trueLevel');
    },
  );

  test('made while the sensors were off is asked about', () => {
    const { phone, read, run } = calibrating(BUMPED);
    read();
    phone.set({ turned: true });
    phone.wait(5);
    const state = run(5);
    expect([state.second, mustAskAboutTurn(state)]).toEqual([null, true]);
  });

  test('cancelling the second reading keeps the first', () => {
    const { read, move, apply, run } = calibrating({ ...BUMPED, gyroscope: false });
    const { first } = read();
    move({ turned: true });
    apply(beginReading);
    run(1);
    apply(cancelReading);
    expect(run(3)).toMatchObject({ first, second: null, reading: null });
  });
});

describe('a work day', () => {
  const inDenver = (time) => ({ now: Date.parse(`${time}-07:00`), utcOffsetMinutes: -420 });
  const offset = (time) => ({ pitch: 1, roll: 0, madeAt: inDenver(time).now });

  test.each([
    ['2027-01-07T06:00', '2027-01-07T23:30', false],
    ['2027-01-07T17:00', '2027-01-08T06:30', true],
    ['2027-01-07T22:00', '2027-01-08T04:00', false],
    ['2026-01-07T09:00', '2027-01-07T09:00', true],
    ['2027-01-09T09:00', '2027-01-07T09:00', true],
  ])('what was done at %s has lapsed by %s: %s', (then, now, lapsed) => {
    const back = { trueLevel: offset(then), referenceZero: null };
    const leftEdge = { trueLevel: null, referenceZero: { ...offset(then), isLevel: true } };
    expect(calibrationOn({ back, leftEdge }, inDenver(now))).toMatchObject({
      back: { kind: 'trueLevel', pitch: 1, unchecked: lapsed },
      leftEdge: { kind: 'knownLevel', pitch: 1, unchecked: lapsed },
    });
    const waived = withWaiver({}, 'back', inDenver(then).now);
    expect(isWaived(waived, inDenver(now))).toBe(!lapsed);
  });

  test('a calibration as the first release stored it opens, and its zero is no level', () => {
    const stored = calibrationSchema.parse(
      JSON.parse(`{"back":{"trueLevel":{"pitch":0.4,"roll":0.1,"madeAt":0},
        "referenceZero":{"pitch":1.5,"roll":0.2,"madeAt":0}}}`),
    );
    expect(inForce(stored).back).toMatchObject({ kind: 'referenceZero', pitch: 1.5 });
    expect(inForce(withWaiver(stored, 'back', 0)).back).toMatchObject({
      kind: 'trueLevel',
      pitch: 0.4,
    });
  });

  test('a new true level departs from the stored one only past the allowance', () => {
    const rest = (pitch) => ({ face: 'back', tilt: { pitch, roll: 0 } });
    const stored = withTrueLevel({}, rest(1.3), rest(-0.7), 0);
    expect(departureFrom({}, rest(2), rest(2))).toBeNull();
    expect(departureFrom(stored, rest(0.35), rest(0.35))).toBeNull();
    // tan 1°
    expect(departureFrom(stored, rest(1.3), rest(1.3))).toBeCloseTo(1.746, 3);
  });
});
