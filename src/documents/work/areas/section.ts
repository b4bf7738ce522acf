import { msg } from '@lingui/core/macro';

import { describeSection, layOutSection } from '@/documents/drawings/plan/section';
import { columns, fixed, type Fluid, stack, text } from '@/documents/pdf/layout/blocks';
import type { ReportSection } from '@/documents/pdf/layout/flow';
import { continued, datesOf, drawn, headlines } from '@/documents/pdf/parts';
import { photoGrid } from '@/documents/pdf/photos';
import type { CaptionedPhoto, Order, Press } from '@/documents/work/work';
import { mapInSteps, type Progress } from '@/lib/progress';
import { joinDetails } from '@/records/fields/text';
import type { PlanLine } from '@/records/types/on-plan';
import { groundUnder } from '@/trade/surface/area/course';
import type { Grading, Moved } from '@/trade/surface/area/grading';
import type { Study } from '@/trade/surface/area/study';
import { doubtBetween, doubtsOf } from '@/words/area/doubts';
import { areaFigures } from '@/words/area/figures';
import { gradingFindings, waterFindings } from '@/words/area/findings';
import { earthTotals, inShort } from '@/words/area/summaries';

import {
  annotated,
  type AreaPage,
  type AreaPart,
  areaTitleOf,
  listed,
  note,
  plan,
  PLAN,
  uncluttered,
  whole,
} from './page';
import { asBuilt, patio, stakes } from './setting-out';

export interface ReportedArea {
  study: Study;
  /** The earlier visit, if this one repeats it. */
  since: { before: Study; moved: Moved } | null;
  photos: CaptionedPhoto[];
}

const PROFILE_HEIGHT = 130;

const water: AreaPart = (page) => {
  const { words, study } = page;
  const notes = listed([...waterFindings(page), ...doubtsOf(words, study)]);
  return whole(
    page,
    stack(
      areaTitleOf(page),
      annotated(words.t(msg`Where the water goes`), notes, plan(page, study, { shows: 'water' })),
    ),
  );
};

const levels: AreaPart = (page) => {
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
  const site = uncluttered(study);
  return whole(
    page,
    annotated(title, stack(fixed(6), headlines(totals, 1)), plan(page, site, { shows: 'levels' })),
  );
};

const design =
  (earth: Grading): AreaPart =>
  (page) => {
    const { words, study } = page;
    const notes = listed([
      ...earthTotals(words, study.ground, earth).map(inShort),
      ...gradingFindings(page),
    ]);
    const site = uncluttered(study);
    return whole(
      page,
      annotated(
        words.t(msg`Cut and fill`),
        notes,
        plan(page, site, { shows: 'cutAndFill', earth }),
      ),
    );
  };

function visits({ before, moved }: NonNullable<ReportedArea['since']>): AreaPart[] {
  const visit = (page: AreaPage, title: string, study: Study) =>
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
          areaTitleOf(page),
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
        annotated(
          words.t(msg`Earth moved`),
          notes,
          plan(page, study, { shows: 'cutAndFill', earth: moved }),
        ),
      );
    },
  ];
}

const profile =
  ({ name, places }: PlanLine): AreaPart =>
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
    return whole(page, annotated(name, note(describeSection(words, ground, gradeUnit)), drawing));
  };

/** An area's pages: each drawing with its notes, then any tables and photos. */
export async function areaSection(
  { gradeUnit }: Order,
  press: Press,
  { study, since, photos }: ReportedArea,
  progress: Progress,
): Promise<ReportSection> {
  const { area, grading, planLines, runs } = study;
  const parts: AreaPart[] = area.patio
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
