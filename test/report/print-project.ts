import type { Page } from '@playwright/test';

import { addPhoto } from '@/data/photos';
import { bandOf, bandText, type BandText } from '@/documents/band';
import { paperFor } from '@/documents/pdf/paper';
import { photoFile } from '@/records/types/photo';
import type { Reading } from '@/records/types/reading';
import type { Images } from '@/services/images';

import { english } from '../words';
import { type ExportOptions, type Job, reportHtml } from './export-project';
import { drawSamplePhoto, SAMPLE_PHOTO } from './sample-pictures';

/** Gives each reading a photo, and returns the service that draws their thumbnails in `page`. */
export async function photograph(page: Page, { store }: Job, readings: Reading[], words = english) {
  const bands = new Map<string, { seed: number; text: BandText }>();
  await store.write(async (tx) => {
    for (const reading of readings) {
      const id = tx.newId();
      const origin = { ...reading, source: 'camera' } as const;
      const photo = { ...SAMPLE_PHOTO, id, origin, band: bandOf(reading) };
      await addPhoto(tx, { type: 'reading', id: reading.id }, photo);
      bands.set(photoFile(id).name, {
        seed: bands.size + 1,
        text: bandText(words, reading, origin, 'percent'),
      });
    }
  });

  const thumbnail: Images['thumbnail'] = async ({ name }, maxSide) => {
    const band = bands.get(name);
    if (!band) throw new Error('No such file');
    return drawSamplePhoto(page, band.seed, band.text, maxSide);
  };
  return { thumbnail };
}

/** Runs the app's own PDF export, and prints each part in Chromium. The last stays open in `page`. */
export async function printProject(
  page: Page,
  job: Job,
  {
    photographed = [],
    words = english,
    ...options
  }: ExportOptions & { photographed?: Reading[] } = {},
) {
  const images = await photograph(page, job, photographed, words);
  const { width, height } = paperFor(words.locale.region);
  const parts: Uint8Array[] = [];
  for (const html of await reportHtml(job, { ...options, words, images })) {
    await page.setContent(html);
    parts.push(
      new Uint8Array(await page.pdf({ width: `${width / 72}in`, height: `${height / 72}in` })),
    );
  }
  return parts;
}
