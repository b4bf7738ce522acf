import { msg } from '@lingui/core/macro';

import {
  columnsIn,
  type WallClock,
  type WorksheetColumn,
  worksheetInSteps,
} from '@/documents/spreadsheet/worksheet';
import type { Dated, Order } from '@/documents/work/work';
import { type Progress, stageOf } from '@/lib/progress';
import { isHeight } from '@/records/fields/observation';
import type { Profile } from '@/trade/ground/profile';
import { lengthIn } from '@/trade/length';
import { type Aspect, slopesOf } from '@/trade/targets/verdict';
import { percentToDegrees } from '@/trade/units';
import { houseFinding } from '@/words/house-fall';
import { findingsOf } from '@/words/profile';
import {
  describeLabel,
  describeRise,
  describeSight,
  describeSource,
  readingFigure,
} from '@/words/readings';
import { describeVerdict } from '@/words/targets';
import type { Words } from '@/words/words';

import type { LoggedLine, LoggedReading } from './logged-lines';
import { limitCell } from './table';

type Row = LoggedReading & Pick<Profile, 'line' | 'unit'>;

const momentOf = ({ takenAt, utcOffsetMinutes }: Dated, shows: WallClock['shows']): WallClock => ({
  instant: takenAt,
  utcOffsetMinutes,
  shows,
});

const phoneOf = ({ reading: { observation } }: Row) =>
  observation.kind === 'phone' ? observation : null;

/** A shot has one even where it is no point of the profile. */
function elevationOf({ point, reading, unit }: Row) {
  const known = reading.reduced?.elevation;
  return known ? lengthIn(known, unit) : point?.elevation;
}

function verdictIn(words: Words, { checks }: Row, aspect: Aspect) {
  const check = checks.find((one) => one.aspect === aspect);
  return check && describeVerdict(words, check.verdict);
}

/** Other programs rely on these and their order, which docs/formats.md gives. */
function csvColumns(words: Words) {
  const { column, figure, yesOrNo } = columnsIn<Row>(words);
  return [
    column(msg`No.`, ({ number }) => number),
    column(msg`Line`, ({ line }) => line.name),
    column(msg`Date`, ({ reading }) => momentOf(reading, 'date')),
    column(msg`Time`, ({ reading }) => momentOf(reading, 'time')),
    column(msg`Label`, ({ reading }) => describeLabel(words, reading)),
    figure(msg`Grade (%)`, ({ reading }) => slopesOf(reading).running),
    figure(msg`Grade (degrees)`, ({ reading }) => {
      const { running } = slopesOf(reading);
      return running && percentToDegrees(running);
    }),
    figure(msg`Repeatability (%)`, (row) => phoneOf(row)?.plusMinus),
    figure(
      msg`Distance`,
      ({ reading: { distanceFromPrev: run }, unit }) => run && lengthIn(run, unit),
    ),
    figure(msg`Station`, ({ point }) => point?.station),
    figure(msg`Elevation`, elevationOf),
    figure(msg`Cut (+) or fill (-)`, ({ point }) => point?.cut),
    figure(msg`Change since earlier visit`, ({ change }) => change),
    column(msg`Unit`, (row) => (elevationOf(row) === undefined ? null : words.symbol(row.unit))),
    yesOrNo(msg`Past a gap`, ({ point }) => point?.isPastGap),
    column(msg`Target`, ({ limits }) => limitCell(words, limits, 'running')),
    column(msg`Verdict`, (row) => verdictIn(words, row, 'running')),
    figure(msg`Cross slope (%)`, ({ reading }) => slopesOf(reading).cross),
    column(msg`Cross slope limit`, ({ limits }) => limitCell(words, limits, 'cross')),
    column(msg`Cross slope verdict`, (row) => verdictIn(words, row, 'cross')),
    column(msg`Source`, (row) =>
      phoneOf(row) ? words.t(msg`Measured`) : describeSource(words, row.reading.observation),
    ),
    column(
      msg`Calibration`,
      (row) => phoneOf(row) && describeSource(words, row.reading.observation),
    ),
    yesOrNo(msg`Steady`, (row) => phoneOf(row)?.steady),
    yesOrNo(msg`Photo`, ({ photos }) => photos.length > 0),
    column(msg`Note`, ({ reading }) => reading.note),
  ];
}

function workbookColumns({ words, gradeUnit }: Order) {
  const { column, figure } = columnsIn<Row>(words);
  function asTyped({ reading }: Row) {
    const { observation } = reading;
    if (isHeight(observation)) return describeSight(words, observation);
    if (observation.kind === 'rise') return describeRise(words, observation.rise);
    return observation.kind === 'grade' ? readingFigure(words, reading, { unit: gradeUnit }) : null;
  }
  return [
    ...csvColumns(words),
    column(msg`As typed`, asTyped),
    figure(msg`Elevation ±`, ({ point }) => (point?.plusMinus ? point.plusMinus : null)),
    figure(
      msg`Steepest slope (%)`,
      ({ reading, limits }) => limits.steepest && slopesOf(reading).steepest,
    ),
    column(msg`Steepest slope limit`, ({ limits }) => limitCell(words, limits, 'steepest')),
    column(msg`Steepest slope verdict`, (row) => verdictIn(words, row, 'steepest')),
    figure(msg`Rod reading`, ({ reading: { observation }, unit }) =>
      observation.kind === 'rod' ? lengthIn(observation.rod, unit) : null,
    ),
  ];
}

function lineColumns(words: Words) {
  const { column, figure, yesOrNo } = columnsIn<LoggedLine>(words);
  const groundOf = ({ profile }: LoggedLine) => (profile.points.length > 0 ? profile : null);
  return [
    column(msg`Line`, ({ profile }) => profile.line.name),
    column(msg`Date`, ({ readings: [first] }) => first && momentOf(first, 'date')),
    column(msg`Readings`, ({ rows }) => rows.length),
    figure(msg`Length`, (line) => groundOf(line)?.length),
    figure(msg`Rise (+) or fall (-)`, (line) => groundOf(line)?.rise),
    figure(msg`Rise or fall ±`, ({ profile }) => profile.plusMinus || null),
    column(msg`Unit`, (line) => groundOf(line) && words.symbol(line.profile.unit)),
    figure(msg`Average grade (%)`, (line) => groundOf(line)?.averageGrade),
    yesOrNo(msg`Has gaps`, ({ profile }) => profile.gapCount > 0),
    column(msg`Design`, ({ profile }) => limitCell(words, profile.line.limits, 'running')),
    figure(
      msg({ message: 'Cut', context: 'volume of earth' }),
      ({ profile }) => profile.volumes?.cut,
    ),
    figure(
      msg({ message: 'Fill', context: 'volume of earth' }),
      ({ profile }) => profile.volumes?.fill,
    ),
    column(msg`Volume unit`, ({ profile }) => profile.volumes && `${words.symbol(profile.unit)}³`),
  ];
}

function findingsSheet(words: Words, lines: LoggedLine[], progress: Progress) {
  const rows = lines.flatMap(({ profile, readings: [first] }) =>
    [houseFinding(words, profile) ?? [], findingsOf(words, profile)]
      .flat()
      .map((finding) => ({ ...finding, line: profile.line, first })),
  );
  const { column } = columnsIn<(typeof rows)[number]>(words);
  const columns = [
    column(msg`Line`, ({ line }) => line.name),
    column(msg`Date`, ({ first }) => first && momentOf(first, 'date')),
    column(msg`Finding`, ({ title }) => title),
    column(msg`Detail`, ({ detail }) => detail),
  ];
  return worksheetInSteps(words.t(msg`Findings`), columns, rows, progress);
}

function readingsSheet(
  words: Words,
  columns: WorksheetColumn<Row>[],
  lines: LoggedLine[],
  progress: Progress,
) {
  const rows = lines.flatMap(({ rows: own, profile: { line, unit } }) =>
    own.map((row) => ({ ...row, line, unit })),
  );
  return worksheetInSteps(words.t(msg`Readings`), columns, rows, progress);
}

/** One row for each reading, numbered as in the PDF. */
export const csvWorksheet = (words: Words, lines: LoggedLine[], progress: Progress) =>
  readingsSheet(words, csvColumns(words), lines, progress);

export async function lineWorksheets(order: Order, lines: LoggedLine[], progress: Progress) {
  const { words } = order;
  return [
    await readingsSheet(words, workbookColumns(order), lines, stageOf(progress, 0, 0.8)),
    await worksheetInSteps(
      words.t(msg`Lines`),
      lineColumns(words),
      lines,
      stageOf(progress, 0.8, 0.9),
    ),
    await findingsSheet(words, lines, stageOf(progress, 0.9, 1)),
  ];
}
