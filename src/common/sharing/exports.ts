import type { Store } from '@/data/store/store';
import { readingsCsv } from '@/documents/csv/readings-csv';
import { gatherLines, type LeftOut } from '@/documents/gather';
import { paperFor } from '@/documents/pdf/paper';
import { reportHtml } from '@/documents/pdf/report';
import { type Progress, stageOf } from '@/lib/progress';
import { companyValue } from '@/records/local/company';
import { settings } from '@/records/local/settings';
import type { Project } from '@/records/types/project';
import type { Device } from '@/services/device';
import type { Images } from '@/services/images';
import type { Printer } from '@/services/printer';
import type { Words } from '@/words/words';

import { gatherPictures } from './pictures';
import { type Outlet, shareFile, shareText } from './share-file';

export interface ExportTools extends Outlet {
  store: Store;
  words: Words;
  device: Pick<Device, 'locale'>;
  images: Pick<Images, 'thumbnail'>;
  printer: Printer;
}

export interface ExportChoices {
  leftOut: LeftOut;
  withPhotos: boolean;
  withProjectNotes: boolean;
}

/** Half a minute, and five seconds more for each megabyte. */
const printTimeLimit = (html: string) => 30_000 + html.length / 200;

function within(limitMs: number, printing: Promise<void>) {
  return new Promise<void>((resolve, reject) => {
    const tooLong = new Error('Printing took too long. Try again, with fewer lines or photos.');
    const timer = setTimeout(() => reject(tooLong), limitMs);
    printing.finally(() => clearTimeout(timer)).then(resolve, reject);
  });
}

export async function exportPdf(
  tools: ExportTools,
  project: Project,
  { leftOut, withPhotos, withProjectNotes }: ExportChoices,
  progress: Progress,
) {
  const { store, clock, device, printer } = tools;
  const lines = await gatherLines(store, project.id, leftOut, stageOf(progress, 0, 0.1));
  const contents = {
    words: tools.words,
    project,
    lines,
    withProjectNotes,
    pictures: withPhotos ? await gatherPictures(tools, lines, stageOf(progress, 0.1, 0.5)) : null,
    company: store.local.get(companyValue),
    withCrossSlope: store.local.get(settings.showCrossSlope),
    gradeUnit: store.local.get(settings.unit),
    localeTag: device.locale.tag,
    paper: paperFor(device.locale.region),
    madeAt: { instant: clock.now(), utcOffsetMinutes: clock.utcOffsetMinutes() },
  };
  const html = await reportHtml(contents, stageOf(progress, 0.5, 0.8));
  // Joining a long document and handing it to the printer are the two longest steps.
  await progress(0.8);

  await shareFile(tools, { title: project.name, extension: 'pdf' }, async (pdf) => {
    await within(printTimeLimit(html), printer.printToFile(html, contents.paper, pdf));
    await progress(1);
  });
}

export async function exportCsv(
  tools: ExportTools,
  project: Project,
  leftOut: LeftOut,
  progress: Progress,
) {
  const lines = await gatherLines(tools.store, project.id, leftOut, stageOf(progress, 0, 0.4));
  const csv = await readingsCsv(tools.words, lines, stageOf(progress, 0.4, 1));
  await shareText(tools, { title: project.name, extension: 'csv' }, csv);
}
