import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import { originOf, setUpIn } from '@/trade/level-book/level-book';
import type { PointLack } from '@/trade/surface/area/ground';
import type { Study } from '@/trade/surface/area/study';
import { diagonalOf } from '@/trade/surface/place';
import { LACK_REASONS } from '@/words/laser/level-book';
import type { Words } from '@/words/words';

import { areaFigures, wallName } from './figures';
import type { AreaFinding } from './findings';
import { describeSurfaceProblem, describeSuspect } from './surface';

const LACKS: Record<PointLack, MessageDescriptor> = {
  ...LACK_REASONS,
  unplaced: msg`Its distances do not fit the marks. Tape it again.`,
  untied: msg`No measured node joins it to the rest, or the phone was not steady at true level.`,
};

const MOST_SUSPECTS = 3;
/** Of the area's diagonal. A boundary may reach this far past the points without remark. */
const SLIGHT_OVERREACH = 0.05;

/** What an area's figures leave out or cannot be sure of. */
export function doubtsOf(words: Words, study: Study): AreaFinding[] {
  const { ground, terrain, problem, book, unreadableCount } = study;
  const doubts: AreaFinding[] = [];
  const doubt = (title: MessageDescriptor, detail: string, place?: AreaFinding['place'] | null) =>
    doubts.push({ title: words.t(title), detail, color: 'caution', place: place ?? undefined });

  if (problem) doubt(msg`No surface yet`, describeSurfaceProblem(words, problem));
  if (unreadableCount > 0) {
    doubt(
      msg`${plural(unreadableCount, { one: '# point is left out', other: '# points are left out' })}`,
      words.t(msg`A newer version of the app is needed.`),
    );
  }
  for (const reason of new Set(ground.lacking.map(({ lack }) => lack))) {
    const points = ground.lacking.filter(({ lack }) => lack === reason);
    const count = points.length;
    doubt(
      msg`${plural(count, { one: '# point is left out', other: '# points are left out' })}`,
      words.t(LACKS[reason]),
      points[0]?.place,
    );
  }
  if ([...ground.setUpIds].some((id) => setUpIn(book, id)?.isInDoubt))
    doubt(
      msg`Some levels are in doubt`,
      words.t(msg`The laser’s check on the benchmark was too far out.`),
    );
  if (ground.disagreeing)
    doubt(
      msg`One reading disagrees with its neighbors`,
      words.t(msg`Take it again.`),
      ground.disagreeing,
    );
  if (!terrain) return doubts;

  const { surface, suspects, strayWalls } = terrain;
  for (const suspect of suspects.slice(0, MOST_SUSPECTS)) {
    const level = areaFigures(words, ground).elevation(suspect.point.elevation);
    doubt(
      msg`The level ${level} may be wrong`,
      describeSuspect(words, suspect, ground.unit),
      suspect.point,
    );
  }
  const more = suspects.length - MOST_SUSPECTS;
  if (more > 0)
    doubt(
      msg`${plural(more, { one: '# more level may be wrong', other: '# more levels may be wrong' })}`,
      '',
    );

  const unused = ground.spots.length - surface.points.length;
  if (unused > 0) {
    doubt(
      msg`${plural(unused, { one: '# point is not on the plan', other: '# points are not on the plan' })}`,
      words.t(msg`Each lies outside the boundary, or in the same place as another.`),
    );
  }
  if (surface.overreach > SLIGHT_OVERREACH * diagonalOf(surface.bounds)) {
    const distance = areaFigures(words, ground).distance(surface.overreach);
    doubt(
      msg`The boundary runs ${distance} past the points`,
      words.t(msg`The ground there is assumed, not measured.`),
    );
  }
  for (const stray of strayWalls) {
    const wall = wallName(words, stray);
    doubt(
      msg`${wall} is not on the boundary`,
      words.t(
        msg`Measure up to it, or mark it again. Until then the ground beside it is not judged.`,
      ),
    );
  }
  return doubts;
}

/** What a comparison of two visits takes for granted. Empty if nothing. */
export function doubtBetween(words: Words, before: Study, after: Study) {
  if (after.ground.source === 'phone')
    return words.t(
      msg`A phone gives heights from its first node, which is taken not to have moved.`,
    );
  const setUpIds = [...before.ground.setUpIds, ...after.ground.setUpIds];
  const benchmarks = new Set(
    setUpIds.map((id) => originOf(after.book, setUpIn(after.book, id))?.id),
  );
  return benchmarks.size > 1
    ? words.t(
        msg`The visits used different benchmarks. The volumes are right only if their levels agree with each other.`,
      )
    : '';
}
