import { createRig, expectWithin, pushed, wave } from '@test/inclinometer-rig';
import { createSimulatedPhone } from '@test/stand-ins/simulated-phone';

import {
  withFaceReset,
  withoutReferenceZero,
  withReferenceZero,
  withTrueLevel,
} from './calibration';
import {
  beginReading,
  cancelReading,
  mustAskAboutTurn,
  NOT_BEGUN,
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
  const { read, move } = calibrating(scene);
  read(alter);
  move({ turned: true });
  const { first, second } = read(alter);
  return withTrueLevel(earlier, first, second, 0);
}

const zeroOn = (scene, earlier = {}) =>
  withReferenceZero(earlier, calibrating(scene).read().first, 0);

function expectReading(scene, calibration, grade, calibrationKind) {
  const live = createRig(scene, { calibration }).after(2);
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
    const rolled = (s) => ({ ...s, gravity: roll(s.gravity), acceleration: roll(s.acceleration) });
    const calibration = trueLevelOn({ ...BUMPED, crossSlopePercent: 1 }, {}, rolled);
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
      const { measurement } = inclinometer.beginCapture()();
      expectWithin(measurement.crossSlopePercent, crossSlopePercent, 0.03);
      expectWithin(measurement.calibrationOffset, 1.5, 0.01);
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
    expectReading(BUMPED, withoutReferenceZero(zeroed, 'back'), 3, 'trueLevel');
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
    [{}, 'notTurned'],
    [{ face: 'screen' }, 'flipped'],
    [{ face: 'leftEdge', turned: true }, 'flipped'],
  ])('after %j the problem is %s, and the step can be tried again', (mistake, problem) => {
    const { read, move } = calibrating(BUMPED);
    const { first } = read();
    move(mistake);
    expect(read()).toMatchObject({ first, second: null, problem });
    expect(mustAskAboutTurn(move({ face: 'back', turned: true }))).toBe(false);
    expect(read()).toMatchObject({ first, second: { face: 'back' }, problem: null });
  });

  test.each([
    [0.5, 'partlyTurned'],
    [2, 'notTurned'],
    [-1, null],
  ])('%f half turns give the problem %s', (halfTurns, problem) => {
    const { read, run } = calibrating({});
    read();
    run(1, (sample) => ({ ...sample, rotation: { x: 0, y: 0, z: halfTurns * Math.PI } }));
    expect(read().problem).toBe(problem);
  });

  test.each([{ gyroscope: false }, { rateHz: 5 }])(
    'is asked about, and believed, with %j',
    (scene) => {
      expect(mustAskAboutTurn(calibrating(scene).read())).toBe(true);
      expectReading(BUMPED, trueLevelOn({ ...BUMPED, ...scene }), 3, 'trueLevel');
    },
  );

  test('cancelling the second reading keeps the first', () => {
    const { read, move, apply, run } = calibrating(BUMPED);
    const { first } = read();
    move({ turned: true });
    apply(beginReading);
    run(1);
    apply(cancelReading);
    expect(run(3)).toMatchObject({ first, second: null, reading: null });
  });
});
