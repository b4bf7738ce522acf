import { msg, plural } from '@lingui/core/macro';

import { layOutChart } from '@/documents/drawings/profile/chart';
import { beside, fixed, type Fluid, heading, stack, text } from '@/documents/pdf/layout/blocks';
import { prose, type ReportSection } from '@/documents/pdf/layout/flow';
import { continued, datesOf, drawn, headlines } from '@/documents/pdf/parts';
import type { Order, Press } from '@/documents/work/work';
import type { Progress } from '@/lib/progress';
import { textWidth } from '@/lib/text-width';
import { joinDetails } from '@/records/fields/text';
import { figuresOf, findingsOf, notesOf } from '@/words/profile';
import { describeTarget } from '@/words/targets';
import type { Words } from '@/words/words';

import { andMoreFaults, verdictHeadlines } from './findings';
import type { LoggedLine } from './logged-lines';
import { fitsInTable, readingsTable } from './table';

/** In CSS pixels. */
const TOTALS_WIDTH = 232;
const CHART = { fontSize: 9.5, beside: 134, under: 180 };
/** What the axis and the gutter take of a chart's width, and the space between two grades. */
const SPARE = { chart: 65, label: 5 };
const MOST_FAULTS = 10;

function factsOf(words: Words, { profile, readings, repeat }: LoggedLine) {
  const count = readings.length;
  const design = profile.design && describeTarget(words, profile.design);
  const { startElevation } = profile.line;
  const start =
    startElevation && !profile.points[0]?.reading?.reduced && words.length(startElevation);
  const earlier = repeat?.title;
  return joinDetails(
    datesOf(words, readings),
    words.t(msg`${plural(count, { one: '# reading', other: '# readings' })}`),
    design && words.t(msg`Design: ${design}`),
    start && words.t(msg`Start elevation ${start}`),
    earlier && words.t(msg`Repeats ${earlier}`),
  );
}

const chart =
  (
    { words, gradeUnit }: Order,
    { title: name, profile, repeat }: LoggedLine,
    height: number,
  ): Fluid =>
  (width) => {
    const canvas = { width, height, fontSize: CHART.fontSize };
    const laidOut = layOutChart(profile, {
      ...canvas,
      words,
      gradeUnit,
      comparison: repeat?.comparison,
    });
    return stack(
      laidOut !== null && drawn(laidOut, words.t(msg`Profile of ${name}`)),
      text(laidOut?.caption ?? '', 'small', 'muted'),
    )(width);
  };

/** The totals and verdicts, with the profile beside them or, if its grades need more room, under them. */
function overview(order: Order, line: LoggedLine, width: number) {
  const { words, gradeUnit } = order;
  const figures = [
    ...figuresOf(words, line.profile, gradeUnit).map(({ name, value }) => ({ name, text: value })),
    ...verdictHeadlines(words, line),
  ];
  const pointCount = line.profile.points.length;
  if (pointCount === 0) return figures.length > 0 && headlines(figures, 2);
  const grade = words.reportGrade(line.profile.averageGrade, gradeUnit);
  const labelsWidth = (pointCount - 1) * (textWidth(grade, CHART.fontSize) + SPARE.label);
  return labelsWidth <= width - TOTALS_WIDTH - SPARE.chart
    ? beside(TOTALS_WIDTH, headlines(figures, 1), chart(order, line, CHART.beside))
    : stack(headlines(figures, 2), fixed(8), chart(order, line, CHART.under));
}

/** What is wrong with the line, then what its figures leave out or take for granted. */
function remarksOn(words: Words, { profile, repeat, leftOutCount }: LoggedLine) {
  const faults = findingsOf(words, profile);
  const notes = [
    andMoreFaults(words, faults.length - MOST_FAULTS),
    leftOutCount > 0 &&
      words.t(
        msg`${plural(leftOutCount, { one: '# reading from another visit is not listed.', other: '# readings from other visits are not listed.' })} Stations and heights count from the start of the whole line.`,
      ),
    ...notesOf(words, profile, repeat?.comparison),
  ];
  return [
    ...faults
      .slice(0, MOST_FAULTS)
      .map(({ title, detail }) =>
        beside(TOTALS_WIDTH, text(title, 'strongCell', 'danger'), text(detail, 'cell')),
      ),
    ...notes.flatMap((note) => (note ? text(note, 'small', 'muted') : [])),
  ];
}

/** One line: its figures and profile, its table of readings, and the notes too long for that. */
export async function lineSection(
  order: Order,
  press: Press,
  line: LoggedLine,
  progress: Progress,
): Promise<ReportSection> {
  const { words, width } = press;
  const head = stack(
    heading(line.title, 2),
    text(factsOf(words, line), 'minor', 'muted'),
    fixed(5),
    overview(order, line, width),
    fixed(2),
  )(width);
  const table = await readingsTable(order, press, line, progress);
  const longNotes = line.rows
    .filter(({ reading }) => !fitsInTable(reading.note))
    .map(({ number, reading }) => ({
      head: text(words.t(msg`Note on reading ${number}`), 'strong')(width),
      ...prose(reading.note, width),
    }));

  // Spot checks have no profile to remark on, and their heading must stay with their table.
  const body =
    line.profile.points.length > 0
      ? [{ head, pieces: remarksOn(words, line).map((remark) => remark(width)) }, table]
      : [{ ...table, head }];
  return { flows: [...body, ...longNotes], laterHead: continued(press, line.title) };
}
