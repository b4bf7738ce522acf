import { readFile } from 'node:fs/promises';
import path from 'node:path';

import { expect, test } from '@playwright/test';
import { extractText } from 'unpdf';

import { paperFor } from '@/documents/pdf/paper';

import { openTestStore } from '../open-store';
import { reportHtml } from '../report/export-project';
import { photograph } from '../report/print-project';
import { addSlopeLog } from '../slope-log';
import { wordsFor } from '../words';
import { runReader, saved } from './run-reader';

const HEADLESS = { LC_ALL: 'C.UTF-8', NO_AT_BRIDGE: '1', GTK_PRINT_BACKENDS: 'file' };

/** Prints with the engine family that iOS uses, and gives the text of each sheet of paper. */
async function printed(html: string, { width, height }) {
  const pdf = test.info().outputPath('report.pdf');
  const script = path.join(__dirname, 'webkit-print.gjs');
  const args = [await saved('report.html', html), pdf, `${width}`, `${height}`];
  await runReader('xvfb-run', ['--auto-servernum', 'gjs', script, ...args], HEADLESS);
  const { text } = await extractText(new Uint8Array(await readFile(pdf)));
  return text.map((sheet) => sheet.replace(/\s+/g, ' '));
}

// Two at once can pick the same display.
test.describe.configure({ mode: 'default' });

for (const locale of ['en-US', 'de-DE']) {
  for (const readings of [24, 150]) {
    test(`WebKit prints each page of ${readings} readings on one ${locale} sheet`, async ({
      page,
    }) => {
      const words = wordsFor(locale);
      const { store } = await openTestStore();
      const job = { store, ...(await addSlopeLog(store, { readings })) };
      const photographed = job.readings.filter((_, index) => index % 8 === 0);
      const images = await photograph(page, job, photographed, words);
      const [html] = await reportHtml(job, { words, images, withSignature: true });
      const sheets = await printed(html, paperFor(words.locale.region));

      expect(sheets).toHaveLength(html.match(/class="page"/g).length);
      sheets.forEach((text, index) => {
        expect(text).toContain('Grade report');
        expect(text).toContain(`Page ${index + 1} of ${sheets.length}`);
      });
      expect(sheets.join(' ').match(/% (±0[.,]\d\d%|Typed)/g)).toHaveLength(readings);
    });
  }
}
