import { msg } from '@lingui/core/macro';

import type { LengthUnit } from '@/records/fields/length';
import { MAX_POINTS } from '@/records/types/area';
import type { Accuracy } from '@/trade/surface/accuracy';
import type { Puddle } from '@/trade/surface/puddles';
import type { SurfaceProblem } from '@/trade/surface/surface';
import type { Suspect } from '@/trade/surface/survey/suspects';
import type { WallFinding } from '@/trade/surface/walls';

import type { Words } from './words';

export function describeSurfaceProblem(words: Words, problem: SurfaceProblem) {
  const most = words.count(MAX_POINTS);
  return words.t(
    {
      tooFewPoints: msg`A surface needs at least three points in different places.`,
      tooManyPoints: msg`An area takes at most ${most} points.`,
      pointsInLine: msg`The points all lie on one line. Add a point to one side of it.`,
      boundaryTooSmall: msg`A boundary needs at least three corners.`,
      boundaryCrosses: msg`The boundary crosses itself. Put its corners in order around the area.`,
      boundaryOffPoints: msg`The boundary holds none of the measured ground. Draw it around the points.`,
    }[problem],
  );
}

export function describeSuspect(words: Words, { by }: Suspect, unit: LengthUnit) {
  const gap = words.length({ value: Math.abs(by), unit }, 2);
  return words.t(
    by > 0 ? msg`${gap} above all its neighbors` : msg`${gap} below all its neighbors`,
  );
}

/** "Water stands 1 1/4 in deep, 17 ft from the house" */
export function describePuddle(
  words: Words,
  puddle: Puddle,
  { plusMinus }: Accuracy,
  unit: LengthUnit,
) {
  const rough = words.height({ value: puddle.depth, unit }, plusMinus);
  // A fine survey can tell a puddle that would round to nothing.
  const depth =
    rough === words.tape({ value: 0, unit }) ? words.tape({ value: puddle.depth, unit }) : rough;
  if (!puddle.wall) return words.t(msg`Water stands ${depth} deep`);
  const value = puddle.wall.distance;
  const distance = words.length({ value, unit }, value < 10 ? 1 : 0);
  if (!puddle.wall.isTouched)
    return words.t(msg`Water stands ${depth} deep, ${distance} from the house`);
  return words.t(msg`Water stands ${depth} deep and reaches the house`);
}

export function describeWall(words: Words, { drains, stretches }: WallFinding) {
  const isPart = stretches.length > 1;
  return words.t(
    {
      toward: isPart ? msg`Falls toward the house here` : msg`Falls toward the house`,
      flat: isPart ? msg`No clear fall from the house here` : msg`No clear fall from the house`,
      away: msg`Falls away from the house`,
    }[drains],
  );
}
