import { msg, plural } from '@lingui/core/macro';

import type { PhoneObservation } from '@/records/fields/observation';
import type { GradeUnit } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Area } from '@/records/types/area';
import type { Wall } from '@/records/types/on-plan';
import type { Point } from '@/records/types/point';
import { roundToStep } from '@/trade/numbers';
import type { Resolution } from '@/trade/surface/area/ground';
import { ROUGH_STEP } from '@/words/figures/lengths';
import { MINUS } from '@/words/figures/numbers';
import { rodElevation } from '@/words/laser/level-book';
import { describeSight } from '@/words/readings';
import type { Words } from '@/words/words';

export type AreaFigures = ReturnType<typeof areaFigures>;

/** An area's lengths, each no finer than its survey knows it. */
export function areaFigures(words: Words, { unit, source, rodUnit, accuracy }: Resolution) {
  /** With no sign, to 1/4 in or 5 mm. */
  const depth = (value: number) => words.height({ value, unit }, accuracy.plusMinus);
  const nothing = depth(0);

  /** As on the plan, whose key gives the unit. A phone's is a height, and has its own. */
  function spot(value: number) {
    if (source !== 'phone') return words.fixed(value, source === 'rod' && unit === 'm' ? 3 : 2);
    const size = depth(value);
    return size === nothing ? '0' : (value < 0 ? MINUS : '+') + size;
  }

  function elevation(value: number) {
    if (source === 'phone') return spot(value);
    if (rodUnit === 'ftIn' || rodUnit === 'in')
      return rodElevation(words, { value, unit }, rodUnit);
    return `${spot(value)} ${words.symbol(unit)}`;
  }

  return {
    depth,
    spot,
    elevation,
    /** In inches or millimeters, with no unit. Null for one that rounds to nothing. */
    shortDepth(value: number) {
      const size = Math.abs(value);
      const text =
        unit === 'm' ? words.number(roundToStep(size * 1000, 5), 0) : words.fraction(size * 12, 4);
      return text === '0' ? null : text;
    },
    /** For what must never read as nothing. */
    fineDepth: (value: number) =>
      depth(value) === nothing ? words.tape({ value, unit }) : depth(value),
    /** Rounded up, so that it never claims too much. */
    plusMinus: (value: number) => depth(Math.ceil(value / ROUGH_STEP[unit]) * ROUGH_STEP[unit]),
    /** To pace out. */
    distance: (value: number) => `${words.number(value, value < 10 ? 1 : 0)} ${words.symbol(unit)}`,
    /** To tape. */
    taped: (value: number) => `${words.number(value, unit === 'm' ? 2 : 1)} ${words.symbol(unit)}`,
  };
}

export const wallName = (words: Words, { name }: Pick<Wall, 'name'>) => name || words.t(msg`House`);

/** "A", or "A: Gate post". */
export function markNames(words: Words, { from, to }: NonNullable<Area['marks']>) {
  const first = words.t(msg({ message: 'A', context: 'first mark' }));
  const second = words.t(msg({ message: 'B', context: 'second mark' }));
  const inFull = (letter: string, name: string) => (name ? `${letter}: ${name}` : letter);
  return { first, second, from: inFull(first, from.name), to: inFull(second, to.name) };
}

/** "35 points by laser" */
export const describeSurvey = (words: Words, method: Area['method'], count: number) =>
  words.t(
    {
      laser: msg`${plural(count, { one: '# point by laser', other: '# points by laser' })}`,
      phone: msg`${plural(count, { one: '# point by phone', other: '# points by phone' })}`,
      tape: msg`${plural(count, { one: '# taped point', other: '# taped points' })}`,
      file: msg`${plural(count, { one: '# point from a file', other: '# points from a file' })}`,
      patio: msg`Patio, with no survey`,
    }[method],
  );

/** Enough to tell one design from another. */
export function describePlane(words: Words, { design }: Pick<Area, 'design'>) {
  if (!design) return '';
  const balanced = design.isBalanced && words.t(msg`Balanced`);
  if (design.kind === 'bestFit') return joinDetails(words.t(msg`Best fit`), balanced);
  const { first, second, through } = design;
  return joinDetails(
    ...[first, second].map((fall) => fall && words.spelling(fall.grade.spelling)),
    balanced || (through.elevation !== null && words.number(through.elevation, 3)),
  );
}

/** What was read at a point. */
export function describeObserved(words: Words, observation: Point['observation'], unit: GradeUnit) {
  if (observation.kind === 'skipped') return words.t(msg`Skipped`);
  return observation.kind === 'phone'
    ? describeSlopes(words, observation, unit)
    : describeSight(words, observation);
}

export function describeSlopes(
  words: Words,
  slope: Pick<PhoneObservation, 'gradePercent' | 'crossSlopePercent'>,
  unit: GradeUnit,
) {
  const along = words.reportGrade(slope.gradePercent, unit);
  const across = words.reportGrade(slope.crossSlopePercent ?? 0, unit);
  return words.t(msg`${along} along, ${across} across`);
}
