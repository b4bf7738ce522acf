import { groundOf, outcomeOf, YARD, YARD_DRAIN } from '@test/pipes';

import { nextToLay } from './as-built';
import { depthOf } from './design';
import { spoilOf } from './materials';
import { firstPlan, USUAL_ALLOWANCES } from './usual';

const ft = (value) => ({ value, unit: 'ft' });
const near = (values, digits = 4) =>
  values.map((value) => (value === null ? null : expect.closeTo(value, digits)));
const depths = ({ design, rows }, part = 'invert') => rows.map((row) => depthOf(design, row, part));
const ends = ({ design }) => [design.startInvert, design.endInvert];
const work = (...given) => outcomeOf(...given).value;
const inYard = (plan, more) => work({ ...YARD_DRAIN, ...plan }, groundOf(YARD), more);
const YARD_DEPTHS = [1.5, 1.45, 1.28, 1.2, 1.55, 1.3, 0.9, 0.45, 0];

describe('known answers', () => {
  test('a yard drain 18 in deep at 1% daylights at 80 ft, for 3.29 yd³', () => {
    const pipe = inYard();
    expect(depths(pipe)).toEqual(near(YARD_DEPTHS));
    expect(pipe.checks.daylight).toBeCloseTo(80);
    expect(pipe.materials.spoil.dug / 27).toBeCloseTo(3.29);
    // 10 in of depth is lost 0.0667 / 0.045 ft past 60 ft.
    expect(pipe.checks.shallow).toMatchObject([{ from: expect.closeTo(61.48), isWaived: true }]);
  });

  test('a sewer staked out between two hubs', () => {
    const legs = [{ length: 50, fall: 2.18, ground: 127.33 }];
    const pipe = work({ from: { ground: 126.94 }, start: { invert: 122.87 }, legs });
    expect(ends(pipe)).toEqual(near([122.87, 121.78]));
    expect([depths(pipe)[0], depths(pipe).at(-1)]).toEqual(near([4.07, 5.55]));
  });

  test('an 18 in storm drain under 3 ft of cover', () => {
    const legs = [{ length: 361, fall: 3, ground: 360 }];
    const pipe = work({
      from: { ground: 370 },
      start: { depth: 4.5 },
      legs,
      bore: 1.5,
      leastCover: 3,
    });
    expect(ends(pipe)).toEqual(near([365.5, 354.67]));
    expect([depths(pipe, 'top')[0], depths(pipe, 'top').at(-1)]).toEqual(near([3, 3.83]));
    expect(pipe.checks).toMatchObject({ shallow: [], isDeep: true, daylight: null });
  });

  test('back from an outfall', () => {
    const pipe = work({ end: { invert: 330.71 }, legs: [{ length: 55.8, fall: 1 }] });
    expect(pipe.design.startInvert).toBeCloseTo(331.27);
  });

  test('from a manhole at 1 in 80, with no depth where no level was given', () => {
    const legs = [{ length: 35, fall: 1.25 }];
    const pipe = work({ unit: 'm', from: { ground: 102.45 }, start: { depth: 1.825 }, legs });
    expect(ends(pipe)).toEqual(near([100.625, 100.1875], 6));
    expect(depths(pipe)).toEqual(near([1.825, ...Array(7).fill(null)]));
    expect(pipe.materials.spoil).toBeNull();
  });

  function stoneFor(length, width, wastePercent = 0) {
    const allowances = { ...USUAL_ALLOWANCES.ft, stoneDepth: ft(1.5), wastePercent };
    const plan = { start: { depth: 2 }, legs: [{ length, fall: 1 }], width };
    return work(plan, null, { pipe: { allowances } }).materials;
  }

  test('stone is the filled section less the pipe', () => {
    expect(stoneFor(25, 8 / 12).stone).toBeCloseTo(22.82);
    expect(stoneFor(50, 1).stone / 27).toBeCloseTo(2.616, 3);
    expect(stoneFor(50, 1).stoneWeight).toBeCloseTo(3.66);
  });

  test('fabric wraps the stone with an overlap, and waste adds to what is bought', () => {
    expect(stoneFor(50, 1)).toMatchObject({ fabric: 300, lengths: 5 });
    expect(stoneFor(50, 1, 10)).toMatchObject({ fabric: expect.closeTo(330), lengths: 6 });
  });

  test('2,000 m³ with 20% swell is 240 loads of 10', () => {
    expect(spoilOf(2000, { swellPercent: 20, load: 10 }, 'm')).toMatchObject({
      loose: 2400,
      loads: 240,
    });
  });
});

describe('a design', () => {
  test.each([
    [{ end: 'daylight', legs: [{ length: 80 }] }],
    [{ start: undefined, end: 'daylight' }],
    [
      {
        start: { invert: 98.5 },
        end: { depth: 0 },
        legs: [{ length: 30, fall: 1 }, { length: 50 }],
      },
    ],
  ])('follows from any two of its start, grade and end: %j', (plan) => {
    expect(depths(inYard(plan))).toEqual(near(YARD_DEPTHS));
  });

  test.each([
    ['tooManyGiven', { end: 'daylight' }],
    ['tooFewGiven', { start: undefined }],
    ['tooFewGiven', { legs: [{ length: 80 }] }],
    ['tooSteep', { end: { invert: 9.77 }, legs: [{ length: 80 }] }],
    ['noGround', { end: 'daylight', legs: [{ length: 90 }] }],
  ])('is refused as %s', (kind, plan) => {
    expect(outcomeOf({ ...YARD_DRAIN, ...plan }, groundOf(YARD)).obstacle.kind).toBe(kind);
  });

  test('digs below the invert for the wall and bedding, and takes cover from the top', () => {
    const pipe = inYard({ wall: 0.02, bedding: 0.25 });
    expect([depths(pipe, 'trench')[0], depths(pipe, 'top')[0]]).toEqual(near([1.77, 1.1467], 3));
  });

  test('has two rows at a drop, and names each leg that is too flat or runs uphill', () => {
    const legs = [
      { length: 30, fall: 0.5, name: 'MH2', drop: 1 },
      { length: 50, fall: -1 },
    ];
    const { rows, checks } = inYard({ legs, leastFall: 1 });
    expect(rows.filter(({ chamber }) => chamber).map(({ invert }) => invert)).toEqual(
      near([98.35, 97.35]),
    );
    expect(checks.flatLegs.map(({ from }) => from)).toEqual([0, 30]);
  });

  test('stops digging and stone where it leaves the ground', () => {
    const plan = { start: { depth: 1 }, legs: [{ length: 20, fall: 0 }], bore: 1e-6 };
    const allowances = { ...USUAL_ALLOWANCES.ft, stoneDepth: ft(5), wastePercent: 0 };
    const { checks, materials } = work(plan, groundOf([10, 8], 20), { pipe: { allowances } });
    expect([checks.daylight, materials.spoil.dug, materials.stone]).toEqual(near([10, 5, 5]));
  });

  test('waives no cover short of daylight', () => {
    expect(inYard({ leastCover: 1 }).checks.shallow.map(({ isWaived }) => isWaived)).toEqual([
      false,
      true,
    ]);
  });

  test('flows toward station 0 on a line that was surveyed from the outlet', () => {
    const ground = groundOf([...YARD].reverse());
    expect(firstPlan(ground, 'ft', [], String).layout).toMatchObject({
      isReversed: true,
      station: ft(80),
    });
    const pipe = work({ ...YARD_DRAIN, station: 80, isReversed: true }, ground);
    expect(depths(pipe)).toEqual(near(YARD_DEPTHS));
    expect(pipe.design.stationAt(pipe.checks.daylight)).toBeCloseTo(0);
  });

  test.each([false, true])('gives no depth in a gap (reversed: %s)', (isReversed) => {
    const ground = groundOf([10, 10, 10, 10], 20);
    ground.points[1].followsGap = true;
    const plan = {
      start: { depth: 2 },
      legs: [{ length: 60, fall: 0 }],
      isReversed,
      station: isReversed ? 60 : 0,
    };
    const pipe = work(plan, ground);
    const unknown = pipe.rows.filter((row) => row.ground === null);
    expect(unknown.map(({ along }) => pipe.design.stationAt(along))).toEqual([10]);
    expect(pipe.materials.spoil).toBeNull();
  });
});

test('a pipe that is wider than its trench has no quantities', () => {
  expect(work({ ...YARD_DRAIN, bore: 1.5, width: 1 }).materials).toBeNull();
});

describe('as built', () => {
  const shot = (station, on, elevation, takenAt = 0) => ({
    ...{ id: `${station}${on}${takenAt}`, on, takenAt, station: ft(station), isBelowDrop: false },
    observation: { kind: 'elevation', elevation: ft(elevation) },
  });

  test('is the latest shot on the pipe at each place, and shows a backfall', () => {
    const shots = [
      shot(10, 'invert', 98.39, 2),
      shot(10, 'invert', 90, 1),
      shot(0, 'top', 99),
      shot(20, 'invert', 98.42),
      shot(30, 'trench', 99),
      shot(90, 'invert', 97),
    ];
    const { built, backfalls } = inYard({ bore: 0.48, wall: 0.02 }, { shots });
    expect(built.map(({ invert }) => invert)).toEqual(near([98.5, 98.39, 98.42, 97]));
    expect(built.map(({ standing }) => standing?.status)).toEqual([
      'onGrade',
      'onGrade',
      'high',
      undefined,
    ]);
    expect(backfalls).toMatchObject([{ from: 10, to: 20, rise: expect.closeTo(0.03) }]);
  });

  test('a shot on the ground gives a datum only to a design that has none', () => {
    const shots = [shot(0, 'ground', 52)];
    const byPhone = { ...groundOf(YARD.map((elevation) => elevation - 100)), hasDatum: false };
    expect(work(YARD_DRAIN, byPhone).design.hasDatum).toBe(false);
    expect(ends(work(YARD_DRAIN, byPhone, { shots }))).toEqual(near([50.5, 49.7]));
    expect(depths(work(YARD_DRAIN, byPhone, { shots }))).toEqual(near(YARD_DEPTHS));
    expect(ends(inYard({}, { shots }))).toEqual(near([98.5, 97.7]));
  });

  test('typed levels meet the laser only on the user’s word, or by a shot on the ground', () => {
    const drawn = { ...YARD_DRAIN, from: { ground: 100 } };
    const standing = (shots, pipe = {}) => work(drawn, null, { shots, pipe }).built[0].standing;
    const onInvert = shot(10, 'invert', 98.4);

    expect(standing([onInvert])).toBeNull();
    expect(standing([onInvert], { sharesDatum: true }).status).toBe('onGrade');
    const tied = [onInvert, shot(0, 'ground', 101)];
    expect(standing(tied)).toBeNull();
    expect(standing(tied, { sharesDatum: false }).difference.value).toBeCloseTo(-1);
  });

  const trust = { kind: 'phone', plusMinus: 0.02, steady: true, calibrationKind: 'trueLevel' };
  const length = (from, to, gradePercent = -1, more = {}) => ({
    station: ft(from),
    endStation: ft(to),
    observation: { ...trust, crossSlopePercent: null, gradePercent, ...more },
  });

  test('a length laid by phone falls only if a checked phone is sure of it', () => {
    const lengths = [
      length(0, 10),
      length(10, 20, 0.5),
      length(20, 30, -0.1),
      length(30, 40, -1, { unchecked: true }),
    ];
    expect(inYard({}, { lengths }).laid.map(({ verdict }) => verdict)).toEqual([
      'within',
      'outside',
      'tooClose',
      null,
    ]);
  });

  test.each([
    [[], false, { from: 0, to: 10 }],
    [[length(0, 10)], false, { from: 10, to: 15, leg: { fall: 1 } }],
    [[length(0, 15)], false, { from: 15, to: 25, leg: { fall: 2 } }],
    [[length(70, 80)], true, { from: 60, to: 70 }],
    [[length(0, 15), length(15, 80)], true, null],
  ])('the next length stops at a chamber (%#)', (lengths, isFromOutlet, next) => {
    const { design, laid } = inYard(
      {
        legs: [
          { length: 15, fall: 1 },
          { length: 65, fall: 2 },
        ],
      },
      { lengths },
    );
    expect({ next: nextToLay(design, laid, ft(10), isFromOutlet) }).toMatchObject({ next });
  });
});
