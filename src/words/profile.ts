import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import type { GradeUnit } from '@/records/fields/target';
import type { Comparison } from '@/trade/ground/comparison';
import type { Fault } from '@/trade/ground/faults';
import { type GroundPoint, isAdjusted } from '@/trade/ground/points';
import type { Profile } from '@/trade/ground/profile';
import { roundToStep } from '@/trade/numbers';
import { limitsOf } from '@/trade/targets/target';
import { isAtTrueLevel } from '@/trade/targets/verdict';

import { ROUGH_ELEVATION_STEP, ROUGH_STEP } from './figures/lengths';
import { LACK_REASONS, onRod, rodElevation } from './laser/level-book';
import { readingFigure } from './readings';
import type { Words } from './words';

/** Words follow the digits, so that "0 in" is never a cut or a fall. */
const isNothing = (height: string) => !/[1-9]/.test(height);

/** The writers of a table's heights: all in the line's own unit, and no finer than they are known. */
export function heightsOf(words: Words, { points, unit, rodUnit }: Profile) {
  const isInInches = rodUnit === 'ftIn' || rodUnit === 'in';
  const rough = new Set(points.flatMap((point) => (point.plusMinus > 0 ? point.elevation : [])));
  const isMixed = rough.size > 0 && points.some(({ reading }) => reading?.reduced);
  const roughStep = (isInInches ? ROUGH_STEP : ROUGH_ELEVATION_STEP)[unit];
  const asKnown = (value: number) =>
    isMixed && rough.has(value) ? roundToStep(value, roughStep) : value;

  function writerOf(values: number[]) {
    const write = words.elevations(values.map(asKnown), unit, rough.size > 0 && !isMixed);
    return (value: number) =>
      isInInches
        ? rodElevation(words, { value: asKnown(value), unit }, rodUnit)
        : `${write(asKnown(value))} ${words.symbol(unit)}`;
  }
  const start = points[0]?.elevation ?? 0;
  const difference = writerOf(
    points.flatMap(({ elevation, cut }) => [elevation - start, cut ?? 0]),
  );

  return {
    /** "101.42 ft" */
    elevation: writerOf(points.map((point) => point.elevation)),

    /** "Cut 0.11 ft", "No cut or fill". */
    cut(cut: number) {
      const height = difference(Math.abs(cut));
      if (isNothing(height)) return words.t(msg`No cut or fill`);
      return words.t(cut > 0 ? msg`Cut ${height}` : msg`Fill ${height}`);
    },

    /** Since the earlier visit: "Down 0.17 ft", "No change". */
    change(change: number) {
      const height = difference(Math.abs(change));
      if (isNothing(height)) return words.t(msg`No change`);
      return words.t(change > 0 ? msg`Up ${height}` : msg`Down ${height}`);
    },
  };
}

/** The grade of the segment that ends at a point: as it was read, unless rod levels adjusted it. */
export function segmentFigure(
  words: Words,
  point: GroundPoint,
  line: Profile['line'],
  unit: GradeUnit,
) {
  const { reading, gradePercent: percent } = point;
  if (!reading || percent === null) return '';
  return isAdjusted(reading)
    ? words.savedGrade({ percent }, unit)
    : readingFigure(words, reading, { unit, limits: limitsOf(reading, line) });
}

const FAULT_TITLES: Record<Fault, (from: string, to: string) => MessageDescriptor> = {
  backfall: (from, to) => msg`Backfall from ${from} to ${to}`,
  tooFlat: (from, to) => msg`Too flat from ${from} to ${to}`,
  tooSteep: (from, to) => msg`Too steep from ${from} to ${to}`,
};

const stepTitle = (station: string) => msg`Step against the design at ${station}`;

/** The size of a height: as the rod reads, or off a tape if a phone had a part in it. */
const sizeOf = (words: Words, { unit, rodUnit, plusMinus }: Profile, value: number) =>
  rodUnit && plusMinus === 0
    ? onRod(words, { value: Math.abs(value), unit }, rodUnit)
    : words.height({ value, unit }, plusMinus);

interface Finding {
  title: string;
  /** May be empty. */
  detail: string;
}

/** What is wrong with a line, in order along it. Its heights are as read off a tape. */
export function findingsOf(words: Words, profile: Profile): Finding[] {
  const { stretches, lowSpots, unit } = profile;
  const at = (value: number) => words.length({ value, unit });
  const plusMinus = profile.points.reduce((most, point) => Math.max(most, point.plusMinus), 0);
  const onTape = (value: number) => sizeOf(words, { ...profile, plusMinus }, value);

  function remedy(cut: number, station: string) {
    const height = onTape(cut);
    if (isNothing(height)) return '';
    return words.t(
      cut > 0
        ? msg`Cut ${height} at ${station} to meet the design`
        : msg`Fill ${height} at ${station} to meet the design`,
    );
  }

  const faults = stretches.map(({ fault, from, to }) => ({
    order: from.station,
    title: words.t(
      from.station === to.station
        ? stepTitle(at(to.station))
        : FAULT_TITLES[fault](words.number(from.station, 3), at(to.station)),
    ),
    detail: remedy(to.cut ?? 0, at(to.station)),
  }));
  const ponds = lowSpots.flatMap((spot) => {
    const [station, depth] = [at(spot.station), onTape(spot.depth)];
    if (isNothing(depth)) return [];
    return {
      order: spot.station,
      title: words.t(msg`Low spot at ${station}`),
      detail: words.t(msg`Water will stand ${depth} deep`),
    };
  });

  return [...ponds, ...faults]
    .sort((a, b) => a.order - b.order)
    .map(({ title, detail }) => ({ title, detail }));
}

interface Figure {
  kind: 'length' | 'rise' | 'fall' | 'average' | 'cut' | 'fill';
  name: string;
  value: string;
}

const FIGURE_NAMES: Record<Figure['kind'], MessageDescriptor> = {
  length: msg`Length`,
  rise: msg({ message: 'Rise', context: 'total height gained' }),
  fall: msg({ message: 'Fall', context: 'total height lost' }),
  average: msg`Average`,
  cut: msg({ message: 'Cut', context: 'volume of earth' }),
  fill: msg({ message: 'Fill', context: 'volume of earth' }),
};

/** The totals that a gap leaves short. */
const INCOMPLETE_NAMES: Partial<typeof FIGURE_NAMES> = {
  rise: msg`Rise (incomplete)`,
  fall: msg`Fall (incomplete)`,
  cut: msg`Cut (incomplete)`,
  fill: msg`Fill (incomplete)`,
};

/** Length, fall or rise with its ±, and average grade; then the volumes, where the line has them. */
export function figuresOf(words: Words, profile: Profile, gradeUnit: GradeUnit): Figure[] {
  const { unit, length, rise, plusMinus, averageGrade, gapCount, volumes } = profile;
  if (profile.points.length === 0) return [];

  const names = gapCount > 0 ? { ...FIGURE_NAMES, ...INCOMPLETE_NAMES } : FIGURE_NAMES;
  const figure = (kind: Figure['kind'], value: string) => ({
    kind,
    name: words.t(names[kind]),
    value,
  });
  const total = { value: rise, unit };
  const rises = rise > 0 && !isNothing(sizeOf(words, profile, rise));
  const figures = [
    figure('length', words.length({ value: length, unit })),
    figure(
      rises ? 'rise' : 'fall',
      plusMinus > 0 ? words.heightPlusMinus(total, plusMinus) : sizeOf(words, profile, rise),
    ),
    figure('average', words.reportGrade(averageGrade, gradeUnit)),
  ];
  if (!volumes) return figures;
  return [
    ...figures,
    figure('cut', words.volume(volumes.cut, unit)),
    figure('fill', words.volume(volumes.fill, unit)),
  ];
}

const DATUM_NOTES: Record<Comparison['datum'], MessageDescriptor> = {
  measured: msg`Both visits have a measured start elevation.`,
  assumed: msg`The two visits are assumed to start at the same elevation. That was not measured.`,
};

/** What became of shots without an elevation, and of slopes between two known elevations. */
function levellingNotes(words: Words, { points, unit, lacks, inDoubtCount }: Profile) {
  const count = lacks.length;
  const ties = points.flatMap(({ tie, station }) => {
    if (!tie) return [];
    const [from, to] = [words.number(tie.from, 3), words.length({ value: station, unit })];
    const height = words.tape({ value: tie.misclosure, unit });
    if (isNothing(height)) return msg`The slopes from ${from} to ${to} agree with the levels.`;
    return tie.misclosure > 0
      ? msg`The slopes from ${from} to ${to} came out ${height} too high, and are adjusted by distance to meet the levels.`
      : msg`The slopes from ${from} to ${to} came out ${height} too low, and are adjusted by distance to meet the levels.`;
  });
  return [
    count > 0 &&
      msg`${plural(count, { one: '# shot has no level, and is left out.', other: '# shots have no level, and are left out.' })}`,
    ...[...new Set(lacks)].map((lack) => LACK_REASONS[lack]),
    inDoubtCount > 0 &&
      msg`${plural(inDoubtCount, { one: '# shot is', other: '# shots are' })} from a run that did not close on its benchmark. Level again before relying on this line.`,
    ...ties,
  ];
}

/** What the figures leave out or take for granted. */
export function notesOf(words: Words, profile: Profile, comparison: Comparison | null = null) {
  const { line, design, points, gapCount, withoutDistanceCount, volumes } = profile;
  const tiltedCount = points.filter(
    ({ reading }) =>
      reading?.observation.kind === 'phone' &&
      !isAtTrueLevel(reading.observation) &&
      !isAdjusted(reading),
  ).length;
  const width = line.width && words.length(line.width);

  return [
    ...levellingNotes(words, profile),
    profile.isContinuedTwice &&
      msg`This line was continued twice from the same point. The two stretches are drawn end to end, so check the totals.`,
    withoutDistanceCount > 0 &&
      msg`${plural(withoutDistanceCount, { one: '# reading without distance', other: '# readings without distance' })}`,
    gapCount > 0 &&
      msg`${plural(gapCount, { one: '# gap', other: '# gaps' })} where a reading is deleted or cannot be read. The totals, and the heights past a gap, are incomplete.`,
    gapCount > 0 && design && msg`Cut and fill stop at the first gap.`,
    tiltedCount > 0 &&
      msg`${plural(tiltedCount, { one: '# reading', other: '# readings' })} not at true level. Check the heights with a laser or string line.`,
    volumes && width && msg`Volumes are by average end area, ${width} wide.`,
    comparison && DATUM_NOTES[comparison.datum],
  ].flatMap((note) => (note ? words.t(note) : []));
}
