import { expect, type Page, test } from '@playwright/test';
import { extractText, getDocumentProxy } from 'unpdf';

import { updateRecord } from '@/data/store/records';
import { companyValue } from '@/records/local/company';
import { settings } from '@/records/local/settings';
import { along, measured } from '@test/observations';
import { design } from '@test/surveyed-line';

import { photoWithId, replacePhoto } from '../open-project';
import { openTestStore } from '../open-store';
import { printProject } from '../report/print-project';
import { SAMPLE_LOGO } from '../report/sample-pictures';
import { addSlopeLog } from '../slope-log';
import { wordsFor } from '../words';

const oneLine = (text: string) => text.replace(/\s+/g, ' ');

/** The slope log, with `edit` applied to each reading and `name` wherever a user can type one. */
async function openJob({ readings = 24, name = '', edit = (_index, _firstLine) => ({}) } = {}) {
  const { store } = await openTestStore();
  const job = await addSlopeLog(store, { readings });
  await store.write(async (tx) => {
    for (const [index, reading] of job.readings.entries()) {
      await updateRecord(tx, 'reading', reading.id, edit(index, job.lines[0]));
    }
    if (!name) return;
    for (const { id } of job.lines) await updateRecord(tx, 'line', id, { name });
    const details = {
      name,
      clientName: name,
      clientContact: name + name,
      siteDetails: name + name,
    };
    job.project = await updateRecord(tx, 'project', job.project.id, details);
    await store.local.setIn(tx, companyValue, { name, contact: name + name, logo: SAMPLE_LOGO });
  });
  return { store, ...job };
}

/** Prints a job and reads it back, checking that each sheet of paper is one whole page. */
async function print(page: Page, job, options = {}) {
  const [bytes] = await printProject(page, job, options);
  const pdf = await getDocumentProxy(bytes.slice());
  const pages = (await extractText(pdf)).text.map(oneLine);
  pages.forEach((text, index) => {
    expect(text).toContain('Grade report');
    expect(text).toContain(`Page ${index + 1} of ${pages.length}`);
  });
  const [, , width, height] = (await pdf.getPage(1)).view;
  return { pages, text: pages.join(' '), size: bytes.length, width, height };
}

for (const [readings, lines] of [
  [0, 'no line'],
  [1, 'one line'],
  [40, 'several lines'],
  [500, 'one line'],
] as const) {
  test(`prints each of ${readings} readings on ${lines} once`, async ({ page }) => {
    const edit = (index, { id }) => ({
      labelText: `P${index}x`,
      note: `N${index}x`,
      ...(lines === 'one line' && { lineId: id, position: index }),
    });
    const { pages, text } = await print(page, await openJob({ readings, edit }));

    // A row's number comes before its label, and its note is under it on the same page.
    const rows = pages.flatMap((one) =>
      [...one.matchAll(/\b(\d+) [A-Za-z ]*P(\d+)x \d+:\d\d/g)].map((match) => {
        const [number, index] = match.slice(1).filter(Boolean).map(Number);
        return {
          number,
          index,
          isWhole: one.includes(`N${index}x`) && one.includes('No. Point Time Grade'),
        };
      }),
    );
    const indexes = [...Array(readings).keys()];
    expect(rows.map(({ number }) => number - 1)).toEqual(indexes);
    expect(rows.map(({ index }) => index).sort((a, b) => a - b)).toEqual(indexes);
    expect(rows.filter(({ isWhole }) => !isWhole)).toEqual([]);
    expect(text).toContain('Example Homes');
  });
}

test('tells the story of the slope log', async ({ page }) => {
  const job = await openJob();
  await job.store.local.set(settings.precision, 1);
  await job.store.write((tx) => replacePhoto(tx, job.readings[1].id, photoWithId('lost')));
  const { text, width, height } = await print(page, job, { photographed: [job.readings[5]] });

  expect([width, height]).toEqual([612, 792]);
  for (const words of [
    // The drain's eight grades sum to −8.336%, over 10 ft each.
    'Falls 10 in ± 2 1/2 in over 80 ft',
    '80 ft −0.83 ft',
    // Cuts of 0.063, 0.172, 0.399, 0.439 and 0.385 ft, 8 ft apart and 12 ft wide, are 121 ft³.
    'Cut 4.5 yd³',
    'Backfall from 16 to 24 ft',
    '−2.1% ±0.04% Too close to call At least 2% downhill',
    '2.6% Falls to the left Outside At most 1 in 48',
    'Running slope 4 within Cross slope 1 outside 3 within',
    // The first stake went from 1.214% to 3.126% below the start, 8 ft away: 0.153 ft.
    '101.25 ft Down 0.15 ft',
    'Both visits have a measured start elevation',
    'True level (readings 1–22)',
    'Typed (readings 23–24)',
    'Unsteady (reading 14)',
    'estimated from spot readings',
    '0.2% allowance',
    'Photo 11 · Cleanout',
    'Photo missing',
  ]) {
    expect(text).toContain(words);
  }
  expect(text).not.toMatch(/complian|Gate code/i);
});

test('works in falls, on A4', async ({ page }) => {
  const edit = () => ({
    observation: measured(-1.25, { crossSlopePercent: 0.3 }),
    distanceFromPrev: { value: 3, unit: 'm' },
  });
  const job = await openJob({ readings: 13, edit });
  await job.store.local.set(settings.unit, 'ratio');
  const { text, width, height } = await print(page, job, { words: wordsFor('en-GB') });

  expect(Math.hypot(width - 595, height - 842)).toBeLessThan(2);
  expect(text).toMatch(/Falls 300 mm ± \d+ mm over 24 m, at 1 in 80/);
  expect(text).toContain('6 m −0.075 m');
  expect(text).not.toContain('Cross slope');
});

test('prints what was typed as typed, and loads nothing', async ({ page }) => {
  const name = '<b>fall <min</b> Fossé & "Ñandú" </title></svg><img src=//x>';
  const words = Array.from({ length: 1250 }, (_, index) => `é${String(index).padStart(6, '0')}`);
  const notes = [`${words.join(' ')}.`, '<b>fall <min</b>', '排水溝の勾配を確認 👷🏽‍♀️🚧'];
  const edit = (index) => ({ note: notes[index] ?? '', labelText: '</text><b>' });
  const requests = [];
  page.on('request', (request) => requests.push(request.url()));
  const { text } = await print(page, await openJob({ name, edit }));

  expect(notes[0]).toHaveLength(10_000);
  expect(text.match(/é\d{6}/g)).toEqual(words);
  expect(text).toContain(name);
  await expect(page.getByRole('cell', { name: notes[1], exact: true })).toBeVisible();
  await expect(page.locator('svg').first()).toContainText('</text><b>');
  expect(await page.content()).toContain(notes[2]);
  await expect(page.locator('b, img:not([src^="data:"])')).toHaveCount(0);
  expect(requests).toEqual([]);
});

test('a name in Arabic leaves the figures after it in their order', async ({ page }) => {
  const job = await openJob({ readings: 1, name: 'خط الصرف' });
  await printProject(page, job, { photographed: job.readings });
  const caption = page.getByText(/الصرف.* · 8 ft/);
  const places = await caption.evaluate(({ firstChild: text }) =>
    ['خ', '8', 'ft'].map((part) => {
      const range = document.createRange();
      range.setStart(text, text.data.indexOf(part));
      range.setEnd(text, text.data.indexOf(part) + 1);
      return range.getBoundingClientRect().x;
    }),
  );

  expect(places).toEqual([...places].sort((a, b) => a - b));
});

test('a German report has decimal commas and whole words, in its widest table', async ({
  page,
}) => {
  const edit = () => ({
    labelType: 'custom',
    labelText: 'Revisionsschacht Nordwestecke',
    distanceFromPrev: { value: 7.125, unit: 'm' },
    observation: measured(-1.9, { crossSlopePercent: 2.1 }),
    limits: { ...along(design('atLeast', 2)), cross: design('atMost', 2).rule },
  });
  const { text } = await print(page, await openJob({ edit }), { words: wordsFor('de-DE') });

  expect(text).toContain('7,125 m');
  expect(text).not.toMatch(/\d\.\d/);
  expect(text.match(/Revisionsschacht Nordwestecke \d+:/g)).toHaveLength(24);
});

test('500 readings with 100 photos come to under 15 MB', async ({ page }) => {
  const job = await openJob({ readings: 500 });
  const { size } = await print(page, job, { photographed: job.readings.slice(0, 100) });

  await expect(page.getByAltText(/^Photo/)).toHaveCount(100);
  expect(size).toBeLessThan(15e6);
});

const AWKWARD = [
  'Oak by the fence ',
  'W',
  'MOW WOW ',
  'illicit ',
  '排水溝、',
  '🚧',
  'Щж ',
  'ǄŒ—‰ ',
  'a\t',
  'مياه ف ض ',
];

for (const [localeTag, paper] of [
  ['en-US', [612, 792]],
  ['de-DE', [595, 842]],
] as const) {
  test(`no ${localeTag} page overflows at an iPhone's scale, whatever the text or font`, async ({
    page,
  }) => {
    for (const letters of AWKWARD) {
      const fill = (length: number) => letters.repeat(length / letters.length || 1);
      const edit = (index) => ({
        labelText: fill(80 - 3 * index),
        note: fill([5000, 160, 70, 0][index % 4]),
      });
      const job = await openJob({ name: fill(80), edit });
      await job.store.local.set(settings.unit, 'inPerFt');
      await printProject(page, job, {
        words: wordsFor(localeTag),
        withSignature: true,
        photographed: job.readings.slice(0, 1),
      });
      await page.setViewportSize({ width: Math.floor(paper[0] * 1.25), height: 900 });

      for (const font of ['', 'sans-serif', 'Verdana, "DejaVu Sans"']) {
        const { tallest, clipped } = await page.evaluate((family) => {
          document.body.style.fontFamily = family;
          const all = (selector) => [...document.querySelectorAll(selector)];
          return {
            tallest: Math.max(...all('.page').map((one) => one.scrollHeight)),
            clipped: all('.content, td, th').filter((one) => one.scrollWidth > one.clientWidth + 1)
              .length,
          };
        }, font);
        expect(tallest, `${letters} in ${font}`).toBeLessThan(paper[1] * 1.25 * 0.99);
        expect(clipped, `${letters} in ${font}`).toBe(0);
      }
    }
  });
}
