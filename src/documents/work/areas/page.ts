import { msg } from '@lingui/core/macro';

import { layOutPlan } from '@/documents/drawings/plan/plan';
import { heightFor } from '@/documents/drawings/plan/projection';
import type { PlanExtras, PlanView, Site } from '@/documents/drawings/plan/site';
import { beside, fixed, type Fluid, heading, stack, text } from '@/documents/pdf/layout/blocks';
import type { Flow } from '@/documents/pdf/layout/flow';
import { table } from '@/documents/pdf/layout/table';
import { datesOf, drawn } from '@/documents/pdf/parts';
import type { Progress } from '@/lib/progress';
import { joinDetails } from '@/records/fields/text';
import type { AreaFinding, Review } from '@/words/area/findings';
import { describeArea, type WordedColumn } from '@/words/area/summaries';

export type AreaPage = Review & { width: number };
/** Each is laid out in a step of its own. */
export type AreaPart = (page: AreaPage, progress: Progress) => Flow | Promise<Flow>;

/** In CSS pixels. */
export const PLAN = { fontSize: 9.5, least: 150, most: 350, small: 280 };
const NOTES_WIDTH = 200;

export const plan =
  (
    { words }: AreaPage,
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

export const listed = (findings: AreaFinding[]) =>
  stack(
    ...findings.map(({ title, detail, color }) =>
      stack(fixed(7), text(title, 'strongCell', color), text(detail, 'small', 'muted')),
    ),
  );

/** A drawing, with its title and notes down the left. */
export const annotated = (title: string, notes: Fluid, drawing: Fluid) =>
  beside(NOTES_WIDTH, stack(fixed(12), text(title, 'figure'), notes), drawing);

export const whole = ({ width }: AreaPage, content: Fluid): Flow => ({ pieces: [content(width)] });
export const note = (content: string) => stack(fixed(4), text(content, 'small', 'muted'));

export async function tabled<Row>(
  { width }: AreaPage,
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

export function areaTitleOf({ words, study }: AreaPage) {
  const facts = joinDetails(datesOf(words, study.points), describeArea(words, study));
  return stack(heading(study.area.name, 2), text(facts, 'minor', 'muted'));
}

/** For a plan whose own figures need the room. */
export const uncluttered = (site: Site): Site => ({ ...site, pins: [], planLines: [], runs: [] });
