import { strFromU8 } from 'fflate';

import { exportPdf, type ExportTools, type PdfRequest } from '@/common/sharing/exports';
import type { Store } from '@/data/store/store';
import { NOTHING_LEFT_OUT } from '@/documents/work/scope';
import { unwatched } from '@/lib/progress';
import { withoutMarks } from '@/records/fields/text';
import type { Project } from '@/records/types/project';

import { createFilesStandIn } from '../stand-ins/files';
import { createImagesStandIn } from '../stand-ins/images';
import { createPrinterStandIn } from '../stand-ins/printer';
import { createSharingStandIn } from '../stand-ins/sharing';
import { english } from '../words';

/** What the Export screen asks for when nothing is changed. */
export const USUAL_EXPORT: Omit<PdfRequest, 'project'> = {
  leftOut: NOTHING_LEFT_OUT,
  words: english,
  withPhotos: true,
  withProjectNotes: false,
  withSignature: false,
  wantsPart: async () => true,
};

export interface Job {
  store: Store;
  project: Project;
}
export type ExportOptions = Partial<PdfRequest & Pick<ExportTools, 'images'>>;

/** Runs one of the app's exports, and gives the files that it shared, in order. */
export async function exportProject(
  run: typeof exportPdf,
  { store, project }: Job,
  options: ExportOptions = {},
) {
  const files = createFilesStandIn();
  const sharing = createSharingStandIn(files);
  const { images = createImagesStandIn(files), ...request } = options;
  const tools = {
    store,
    clock: store.clock,
    files,
    sharing,
    images,
    printer: createPrinterStandIn(files),
  };
  await run(tools, { ...USUAL_EXPORT, project, ...request }, unwatched);
  return [...sharing.shared()].reverse();
}

/** The HTML that the printer is given for each part of a report. */
export const reportHtml = async (job: Job, options?: ExportOptions) =>
  (await exportProject(exportPdf, job, options)).map(({ bytes }) => strFromU8(bytes));

/** What each page of a report says, with every tag and run of spaces as one space. */
export const reportPages = async (job: Job, options?: ExportOptions) =>
  (await reportHtml(job, options))
    .flatMap((html) => html.split('<div class="page">').slice(1))
    .map((page) =>
      withoutMarks(page)
        .replace(/(<[^>]*>|\s)+/g, ' ')
        .trim(),
    );
