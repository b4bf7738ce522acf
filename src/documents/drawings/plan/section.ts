import { msg } from '@lingui/core/macro';

import { type Canvas, polyline } from '@/documents/drawings/drawing';
import { createLettering } from '@/documents/drawings/lettering';
import { axesFor, describeScale, drawAxes } from '@/documents/drawings/profile/axes';
import { PROFILE_PENS } from '@/documents/drawings/profile/pens';
import { thin } from '@/documents/drawings/profile/trace';
import type { GradeUnit } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Ground } from '@/trade/pipe/ground';
import type { LineGround } from '@/trade/surface/area/course';
import type { Words } from '@/words/words';

/** "32 ft · Falls 6 in, 1.6% on average" */
export function describeSection(
  words: Words,
  { points, unit, plusMinus }: LineGround,
  gradeUnit: GradeUnit,
) {
  const [first, last] = [points[0], points.at(-1)];
  if (!first || !last) return words.t(msg`This line does not cross the measured ground.`);
  const [run, value] = [last.station - first.station, last.elevation - first.elevation];
  const height = words.height({ value, unit }, plusMinus);
  const grade = words.reportGrade(Math.abs((100 * value) / run), gradeUnit);
  const change =
    value < 0
      ? msg`Falls ${height}, ${grade} on average`
      : msg`Rises ${height}, ${grade} on average`;
  return joinDetails(
    words.length({ value: run, unit }, 1),
    words.t(Math.abs(value) > plusMinus ? change : msg`Its ends are level`),
    points.some(({ followsGap }) => followsGap) && words.t(msg`Part of it is outside the boundary`),
  );
}

/** The profile of the ground under a line drawn on a plan. Null if it crosses none. */
export function layOutSection(words: Words, { points, unit, hasDatum }: Ground, canvas: Canvas) {
  if (points.length < 2) return null;
  const lettering = createLettering(canvas);
  const axes = axesFor(words, [...points], canvas, 0);
  const grid = drawAxes(words, axes, unit, lettering);
  const corners = thin(
    points.map(({ station, elevation, followsGap = false }) => ({
      x: axes.x(station),
      y: axes.y(elevation),
      isGap: followsGap,
      isFault: false,
    })),
  );
  const [symbol, scale] = [words.symbol(unit), describeScale(words, axes.exaggeration)];
  return {
    ...canvas,
    paths: [grid, { ...PROFILE_PENS.ground, d: polyline(corners, ({ isGap }) => !isGap) }],
    labels: lettering.labels,
    caption: words.t(
      hasDatum ? msg`Levels in ${symbol}, ${scale}` : msg`Heights in ${symbol}, ${scale}`,
    ),
  };
}
