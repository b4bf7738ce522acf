import type { GradeRule } from '@/records/fields/target';
import { reduce, trusted } from '@/trade/level-book/level-book';
import { roundTo } from '@/trade/numbers';
import { standingOf, usualTolerance } from '@/trade/on-grade';
import { isLimit } from '@/trade/targets/target';
import { judge, worstOf } from '@/trade/targets/verdict';

import { gradeMarginOver } from '../accuracy';
import { placeKeyOf, steepestOf } from '../place';
import type { Resolution } from './ground';
import type { Study } from './study';
import type { Terrain } from './terrain';

/** The worst verdict on some falls, each positive the way that water should run. */
export const verdictOnFalls = (
  limit: GradeRule | null,
  falls: readonly { percent: number; margin: number }[],
) =>
  limit && isLimit(limit)
    ? worstOf(
        falls.map(({ percent, margin }) => ({
          verdict: judge(percent, margin, { rule: limit, direction: 'uphill' }),
        })),
      )
    : null;

/** The fall of the plane that fits best, with its ± over the ground that it falls across. */
export function overallFallOf({ trend, surface }: Terrain, { accuracy }: Resolution) {
  const percent = steepestOf(trend);
  const along = surface.boundary.map(
    ({ x, y }) => (x * trend.xPercent + y * trend.yPercent) / percent,
  );
  const run = Math.max(...along) - Math.min(...along) || Math.sqrt(surface.area);
  return { percent, margin: gradeMarginOver(accuracy, run) };
}

export const toleranceOf = ({ area, ground }: Study) =>
  area.tolerance ?? usualTolerance(ground.unit);

export type StakeRow = ReturnType<typeof stakeSheetOf>[number];

/** Each stake with its number, and how the last check of it stands against the design. */
export function stakeSheetOf(study: Study) {
  const { grading, ground, book, stakeShots } = study;
  const oldestFirst = [...stakeShots].sort((a, b) => a.takenAt - b.takenAt);
  const shots = new Map(
    oldestFirst.map(({ place, observation }) => [placeKeyOf(place), observation]),
  );
  return (grading?.stakes ?? []).map((stake, index) => {
    const shot = shots.get(placeKeyOf(stake));
    const recorded = shot ? trusted(reduce(book, shot)) : null;
    // To what a rod can show, so that the reading asked for is exactly on grade.
    const elevation = {
      value: roundTo(stake.design, ground.unit === 'm' ? 3 : 2),
      unit: ground.unit,
    };
    const standing = recorded && standingOf(recorded, elevation, toleranceOf(study));
    return { ...stake, number: index + 1, elevation, recorded, standing };
  });
}
