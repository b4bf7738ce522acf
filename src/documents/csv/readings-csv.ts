import { isoTime } from '@/documents/iso-time';
import { type Entry, logLines } from '@/documents/logged-lines';
import { crossSlopeResult, gradeResult } from '@/documents/pdf/sections/verdicts';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import { CALIBRATION_NAMES } from '@/records/fields/calibration';
import { labelOf, type Reading } from '@/records/types/reading';
import type { SurveyedLine } from '@/trade/ground/points';
import type { Profile } from '@/trade/ground/profile';
import { lengthIn } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { describeRule, describeTarget } from '@/trade/targets/target';
import { percentToDegrees } from '@/trade/units';

import { type CsvCell, toCsv, toCsvRows } from './csv';

type Row = Entry & Pick<Profile, 'line' | 'unit'> & ReturnType<typeof isoTime>;

const figure = (value: number | null | undefined) =>
  typeof value === 'number' ? roundTo(value, 4) : null;
const yesOrNo = (value: boolean) => (value ? 'Yes' : 'No');
const ifMeasured = ({ source }: Reading, text: string) => (source === 'measured' ? text : null);

const COLUMNS: Record<string, (reading: Reading, row: Row) => CsvCell> = {
  'No.': (_, { number }) => number,
  Line: (_, { line }) => line.name,
  Date: (_, { date }) => date,
  Time: (_, { time }) => time,
  Label: labelOf,
  'Grade (%)': ({ gradePercent }) => figure(gradePercent),
  'Grade (degrees)': ({ gradePercent }) => figure(percentToDegrees(gradePercent)),
  'Repeatability (%)': ({ plusMinus }) => figure(plusMinus),
  Distance: ({ distanceFromPrev }, { unit }) =>
    figure(distanceFromPrev && lengthIn(distanceFromPrev, unit)),
  Station: (_, { point }) => figure(point?.station),
  Elevation: (_, { point }) => figure(point?.elevation),
  'Cut (+) or fill (-)': (_, { point }) => figure(point?.cut),
  'Change since earlier visit': (_, { change }) => figure(change),
  Unit: (_, { point, unit }) => point && unit,
  'Past a gap': (_, { point }) => point && yesOrNo(point.isPastGap),
  Target: ({ target }) => target && describeTarget(target),
  Verdict: (reading) => gradeResult(reading)?.text ?? null,
  'Cross slope (%)': ({ crossSlopePercent }) => figure(crossSlopePercent),
  'Cross slope limit': ({ crossSlopeLimit }) => crossSlopeLimit && describeRule(crossSlopeLimit),
  'Cross slope verdict': (reading) => crossSlopeResult(reading)?.text ?? null,
  Source: ({ source }) => (source === 'typed' ? 'Typed' : 'Measured'),
  Calibration: (reading) => ifMeasured(reading, CALIBRATION_NAMES[reading.calibrationKind]),
  Steady: (reading) => ifMeasured(reading, yesOrNo(reading.steady)),
  Photo: ({ photoId }) => yesOrNo(photoId !== null),
  Note: ({ note }) => note,
};

/** One row for each reading, numbered as in the PDF. */
export async function readingsCsv(lines: SurveyedLine[], progress: Progress) {
  const cells = Object.values(COLUMNS);
  const logged = await logLines(lines, stageOf(progress, 0, 0.1));
  const entries = logged.flatMap(({ entries, profile: { line, unit } }) =>
    entries.map((entry) => ({ ...entry, line, unit })),
  );
  const rows = await mapInSteps(entries, stageOf(progress, 0.1, 1), (entry) => {
    const { reading } = entry;
    const row = { ...entry, ...isoTime(reading.takenAt, reading.utcOffsetMinutes) };
    return toCsvRows([cells.map((cell) => cell(reading, row))]);
  });
  return toCsv([Object.keys(COLUMNS)]) + rows.join('');
}
