import { msg } from '@lingui/core/macro';

import { layOutLongSection } from '@/documents/drawings/long-section';
import { fixed, heading, stack, text } from '@/documents/pdf/layout/blocks';
import type { ReportSection } from '@/documents/pdf/layout/flow';
import { table } from '@/documents/pdf/layout/table';
import { continued, drawn, headlines } from '@/documents/pdf/parts';
import type { Press } from '@/documents/work/work';
import { mapInSteps, type Progress } from '@/lib/progress';
import type { UsableSetUp } from '@/trade/level-book/level-book';
import type { WorkedPipe } from '@/trade/pipe/pipe';
import { rodElevation } from '@/words/laser/level-book';
import {
  builtFindings,
  describeDesign,
  describeFooting,
  designFigures,
  designFindings,
  type PipeWords,
  safetyNotes,
  type Statement,
} from '@/words/pipe/design';
import { describeTrench } from '@/words/pipe/records';
import {
  chamberColumns,
  chambersOf,
  describeWaste,
  digColumns,
  laidColumns,
  materialRows,
  type PipeColumn,
  shotColumns,
} from '@/words/pipe/tables';

export interface ReportedPipe {
  worked: WorkedPipe;
  say: PipeWords;
  /** The project's latest, if it can be dug by. */
  setUp: UsableSetUp | null;
}

/** In CSS pixels. */
const CHART = { height: 210, fontSize: 9.5 };

const remark = ({ text: words, color }: Statement) =>
  text(words, color ? 'strongCell' : 'cell', color);

const subheading = (title: string, notes: Statement[] = []) =>
  stack(fixed(8), text(title, 'strong'), ...notes.map(remark), fixed(3));

function overview({ say, worked }: ReportedPipe, width: number) {
  const { words } = say;
  const { design, checks } = worked;
  const { name } = worked.pipe;
  const chart = layOutLongSection(say, worked, { ...CHART, width });
  return {
    head: stack(
      heading(name, 2),
      text(describeDesign(say, design), 'minor', 'muted'),
      fixed(5),
      headlines(designFigures(say, worked), 3),
      fixed(8),
      drawn(chart, words.t(msg`Long section of ${name}`)),
    )(width),
    pieces: [
      text(chart.caption, 'small', 'muted'),
      text(design.trench ? describeTrench(words, design.trench) : '', 'small', 'muted'),
      text(describeFooting(say, design), 'small', 'muted'),
      fixed(4),
      ...[...designFindings(say, design, checks), ...builtFindings(say, worked)].map(remark),
    ].map((piece) => piece(width)),
  };
}

function digNotes({ say, worked, setUp }: ReportedPipe): Statement[] {
  const { words } = say;
  const { utilities, protection } = safetyNotes(say, worked);
  const notes: Statement[] = [{ text: `${utilities} ${protection}`.trim(), color: 'caution' }];
  if (!setUp) return notes;
  const beam = rodElevation(words, setUp.beam, setUp.rodUnit);
  const when = words.dateTime(setUp.setUp.takenAt, setUp.setUp.utcOffsetMinutes);
  const rods = msg`Rod readings hold only for the laser as it was set up on ${when}, at ${beam}.`;
  return [...notes, { text: words.t(rods) }];
}

/** The long section, dig sheet, chamber schedule, materials and as-built of one pipe. */
export async function pipeSection(
  pipe: ReportedPipe,
  press: Press,
  progress: Progress,
): Promise<ReportSection> {
  const { say, worked, setUp } = pipe;
  const { design } = worked;
  const { words, width } = press;
  const tabled =
    <Row>(title: string, columns: PipeColumn<Row>[], rows: Row[], notes?: Statement[]) =>
    async (own: Progress) => ({
      ...(await table(
        { rows, columns: columns.map((column, index) => ({ ...column, isFigure: index > 0 })) },
        width,
        own,
      )),
      head: subheading(title, notes)(width),
    });

  const dig = digColumns(say, design, setUp);
  const parts = design.heights.trench < 0 ? (['invert', 'trench'] as const) : (['invert'] as const);
  const columns = [dig.station, ...dig.ground, dig.invert];
  columns.push(...parts.flatMap(dig.depth), ...parts.flatMap((part) => dig.rod(part)));
  const tables = [
    tabled(words.t(msg`Dig sheet`), columns, worked.rows, digNotes(pipe)),
    tabled(words.t(msg`Chamber schedule`), Object.values(chamberColumns(say)), chambersOf(design)),
    tabled(words.t(msg`As built`), shotColumns(say, design), worked.shots),
    tabled(words.t(msg`Laid by phone`), laidColumns(say, design), worked.laid),
  ];

  const amounts = materialRows(say, worked).map((row) => ({ ...row, text: row.amount }));
  const list = stack(headlines(amounts, 3), text(describeWaste(say, worked), 'minor', 'muted'));
  const materials = {
    head: subheading(words.t(msg`Materials`))(width),
    pieces: amounts.length > 0 ? [list(width)] : [],
  };
  const flows = [
    overview(pipe, width),
    materials,
    ...(await mapInSteps(tables, progress, (make, own) => make(own))),
  ];
  return {
    flows: flows.filter(({ pieces }) => pieces.length > 0),
    laterHead: continued(press, worked.pipe.name),
  };
}
