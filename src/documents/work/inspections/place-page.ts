import { msg } from '@lingui/core/macro';

import type { Inspected } from '@/data/inspections/inspections';
import type { InspectedPlace } from '@/data/inspections/places';
import { resultSketch } from '@/documents/drawings/inspection/sketch';
import { beside, fixed, heading, stack, text } from '@/documents/pdf/layout/blocks';
import { type Flow, heightOfFlows, prose, type ReportSection } from '@/documents/pdf/layout/flow';
import { type Cell, type PrintedColumn, table } from '@/documents/pdf/layout/table';
import {
  continued,
  datesOf,
  drawn,
  type Headline,
  headlines,
  signatureLines,
} from '@/documents/pdf/parts';
import { photoGrid } from '@/documents/pdf/photos';
import type { CaptionedPhoto, Dated, Press } from '@/documents/work/work';
import { type Progress, unwatched } from '@/lib/progress';
import { joinDetails } from '@/records/fields/text';
import type { Checklist } from '@/records/types/checklist';
import { type AssessedStep, isLimited, type Result } from '@/trade/inspection/assess';
import { isSlope, type Item } from '@/trade/inspection/criteria';
import { runUnitOf } from '@/trade/length';
import { describePosition, describeWhere, placeName } from '@/words/inspection/places';
import {
  causesOf,
  checklistName,
  describeItemLimit,
  describeItemOutcome,
  describeResult,
  describeStep,
  itemFigure,
  limitApplied,
  RESULT_COLORS,
  resultOfItem,
} from '@/words/inspection/results';
import { itemName, stepName } from '@/words/inspection/steps';
import { describeCalibration, readingFigure } from '@/words/readings';
import type { Words } from '@/words/words';

export const resultCell = (words: Words, result: Result): Cell => ({
  text: describeResult(words, result),
  color: RESULT_COLORS[result],
});

export const startOf = ({ inspection }: Inspected): Dated => ({
  takenAt: inspection.startedAt,
  utcOffsetMinutes: inspection.utcOffsetMinutes,
});

/** Each thing that slopes were read from: the phone with its calibration, or a level. */
export function instrumentsOf(words: Words, { inspection, steps }: Inspected) {
  const named = steps
    .flatMap(({ values }) => values.filter(isSlope))
    .map((reading) => {
      if (reading.kind === 'grade') {
        const instrument = inspection.instrument || words.t(msg`Digital level`);
        return words.t(msg`${instrument}, typed in`);
      }
      const { calibratedAt } = reading;
      const when =
        calibratedAt !== null && words.dateTime(calibratedAt, inspection.utcOffsetMinutes);
      return joinDetails(
        words.t(msg`Phone`),
        describeCalibration(words, reading),
        when && words.t(msg`Calibrated ${when}`),
      );
    });
  return [...new Set(named)];
}

/** A step with no values has one row, and no item. */
type Row = AssessedStep & { item?: Item };

function valueCell(words: Words, row: Row): Cell {
  const { item, values } = row;
  if (!item) return { text: describeStep(words, row) };
  const { measure: aspect } = item.criterion;
  const isRead = aspect === 'running' || aspect === 'cross' || aspect === 'steepest';
  const readings = values
    .filter(isSlope)
    .map(
      (observation) => isRead && readingFigure(words, { observation }, { unit: 'percent', aspect }),
    )
    .join(' / ')
    .replace(/−|\s*%/g, '');
  const worst = itemFigure(words, item);
  return { text: isRead && values.length > 1 ? `${worst} (${readings})` : worst };
}

const columnsOf = (words: Words, checklist: Checklist): PrintedColumn<Row>[] => [
  {
    title: words.t(msg`Item`),
    cell: ({ step, item }) => ({
      text: item ? itemName(words, step, item.criterion.measure) : stepName(words, step),
    }),
  },
  { title: words.t(msg`Found`), cell: (row) => valueCell(words, row) },
  {
    title: words.t(msg`Limit`),
    cell({ step, item, state }) {
      if (item) return isLimited(item) ? { text: describeItemLimit(words, checklist, item) } : null;
      if (state !== 'absent') return null;
      return {
        text: words.t(step.need === 'required' ? msg`Must be there` : msg`Only where there is one`),
      };
    },
  },
  {
    title: words.t(msg`Source`),
    isMinor: true,
    cell({ step, item }) {
      const limit = item
        ? isLimited(item) && limitApplied(item)
        : step.criteria.find(({ bound }) => bound);
      return limit ? { text: limit.source || checklist.name } : null;
    },
  },
  {
    title: words.t(msg`Result`),
    cell({ item, result }) {
      if (!item) return result && resultCell(words, result);
      if (!isLimited(item)) return null;
      return { ...resultCell(words, resultOfItem(item)), text: describeItemOutcome(words, item) };
    },
  },
];

function factsOf(words: Words, place: InspectedPlace): Headline[] {
  const { inspection, answers, result, earlier } = place;
  const { position, checklist, inspector } = inspection;
  const before = earlier.map((visit) => ({
    name: words.t(msg({ message: 'Earlier', context: 'inspection' })),
    text: joinDetails(describeResult(words, visit.result), datesOf(words, [startOf(visit)])),
    detail: causesOf(words, visit).join('; '),
  }));
  return [
    {
      name: words.t(msg`Result`),
      ...resultCell(words, result),
      detail: causesOf(words, place).join('; '),
    },
    { name: words.t(msg`Checklist`), text: checklistName(words, checklist) },
    {
      name: words.t(msg`Inspected`),
      text: joinDetails(
        datesOf(words, [startOf(place), ...answers.filter(({ value }) => value)]),
        inspector,
      ),
    },
    { name: words.t(msg`Instrument`), text: instrumentsOf(words, place).join('\n') },
    {
      name: words.t(msg`Position`),
      text: position ? describePosition(words, position, runUnitOf(words.locale.region)) : '',
    },
    ...before,
  ].filter((fact) => fact.text);
}

const PLAN = { width: 200, height: 104, fontSize: 9 };

/** Largest first. Heights are in CSS pixels. */
const PHOTO_GRIDS = [
  { across: 3, tallest: 260 },
  { across: 4, tallest: 200 },
  { across: 4, tallest: 160 },
  { across: 5, tallest: 125 },
  { across: 6, tallest: 95 },
  { across: 6, tallest: 70 },
];

/** As large as fits under the findings. Photos that cannot fit go overleaf at full size. */
async function photosUnder(findings: Flow[], press: Press, photos: CaptionedPhoto[]) {
  for (const grid of PHOTO_GRIDS) {
    const pictures = await photoGrid(press, photos, unwatched, grid);
    if (heightOfFlows([...findings, pictures]) <= press.height) return pictures;
  }
  return photoGrid(press, photos, unwatched);
}

/** One place, from the top of a page: each value with its limit and source, and a line to sign. */
export async function placePage(
  press: Press,
  place: InspectedPlace,
  photos: CaptionedPhoto[],
  progress: Progress,
): Promise<ReportSection> {
  const { words, width } = press;
  const { inspection, steps } = place;
  const { checklist, note } = inspection;
  const name = placeName(words, inspection);
  const rows = steps.flatMap((one): Row[] => {
    if (one.items.length > 0) return one.items.map((item) => ({ ...one, item }));
    return one.step.takes === 'photos' && !one.result ? [] : [one];
  });
  const plan = drawn(
    resultSketch(words, checklist.layout, place, PLAN),
    words.t(msg`Plan of ${name}`),
  );
  const head = stack(
    heading(joinDetails(name, describeWhere(words, inspection)), 2),
    fixed(6),
    beside(PLAN.width, plan, headlines(factsOf(words, place), 1)),
    fixed(6),
  );

  const findings = [
    { pieces: [head(width)] },
    await table({ columns: columnsOf(words, checklist), rows }, width, progress),
    { ...prose(note, width), head: text(words.t(msg`Comment`), 'label', 'muted')(width) },
    { pieces: [signatureLines(words)(width)] },
  ].filter(({ pieces }) => pieces.length > 0);
  const pictures = await photosUnder(findings, press, photos);

  return {
    startsPage: true,
    laterHead: continued(press, name),
    flows: pictures.pieces.length > 0 ? [...findings, pictures] : findings,
  };
}
