import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import type { GradeRule, GradeUnit } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Area } from '@/records/types/area';
import { overallFallOf, verdictOnFalls } from '@/trade/surface/area/checks';
import type { WallDesign } from '@/trade/surface/area/grading';
import type { Study } from '@/trade/surface/area/study';
import type { Terrain } from '@/trade/surface/area/terrain';
import {
  distanceBetween,
  type Gradient,
  partWay,
  type Place,
  steepestOf,
} from '@/trade/surface/place';
import type { Puddle } from '@/trade/surface/puddles';
import { type WallFinding, WORST_FALL_FIRST } from '@/trade/surface/walls';
import { describeOrigin, describeRule, describeVerdict } from '@/words/targets';
import type { Words } from '@/words/words';

import { areaFigures } from './figures';

type Color = 'danger' | 'caution' | undefined;

export interface AreaFinding {
  title: string;
  detail: string;
  /** Against the area's limit. It is in the detail too. */
  verdict?: string;
  color?: Color;
  /** Where on the plan it is. */
  place?: Place;
}

/** What findings are made from, and for whom. */
export interface Review {
  words: Words;
  gradeUnit: GradeUnit;
  study: Study;
}

/** Counterclockwise from greater x: on the plan, and by the compass. */
const BEARINGS: [MessageDescriptor, MessageDescriptor][] = [
  [msg`Toward the right of the plan`, msg`Toward the east`],
  [msg`Toward the top right of the plan`, msg`Toward the northeast`],
  [msg`Toward the top of the plan`, msg`Toward the north`],
  [msg`Toward the top left of the plan`, msg`Toward the northwest`],
  [msg`Toward the left of the plan`, msg`Toward the west`],
  [msg`Toward the bottom left of the plan`, msg`Toward the southwest`],
  [msg`Toward the bottom of the plan`, msg`Toward the south`],
  [msg`Toward the bottom right of the plan`, msg`Toward the southeast`],
];

/** The way that water runs. Only a file's coordinates say where north is. */
export function describeDownhill(
  words: Words,
  { xPercent, yPercent }: Gradient,
  { method }: Pick<Area, 'method'>,
) {
  const eighths = Math.round((4 * Math.atan2(-yPercent, -xPercent)) / Math.PI);
  const name = BEARINGS.at(eighths)?.[method === 'file' ? 1 : 0];
  return name ? words.t(name) : '';
}

/** Adds the verdict of the area's limit, which can only make a finding graver. */
function judged(
  words: Words,
  limit: GradeRule | null,
  falls: Parameters<typeof verdictOnFalls>[1],
  finding: AreaFinding,
): AreaFinding {
  const verdict = verdictOnFalls(limit, falls);
  if (!limit || !verdict) return finding;
  const said = `${describeVerdict(words, verdict)}: ${describeRule(words, limit)}`;
  const colors = {
    within: finding.color,
    tooClose: finding.color ?? 'caution',
    outside: 'danger',
  } as const;
  return {
    ...finding,
    verdict: said,
    detail: joinDetails(finding.detail, said, describeOrigin(words, limit)),
    color: colors[verdict],
  };
}

function puddleFinding(
  { words, study: { ground } }: Review,
  terrain: Terrain,
  puddle: Puddle,
): AreaFinding {
  const figures = areaFigures(words, ground);
  const depth = figures.fineDepth(puddle.depth);
  const size = words.area(puddle.area, ground.unit);

  function titleOf(near: Puddle['wall']) {
    if (!near) return msg`Water stands ${depth} deep`;
    const wall = terrain.edgeWalls[near.index]?.name;
    const distance = figures.distance(near.distance);
    if (near.isTouched)
      return wall
        ? msg`Water stands ${depth} deep and reaches ${wall}`
        : msg`Water stands ${depth} deep and reaches the house`;
    return wall
      ? msg`Water stands ${depth} deep, ${distance} from ${wall}`
      : msg`Water stands ${depth} deep, ${distance} from the house`;
  }
  return {
    title: words.t(titleOf(puddle.wall)),
    detail: words.t(msg`Covers ${size} when full`),
    color: 'danger',
    place: puddle.deepest,
  };
}

/** For the whole of a wall and for part of it, with its name and without. */
const wallTitles = (wall: string) =>
  ({
    toward: wall
      ? [msg`Falls toward ${wall}`, msg`Falls toward ${wall} here`]
      : [msg`Falls toward the house`, msg`Falls toward the house here`],
    flat: wall
      ? [msg`No clear fall from ${wall}`, msg`No clear fall from ${wall} here`]
      : [msg`No clear fall from the house`, msg`No clear fall from the house here`],
    away: [wall ? msg`Falls away from ${wall}` : msg`Falls away from the house`],
  }) satisfies Record<string, [MessageDescriptor, MessageDescriptor?]>;

const DRAINAGE_COLORS = { toward: 'danger', flat: 'caution', away: undefined } as const;

/** One for a wall, however many edges it has. It speaks of the worst of it. */
function wallFinding(
  { words, gradeUnit, study }: Review,
  name: string,
  edges: WallFinding[],
): AreaFinding | [] {
  const all = edges.flatMap(({ stretches }) =>
    stretches.map((stretch) => ({ ...stretch, length: distanceBetween(stretch.from, stretch.to) })),
  );
  const drains = WORST_FALL_FIRST.find((way) => all.some((stretch) => stretch.drains === way));
  const worst = all
    .filter((stretch) => stretch.drains === drains)
    .sort((a, b) => b.length - a.length);
  if (!drains || !worst[0]) return [];

  const total = worst.reduce((sum, stretch) => sum + stretch.length, 0);
  const percent = worst.reduce((sum, stretch) => sum + stretch.percent * stretch.length, 0) / total;
  const grade = words.reportGrade(Math.abs(percent), gradeUnit);
  const length = areaFigures(words, study.ground).distance(total);
  const isPart = worst.length < all.length;
  const [whole, part = whole] = wallTitles(name)[drains];
  return judged(
    words,
    study.area.limit,
    edges.flatMap(({ sections }) => sections),
    {
      title: words.t(isPart ? part : whole),
      detail: joinDetails(
        words.t(drains === 'flat' ? msg`Less than the survey can tell` : msg`${grade} on average`),
        isPart && words.t(msg`Along ${length} of the wall, marked on the plan`),
      ),
      color: DRAINAGE_COLORS[drains],
      place: partWay(worst[0].from, worst[0].to, 0.5),
    },
  );
}

/** Beside a wall, the limit is on the fall away from that instead. */
const overallLimitOf = ({ area, walls }: Study) => (walls.length > 0 ? null : area.limit);

function overallFinding({ words, gradeUnit, study }: Review, terrain: Terrain) {
  const { area, ground } = study;
  const fall = overallFallOf(terrain, ground);
  const grade = words.reportGrade(fall.percent, gradeUnit);
  const finding: AreaFinding =
    fall.percent > fall.margin
      ? {
          title: words.t(msg`Falls ${grade} overall`),
          detail: describeDownhill(words, terrain.trend, area),
        }
      : {
          title: words.t(msg`No overall fall`),
          detail: words.t(msg`Less than the survey can tell`),
          color: 'caution',
        };
  return judged(words, overallLimitOf(study), [fall], finding);
}

const MOST_PUDDLES = 5;

/** Where the water goes. */
export function waterFindings(review: Review): AreaFinding[] {
  const { words, study } = review;
  const { terrain, ground } = study;
  if (!terrain) return [];
  const { puddles, wallFindings, edgeWalls } = terrain;

  const standing = puddles
    .slice(0, MOST_PUDDLES)
    .map((puddle) => puddleFinding(review, terrain, puddle));
  const more = puddles.length - MOST_PUDDLES;
  if (more > 0) {
    const title = msg`${plural(more, { one: '# shallower puddle', other: '# shallower puddles' })}`;
    standing.push({ title: words.t(title), detail: words.t(msg`Shown on the plan`) });
  }
  const least = areaFigures(words, ground).plusMinus(ground.plusMinus);
  const dry = {
    title: words.t(msg`No standing water found`),
    detail: words.t(msg`A puddle under ${least} deep may not show`),
  };

  const walls = [...new Set(edgeWalls)]
    .filter((wall) => !!wall)
    .flatMap((wall) =>
      wallFinding(
        review,
        wall.name,
        wallFindings.filter(({ index }) => edgeWalls[index] === wall),
      ),
    );
  return [
    ...standing,
    ...walls,
    ...(puddles.length > 0 ? [] : [dry]),
    overallFinding(review, terrain),
  ];
}

/** In percent. Less is the rounding of arithmetic. */
const LEAST_FALL = 0.005;

function wallDesignFindings(
  { words, gradeUnit, study }: Review,
  design: WallDesign,
): AreaFinding[] {
  const { percent, clearance } = design;
  const { unit } = study.ground;
  const wall = design.wall.name;
  const grade = words.exactGrade(Math.abs(percent), gradeUnit);
  const drains = Math.abs(percent) < LEAST_FALL ? 'flat' : percent < 0 ? 'toward' : 'away';
  const title = {
    toward: wall ? msg`The design falls toward ${wall}` : msg`The design falls toward the house`,
    flat: wall
      ? msg`The design has no fall away from ${wall}`
      : msg`The design has no fall away from the house`,
    away: wall
      ? msg`The design falls away from ${wall}`
      : msg`The design falls away from the house`,
  }[drains];
  const fall = judged(words, study.area.limit, [{ percent, margin: 0 }], {
    title: words.t(title),
    detail: drains === 'flat' ? '' : words.t(msg`${grade}, square to the wall`),
    color: DRAINAGE_COLORS[drains],
  });
  if (!clearance) return [fall];

  const [excess, wanted, kept] = [
    words.tape({ value: clearance.tooHighBy, unit }),
    words.tape({ value: design.wall.clearance, unit }),
    words.tape({ value: clearance.clearance, unit }),
  ];
  const detail = words.t(msg`It must stay ${wanted} below the threshold`);
  const isTooHigh = excess !== words.tape({ value: 0, unit });
  const [high, clear] = wall
    ? [
        msg`The design is ${excess} too high at ${wall}`,
        msg`The design is ${kept} below the threshold at ${wall}`,
      ]
    : [
        msg`The design is ${excess} too high at the house`,
        msg`The design is ${kept} below the threshold`,
      ];
  const place = clearance.highest;
  return isTooHigh
    ? [{ title: words.t(high), detail, color: 'danger', place }, fall]
    : [fall, { title: words.t(clear), detail, place }];
}

/** Whether the design drains, and keeps below each threshold. */
export function gradingFindings(review: Review): AreaFinding[] {
  const { words, gradeUnit, study } = review;
  const { grading, area } = study;
  if (!grading) return [];
  const percent = steepestOf(grading.plane);
  const grade = words.exactGrade(percent, gradeUnit);
  const overall: AreaFinding =
    percent < LEAST_FALL
      ? {
          title: words.t(msg`The design is level`),
          detail: words.t(msg`Water will not run off it`),
          color: 'caution',
        }
      : {
          title: words.t(msg`The design falls ${grade}`),
          detail: describeDownhill(words, grading.plane, area),
        };
  return [
    ...grading.walls.flatMap((design) => wallDesignFindings(review, design)),
    judged(words, overallLimitOf(study), [{ percent, margin: 0 }], overall),
  ];
}
