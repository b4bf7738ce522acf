import type { LengthUnit } from '@/records/fields/length';
import type { GradeUnit } from '@/records/fields/target';
import { TEXT_LIMITS } from '@/records/fields/text';
import type { Allowances, Fall, Trench } from '@/records/types/pipe';
import type { Label } from '@/records/types/reading';

import type { Ground, Planned } from './ground';

const inches = (count: number) => ({ value: count / 12, unit: 'ft' as const });
const millimeters = (count: number) => ({ value: count / 1000, unit: 'm' as const });

export const USUAL_TRENCH: Record<LengthUnit, Trench> = {
  ft: {
    bore: inches(4),
    wall: inches(1 / 8),
    bedding: inches(2),
    width: inches(12),
    leastCover: inches(6),
  },
  m: {
    bore: millimeters(100),
    wall: millimeters(5),
    bedding: millimeters(100),
    width: millimeters(450),
    leastCover: millimeters(300),
  },
};

const SHARES = { stoneDepth: null, wastePercent: 10, swellPercent: 25 };

export const USUAL_ALLOWANCES: Record<LengthUnit, Allowances> = {
  ft: { ...SHARES, density: 1.4, load: 10, pipeLength: inches(120), overlap: inches(12) },
  m: { ...SHARES, density: 1.7, load: 8, pipeLength: millimeters(3000), overlap: millimeters(300) },
};

const USUAL_LEAST_FALL: Record<LengthUnit, Fall> = {
  ft: { percent: 1, spelling: '1%' },
  // eslint-disable-next-line lingui/no-unlocalized-strings -- A stored spelling is in English.
  m: { percent: 1.25, spelling: '1 in 80' },
};

/** Ground that rises by more than this share of its length was surveyed from the outlet. */
const CLEAR_RISE = 0.005;

/** What a new pipe starts with: the whole of its ground, and the sizes of the job's last pipe. */
export function firstPlan(
  ground: Ground | null,
  runUnit: LengthUnit,
  others: readonly Planned[],
  nameOf: (label: Label) => string,
): Planned {
  const [first, last] = [ground?.points[0], ground?.points.at(-1)];
  const unit = ground && first ? ground.unit : runUnit;
  const run = first && last ? last.station - first.station : 0;
  const isReversed = !!first && !!last && last.elevation - first.elevation > CLEAR_RISE * run;
  const [from, to] = isReversed ? [last, first] : [first, last];
  const chamberAt = (point: typeof first) => ({
    name: point?.label ? nameOf(point.label).slice(0, TEXT_LIMITS.name) : '',
    ground: null,
  });
  const before = others.findLast((other) => other.unit === unit && other.trench);

  return {
    unit,
    trench: before?.trench ?? USUAL_TRENCH[unit],
    leastFall: before ? before.leastFall : USUAL_LEAST_FALL[unit],
    layout: {
      station: { value: from?.station ?? 0, unit },
      isReversed,
      from: chamberAt(from),
      start: null,
      end: null,
      legs: [{ length: { value: run, unit }, fall: null, to: chamberAt(to), drop: null }],
    },
  };
}

/** What worked-out grades are written in. Held to 1 in 80, a pipe's are ratios too. */
export const gradeUnitOf = ({ leastFall }: Planned, shown: GradeUnit): GradeUnit =>
  /^1(:| in )[\d.]+$/.test(leastFall?.spelling ?? '') ? 'ratio' : shown;
