import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import type { LengthUnit } from '@/records/fields/length';
import type { GradeUnit } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Layout } from '@/records/types/pipe';
import { roundTo, roundToStep, thousandths } from '@/trade/numbers';
import { type Checks, DEEP, type Reach } from '@/trade/pipe/checks';
import type { Design, PipeObstacle } from '@/trade/pipe/design';
import { isTooNarrow } from '@/trade/pipe/materials';
import type { WorkedPipe } from '@/trade/pipe/pipe';
import { gradeUnitOf } from '@/trade/pipe/usual';
import type { Verdict } from '@/trade/targets/verdict';
import { ROUGH_ELEVATION_STEP } from '@/words/figures/lengths';
import { describeDepth } from '@/words/laser/dig';
import { LACK_REASONS } from '@/words/laser/level-book';
import type { Words } from '@/words/words';

import {
  describeEnd,
  describeFall,
  describePipeExtent,
  describePipeSize,
  describeSpan,
  describeStart,
} from './records';

type Leg = Design['legs'][number];

/** The writers of one design's figures. Places are given by their distance along the pipe. */
export function pipeWords(words: Words, design: Design, shown: GradeUnit) {
  const gradeUnit = gradeUnitOf(design, shown);
  const { unit, plusMinus, stationAt } = design;
  const length = (value: number) => ({ value, unit });
  const place = (along: number, decimals: number) => length(roundTo(stationAt(along), decimals));
  const elevation = (value: number) => words.fixed(value, unit === 'm' ? 3 : 2);
  const grade = ({ given, fall }: Leg) =>
    given.fall ? words.spelling(given.fall.spelling) : words.exactGrade(Math.abs(fall), gradeUnit);

  return {
    words,
    gradeUnit,
    elevation,
    grade,
    /** "1% downhill" */
    fall: (leg: Leg) =>
      describeFall(words, { percent: thousandths(leg.fall), spelling: grade(leg) }),
    station: (along: number, decimals = 3) => words.length(place(along, decimals)),
    span: ({ from, to }: Reach, decimals = 3) =>
      describeSpan(words, place(from, decimals), place(to, decimals)),
    /** For what is exact by design. */
    size: (value: number) => describeDepth(words, length(value)),
    /** For what is only as good as the survey. */
    depth: (value: number) => describeDepth(words, length(value), plusMinus),
    ground: (value: number) =>
      elevation(plusMinus > 0 ? roundToStep(value, ROUGH_ELEVATION_STEP[unit]) : value),
  };
}

export type PipeWords = ReturnType<typeof pipeWords>;

/** "4 in pipe · 80 ft · 1% downhill · Starts 18 in deep" */
export function describeDesign({ words, fall }: PipeWords, design: Design) {
  const { trench, layout, legs, unit } = design;
  const count = legs.length;
  // A shot on the ground may have moved a typed invert onto the laser's datum.
  const asWorked = <Given extends Layout['end']>(given: Given, invert: number) =>
    given?.kind === 'invert' ? { ...given, at: { value: roundTo(invert, 5), unit } } : given;
  return joinDetails(
    describePipeSize(words, trench),
    describePipeExtent(words, design),
    ...(count > 1
      ? [words.t(msg`${plural(count, { one: '# leg', other: '# legs' })}`)]
      : legs.map(fall)),
    describeStart(words, asWorked(layout.start, design.startInvert)),
    describeEnd(words, asWorked(layout.end, design.endInvert)),
  );
}

export function describeObstacle(words: Words, obstacle: PipeObstacle, unit: LengthUnit) {
  const station =
    'station' in obstacle ? words.length({ value: roundTo(obstacle.station, 1), unit }) : '';
  const amount = 'by' in obstacle ? describeDepth(words, { value: obstacle.by, unit }) : '';
  const messages = {
    tooFewGiven: msg`Give any two of the start, the grade and the end.`,
    tooManyGiven: msg`Give only two of the start, the grade and the end. The third is worked out.`,
    tooSteep: msg`That would be steeper than 100%. Check the start, the end and the length.`,
    noGround: msg`The ground at ${station} is not known. Give its level, or keep the pipe to ground that was measured.`,
    noCover: msg`The outlet is too high. Even at the least grade, the pipe is ${amount} short of cover at ${station}. Find a lower outlet, or allow less grade or cover.`,
    startTooLow: msg`The start is ${amount} too low to reach the outlet at the least grade. Start shallower, find a lower outlet, or allow less grade.`,
  };
  return words.t(messages[obstacle.kind]);
}

export interface Statement {
  text: string;
  color?: 'good' | 'caution' | 'danger';
}

/** What is wrong with a design, or should be known of it. */
export function designFindings(say: PipeWords, design: Design, checks: Checks) {
  const { t } = say.words;
  const { trench, leastFall, groundFrom, length } = design;
  const [needed, leastGrade] = [
    say.size(design.leastCover),
    say.words.spelling(leastFall?.spelling ?? ''),
  ];
  const found: Statement[] = [];

  if (design.isGroundInDoubt) {
    const text = t(
      msg`The ground is from a laser set-up that failed its check. Level it again before you dig.`,
    );
    found.push({ text, color: 'danger' });
  }
  if (trench && isTooNarrow(trench)) {
    const text = t(msg`The pipe is wider than its trench. Widen the trench to get quantities.`);
    found.push({ text, color: 'danger' });
  }
  for (const leg of checks.flatLegs) {
    const [span, grade] = [say.span(leg), say.grade(leg)];
    const fall = thousandths(leg.fall);
    const tooFlat = fall
      ? msg`Only ${grade} from ${span}, under the least grade of ${leastGrade}.`
      : msg`The pipe has no fall from ${span}.`;
    const text = t(
      fall < 0 ? msg`The pipe runs uphill from ${span}, and will not drain.` : tooFlat,
    );
    found.push({ text, color: 'danger' });
  }
  for (const reach of checks.shallow) {
    const [span, cover] = [say.span(reach, 1), say.depth(reach.cover)];
    const fault =
      reach.cover < 0
        ? msg`Under ${needed} of cover from ${span}, where the pipe breaks the surface.`
        : msg`Under ${needed} of cover from ${span}, down to ${cover}.`;
    const waived = msg`Under ${needed} of cover from ${span}, on the last stretch to daylight.`;
    found.push(
      reach.isWaived ? { text: t(waived), color: 'caution' } : { text: t(fault), color: 'danger' },
    );
  }
  if (checks.daylight !== null) {
    const station = say.station(checks.daylight, 1);
    found.push(
      station === say.station(length, 1)
        ? { text: t(msg`Daylights at ${station}.`) }
        : {
            text: t(msg`Daylights at ${station}, and is above ground from there.`),
            color: 'caution',
          },
    );
  }
  for (const reach of trench || groundFrom === 'survey' ? checks.unknown : []) {
    const span = say.span(reach, 1);
    const text = t(msg`The ground from ${span} is not known, so no depth or cover is given there.`);
    found.push({ text, color: 'caution' });
  }
  return found;
}

/** What the depths rest on, where that is less than a level survey. */
export function describeFooting({ words }: PipeWords, design: Design) {
  const { groundFrom, plusMinus, unit, trench, spots } = design;
  const margin = describeDepth(words, { value: plusMinus, unit }, plusMinus);
  if (plusMinus > 0)
    return words.t(
      msg`The ground was measured by phone, so a depth may be out by up to ${margin}.`,
    );
  if (!trench || groundFrom === 'survey' || spots.length < 2) return '';
  return words.t(
    groundFrom === 'assumption'
      ? msg`With no survey, depths and digging take the ground to be level.`
      : msg`With no survey, the ground is taken to run straight between the levels given.`,
  );
}

/** It never calls a trench safe. */
export function safetyNotes({ words, depth }: PipeWords, { design, checks }: WorkedPipe) {
  const { unit } = design;
  const [deepest, limit] = [depth(checks.deepest), words.length({ value: DEEP[unit], unit })];
  const mayBeDeep = checks.unknown.length > 0 || design.groundFrom !== 'survey';
  const protect = checks.isDeep
    ? msg`The trench is up to ${deepest} deep. From ${limit} it may need shoring or other protection before anyone enters.`
    : mayBeDeep &&
      design.trench &&
      msg`From ${limit} deep, a trench may need shoring or other protection.`;
  return {
    utilities: words.t(msg`Have utilities located before you dig.`),
    protection: protect ? words.t(protect) : '',
  };
}

export function designFigures(
  say: PipeWords,
  { design, checks, materials }: Pick<WorkedPipe, 'design' | 'checks' | 'materials'>,
) {
  const { t, volume } = say.words;
  const fall = design.startInvert - design.endInvert;
  const change = {
    name: t(fall < 0 ? msg`Total rise` : msg`Total fall`),
    text: say.size(Math.abs(fall)),
  };
  if (!materials?.spoil) return [change];
  return [
    { name: t(msg`Deepest`), text: say.depth(checks.deepest) },
    change,
    { name: t(msg`To dig`), text: volume(materials.spoil.dug, design.unit) },
  ];
}

const LAID_TALLIES: [Verdict | null, (count: number) => MessageDescriptor, Statement['color']][] = [
  [
    'within',
    (count) =>
      msg`${plural(count, { one: '# length laid by phone falls.', other: '# lengths laid by phone fall.' })}`,
    'good',
  ],
  [
    'tooClose',
    (count) =>
      msg`${plural(count, { one: '# length is', other: '# lengths are' })} too flat for the phone to be sure of a fall.`,
    'caution',
  ],
  [
    null,
    (count) =>
      msg`${plural(count, { one: '# length was', other: '# lengths were' })} laid with a phone that was unchecked or unsteady.`,
    'caution',
  ],
];

/** What the shots on the pipe, and the lengths laid by phone, show. */
export function builtFindings(say: PipeWords, worked: WorkedPipe) {
  const { t, tape } = say.words;
  const { built, backfalls, laid, shots } = worked;
  const found: Statement[] = [];

  for (const backfall of backfalls) {
    const [span, rise] = [say.span(backfall), say.size(backfall.rise)];
    found.push({ text: t(msg`Backfall from ${span}: the pipe rises ${rise}.`), color: 'danger' });
  }
  for (const length of laid.filter(({ isBackfall }) => isBackfall)) {
    const span = say.span(length);
    found.push({ text: t(msg`Backfall in the length laid from ${span}.`), color: 'danger' });
  }
  const isInDoubt = shots.some((shot) => shot.isInDoubt);
  if (built.length > 0) {
    const [count, tolerance] = [built.length, tape(worked.tolerance)];
    const within = built.filter(({ standing }) => standing?.status === 'onGrade').length;
    const text = t(
      msg`As built: within ${tolerance} of the design at ${within} of ${plural(count, { one: '# point', other: '# points' })} checked.`,
    );
    found.push({ text, color: within === count && !isInDoubt ? 'good' : 'caution' });
  }
  for (const [verdict, message, color] of worked.design.trench ? LAID_TALLIES : []) {
    const count = laid.filter((length) => length.verdict === verdict).length;
    if (count > 0) found.push({ text: t(message(count)), color });
  }
  if (isInDoubt) {
    const text = t(msg`Some shots are from a laser set-up that failed its check.`);
    found.push({ text, color: 'danger' });
  }
  for (const lack of new Set(shots.flatMap((shot) => shot.lack ?? []))) {
    found.push({ text: t(LACK_REASONS[lack]), color: 'caution' });
  }
  return found;
}
