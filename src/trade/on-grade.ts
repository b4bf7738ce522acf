import { type Length, type LengthUnit, metersOf } from '@/records/fields/length';

import { lengthIn } from './length';
import { rodAt } from './level-book/level-book';
import { roundTo } from './numbers';
import { MAX_ROD } from './typing/parse-length';

/** 1/4 in or 5 mm. */
export const usualTolerance = (unit: LengthUnit): Length => ({
  value: unit === 'ft' ? 1 / 48 : 0.005,
  unit,
});

/** A rod that stands at the elevation is cut by the beam. */
export function isInReach(beam: Length, elevation: Length) {
  const meters = metersOf(rodAt(beam, elevation));
  return meters >= 0 && meters <= MAX_ROD;
}

/** How far an elevation is above its design, and whether that is too far either way. */
export function standingOf(found: Length, design: Length, tolerance: Length) {
  const { unit } = design;
  const value = lengthIn(found, unit) - design.value;
  const isOnGrade = roundTo(Math.abs(value) - lengthIn(tolerance, unit), 7) <= 0;
  return {
    difference: { value, unit },
    status: isOnGrade ? 'onGrade' : value > 0 ? 'high' : 'low',
  } as const;
}

export type Standing = ReturnType<typeof standingOf>;
