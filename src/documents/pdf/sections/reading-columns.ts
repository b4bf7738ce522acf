import type { Entry } from '@/documents/logged-lines';
import type { Sheet } from '@/documents/pdf/contents';
import type { Cell, Column } from '@/documents/pdf/layout/table';
import { CALIBRATION_NAMES } from '@/records/fields/calibration';
import { joinDetails } from '@/records/fields/text';
import { labelOf, type Reading } from '@/records/types/reading';
import { describeCrossSlope, describeDirection } from '@/trade/direction';
import { formatPlusMinus, formatReportGrade } from '@/trade/format-grade';
import type { Profile } from '@/trade/ground/profile';
import { formatLength } from '@/trade/length';
import { describeRule, describeTarget } from '@/trade/targets/target';
import { formatDateTime, formatTime } from '@/trade/time';
import { describeChange, describeCut } from '@/words/profile/findings';

import { crossSlopeResult, gradeResult } from './verdicts';

/** The start of a line has a place on the profile, but no reading. */
export type Row = Entry | (Pick<Entry, 'point' | 'change'> & { number?: never; reading?: never });

const ofReading = (cell: (reading: Reading, number: number) => Cell | null) => (row: Row) =>
  row.reading ? cell(row.reading, row.number) : null;

const against = (rule: string, result: Cell | null) =>
  result ? { ...result, detail: rule } : { text: rule };

/** Whatever sets a reading apart from a steady one at true level. */
function caveatsOf({ source, calibrationKind, steady }: Reading) {
  if (source === 'typed') return 'Typed';
  return joinDetails(
    calibrationKind !== 'trueLevel' && CALIBRATION_NAMES[calibrationKind],
    !steady && 'Unsteady',
  );
}

export function readingColumns(
  sheet: Sheet,
  { line, unit, decimals }: Profile,
  spansDays: boolean,
) {
  const { gradeUnit, localeTag, pictures } = sheet;
  const format = { unit: 'percent', precision: 0.1 } as const;
  const when = spansDays ? formatDateTime : formatTime;

  const point = ofReading((reading, number) => ({
    text: labelOf(reading) || '–',
    detail: joinDetails(
      when(reading.takenAt, reading.utcOffsetMinutes, localeTag),
      caveatsOf(reading),
      pictures &&
        reading.photoId &&
        (pictures.has(reading.photoId) ? `Photo ${number}` : 'Photo missing'),
    ),
  }));

  const grade = ofReading(({ gradePercent, plusMinus }) => ({
    text: formatReportGrade(gradePercent, gradeUnit),
    color: 'ink',
    detail: [
      describeDirection(gradePercent, format),
      gradeUnit !== 'percent' && formatReportGrade(Math.abs(gradePercent), 'percent'),
      plusMinus !== null && formatPlusMinus(plusMinus),
    ]
      .filter(Boolean)
      .join(' '),
  }));

  const crossSlope = ofReading(({ crossSlopePercent: percent, crossSlopeLimit }) =>
    percent === null || !(crossSlopeLimit || sheet.withCrossSlope)
      ? null
      : {
          text: formatReportGrade(Math.abs(percent), gradeUnit),
          detail: describeCrossSlope(percent, format),
        },
  );

  const elevation = ({ point }: Row) =>
    point && {
      text: formatLength({ value: point.elevation, unit }, decimals),
      detail: point.isPastGap ? 'Past a gap' : '',
    };

  return [
    { title: 'No.', cell: ofReading((_, number) => ({ text: String(number) })) },
    { title: 'Point', cell: (row) => point(row) ?? { text: 'Start' } },
    { title: 'Grade', cell: grade },
    {
      title: 'Target',
      cell: ofReading((one) => one.target && against(describeTarget(one.target), gradeResult(one))),
    },
    { title: 'Cross slope', cell: crossSlope },
    {
      title: 'Cross limit',
      cell: ofReading(
        (one) =>
          one.crossSlopeLimit && against(describeRule(one.crossSlopeLimit), crossSlopeResult(one)),
      ),
    },
    {
      title: 'Station',
      isFigure: true,
      cell: (row) => row.point && { text: formatLength({ value: row.point.station, unit }) },
    },
    { title: line.startElevation ? 'Level' : 'Elevation', isFigure: true, cell: elevation },
    {
      title: 'Since before',
      isFigure: true,
      cell: ({ change }) => (change === null ? null : { text: describeChange(change, unit) }),
    },
    {
      title: 'Cut or fill',
      isFigure: true,
      cell: ({ point, reading }) =>
        reading && point && point.cut !== null ? { text: describeCut(point.cut, unit) } : null,
    },
  ] satisfies Column<Row>[];
}
