import type { Page } from '@playwright/test';

import { overlayTextOf } from '@/common/photos/overlay-text';
import { type ExportChoices, exportPdf, type ExportTools } from '@/common/sharing/exports';
import { replacePhoto } from '@/data/lines/readings';
import type { Store } from '@/data/store/store';
import { NOTHING_LEFT_OUT } from '@/documents/gather';
import { unwatched } from '@/lib/progress';
import { bandFromText } from '@/records/fields/band';
import { photoFile } from '@/records/types/photo';
import type { Project } from '@/records/types/project';
import type { Reading } from '@/records/types/reading';

import { createDeviceStandIn } from '../stand-ins/device';
import { createFilesStandIn } from '../stand-ins/files';
import { createSharingStandIn } from '../stand-ins/sharing';
import { wordsFor } from '../words';
import { drawSamplePhoto, SAMPLE_PHOTO } from './sample-pictures';

interface Options extends Partial<ExportChoices> {
  localeTag?: string;
  /** The readings to give a photo. */
  photographed?: Reading[];
}

/** Runs the app's own PDF export, with Chromium as its printer. The report stays open in `page`. */
export async function printProject(
  page: Page,
  store: Store,
  project: Project,
  options: Options = {},
) {
  const { localeTag = 'en-US', photographed = [], ...chosen } = options;
  const words = wordsFor(localeTag);
  const files = createFilesStandIn();

  const bands = new Map<string, string>();
  await store.write(async (tx) => {
    for (const reading of photographed) {
      const id = tx.newId();
      const overlayText = overlayTextOf(words, reading, 'percent');
      await replacePhoto(tx, reading.id, {
        ...SAMPLE_PHOTO,
        id,
        band: bandFromText(overlayText),
        origin: null,
      });
      bands.set(photoFile(id).name, overlayText);
    }
  });

  let drawn = 0;
  const sharing = createSharingStandIn(files);
  const tools: ExportTools = {
    store,
    words,
    files,
    clock: store.clock,
    device: createDeviceStandIn(localeTag),
    sharing,
    images: {
      async thumbnail({ name }, maxSide) {
        const band = bands.get(name);
        if (!band) throw new Error('No such file');
        return drawSamplePhoto(page, ++drawn, band, maxSide);
      },
    },
    printer: {
      async printToFile(html, { width, height }, pdf) {
        await page.setContent(html);
        await files.write(
          pdf,
          await page.pdf({ width: `${width / 72}in`, height: `${height / 72}in` }),
        );
      },
    },
  };

  const choices = {
    leftOut: NOTHING_LEFT_OUT,
    withPhotos: true,
    withProjectNotes: false,
    ...chosen,
  };
  await exportPdf(tools, project, choices, unwatched);
  return sharing.shared()[0]?.bytes ?? new Uint8Array();
}
