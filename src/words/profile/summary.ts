import type { LengthUnit } from '@/records/fields/length';
import type { GradeUnit } from '@/records/fields/target';
import { formatCount } from '@/trade/count';
import { formatReportGrade } from '@/trade/format-grade';
import type { Comparison } from '@/trade/ground/comparison';
import type { Profile } from '@/trade/ground/profile';
import { formatLength, formatTape } from '@/trade/length';
import { formatNumber } from '@/trade/numbers';

import { riseOnTape } from './findings';

const CUBIC_FEET_IN_A_YARD = 27;

const formatVolume = (volume: number, unit: LengthUnit) =>
  unit === 'm'
    ? `${formatNumber(volume, 2)} m³`
    : `${formatNumber(volume / CUBIC_FEET_IN_A_YARD, 2)} yd³`;

interface Figure {
  name: string;
  value: string;
}

/** Length, fall or rise, and average grade; then the volumes, where the line has them. */
export function figuresOf(profile: Profile, gradeUnit: GradeUnit): Figure[] {
  const { unit, length, rise, averageGrade, gapCount, volumes } = profile;
  if (profile.points.length === 0) return [];

  const incomplete = gapCount > 0 ? ' (incomplete)' : '';
  const total = riseOnTape(rise, unit)?.word ?? 'Fall';
  const figures = [
    { name: 'Length', value: formatLength({ value: length, unit }) },
    { name: total + incomplete, value: formatTape({ value: rise, unit }) },
    { name: 'Average', value: formatReportGrade(averageGrade, gradeUnit) },
  ];
  if (!volumes) return figures;
  return [
    ...figures,
    { name: `Cut${incomplete}`, value: formatVolume(volumes.cut, unit) },
    { name: `Fill${incomplete}`, value: formatVolume(volumes.fill, unit) },
  ];
}

const DATUM_NOTES: Record<Comparison['datum'], string> = {
  measured: 'Both visits have a measured start elevation.',
  assumed: 'The two visits are assumed to start at the same elevation. That was not measured.',
};

/** What the figures leave out or take for granted. */
export function notesOf(profile: Profile, comparison: Comparison | null = null) {
  const { line, points, gapCount, withoutDistanceCount, volumes } = profile;
  const gaps = formatCount(gapCount, 'gap');
  const tilted = points.filter(
    ({ reading }) => reading?.source === 'measured' && reading.calibrationKind !== 'trueLevel',
  );
  return [
    withoutDistanceCount > 0 && `${formatCount(withoutDistanceCount, 'reading')} without distance`,
    gapCount > 0 &&
      `${gaps} where a reading is deleted, is left out or has no distance. The totals, and the heights past a gap, are incomplete.`,
    gapCount > 0 && line.design && 'Cut and fill stop at the first gap.',
    line.design &&
      tilted.length > 0 &&
      `${formatCount(tilted.length, 'reading')} not at true level. Check cut and fill with a laser or string line.`,
    volumes && line.width && `Volumes are by average end area, ${formatLength(line.width)} wide.`,
    comparison && DATUM_NOTES[comparison.datum],
  ].filter((note) => typeof note === 'string');
}
