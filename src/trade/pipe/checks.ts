import type { LengthUnit } from '@/records/fields/length';
import { thousandths } from '@/trade/numbers';

import { depthOf, type Design, type PipePoint } from './design';
import { between } from './ground';

/** From this depth a trench may need protecting. */
export const DEEP: Record<LengthUnit, number> = { ft: 4, m: 1.2 };

/** Half of the least that a rod shows. */
const UNSEEN: Record<LengthUnit, number> = { ft: 0.005, m: 0.0005 };

/** A part of the pipe, by distances along it. */
export interface Reach {
  from: number;
  to: number;
}

/** The reaches over which a measure is below zero, each with its least value. */
function reachesUnder(points: PipePoint[], measure: (point: PipePoint) => number | null) {
  const reaches: (Reach & { least: number })[] = [];
  let before: { along: number; value: number } | null = null;
  for (const point of points) {
    const { along } = point;
    const value = measure(point);
    const open = before && before.value < 0 ? reaches.at(-1) : undefined;
    if (value !== null && (open || value < 0)) {
      const crossing = before
        ? between(before.along, along, before.value / (before.value - value))
        : along;
      if (!open) reaches.push({ from: crossing, to: along, least: value });
      else if (value >= 0) open.to = crossing;
      else Object.assign(open, { to: along, least: Math.min(open.least, value) });
    }
    before = value === null ? null : { along, value };
  }
  return reaches;
}

function unknownReaches({ points }: Design) {
  const reaches: Reach[] = [];
  points.forEach((point, index) => {
    if (point.ground !== null) return;
    const [from, to] = [(points[index - 1] ?? point).along, (points[index + 1] ?? point).along];
    const last = reaches.at(-1);
    if (last && last.to >= from) last.to = to;
    else reaches.push({ from, to });
  });
  return reaches;
}

/** What a design's ground and grades say of it. */
export function checkDesign(design: Design) {
  const { points, legs, length, unit, trench, leastFall, heights, leastCover } = design;
  const unseen = UNSEEN[unit];
  const shallowerThan = (depth: number) =>
    trench
      ? reachesUnder(points, ({ ground, invert }) =>
          ground === null ? null : ground - invert - depth,
        )
      : [];
  const exposed = shallowerThan(unseen).find(({ to }) => to === length);
  const emerged = shallowerThan(0).find(({ from }) => exposed && from >= exposed.from);
  /** Where the invert leaves the ground for good. */
  const daylight = exposed ? (emerged?.from ?? length) : null;
  const deepest = points.reduce(
    (most, point) => Math.max(most, depthOf(design, point, 'trench') ?? 0),
    0,
  );

  return {
    daylight,
    /** Of the trench, where the ground is known. */
    deepest,
    isDeep: deepest >= DEEP[unit] - unseen,
    unknown: unknownReaches(design),
    shallow: shallowerThan(heights.top + leastCover)
      .filter(({ least }) => least < -unseen)
      .map(({ from, to, least }) => ({
        from,
        to,
        cover: least + leastCover,
        isWaived: daylight !== null && to === length && from > 0,
      })),
    /** Those that rise, are level, or fall by less than the least grade. */
    flatLegs: legs.filter(
      ({ fall }) => trench && thousandths(fall) < Math.max(1, thousandths(leastFall?.percent ?? 0)),
    ),
  };
}

export type Checks = ReturnType<typeof checkDesign>;
