import { msg } from '@lingui/core/macro';

import { layOutPlan } from '@/documents/drawings/plan/plan';
import { heightFor } from '@/documents/drawings/plan/projection';
import { describeSection, layOutSection } from '@/documents/drawings/plan/section';
import type { PlanExtras, PlanView, Site } from '@/documents/drawings/plan/site';
import {
  beside,
  columns,
  fixed,
  type Fluid,
  heading,
  stack,
  text,
} from '@/documents/pdf/layout/blocks';
import type { Flow, Section } from '@/documents/pdf/layout/flow';
import { table } from '@/documents/pdf/layout/table';
import { continued, datesOf, drawn, headlines } from '@/documents/pdf/parts';
import { photoGrid } from '@/documents/pdf/photos';
import type { CaptionedPhoto, Order, Press } from '@/documents/work/work';
import { mapInSteps, type Progress } from '@/lib/progress';
import { joinDetails } from '@/records/fields/text';
import type { PatioFields } from '@/records/types/area';
import type { PlanLine } from '@/records/types/on-plan';
import { latestSetUp } from '@/trade/level-book/level-book';
import { type StakeRow, stakeSheetOf, toleranceOf } from '@/trade/surface/area/checks';
import { groundUnder, type PipeRun } from '@/trade/surface/area/course';
import type { Grading, Moved } from '@/trade/surface/area/grading';
import type { Study } from '@/trade/surface/area/study';
import { doubtBetween, doubtsOf } from '@/words/area/doubts';
import {
  type AreaFinding,
  designFindings,
  type Review,
  waterFindings,
} from '@/words/area/findings';
import {
  asBuiltTable,
  describeArea,
  describeCheck,
  describeCut,
  describeStakeRod,
  describeWhere,
  earthTotals,
  inShort,
  patioSheet,
  type WordedColumn,
} from '@/words/area/summaries';
import { areaFigures } from '@/words/area-figures';
import { rodElevation } from '@/words/level-book';

export interface ReportedArea {
  study: Study;
  /** The earlier visit, if this one repeats it. */
  since: { before: Study; moved: Moved } | null;
  photos: CaptionedPhoto[];
}

type Page = Review & { width: number };
/** Each is laid out in a step of its own. */
type Part = (page: Page, progress: Progress) => Flow | Promise<Flow>;

/** In CSS pixels. */
const PLAN = { fontSize: 9.5, least: 150, most: 350, small: 280 };
const NOTES_WIDTH = 200;
const PROFILE_HEIGHT = 130;

const plan =
  (
    { words }: Page,
    site: Site,
    view: PlanView,
    { most = PLAN.most, ...extras }: PlanExtras & { most?: number } = {},
  ): Fluid =>
  (width) => {
    const { fontSize } = PLAN;
    const { name } = site.area;
    const height = heightFor(site, { width, fontSize }, PLAN.least, most);
    const { map, key } = layOutPlan(site, { ...extras, words, view, width, height, fontSize });
    return stack(drawn(map, words.t(msg`Plan of ${name}`)), drawn(key, key.name))(width);
  };

const listed = (findings: AreaFinding[]) =>
  stack(
    ...findings.map(({ title, detail, color }) =>
      stack(fixed(7), text(title, 'strongCell', color), text(detail, 'small', 'muted')),
    ),
  );

/** A drawing, with its title and notes down the left. */
const sheet = (title: string, notes: Fluid, drawing: Fluid) =>
  beside(NOTES_WIDTH, stack(fixed(12), text(title, 'figure'), notes), drawing);

const whole = ({ width }: Page, content: Fluid): Flow => ({ pieces: [content(width)] });
const note = (content: string) => stack(fixed(4), text(content, 'small', 'muted'));

async function tabled<Row>(
  { width }: Page,
  head: Fluid,
  worded: { columns: WordedColumn<Row>[]; rows: Row[] },
  progress: Progress,
) {
  const printed = worded.columns.map(({ title, cell, isText }, index) => ({
    title,
    isFigure: index > 0 && !isText,
    cell: (row: Row) => ({ text: cell(row) }),
  }));
  return {
    ...(await table({ ...worded, columns: printed }, width, progress)),
    head: stack(head, fixed(6))(width),
  };
}

function titleOf({ words, study }: Page) {
  const facts = joinDetails(datesOf(words, study.points), describeArea(words, study));
  return stack(heading(study.area.name, 2), text(facts, 'minor', 'muted'));
}

const water: Part = (page) => {
  const { words, study } = page;
  const notes = listed([...waterFindings(page), ...doubtsOf(words, study)]);
  return whole(
    page,
    stack(
      titleOf(page),
      sheet(words.t(msg`Where the water goes`), notes, plan(page, study, { shows: 'water' })),
    ),
  );
};

const levels: Part = (page) => {
  const { words, study } = page;
  const { ground, terrain } = study;
  if (!terrain) return { pieces: [] };
  const { elevation } = areaFigures(words, ground);
  const { highest, lowest, area } = terrain.surface;
  const totals = [
    { name: words.t(msg`Highest`), text: elevation(highest) },
    { name: words.t(msg`Lowest`), text: elevation(lowest) },
    { name: words.t(msg`Surface`), text: words.area(area, ground.unit) },
  ];
  const title = words.t(msg({ message: 'Levels', context: 'height' }));
  const site = { ...study, pins: [], planLines: [], runs: [] };
  return whole(
    page,
    sheet(title, stack(fixed(6), headlines(totals, 1)), plan(page, site, { shows: 'levels' })),
  );
};

const design =
  (earth: Grading): Part =>
  (page) => {
    const { words, study } = page;
    const notes = listed([
      ...earthTotals(words, study.ground, earth).map(inShort),
      ...designFindings(page),
    ]);
    const site = { ...study, pins: [], planLines: [], runs: [] };
    return whole(
      page,
      sheet(words.t(msg`Cut and fill`), notes, plan(page, site, { shows: 'cutAndFill', earth })),
    );
  };

const stakes =
  (earth: Grading): Part =>
  (page, progress) => {
    const { words, study } = page;
    const { ground, book } = study;
    const { elevation } = areaFigures(words, ground);
    const laser = ground.source === 'phone' ? null : latestSetUp(book);
    const rows = stakeSheetOf(study);
    const printed: WordedColumn<StakeRow>[] = [
      { title: words.t(msg`Stake`), cell: ({ number }) => String(number) },
      { title: words.t(msg`Place`), isText: true, cell: (row) => describeWhere(words, study, row) },
      { title: words.t(msg`Ground`), cell: (row) => elevation(row.ground) },
      { title: words.t(msg`Design`), cell: (row) => elevation(row.design) },
      { title: words.t(msg`Cut or fill`), cell: ({ cut }) => describeCut(words, ground, cut) },
    ];
    const notes: Fluid[] = [];
    if (laser) {
      const beam = rodElevation(words, laser.beam, laser.rodUnit);
      const date = words.dateTime(laser.setUp.takenAt, laser.setUp.utcOffsetMinutes);
      printed.push({
        title: words.t(msg`Rod`),
        cell: (row) => describeStakeRod(words, laser, row),
      });
      notes.push(
        note(
          words.t(msg`The rod readings hold only for the laser at ${beam}, as set up on ${date}.`),
        ),
      );
    }
    if (rows.some(({ standing }) => standing)) {
      const tolerance = words.tape(toleranceOf(study));
      printed.push({ title: words.t(msg`Checked`), cell: (row) => describeCheck(words, row) });
      notes.push(
        note(
          words.t(
            msg`A stake is on grade within ${tolerance}. A plus means that it is still high.`,
          ),
        ),
      );
    }
    const site = { ...study, pins: [], planLines: [], runs: [] };
    const head = sheet(
      words.t(msg`Stake sheet`),
      stack(...notes),
      plan(page, site, { shows: 'stakes', earth }, { most: PLAN.small }),
    );
    return tabled(page, head, { columns: printed, rows }, progress);
  };

function visits({ before, moved }: NonNullable<ReportedArea['since']>): Part[] {
  const visit = (page: Page, title: string, study: Study) =>
    stack(
      fixed(12),
      text(joinDetails(title, datesOf(page.words, study.points)), 'figure'),
      plan(page, study, { shows: 'water' }),
      listed([...waterFindings({ ...page, study }), ...doubtsOf(page.words, study)]),
    );
  return [
    (page) =>
      whole(
        page,
        stack(
          titleOf(page),
          columns([
            visit(page, page.words.t(msg`Before`), before),
            visit(page, page.words.t(msg`After`), page.study),
          ]),
        ),
      ),
    (page) => {
      const { words, study } = page;
      const totals = listed(earthTotals(words, study.ground, moved, true).map(inShort));
      const notes = stack(totals, note(doubtBetween(words, before, study)));
      return whole(
        page,
        sheet(
          words.t(msg`Earth moved`),
          notes,
          plan(page, study, { shows: 'cutAndFill', earth: moved }),
        ),
      );
    },
  ];
}

const profile =
  ({ name, places }: PlanLine): Part =>
  (page) => {
    const { words, gradeUnit, study } = page;
    const ground = groundUnder(study.terrain?.surface, study.ground, places);
    const drawing: Fluid = (width) => {
      const chart = layOutSection(words, ground, {
        width,
        height: PROFILE_HEIGHT,
        fontSize: PLAN.fontSize,
      });
      return stack(
        !!chart && drawn(chart, words.t(msg`Profile of ${name}`)),
        note(chart?.caption ?? ''),
      )(width);
    };
    return whole(page, sheet(name, note(describeSection(words, ground, gradeUnit)), drawing));
  };

const asBuilt =
  (run: PipeRun): Part =>
  (page, progress) => {
    const { words, study } = page;
    const { name, places } = run;
    const site = { ...study, planLines: [], runs: [run] };
    const drawing = plan(page, site, { shows: 'outline' }, { numbered: places, isTied: true });
    const advice = study.area.marks
      ? words.t(msg`Pull a tape from each mark. The pipe is where the two distances meet.`)
      : '';
    const head = sheet(words.t(msg`Where ${name} lies`), note(advice), drawing);
    return study.area.marks
      ? tabled(page, head, asBuiltTable(words, study, run), progress)
      : whole(page, head);
  };

const patio =
  (fields: PatioFields): Part =>
  (page, progress) => {
    const { words, study } = page;
    const set = patioSheet(words, fields, study.ground);
    const drawing = plan(
      page,
      { ...study, planLines: set.sides },
      { shows: 'flow' },
      { numbered: set.rows, most: PLAN.small },
    );
    const head = stack(
      titleOf(page),
      fixed(6),
      columns([stack(headlines(set.totals, 1), note(set.note)), drawing]),
    );
    return tabled(page, head, set, progress);
  };

/** An area's pages: each drawing with its notes, then any tables and photos. */
export async function areaSection(
  { gradeUnit }: Order,
  press: Press,
  { study, since, photos }: ReportedArea,
  progress: Progress,
): Promise<Section> {
  const { area, grading, planLines, runs } = study;
  const parts: Part[] = area.patio
    ? [patio(area.patio)]
    : [
        ...(since ? visits(since) : [water]),
        levels,
        ...(grading ? [design(grading), stakes(grading)] : []),
        // A pipe's own section draws its ground.
        ...planLines.filter((line) => runs.every((run) => run.line !== line)).map(profile),
        ...runs.map(asBuilt),
        (_, own) => photoGrid(press, photos, own),
      ];
  const flows = await mapInSteps(parts, progress, (part, own) =>
    part({ ...press, gradeUnit, study }, own),
  );
  return {
    flows: flows.filter(({ pieces }) => pieces.length > 0),
    laterHead: continued(press, area.name),
  };
}
