import * as fc from 'fast-check';

import { spellingOf } from '@/words/words';
import { groundOf, planOf, YARD } from '@test/pipes';

import { designOf } from './design';
import { leastDigging, suggest } from './suggest';

const SPACING = 10;
/** A 6 in pipe under 6 in of cover. */
const SIZES = { bore: 0.5, leastCover: 0.5 };
const NEEDED = 1;

const steps = (min, max, step) => fc.integer({ min, max }).map((count) => count * step);
const sites = (legCount) =>
  fc
    .record({
      legs: fc.array(
        fc.record({
          rises: fc.array(steps(-90, 50, 0.01), { minLength: 1, maxLength: legCount > 1 ? 4 : 12 }),
          drop: fc.constantFrom(0, 0, 0.25),
        }),
        { minLength: legCount, maxLength: legCount },
      ),
      leastFall: fc.constantFrom(0.5, 1, 2),
      start: fc.option(fc.record({ depth: steps(5, 30, 0.1) }), { nil: undefined, freq: 2 }),
      end: fc.oneof(
        fc.constantFrom(undefined, 'daylight'),
        fc.record({ depth: steps(8, 40, 0.1) }),
      ),
    })
    .map(({ legs, ...rest }) => {
      const ground = [100];
      for (const rise of legs.flatMap(({ rises }) => rises)) ground.push(ground.at(-1) + rise);
      const laidOut = legs.map(({ rises, drop }, index) => ({
        length: rises.length * SPACING,
        drop: index < legs.length - 1 ? drop : 0,
      }));
      return { ground, plan: { ...SIZES, ...rest, legs: laidOut } };
    });

/** The depth at each point of each leg, for a start invert and a fall for each leg. */
function depthsOf({ ground, plan }, [start, ...falls]) {
  let [invert, point] = [start, 0];
  return plan.legs.flatMap(({ length, drop }, leg) => {
    const depths = [{ at: point, depth: ground[point] - invert }];
    for (let run = 0; run < length; run += SPACING) {
      invert -= (SPACING * falls[leg]) / 100;
      depths.push({ at: ++point, depth: ground[point] - invert });
    }
    invert -= drop;
    return depths;
  });
}

function diggingOf(site, run) {
  const depths = depthsOf(site, run);
  const slice = ({ at, depth }, index) =>
    ((depth + depths[index].depth) / 2) * (at - depths[index].at);
  return SPACING * depths.slice(1).reduce((sum, to, index) => sum + slice(to, index), 0);
}

/** Each rule, as a measure of a run that must not be negative. */
function rulesOf(site) {
  const { start, end, legs, leastFall } = site.plan;
  const depth = (run, index) => depthsOf(site, run).at(index).depth;
  const flattest = [0, ...legs.map(() => leastFall)];
  const deepest = depthsOf(site, flattest).map((point) => point.depth - depth(flattest, -1));
  const lastCovered = Math.max(
    0,
    deepest.findLastIndex((most) => most >= NEEDED - 1e-9),
  );
  const covered = deepest.slice(0, end === 'daylight' ? lastCovered + 1 : undefined);

  const rules = [
    ...covered.map((_, index) => (run) => depth(run, index) - NEEDED),
    ...legs.map((_, leg) => (run) => run[leg + 1] - leastFall),
  ];
  if (start) rules.push((run) => depth(run, 0) - start.depth);
  if (end)
    rules.push(...[1, -1].map((sign) => (run) => sign * (depth(run, -1) - (end.depth ?? 0))));
  const [above, below] = deepest.slice(lastCovered);
  if (end === 'daylight' && above > NEEDED) {
    const share = (above - NEEDED) / (above - below);
    rules.push(
      (run) => (1 - share) * depth(run, lastCovered) + share * depth(run, lastCovered + 1) - NEEDED,
    );
  }
  return rules;
}

function* choices(items, count) {
  if (count === 0) yield [];
  for (let first = 0; count > 0 && first < items.length; first++) {
    for (const rest of choices(items.slice(first + 1), count - 1)) yield [items[first], ...rest];
  }
}

/** Gauss-Jordan elimination. Null if the equations have no one answer. */
function solve(equations) {
  let [open, done] = [equations, []];
  for (let column = 0; column < equations.length; column++) {
    const pivot = open.find((row) => Math.abs(row[column]) > 1e-6);
    if (!pivot) return null;
    const unit = pivot.map((value) => value / pivot[column]);
    const clear = (row) => row.map((value, index) => value - row[column] * unit[index]);
    [open, done] = [open.filter((row) => row !== pivot).map(clear), [...done.map(clear), unit]];
  }
  return done.map((row) => row.at(-1));
}

/** The best run holds as many rules exactly as it has unknowns, so this tries every such set. */
function bruteForce(site) {
  const zero = Array(site.plan.legs.length + 1).fill(0);
  const unit = (index) => zero.map((_, other) => Number(other === index));
  const equations = rulesOf(site).map((rule) => [
    ...zero.map((_, index) => rule(unit(index)) - rule(zero)),
    -rule(zero),
  ]);
  const keeps = (run) => (row) =>
    run.reduce((sum, value, at) => sum + value * row[at], 0) > row.at(-1) - 1e-7;

  let least = Infinity;
  for (const chosen of choices(equations, zero.length)) {
    const run = solve(chosen);
    if (run && equations.every(keeps(run))) least = Math.min(least, diggingOf(site, run));
  }
  return least;
}

test.each([
  [1, 300],
  [2, 200],
  [3, 80],
  [4, 20],
])('with %i legs, it digs as little as a search of every run', async (legCount, numRuns) => {
  let [solved, refused] = [0, 0];
  await fc.assert(
    fc.asyncProperty(sites(legCount), async (site) => {
      const [planned, ground] = [planOf(site.plan), groundOf(site.ground)];
      const { value } = leastDigging(planned, ground);
      const exact = value && [value.start, ...value.falls];
      expect(exact ? diggingOf(site, exact) : Infinity).toBeCloseTo(bruteForce(site), 3);
      if (!exact) return void refused++;
      solved++;

      // Rounded for typing, it still keeps every rule, and digs hardly more.
      for (const gradeUnit of ['percent', 'ratio']) {
        const layout = suggest(planned, ground, gradeUnit, spellingOf).value;
        const design = designOf({ ...planned, layout }, ground).value;
        const rounded = [design.startInvert, ...design.legs.map(({ fall }) => fall)];
        expect(Math.min(...rulesOf(site).map((rule) => rule(rounded)))).toBeGreaterThan(-1e-4);
        expect((diggingOf(site, rounded) - diggingOf(site, exact)) / design.length).toBeLessThan(
          0.1,
        );
      }
    }),
    { numRuns, seed: 16 },
  );
  expect(solved).toBeGreaterThan(numRuns / 3);
  expect(refused).toBeGreaterThan(0);
});

const toDaylight = (more) =>
  suggest(
    planOf({ end: 'daylight', legs: [{ length: 80 }], leastFall: 1, ...more }),
    groundOf(YARD),
    'percent',
    spellingOf,
  );

test('the yard drain reaches daylight at its least grade', () => {
  expect(toDaylight().value).toMatchObject({ start: null, legs: [{ fall: { spelling: '1%' } }] });
});

test('it says where, and by how much, no run reaches the outlet', () => {
  // The deepest pipe is 1.20 ft down at 30 ft, and needs 1 ft 4 in.
  expect(toDaylight({ leastCover: 1 }).obstacle).toEqual({
    kind: 'noCover',
    station: 30,
    by: expect.closeTo(0.1333, 3),
  });
  expect(toDaylight({ start: { depth: 2 } }).obstacle).toEqual({
    kind: 'startTooLow',
    station: 0,
    by: expect.closeTo(0.5),
  });
  expect(toDaylight({ end: undefined, legs: [{ length: 90 }] }).obstacle).toEqual({
    kind: 'noGround',
    station: 90,
  });
});
