import { msg, plural } from '@lingui/core/macro';

import { type Cell, type PrintedColumn, table } from '@/documents/pdf/layout/table';
import type { Order, Press } from '@/documents/work/work';
import type { Progress } from '@/lib/progress';
import type { Limits } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { isAdjusted } from '@/trade/ground/points';
import { type Aspect, isAtTrueLevel, slopesOf, stepGradeOf } from '@/trade/targets/verdict';
import { heightsOf, segmentFigure } from '@/words/profile';
import {
  describeLabel,
  describeLie,
  describeRise,
  describeSight,
  describeSource,
  elevationFigure,
  readingFigure,
} from '@/words/readings';
import { ASPECT_NAMES, describeRule, describeTarget, describeVerdict } from '@/words/targets';
import type { Words } from '@/words/words';

import { verdictColor } from './findings';
import type { LoggedLine, LoggedReading } from './logged-lines';

/** The start of a line has a place on the profile, but no reading unless it was shot. */
type Row = LoggedReading | (Pick<LoggedReading, 'point'> & { reading?: never });

const ofReading = (cell: (row: LoggedReading) => Cell | null) => (row: Row) =>
  row.reading ? cell(row) : null;

export function limitCell(words: Words, limits: Limits, aspect: Aspect) {
  if (aspect === 'running') return limits.running ? describeTarget(words, limits.running) : '';
  return limits[aspect] ? describeRule(words, limits[aspect]) : '';
}

function placeColumns(
  { words, thumbnails }: Press,
  { readings }: LoggedLine,
): PrintedColumn<Row>[] {
  const days = new Set(readings.map((one) => words.date(one.takenAt, one.utcOffsetMinutes)));

  function photoNote({ number, photos }: LoggedReading) {
    const count = photos.length;
    if (!thumbnails || count === 0) return '';
    return words.t(
      msg`${plural(count, { one: `Photo ${number}`, other: `Photos ${number}-1 to ${number}-#` })}`,
    );
  }

  function pointOf(row: Row): Cell {
    if (row.reading)
      return { text: describeLabel(words, row.reading) || '–', detail: photoNote(row) };
    const label = row.point && describeLabel(words, row.point.label);
    return {
      text: joinDetails(
        words.t(
          row.point?.station
            ? msg`Continued from`
            : msg({ message: 'Start', context: 'of a line' }),
        ),
        label,
      ),
    };
  }

  return [
    { title: words.t(msg`No.`), cell: ofReading(({ number }) => ({ text: String(number) })) },
    { title: words.t(msg`Point`), cell: pointOf },
    {
      title: words.t(msg`Time`),
      isMinor: true,
      cell: ofReading(({ reading: { takenAt, utcOffsetMinutes } }) => ({
        text: words.time(takenAt, utcOffsetMinutes),
        detail: days.size > 1 ? words.date(takenAt, utcOffsetMinutes) : '',
      })),
    },
  ];
}

/** A measured grade's ±, and whatever sets it apart from a steady one at true level. */
function basisOf(words: Words, { reading: { observation } }: LoggedReading): Cell {
  if (observation.kind === 'rod') return { text: describeSight(words, observation) };
  if (observation.kind !== 'phone') {
    const detail = observation.kind === 'rise' ? describeRise(words, observation.rise) : '';
    return { text: describeSource(words, observation), detail };
  }
  return {
    text: words.plusMinus(observation.plusMinus),
    detail: joinDetails(
      !isAtTrueLevel(observation) && describeSource(words, observation),
      !observation.steady && words.t(msg`Unsteady`),
    ),
  };
}

/** A limit that every row shares stands in the heading, and again wherever it is not met. */
function verdictColumn(
  words: Words,
  { rows, profile }: LoggedLine,
  aspect: Aspect,
): PrintedColumn<Row> {
  const inForce = new Map<Limits, string>();
  for (const { limits } of rows) {
    if (!inForce.has(limits)) inForce.set(limits, limitCell(words, limits, aspect));
  }
  const [only, ...others] = new Set(inForce.values());
  const shared = others.length === 0 ? only : undefined;
  const isDesign = shared === limitCell(words, profile.line.limits, aspect);
  const isJudged = rows.some(({ checks }) => checks.some((check) => check.aspect === aspect));

  return {
    title: words.t(isJudged ? msg`Verdict` : msg`Target`),
    detail: isJudged ? shared : undefined,
    cell: ofReading(({ limits, checks }) => {
      const limit = inForce.get(limits) ?? '';
      const check = checks.find((one) => one.aspect === aspect);
      if (!check) return isDesign ? null : { text: limit };
      return {
        text: describeVerdict(words, check.verdict),
        color: verdictColor(check.verdict),
        detail: shared && check.verdict === 'within' ? '' : limit,
      };
    }),
  };
}

function slopeColumns(
  { words, gradeUnit: unit, withCrossSlope }: Order,
  line: LoggedLine,
): PrintedColumn<Row>[] {
  const figure = ({ reading, limits }: LoggedReading, aspect: Aspect): Cell => ({
    text: readingFigure(words, reading, { unit, limits, aspect }),
    color: 'ink',
  });
  const runningSlope = ofReading((row) => {
    const { reading, point } = row;
    if (stepGradeOf(reading))
      return { text: words.t(msg`Step`), detail: describeLie(words, reading) };
    const grade =
      point && isAdjusted(reading) && segmentFigure(words, point, line.whole.line, unit);
    return { ...figure(row, 'running'), detail: grade ? words.t(msg`Adjusted to ${grade}`) : '' };
  });
  const crossSlope = ofReading((row) => {
    const { cross } = slopesOf(row.reading);
    const isWanted =
      withCrossSlope || row.limits.cross !== null || row.reading.observation.kind !== 'phone';
    if (cross === null || !isWanted) return null;
    return { ...figure(row, 'cross'), detail: describeLie(words, row.reading, 'cross') };
  });

  return [
    {
      title: words.t(msg`Grade`),
      detail: words.t(msg`− is downhill`),
      isFigure: true,
      cell: runningSlope,
    },
    { title: '', isMinor: true, cell: ofReading((row) => basisOf(words, row)) },
    verdictColumn(words, line, 'running'),
    { title: words.t(ASPECT_NAMES.cross), cell: crossSlope },
    verdictColumn(words, line, 'cross'),
    {
      title: words.t(ASPECT_NAMES.steepest),
      cell: ofReading((row) => row.limits.steepest && figure(row, 'steepest')),
    },
    verdictColumn(words, line, 'steepest'),
  ];
}

function heightColumns(words: Words, { whole, rows }: LoggedLine): PrintedColumn<Row>[] {
  const heights = heightsOf(words, whole);
  const noEarthwork = heights.cut(0);
  const hasEarthwork = rows.some(({ point }) => heights.cut(point?.cut ?? 0) !== noEarthwork);
  const elevation =
    whole.hasDatum || rows.some(({ reading }) => reading.reduced)
      ? msg({ message: 'Level', context: 'height' })
      : msg`Elevation`;

  return [
    {
      title: words.t(msg`Station`),
      cell: ({ point }: Row) =>
        point && { text: words.length({ value: point.station, unit: whole.unit }) },
    },
    {
      title: words.t(elevation),
      cell({ point, reading }: Row) {
        if (!point) return reading?.reduced ? { text: elevationFigure(words, reading) } : null;
        const detail = point.isPastGap ? words.t(msg`Past a gap`) : '';
        return { text: heights.elevation(point.elevation), detail };
      },
    },
    {
      title: words.t(msg`Since before`),
      cell: ofReading(({ change }) => (change === null ? null : { text: heights.change(change) })),
    },
    {
      title: words.t(msg`Cut or fill`),
      cell: ofReading(({ point }) =>
        hasEarthwork && typeof point?.cut === 'number' ? { text: heights.cut(point.cut) } : null,
      ),
    },
  ].map((column) => ({ ...column, isFigure: true }));
}

export const fitsInTable = (note: string) => note.length <= 160 && !note.includes('\n');

export function readingsTable(order: Order, press: Press, line: LoggedLine, progress: Progress) {
  const { words, width } = press;
  const start = line.profile.points
    .slice(0, 1)
    .filter((point) => line.rows.every((row) => row.point !== point))
    .map((point): Row => ({ point }));
  const columns = [
    ...placeColumns(press, line),
    ...slopeColumns(order, line),
    ...heightColumns(words, line),
  ];
  function remark({ reading }: Row) {
    const note = reading?.note ?? '';
    return fitsInTable(note) ? note : words.t(msg`See the note below the table.`);
  }
  return table({ columns, rows: [...start, ...line.rows], remark }, width, progress);
}
