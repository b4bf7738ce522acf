import * as fc from 'fast-check';

import { createFeed } from '@/common/live/feed';
import { NO_LIMITS } from '@/records/fields/target';
import { DAY_MS } from '@/records/record';
import { verdictOf } from '@/trade/targets/verdict';
import { pushed, wave } from '@test/inclinometer-rig';
import { createSimulatedPhone } from '@test/stand-ins/simulated-phone';
import { target } from '@test/targets';

import { IDLE, step } from './save-machine';

const TRUE_LEVEL = { back: { kind: 'trueLevel', unchecked: false, pitch: 0, roll: 0, madeAt: 0 } };
const RAMP = { ...NO_LIMITS, running: target('atMost', '1:12', 'neutral') };
const onRamp = (slope) => String(verdictOf({ observation: { kind: 'phone', ...slope } }, RAMP));
const onGrade = ({ gradePercent }) => Math.abs(gradePercent + 2) <= 0.05;

/** The machine on a simulated phone, with a screen that saves whatever it is handed. */
function using(scene = {}, { isReady = () => true, sensitivity = 7, seed = 1 } = {}) {
  const phone = createSimulatedPhone(scene, seed);
  const feed = createFeed(() => () => {});
  const world = { now: 0, place: 'North', covered: false, verdictOf: onRamp, isReady };
  const saves = [];
  let state = IDLE;

  function send(event) {
    state = step(state, event, { ...world, sight: feed.sight() });
    if (!state.saving) return state;
    saves.push({ ...state.saving, onScreen: state.held?.capture ?? feed.slope() });
    return send({ type: 'finished', saved: true });
  }
  feed.onShow(() => send({ type: 'tick' }));

  function run(seconds, alter = (sample) => sample) {
    const options = { calibration: TRUE_LEVEL, sensitivity, highVibration: false };
    for (const sample of phone.run(seconds)) feed.push(alter(sample), options);
    return seconds < 0.5 ? state : send({ type: 'bounceOver' });
  }
  const tiltTo = (gradePercent, over = 0.4) => phone.set({ gradePercent }, over) ?? run(over + 5);
  run(3);

  return {
    ...{ phone, feed, world, saves, send, run, tiltTo },
    grades: () => saves.map(({ capture }) => capture.gradePercent.toFixed(1)).join(' '),
    press: (request) => send({ type: 'press', request }),
    handsFree: () => send({ type: 'handsFree', on: true }),
    carryTo: (gradePercent) => phone.pickUpAndSetDown() ?? tiltTo(gradePercent),
  };
}

/** One point has been saved where the phone lies, and hands-free is on. */
function underWay(scene, options) {
  const rig = using(scene, options);
  rig.press('point');
  rig.run(5);
  rig.handsFree();
  return rig;
}

describe('the verdict on screen is the one saved', () => {
  test.each([8.09, 8.1, 8.57, 8.58])('at a quiet %f%% under at most 1:12', (gradePercent) => {
    for (let seed = 1; seed <= 10; seed++) {
      const { press, run, saves } = using({ gradePercent }, { seed });
      press('point');
      const { wait } = run(4);
      if (wait) expect([saves, wait.offer.doubt]).toEqual([[], 'onEdge']);
      else {
        const [{ capture, onScreen }] = saves;
        expect([onRamp(capture), capture.plusMinus]).toEqual([
          onRamp(onScreen),
          onScreen.plusMinus,
        ]);
      }
    }
  });

  test('a save waits for smooth digits to catch up', () => {
    const { phone, run, press, saves } = using({}, { sensitivity: 1 });
    phone.set({ gradePercent: 5 }, 0.2);
    run(1.1);
    expect(press('point').wait).not.toBeNull();
    run(2);
    expect(saves.map(({ onScreen }) => onScreen.gradePercent)).toEqual([expect.closeTo(5, 0.6)]);
  });
});

describe('Hold', () => {
  test('is what hands-free saves, wherever the phone is then rested', () => {
    const { press, handsFree, carryTo, send, run, grades } = using({ gradePercent: -2.5 });
    handsFree();
    press('hold');
    expect(carryTo(12).handsFree.awaiting).toBe('release');
    send({ type: 'release' });
    run(5);
    expect(grades()).toBe('-2.5');
  });

  test('outlasts a double tap, and so does Release', () => {
    const { press, send, run } = using();
    press('hold');
    expect(send({ type: 'release' }).held).not.toBeNull();
    run(1);
    send({ type: 'release' });
    expect(press('hold').held).toBeNull();
  });

  test.each([{ now: 2 * DAY_MS }, { now: -DAY_MS }, { place: 'East' }])(
    'ends with %j',
    (change) => {
      const { press, carryTo, world, grades } = using({ gradePercent: -2.5 });
      press('hold');
      carryTo(4);
      Object.assign(world, change);
      press('point');
      expect(grades()).toBe('4.0');
    },
  );

  test('outlasts a short call, and is saved once, with the time that it was measured', () => {
    const { press, send, carryTo, world, saves, grades } = using({ gradePercent: -2.5 });
    press('hold');
    send({ type: 'left' });
    world.now = 120_000;
    carryTo(12);
    press('point');
    press('point');
    expect([grades(), saves[0].takenAt]).toEqual(['-2.5', 0]);
  });
});

describe('Next point', () => {
  test.each(['before', 'after'])('saves nothing if the sensor stalls %s the tap', (when) => {
    const { phone, feed, press, run, grades } = using();
    phone.set({ gradePercent: 3 }, 2);
    run(1);
    if (when === 'after') press('point');
    feed.goStale();
    if (when === 'before') press('point');
    phone.wait(5);
    expect([run(5).refusal.reason, grades()]).toEqual(['noSamples', '']);
  });

  test('gives up on a wait when the phone is picked up', () => {
    const { phone, press, run, carryTo, grades } = using();
    phone.set({ gradePercent: 3 }, 3);
    run(1);
    press('point');
    expect([carryTo(7).refusal.reason, grades()]).toEqual(['moved', '']);
  });

  test.each([
    ['point', '', 'otherPlace'],
    ['form', '3.0', undefined],
  ])(
    'a %s that is waiting when the line changes is never lost in silence',
    (request, saved, reason) => {
      const { phone, press, run, world, grades } = using();
      phone.set({ gradePercent: 3 }, 2);
      run(1);
      press(request);
      world.place = 'East';
      expect([run(5).refusal?.reason, grades()]).toEqual([reason, saved]);
    },
  );

  test('offers an unsteady capture after 3 s, until the phone comes to rest', () => {
    const { phone, press, run, grades } = using();
    phone.set({ gradePercent: 10 }, 6);
    run(1);
    press('point');
    expect(run(2.8).wait.offer).toBeNull();
    expect(run(0.4).wait.offer).toMatchObject({ doubt: 'unsteady', capture: { steady: false } });
    run(3);
    expect(grades()).toBe('10.0');
  });

  test('asks before saving one spot twice, but not after an undo', () => {
    const { press, run, send, grades } = using({ gradePercent: 1 });
    press('point');
    run(1);
    expect([press('point').wait.offer.doubt, grades()]).toEqual(['sameSpot', '1.0']);
    send({ type: 'accept' });
    send({ type: 'undone' });
    run(1);
    press('point');
    expect(grades()).toBe('1.0 1.0 1.0');
  });

  test('refuses a phone that stands upright', () => {
    expect(using({ face: 'upright' }).press('point').refusal.reason).toBe('tooSteep');
  });
});

describe('hands-free', () => {
  test.each([{}, { gyroscope: false }, { vibration: 0.03 }])(
    'saves once for each set-down: %j',
    (scene) => {
      const { carryTo, run, saves } = underWay({ gradePercent: 1, ...scene });
      for (const grade of [-2, -2, 3]) carryTo(grade) && run(15);
      expect(saves.map(({ capture }) => Math.round(capture.gradePercent))).toEqual([1, -2, -2, 3]);
    },
  );

  test.each([
    [-2.5, {}],
    [-3.5, {}],
    [-8, {}],
    [-6, { isReady: onGrade }],
  ])('does not save again when the pipe drops to %f%% and is bedded again', (dropped, options) => {
    const { carryTo, tiltTo, grades } = underWay({ gradePercent: -2 }, options);
    carryTo(-2);
    tiltTo(dropped);
    expect([tiltTo(-2).handsFree.awaiting, grades()]).toEqual(['move', '-2.0 -2.0']);
  });

  test.each([1, 1.6, 2.2, 2.8, 3.4, 6])(
    'and Next point, %f s after a pick-up, save once between them',
    (seconds) => {
      const { phone, run, press, grades } = underWay({ gradePercent: 1 });
      phone.pickUpAndSetDown();
      phone.set({ gradePercent: 2 });
      run(seconds);
      press('point');
      run(10);
      expect(grades()).toBe('1.0 2.0');
    },
  );

  test('saves the present pipe once it is on grade, and says what it waits for', () => {
    const { press, handsFree, run, tiltTo, grades } = using(
      { gradePercent: -2 },
      { isReady: onGrade },
    );
    press('point');
    tiltTo(-3.5);
    handsFree();
    expect(run(5).handsFree.awaiting).toBe('ready');
    tiltTo(-1, 8);
    expect(grades()).toBe('-2.0');
    tiltTo(-2);
    expect(grades()).toBe('-2.0 -2.0');
  });

  test.each(['screen', 'upright'])('saves nothing from a phone laid on its %s', (face) => {
    const { phone, run, grades } = underWay({ gradePercent: 1 });
    phone.set({ face }, 1);
    expect([run(10).handsFree.awaiting, grades()]).toEqual(['move', '1.0']);
  });

  test('ends with a call', () => {
    const { send, carryTo, grades } = underWay({ gradePercent: 1 });
    send({ type: 'left' });
    expect([carryTo(4).handsFree, grades()]).toEqual([null, '1.0']);
  });

  test('saves nothing on a ride in a truck', () => {
    const { phone, run, saves } = underWay({ vibration: 0.03 });
    for (const gradePercent of [4, -3, 0.5]) {
      phone.set({ gradePercent }, 6);
      run(10, pushed(wave(0.2, 0.1)));
      run(20);
    }
    expect(saves).toHaveLength(1);
  });

  test.each([{ vibration: 0.01 }, { vibration: 0.03, noise: 0.005 }])(
    'saves nothing when it is lifted off the work and laid in a running truck, which then parks: %j',
    ({ vibration, ...scene }) => {
      const { phone, carryTo, run, saves } = underWay(scene);
      run(3);
      phone.set({ vibration });
      carryTo(6);
      run(30);
      phone.set({ vibration: 0 });
      expect([run(10).handsFree.awaiting, saves.length]).toEqual(['tap', 1]);
    },
  );

  test('goes on beside a machine that has started, once one point has been saved with a tap', () => {
    const { phone, carryTo, run, press, saves } = underWay({ gradePercent: 1 });
    run(3);
    phone.set({ vibration: 0.03 });
    carryTo(2);
    press('point');
    run(10);
    carryTo(3);
    run(10);
    expect(saves.map(({ by }) => by)).toEqual(['point', 'point', 'handsFree']);
  });

  test('leaves alone a placement made behind a sheet, or while the sensor was stalled', () => {
    const { phone, world, carryTo, run, grades } = underWay({ gradePercent: 1 });
    world.covered = true;
    carryTo(5);
    world.covered = false;
    run(5);
    phone.set({ gradePercent: -4 });
    phone.wait(5);
    run(5);
    expect(grades()).toBe('1.0');
  });
});

describe('whatever happens', () => {
  const event = fc.oneof(
    { weight: 12, arbitrary: fc.constant({ type: 'tick' }) },
    {
      weight: 5,
      arbitrary: fc
        .constantFrom('hold', 'point', 'point', 'form')
        .map((request) => ({ type: 'press', request })),
    },
    {
      weight: 2,
      arbitrary: fc.constantFrom(true, true, true, false).map((on) => ({ type: 'handsFree', on })),
    },
    {
      weight: 5,
      arbitrary: fc
        .constantFrom(true, true, true, false)
        .map((saved) => ({ type: 'finished', saved })),
    },
    {
      weight: 6,
      arbitrary: fc
        .constantFrom('bounceOver', 'bounceOver', 'accept', 'release')
        .map((type) => ({ type })),
    },
    fc.constantFrom('cancel', 'left', 'undone').map((type) => ({ type })),
  );
  const happening = fc.oneof(
    { weight: 6, arbitrary: fc.constantFrom('nothing', 'nothing', 'nothing', 'settle') },
    fc.constantFrom('carry', 'carry', 'shake', 'stall', 'edge', 'cover', 'newLine', 'nextDay'),
  );

  /** Every placement has a grade of its own, so that a save tells which one it came from. */
  function* play(history) {
    const world = {
      now: 0,
      seconds: 0,
      place: '0',
      count: 1,
      phase: 'resting',
      lag: 0,
      covered: false,
    };
    let state = IDLE;
    for (const [happened, event] of history) {
      const changes = {
        settle: { phase: 'resting', lag: 0, covered: false },
        carry: { phase: 'carried', count: world.count + 1, lag: 1 },
        stall: { phase: null, count: world.count + 1 },
        shake: { phase: 'stirring' },
        edge: { lag: 0.01 },
        cover: { covered: true },
        newLine: { place: `${world.place}+` },
        nextDay: { now: world.now + DAY_MS },
      };
      Object.assign(world, changes[happened], { seconds: world.seconds + 1 });
      const { now, seconds, place, count, phase, lag } = world;
      const steady = phase !== 'stirring';
      const capture = { gradePercent: count, plusMinus: 0.04, face: 'back', steady, place, now };
      const shown = { ...capture, gradePercent: count - lag };
      const sight = phase && {
        seconds,
        shown,
        placement: { count, phase, shake: 0 },
        capture: () => capture,
      };
      const verdict = ({ gradePercent }) => String(Math.floor(gradePercent));

      const before = state;
      state = step(before, event, { ...world, sight, verdictOf: verdict, isReady: () => true });
      const begun = state.saving !== before.saving ? state.saving : null;
      yield { world, event, before, begun, live: sight?.shown, verdict };
    }
  }

  const check = (property) =>
    fc.assert(
      fc.asyncProperty(
        fc.array(fc.tuple(happening, event), { minLength: 80, maxLength: 80 }),
        async (history) => property(play(history)),
      ),
      { seed: 13, numRuns: 400 },
    );

  test('only what was on screen is saved, with the verdict that it had there', async () => {
    const ways = new Set();
    await check((steps) => {
      for (const { event, before, begun, live, verdict } of steps) {
        if (!begun) continue;
        const isHeld = begun.capture === before.held?.capture;
        const seen =
          event.type === 'accept' ? before.wait.offer.capture : isHeld ? begun.capture : live;
        expect(begun.capture.gradePercent).toBeCloseTo(seen.gradePercent, 1);
        expect(verdict(begun.capture)).toBe(verdict(seen));
        if (!isHeld && event.type !== 'accept') expect(begun.capture.steady).toBe(true);
        const held = before.held?.capture;
        if (held?.place === begun.place && held.now === begun.capture.now)
          expect(isHeld).toBe(true);
        ways.add(`${begun.by} ${isHeld ? 'held' : event.type}`);
      }
    });
    expect(ways.size).toBe(10);
  });

  test('no placement is saved twice, unless the user is asked or undoes the first', async () => {
    await check((steps) => {
      const saved = [];
      for (const { event, before, begun } of steps) {
        if (event.type === 'undone') saved.pop();
        if (event.saved && before.saving) saved.push(before.saving.capture.gradePercent);
        const wasAsked = begun?.by === 'form' || before.wait?.offer?.doubt === 'sameSpot';
        if (begun) expect(before.saving).toBeNull();
        if (wasAsked) saved.length = 0;
        else if (begun) expect(saved).not.toContain(begun.capture.gradePercent);
      }
    });
  });

  test('nothing is saved to another line, or on another day, than it was measured for', async () => {
    await check((steps) => {
      for (const { world, begun } of steps) {
        const { place, now } = world;
        if (begun) expect(begun).toMatchObject({ place, takenAt: now, capture: { place, now } });
      }
    });
  });
});
