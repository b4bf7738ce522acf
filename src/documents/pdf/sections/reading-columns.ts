import type { Entry } from '@/documents/logged-lines';
import type { Sheet } from '@/documents/pdf/contents';
import type { Cell, Column } from '@/documents/pdf/layout/table';
import { joinDetails } from '@/records/fields/text';
import type { Reading } from '@/records/types/reading';
import { formatPlusMinus, formatReportGrade } from '@/trade/format-grade';
import type { Profile } from '@/trade/ground/profile';
import { formatLength } from '@/trade/length';
import { isAtTrueLevel, slopesOf } from '@/trade/targets/verdict';
import { formatDateTime, formatTime } from '@/trade/time';
import { heightsOf } from '@/words/profile';
import { describeLabel, describeSource, readingFigure } from '@/words/readings';
import {
  describeCrossSlope,
  describeDirection,
  describeRule,
  describeTarget,
} from '@/words/targets';

import { resultOf } from './verdicts';

/** The start of a line has a place on the profile, but no reading. */
export type Row = Entry | (Pick<Entry, 'point' | 'change'> & { number?: never; reading?: never });

const ofReading = (cell: (reading: Reading, entry: Entry) => Cell | null) => (row: Row) =>
  row.reading ? cell(row.reading, row) : null;

const against = (rule: string, result: Cell | null) =>
  result ? { ...result, detail: rule } : { text: rule };

/** Whatever sets a reading apart from a steady one at true level. */
function caveatsOf({ words }: Sheet, { observation }: Reading) {
  if (observation.kind !== 'phone') return describeSource(words, observation);
  return joinDetails(
    !isAtTrueLevel(observation) && describeSource(words, observation),
    !observation.steady && 'Unsteady',
  );
}

export function readingColumns(sheet: Sheet, profile: Profile, spansDays: boolean) {
  const { line, unit } = profile;
  const heights = heightsOf(sheet.words, profile);
  const { words, gradeUnit, localeTag, pictures } = sheet;
  const format = { unit: 'percent', precision: 0.1 } as const;
  const when = spansDays ? formatDateTime : formatTime;

  const point = ofReading((reading, { number }) => ({
    text: describeLabel(words, reading) || '–',
    detail: joinDetails(
      when(reading.takenAt, reading.utcOffsetMinutes, localeTag),
      caveatsOf(sheet, reading),
      pictures &&
        reading.photoId &&
        (pictures.has(reading.photoId) ? `Photo ${number}` : 'Photo missing'),
    ),
  }));

  const grade = ofReading((reading, { limits }) => {
    const { observation } = reading;
    const percent = slopesOf(reading).running ?? 0;
    const text = readingFigure(words, reading, { unit: gradeUnit, limits });
    const detail = [
      describeDirection(words, percent, format),
      !text.endsWith('%') && formatReportGrade(Math.abs(percent), 'percent'),
      observation.kind === 'phone' && formatPlusMinus(observation.plusMinus),
    ];
    return { text, color: 'ink', detail: detail.filter(Boolean).join(' ') };
  });

  const crossSlope = ofReading((reading, { limits }) => {
    const percent = slopesOf(reading).cross;
    return percent === null || !(limits.cross || sheet.withCrossSlope)
      ? null
      : {
          text: readingFigure(words, reading, { unit: gradeUnit, limits, aspect: 'cross' }),
          detail: describeCrossSlope(words, percent, format),
        };
  });

  const elevation = ({ point }: Row) =>
    point && {
      text: heights.elevation(point.elevation),
      detail: point.isPastGap ? 'Past a gap' : '',
    };

  return [
    { title: 'No.', cell: ofReading((_, number) => ({ text: String(number) })) },
    { title: 'Point', cell: (row) => point(row) ?? { text: 'Start' } },
    { title: 'Grade', cell: grade },
    {
      title: 'Target',
      cell: ofReading(
        (_, entry) =>
          entry.limits.running &&
          against(describeTarget(words, entry.limits.running), resultOf(words, entry, 'running')),
      ),
    },
    { title: 'Cross slope', cell: crossSlope },
    {
      title: 'Cross limit',
      cell: ofReading(
        (_, entry) =>
          entry.limits.cross &&
          against(describeRule(words, entry.limits.cross), resultOf(words, entry, 'cross')),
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
      cell: ({ change }) => (change === null ? null : { text: heights.change(change) }),
    },
    {
      title: 'Cut or fill',
      isFigure: true,
      cell: ({ point, reading }) =>
        reading && point && point.cut !== null ? { text: heights.cut(point.cut) } : null,
    },
  ] satisfies Column<Row>[];
}
