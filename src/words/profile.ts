import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import type { GradeUnit } from '@/records/fields/target';
import type { Comparison } from '@/trade/ground/comparison';
import type { Fault } from '@/trade/ground/faults';
import type { Profile } from '@/trade/ground/profile';
import { isAtTrueLevel } from '@/trade/targets/verdict';

import type { Words } from './words';

/** Words follow the digits, so that "0 in" is never a cut or a fall. */
const isNothing = (height: string) => !/[1-9]/.test(height);

/** The writers of a table's heights: all in the line's own unit, and no finer than they are known. */
export function heightsOf(words: Words, { points, unit, plusMinus }: Profile) {
  function writerOf(values: number[]) {
    const write = words.elevations(values, unit, plusMinus > 0);
    return (value: number) => `${write(value)} ${words.symbol(unit)}`;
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

const FAULT_TITLES: Record<Fault, (from: string, to: string) => MessageDescriptor> = {
  backfall: (from, to) => msg`Backfall from ${from} to ${to}`,
  tooFlat: (from, to) => msg`Too flat from ${from} to ${to}`,
  tooSteep: (from, to) => msg`Too steep from ${from} to ${to}`,
};

interface Finding {
  title: string;
  /** May be empty. */
  detail: string;
}

/** What is wrong with a line, in order along it. Its heights are as read off a tape. */
export function findingsOf(words: Words, profile: Profile): Finding[] {
  const { stretches, lowSpots, unit, plusMinus } = profile;
  const at = (value: number) => words.length({ value, unit });
  const onTape = (value: number) => words.height({ value, unit }, plusMinus);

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
    title: words.t(FAULT_TITLES[fault](words.number(from.station, 3), at(to.station))),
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
  const rises = rise > 0 && !isNothing(words.height(total, plusMinus));
  const figures = [
    figure('length', words.length({ value: length, unit })),
    figure(rises ? 'rise' : 'fall', words.heightPlusMinus(total, plusMinus)),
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

/** What the figures leave out or take for granted. */
export function notesOf(words: Words, profile: Profile, comparison: Comparison | null = null) {
  const { line, design, points, gapCount, withoutDistanceCount, volumes } = profile;
  const tiltedCount = points.filter(
    ({ reading }) => reading?.observation.kind === 'phone' && !isAtTrueLevel(reading.observation),
  ).length;
  const width = line.width && words.length(line.width);

  return [
    profile.isContinuedTwice &&
      msg`This line was continued twice from the same point. The two stretches are drawn end to end, so check the totals.`,
    withoutDistanceCount > 0 &&
      msg`${plural(withoutDistanceCount, { one: '# reading without distance', other: '# readings without distance' })}`,
    gapCount > 0 &&
      msg`${plural(gapCount, { one: '# gap', other: '# gaps' })} where a reading is deleted or needs a newer version of the app. The totals, and the heights past a gap, are incomplete.`,
    gapCount > 0 && design && msg`Cut and fill stop at the first gap.`,
    design &&
      tiltedCount > 0 &&
      msg`${plural(tiltedCount, { one: '# reading', other: '# readings' })} not at true level. Check cut and fill with a laser or string line.`,
    volumes && width && msg`Volumes are by average end area, ${width} wide.`,
    comparison && DATUM_NOTES[comparison.datum],
  ].flatMap((note) => (note ? words.t(note) : []));
}
