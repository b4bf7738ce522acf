import type { LengthUnit } from '@/records/fields/length';
import type { GradeUnit } from '@/records/fields/target';
import type { Fall, Layout } from '@/records/types/pipe';
import { pairsOf } from '@/trade/ground/points';
import { roundTo } from '@/trade/numbers';

import { givensOf, type Solved, sumOf } from './design';
import { around, between, type Ground, groundAt, groundOver, type Planned } from './ground';
import { gradeUnitOf } from './usual';

const NOISE = 1e-7;

/** With no outlet to reach, the search stops so far below the ground. */
const BOTTOMLESS = 1000;

/** The highest that the invert can be there and keep its cover. */
interface Cap {
  along: number;
  elevation: number;
}

interface Span {
  from: number;
  to: number;
  drop: number;
  /** The end of the lowest pipe there can be, which runs back from the outlet at the least grade. */
  floor: number;
  caps: Cap[];
}

/** The caps that a straight pipe can touch from below. */
function lowerHull(caps: Cap[]) {
  const hull: Cap[] = [];
  for (const cap of caps) {
    for (let a = hull.at(-2), b = hull.at(-1); a && b; b = a, a = hull.at(-2)) {
      const turn =
        (b.along - a.along) * (cap.elevation - a.elevation) -
        (b.elevation - a.elevation) * (cap.along - a.along);
      if (turn > 0 || (a.along === cap.along && b.elevation < cap.elevation)) break;
      hull.pop();
    }
    hull.push(cap);
  }
  return hull;
}

/**
 * The corners of a concave graph. For each invert at a chamber (`along` the graph), `gain` is the
 * most area that there can be under the pipe upstream of it: the more, the less is dug.
 */
type Gains = { along: number; gain: number }[];

const peakOf = (gains: Gains) => gains.reduce((a, b) => (b.gain > a.gain + NOISE ? b : a)).along;

/** Carries the graph over one leg, and gives the best start for any end of that leg. */
function carry(before: Gains, { from, to, floor, caps }: Span, slope: number) {
  const run = to - from;
  const hull = lowerHull(caps);
  const gains = before.map(({ along, gain }) => ({ along, gain: gain + (along * run) / 2 }));
  const [peak, highest] = [peakOf(gains), gains.at(-1)?.along ?? 0];
  /** The highest that one end of the leg can be, with the other held. */
  const lever = (held: number, pivot: number) =>
    hull.reduce((least, { along, elevation }) => {
      const arm = Math.abs(along - pivot);
      return arm > 0 ? Math.min(least, held + ((elevation - held) * run) / arm) : least;
    }, Infinity);
  const startFor = (end: number) => Math.max(end + slope * run, Math.min(peak, lever(end, to)));

  const top = hull.reduce(
    (least, { along, elevation }) => Math.min(least, elevation - slope * (to - along)),
    highest - slope * run,
  );
  const corners = [
    ...gains.filter(({ along }) => along >= peak).map(({ along }) => along - slope * run),
    ...gains.filter(({ along }) => along <= peak).map(({ along }) => lever(along, from)),
    ...pairsOf(hull).map(({ from: a, to: b }) =>
      between(a.elevation, b.elevation, (to - a.along) / (b.along - a.along)),
    ),
  ].filter((end) => end > floor && end < top);

  const after = [...new Set([floor, ...corners.sort((a, b) => a - b), Math.max(floor, top)])].map(
    (end) => {
      const start = Math.max(gains[0]?.along ?? 0, Math.min(startFor(end), highest));
      const found = around(gains, start, 'upstream');
      const upstream = found ? between(found.from.gain, found.to.gain, found.share) : 0;
      return { along: end, gain: upstream + (end * run) / 2 };
    },
  );
  return { after, startFor };
}

/**
 * The inverts at the ends of each leg that leave least to dig. This is a linear program in which
 * each rule ties only two neighbours, so one pass down the pipe and one back solve it exactly.
 */
function highestRun(spans: Span[], slope: number, ceiling: number, outlet: number | null) {
  const [first] = spans;
  const lowest = first ? first.floor + slope * first.to : 0;
  let gains: Gains = [lowest, Math.max(lowest, ceiling)].map((along) => ({ along, gain: 0 }));
  const steps = spans.map((span) => {
    const { after, startFor } = carry(gains, span, slope);
    gains = after.map(({ along, gain }) => ({ along: along - span.drop, gain }));
    return { ...span, startFor };
  });

  let start = outlet ?? peakOf(gains);
  const falls = steps.reverse().map(({ from, to, drop, startFor }) => {
    const end = start + drop;
    start = startFor(end);
    return ((start - end) / (to - from)) * 100;
  });
  return { start, falls: falls.reverse() };
}

/** How far a cap is above the lowest pipe. */
const roomAt = ({ to, floor }: Span, { along, elevation }: Cap, slope: number) =>
  elevation - floor - slope * (to - along);

/** Takes the caps off the last stretch: as far back as even the lowest pipe lacks cover, short of the start. */
function waiveLastStretch(spans: Span[], slope: number) {
  for (const span of [...spans].reverse()) {
    const stays = (cap: Cap) => cap.along === 0 || roomAt(span, cap, slope) >= -NOISE;
    const [waived] = span.caps.splice(span.caps.findLastIndex(stays) + 1);
    const kept = span.caps.at(-1);
    if (!kept) continue;
    const room = roomAt(span, kept, slope);
    if (waived && waived.along > kept.along && room > NOISE) {
      const share = room / (room - roomAt(span, waived, slope));
      span.caps.push({
        along: between(kept.along, waived.along, share),
        elevation: between(kept.elevation, waived.elevation, share),
      });
    }
    return;
  }
}

/**
 * The start's invert and each leg's fall, in percent, that keep the least grade and cover with the
 * least digging. A given end is the outlet, and a given start is the highest that it may start.
 */
export function leastDigging(
  planned: Planned,
  ground: Ground | null,
): Solved<{ start: number; falls: number[]; depth: number; keepsStart: boolean }> {
  const { start, end, legs, spots, heights, leastCover, stationAt } = givensOf(planned, ground);
  if (start.obstacle) return start;
  if (end.obstacle) return end;
  const slope = (planned.leastFall?.percent ?? 0) / 100;
  const surface = groundAt(spots, 0, 'downstream') ?? 0;
  const leastFall = sumOf(legs, ({ from, to, drop }) => slope * (to - from) + drop);

  let floor = end.value === null ? surface - BOTTOMLESS : end.value + leastFall;
  const lowestStart = floor;
  const spans: Span[] = [];
  for (const { from, to, drop } of legs) {
    const caps: Cap[] = [];
    for (const { along, ground: over } of groundOver(spots, from, to)) {
      if (over === null) return { obstacle: { kind: 'noGround', station: stationAt(along) } };
      caps.push({ along, elevation: over - heights.top - leastCover });
    }
    spans.push({ from, to, drop, caps, floor: floor - slope * (to - from) });
    floor -= slope * (to - from) + drop;
  }
  if (planned.layout.end?.kind === 'daylight') waiveLastStretch(spans, slope);

  if (start.value !== null && lowestStart > start.value + NOISE) {
    const by = lowestStart - start.value;
    return { obstacle: { kind: 'startTooLow', station: stationAt(0), by } };
  }
  let tightest = { along: 0, by: NOISE };
  for (const span of spans) {
    for (const cap of span.caps) {
      const by = -roomAt(span, cap, slope);
      if (by > tightest.by) tightest = { along: cap.along, by };
    }
  }
  if (tightest.by > NOISE) {
    return { obstacle: { kind: 'noCover', station: stationAt(tightest.along), by: tightest.by } };
  }

  const run = highestRun(spans, slope, Math.min(start.value ?? surface, surface), end.value);
  const keepsStart = start.value !== null && run.start > start.value - NOISE;
  return { value: { ...run, depth: surface - run.start, keepsStart } };
}

/** In percent. */
const FALL_STEP = 0.01;
/** 1/8 in and 1 mm. */
const DEPTH_STEP: Record<LengthUnit, number> = { ft: 1 / 96, m: 0.001 };

/** `leastDigging` in figures that can be typed, each rounded the way that lowers the pipe. */
export function suggest(
  planned: Planned,
  ground: Ground | null,
  gradeUnit: GradeUnit,
  spell: (percent: number, unit: GradeUnit) => string,
): Solved<Layout> {
  const { layout, leastFall, unit } = planned;
  const found = leastDigging(planned, ground);
  if (found.obstacle) return found;
  const { falls, depth, keepsStart } = found.value;
  const inSteps = (value: number, step: number, round: (steps: number) => number) =>
    round(roundTo(value / step, 3)) * step;

  const prefersRatio = gradeUnitOf(planned, gradeUnit) === 'ratio';
  const [roundFall, roundRun] = layout.end ? [Math.floor, Math.ceil] : [Math.ceil, Math.floor];

  function fallOf(exact: number): Fall {
    const isRatio = prefersRatio && exact > 0.1 && exact <= 10;
    const percent = isRatio
      ? 100 / inSteps(100 / exact, exact > 2 ? 0.1 : 1, roundRun)
      : roundTo(inSteps(exact, FALL_STEP, roundFall), 2);
    if (leastFall && roundTo(Math.min(exact, percent) - leastFall.percent, 5) <= 0)
      return leastFall;
    return { percent, spelling: spell(percent, isRatio ? 'ratio' : 'percent') };
  }

  const legs = layout.legs.map((leg, index) => ({
    ...leg,
    fall: index === 0 && keepsStart && layout.end ? null : fallOf(falls[index] ?? 0),
  }));
  const at = { value: inSteps(depth, DEPTH_STEP[unit], Math.ceil), unit };
  const start = keepsStart ? layout.start : layout.end ? null : { kind: 'depth' as const, at };
  return { value: { ...layout, start, legs } };
}
