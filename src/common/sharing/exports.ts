import { msg } from '@lingui/core/macro';

import { allPlaces } from '@/data/inspections/places';
import type { Store } from '@/data/store/store';
import { worksheetCsv } from '@/documents/csv/csv';
import { paperFor } from '@/documents/pdf/paper';
import { type ReportChoices, reportOf } from '@/documents/pdf/report';
import { placesGeoJson } from '@/documents/work/inspections/place-rows';
import { gatherWork } from '@/documents/work/kinds';
import { logLines } from '@/documents/work/lines/logged-lines';
import { csvWorksheet } from '@/documents/work/lines/worksheets';
import type { Order } from '@/documents/work/work';
import { Failure } from '@/lib/errors';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import { withTimeLimit } from '@/lib/time-limit';
import { companyValue } from '@/records/local/company';
import { settings } from '@/records/local/settings';
import type { Images } from '@/services/images';
import type { Printer } from '@/services/printer';
import { plainWords } from '@/words/words';

import { type Outlet, shareFile, shareText, shareWorkbook } from './share-file';

// Screens load this with `await import()`, since it brings in all the documents code.

export interface ExportTools extends Outlet {
  store: Store;
  images: Pick<Images, 'thumbnail'>;
  printer: Printer;
}

export type ExportRequest = Pick<Order, 'project' | 'leftOut' | 'words'>;

export interface PdfRequest extends ExportRequest, ReportChoices {
  /** Asked before each part of a report too large to print whole. False stops there. */
  wantsPart: (part: number, partCount: number) => Promise<boolean>;
}

const orderOf = (store: Store, { project, leftOut, words }: ExportRequest): Order => ({
  reader: store,
  project,
  leftOut,
  words,
  gradeUnit: store.local.get(settings.unit),
  withCrossSlope: store.local.get(settings.showCrossSlope),
});

/** Half a minute, and five seconds more for each megabyte. */
const printTimeLimit = (html: string) => 30_000 + html.length / 200;

export async function exportPdf(tools: ExportTools, request: PdfRequest, progress: Progress) {
  const { store, clock, images, printer } = tools;
  const { project, words, wantsPart } = request;
  const paper = paperFor(words.locale.region);
  const date = words.date(clock.now(), clock.utcOffsetMinutes());
  const stationery = { ...request, images, paper, date, company: store.local.get(companyValue) };
  const parts = await reportOf(orderOf(store, request), stationery, stageOf(progress, 0, 0.8));
  const partCount = parts.length;
  const printing = stageOf(progress, 0.8, 1);

  for (const [index, { chunks }] of parts.entries()) {
    const part = index + 1;
    if (partCount > 1 && !(await wantsPart(part, partCount))) return;
    const html = chunks.join('');
    // Joining a long document and handing it to the printer are the two longest steps.
    await printing(index / partCount);
    const suffix = partCount > 1 ? words.t(msg`part ${part} of ${partCount}`) : '';
    await shareFile(tools, { title: project.name, suffix, extension: 'pdf' }, async (pdf) => {
      await withTimeLimit(
        printer.printToFile(html, paper, pdf),
        printTimeLimit(html),
        new Failure('printingHung'),
      );
      await printing(part / partCount);
    });
  }
}

export async function exportWorkbook(
  tools: ExportTools,
  request: ExportRequest,
  progress: Progress,
) {
  const work = await gatherWork(orderOf(tools.store, request), stageOf(progress, 0, 0.3));
  const worksheets = await mapInSteps(
    work,
    stageOf(progress, 0.3, 0.6),
    (one, own) => one.worksheets?.(own) ?? [],
  );
  await shareWorkbook(tools, request.project.name, worksheets.flat(), stageOf(progress, 0.6, 1));
}

/** Programs read the same headings and decimal points whoever made the file. */
export async function exportCsv(
  tools: ExportTools,
  request: Omit<ExportRequest, 'words'>,
  progress: Progress,
) {
  const words = plainWords;
  const lines = await logLines(
    orderOf(tools.store, { ...request, words }),
    stageOf(progress, 0, 0.4),
  );
  const readings = await csvWorksheet(words, lines, stageOf(progress, 0.4, 0.7));
  const csv = await worksheetCsv(readings, stageOf(progress, 0.7, 1));
  await shareText(tools, { title: request.project.name, extension: 'csv' }, csv);
}

export async function exportGeoJson(
  tools: ExportTools,
  { project }: Pick<ExportRequest, 'project'>,
  progress: Progress,
) {
  const places = await allPlaces(tools.store, project.id, stageOf(progress, 0, 0.5));
  const geoJson = await placesGeoJson(places, stageOf(progress, 0.5, 1));
  await shareText(tools, { title: project.name, extension: 'geojson' }, geoJson);
}
