import { writeFile } from 'node:fs/promises';
import path from 'node:path';
import { parseArgs } from 'node:util';

import { chromium } from '@playwright/test';
import { z } from 'zod';

import { nameSchema } from '@/records/fields/text';
import { companyValue } from '@/records/local/company';
import { openTestStore } from '@test/open-store';
import { printProject } from '@test/report/print-project';
import { SAMPLE_LOGO } from '@test/report/sample-pictures';
import { addSlopeLog } from '@test/slope-log';
import { wordsFor } from '@test/words';

import { chromiumPath } from './chromium';

const USAGE =
  'Usage: npm run sample-report -- OUT.pdf [--readings N] [--photos N] [--name TEXT] [--locale TAG]';
const COMPANY = {
  name: 'Example Grading & Drainage',
  contact: '12 Quarry Road, Springfield\n555-0100 · office@example.com',
  logo: SAMPLE_LOGO,
};

const count = z.coerce.number('Give a whole number').int().min(0).max(100_000);
const optionsSchema = z.object({
  readings: count.optional(),
  photos: count.default(3),
  name: nameSchema.optional(),
  locale: z.string().default('en-US'),
});

async function main() {
  const text = { type: 'string' } as const;
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: { readings: text, photos: text, name: text, locale: text },
  });
  const [out, extra] = positionals;
  const { data: options, error } = optionsSchema.safeParse(values);
  if (!out || extra) throw new Error(USAGE);
  if (error) throw new Error(`${z.prettifyError(error)}\n${USAGE}`);

  const { store } = await openTestStore({ time: Date.UTC(2027, 0, 7, 20) });
  await store.local.set(companyValue, COMPANY);
  const { project, readings } = await addSlopeLog(store, options);
  const step = Math.max(1, Math.floor(readings.length / options.photos));
  const photographed = readings.filter((_, index) => index % step === 0).slice(0, options.photos);

  const browser = await chromium.launch({ executablePath: chromiumPath() });
  try {
    const words = wordsFor(options.locale);
    const parts = await printProject(
      await browser.newPage(),
      { store, project },
      { photographed, words },
    );
    for (const [index, pdf] of parts.entries()) {
      const name = index === 0 ? out : out.replace(/(\.pdf)?$/, `-${index + 1}.pdf`);
      // npm runs scripts from the project's root, and says here where it was called from.
      const file = path.resolve(process.env.INIT_CWD ?? '', name);
      await writeFile(file, pdf);
      console.log(
        `${file}: ${readings.length} readings, ${photographed.length} photos, ${Math.ceil(pdf.length / 1000)} kB`,
      );
    }
  } finally {
    await browser.close();
  }
}

main().catch((error: unknown) => {
  console.error(error instanceof Error ? error.message : error);
  process.exitCode = 1;
});
