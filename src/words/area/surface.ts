import { msg } from '@lingui/core/macro';

import type { LengthUnit } from '@/records/fields/length';
import { MAX_POINTS } from '@/records/types/area';
import type { SurfaceProblem } from '@/trade/surface/surface';
import type { Suspect } from '@/trade/surface/survey/suspects';
import type { Words } from '@/words/words';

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
