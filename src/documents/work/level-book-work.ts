import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import { getLevelBook } from '@/data/level-book/level-book';
import { listSights, type RodSight } from '@/data/level-book/sights';
import { contentsOf } from '@/data/store/ownership';
import { fixed, stack, text } from '@/documents/pdf/layout/blocks';
import { type PrintedColumn, table } from '@/documents/pdf/layout/table';
import { titled } from '@/documents/pdf/parts';
import { columnsIn, worksheet, worksheetInSteps } from '@/documents/spreadsheet/worksheet';
import type { Length } from '@/records/fields/length';
import { lengthIn } from '@/trade/length';
import { type BookRow, checkOf, rowsOf, runTo } from '@/trade/level-book/booking';
import { type BookedSetUp, type LevelBook, setUpIn } from '@/trade/level-book/level-book';
import { describeMark, describeRunCheck } from '@/words/laser/booking';
import { NO_ELEVATION, onRod, rodElevation } from '@/words/laser/level-book';
import type { Words } from '@/words/words';

import { isInLeftOutVisit } from './scope';
import type { KindOfWork, Order } from './work';

type Row = BookRow<RodSight>;

const FIGURES = [
  ['backsight', msg`Backsight`, onRod],
  ['intermediate', msg`Intermediate`, onRod],
  ['foresight', msg`Foresight`, onRod],
  ['beam', msg`Laser height`, rodElevation],
  ['elevation', msg({ message: 'Level', context: 'height' }), rodElevation],
  ['adjusted', msg`Adjusted level`, rodElevation],
] as const;

function printedColumns(words: Words): PrintedColumn<Row>[] {
  const figures = FIGURES.map(([key, title, write]): PrintedColumn<Row> => ({
    title: words.t(title),
    isFigure: true,
    cell({ [key]: length, setUp }) {
      if (length) return { text: write(words, length, setUp.backsight.rodUnit) };
      return key === 'elevation' ? { text: words.t(NO_ELEVATION), color: 'danger' } : null;
    },
  }));
  return [
    {
      title: words.t(msg`Set-up`),
      cell: ({ backsight, setUp: { number, takenAt, utcOffsetMinutes } }) =>
        backsight ? { text: String(number), detail: words.date(takenAt, utcOffsetMinutes) } : null,
    },
    { title: words.t(msg`Point`), cell: (row) => ({ text: describeMark(words, row) }) },
    ...figures,
  ];
}

/** Makers of columns whose lengths are all in the unit of the row's set-up. */
function setUpColumns<Of extends { setUp: BookedSetUp }>(words: Words) {
  const { column, figure, yesOrNo } = columnsIn<Of>(words);
  return {
    column,
    yesOrNo,
    number: column(msg`Set-up`, ({ setUp }) => setUp.number),
    date: column(msg`Date`, ({ setUp: { takenAt: instant, utcOffsetMinutes } }) => ({
      instant,
      utcOffsetMinutes,
      shows: 'date',
    })),
    unit: column(msg`Unit`, ({ setUp }) => words.symbol(setUp.backsight.unit)),
    length: (title: MessageDescriptor, of: (row: Of) => Length | null | undefined) =>
      figure(title, (row) => {
        const length = of(row);
        return length && lengthIn(length, row.setUp.backsight.unit);
      }),
  };
}

function sheetColumns(words: Words) {
  const { column, number, date, unit, length } = setUpColumns<Row>(words);
  const figures = FIGURES.map(([key, title]) => length(title, (row) => row[key]));
  return [number, date, column(msg`Point`, (row) => describeMark(words, row)), ...figures, unit];
}

function checksSheet(words: Words, book: LevelBook, setUps: BookedSetUp[]) {
  const checks = setUps.flatMap((setUp) => {
    const check = checkOf(book, setUp);
    return check ? { ...check, ...setUp.closure, setUp } : [];
  });
  const { yesOrNo, number, date, unit, length } = setUpColumns<(typeof checks)[number]>(words);
  const columns = [
    number,
    date,
    length(msg`Sum of backsights`, (check) => check.backsights),
    length(msg`Sum of foresights`, (check) => check.foresights),
    length(msg`First level`, (check) => check.first),
    length(msg`Last level`, (check) => check.last),
    length(msg`Misclosure`, (check) => check.misclosure),
    length(msg`Allowed`, (check) => check.allowed),
    unit,
    yesOrNo(msg`Acceptable`, (check) => check.isAcceptable),
    yesOrNo(msg`Adjusted`, (check) => check.isAdjusted),
  ];
  return worksheet(words.t(msg`Level checks`), columns, checks);
}

/** Without those of a visit that is left out, or of anything on a line or area that is. */
async function chosenOf(sights: RodSight[], { reader, leftOut }: Order) {
  const contents = await Promise.all([
    ...[...leftOut.lineIds].map((id) => contentsOf(reader, { type: 'line', id })),
    ...[...(leftOut.areaIds ?? [])].map((id) => contentsOf(reader, { type: 'area', id })),
  ]);
  const unwanted = new Set(contents.flatMap((byType) => [...byType.values()].flat()));
  return sights.filter(
    (sight) => !unwanted.has(sight.holder.record.id) && !isInLeftOutVisit(sight, leftOut),
  );
}

/** The runs of set-ups that the chosen shots were read from, each with its check. */
export const levelBookWork: KindOfWork = async (order) => {
  const { reader, project, words } = order;
  const book = await getLevelBook(reader, project.id);
  if (book.setUps.length === 0) return null;
  const all = await listSights(reader, project.id);
  const sights = await chosenOf(all, order);

  const runOf = (id: string) => runTo(book, setUpIn(book, id))[0]?.id ?? id;
  const runsOf = (some: RodSight[]) =>
    new Set([...new Set(some.map(({ observation }) => observation.setUpId))].map(runOf));
  const [chosen, shot] = [runsOf(sights), runsOf(all)];
  // A closed loop is worth printing even if nothing was shot on the way round.
  for (const { id, closing } of book.setUps)
    if (closing && !shot.has(runOf(id))) chosen.add(runOf(id));
  const setUps = book.setUps.filter(({ id }) => chosen.has(runOf(id)));
  if (setUps.length === 0) return null;

  const rows = setUps.flatMap((setUp) => rowsOf(book, setUp, sights));
  const checks = setUps.flatMap((setUp) => {
    const { number, closure, beam } = setUp;
    const { outcome, sums } = describeRunCheck(words, book, setUp);
    const color =
      beam.lack !== null || closure?.isAcceptable === false ? ('danger' as const) : undefined;
    return outcome
      ? { text: words.t(msg`Set-up ${number}: ${outcome}`), color, sums, closure }
      : [];
  });
  const title = words.t(msg`Level book`);
  const statements = checks.filter(({ color, closure }) => color ?? closure);

  return {
    measured: setUps,
    findings: () => Promise.resolve(statements.length > 0 ? [{ subject: title, statements }] : []),
    async sections(press, progress) {
      const booked = await table({ columns: printedColumns(words), rows }, press.width, progress);
      const pieces = checks.map((check) =>
        stack(
          fixed(4),
          text(check.text, 'strongCell', check.color),
          text(check.sums, 'small', 'muted'),
        )(press.width),
      );
      return titled(press, title, booked).map((section) => ({
        ...section,
        flows: [...section.flows, { pieces }],
      }));
    },
    methodNotes: () => [
      words.t(
        msg`The laser’s height is a known level plus the backsight, and each level is that height less its rod reading. A negative reading was taken with the rod upside down. A closing may be out by 5 mm times the square root of the number of set-ups.`,
      ),
    ],
    worksheets: async (progress) => [
      await worksheetInSteps(title, sheetColumns(words), rows, progress),
      checksSheet(words, book, setUps),
    ],
  };
};
