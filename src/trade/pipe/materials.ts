import { type LengthUnit, metersOf } from '@/records/fields/length';
import type { Allowances, Trench } from '@/records/types/pipe';
import { pairsOf } from '@/trade/ground/points';
import { lengthIn } from '@/trade/length';
import { roundTo } from '@/trade/numbers';

import { depthOf, type Design, sumOf } from './design';
import { between, snapDistance } from './ground';

/** The stone over the top of the pipe, unless a depth is given. */
const SURROUND: Record<LengthUnit, number> = { ft: 4 / 12, m: 0.1 };

/** How many cubic feet or meters make the yd³ or m³ in which stone and spoil are carried. */
export const BULK: Record<LengthUnit, number> = { ft: 27, m: 1 };

/** A hundredth over is not worth another length, or another load. */
const wholeCount = (count: number) => Math.ceil(roundTo(count, 2));

/** The mean of the part above zero of a depth that changes evenly. */
function meanDepth(from: number, to: number) {
  if (from >= 0 && to >= 0) return (from + to) / 2;
  return from <= 0 && to <= 0 ? 0 : Math.max(from, to) ** 2 / (2 * Math.abs(from - to));
}

/** The area of a circle that lies below a height over its bottom. */
function areaBelow(height: number, radius: number) {
  const angle = Math.acos(Math.min(1, Math.max(-1, 1 - height / radius)));
  return radius ** 2 * (angle - Math.sin(angle) * Math.cos(angle));
}

const SLICES = Array.from({ length: 16 }, (_, index) => (index + 0.5) / 16);

export function spoilOf(dug: number, { swellPercent, load }: Allowances, unit: LengthUnit) {
  const loose = dug * (1 + swellPercent / 100);
  return { dug, loose, loads: wholeCount(loose / BULK[unit] / load) };
}

export const isTooNarrow = ({ width, bore, wall }: Trench) =>
  snapDistance(metersOf(bore) + 2 * metersOf(wall) - metersOf(width)) > 0;

/** Volumes are cubic feet or meters. What is bought has its waste; what is dug has none. */
export function materialsOf(design: Design, trench: Trench, allowances: Allowances) {
  if (isTooNarrow(trench)) return null;
  const { unit, length } = design;
  const { pipeLength, overlap, density } = allowances;
  const [width, bedding] = [lengthIn(trench.width, unit), lengthIn(trench.bedding, unit)];
  const radius = lengthIn(trench.bore, unit) / 2 + lengthIn(trench.wall, unit);
  const stoneDepth = allowances.stoneDepth
    ? lengthIn(allowances.stoneDepth, unit)
    : bedding + 2 * radius + SURROUND[unit];
  const withWaste = 1 + allowances.wastePercent / 100;

  const stoneIn = (depth: number) => {
    const filled = Math.max(0, Math.min(depth, stoneDepth));
    return width * filled - areaBelow(filled - bedding, radius);
  };
  const full = stoneIn(stoneDepth);
  let [dug, stone, isKnown] = [0, 0, true];
  for (const { from, to } of pairsOf(design.points)) {
    const run = to.along - from.along;
    const [near, far] = [depthOf(design, from, 'trench'), depthOf(design, to, 'trench')];
    if (near === null || far === null) isKnown = false;
    else dug += run * width * meanDepth(near, far);
    // Stone comes no higher than the ground.
    stone +=
      near === null || far === null || Math.min(near, far) >= stoneDepth
        ? run * full
        : (run * sumOf(SLICES, (share) => stoneIn(between(near, far, share)))) / SLICES.length;
  }
  const pipe = sumOf(design.legs, ({ run, fall, drop }) => run * Math.hypot(1, fall / 100) + drop);

  return {
    /** Null unless all of the ground is known. */
    spoil: isKnown ? spoilOf(dug, allowances, unit) : null,
    stoneDepth,
    stone: stone * withWaste,
    stoneWeight: ((stone * withWaste) / BULK[unit]) * density,
    pipe,
    lengths: Math.max(1, wholeCount((pipe * withWaste) / lengthIn(pipeLength, unit))),
    fabric: overlap && length * (2 * (width + stoneDepth) + lengthIn(overlap, unit)) * withWaste,
  };
}
