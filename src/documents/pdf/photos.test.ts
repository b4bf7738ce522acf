import { exportPdf } from '@/common/sharing/exports';
import { addPhoto } from '@/data/photos';
import { getRecord, updateRecord } from '@/data/store/records';
import { bandOf } from '@/documents/band';
import { loadWords } from '@/words/words';
import { measured } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { exportProject, reportHtml, reportPages } from '@test/report/export-project';
import { english } from '@test/words';

/** What Android's WebView takes: 20 MiB, once it is in base64. */
const WEB_VIEW_BYTES = (20 * 2 ** 20 * 3) / 4;
const SIZE = { width: 2000, height: 1500, bandHeight: 150 };

/** As hard to compress as gravel: 125 kB at 640 px. */
const images = {
  async thumbnail({ name }, side) {
    if (name.includes('lost')) throw new Error('No such file');
    const dataUri = `data:${side};`.padEnd(125_000 * (side / 640) ** 2, 'A');
    return { dataUri, width: side, height: side * 0.75 };
  },
};

async function jobWith(photos) {
  const { store, add, act } = await openTestProject();
  const band = bandOf(await add('a'));
  await act(async (tx) => {
    for (const [index, { owner = { type: 'reading', id: 'a' }, ...rest }] of photos.entries()) {
      await addPhoto(tx, owner, { id: `p${index}`, ...SIZE, band, createdAt: index, ...rest });
    }
  });
  return { store, project: await getRecord(store, 'project', 'lot') };
}

const sidesIn = (html) => [...html.matchAll(/src="data:(\d+);/g)].map(([, side]) => Number(side));

function shapeIn(html) {
  const [, across, down] = html.match(/<img[^>]*aspect-ratio:(\d+)\/(\d+)/);
  return down / across;
}

test('a reading and a project can each have several photos', async () => {
  const owner = { type: 'project', id: 'lot' };
  const job = await jobWith([
    {},
    { origin: { source: 'library' } },
    { id: 'lost' },
    { owner },
    { owner },
  ]);
  const text = (await reportPages(job, { images })).join(' ');

  expect(text).toContain('Photos 1-1 to 1-3');
  expect(text).toMatch(
    /Photo 1-1 [^P]*% Photo 1-2 [^P]* From the photo library Photo missing.* Photo 1-3/,
  );
  expect(text).toContain('Site photo 1 Site photo 2');
  expect((await reportPages(job, { withPhotos: false })).join(' ')).not.toMatch(/photo/i);
});

test('a band that no longer agrees with its reading is cropped off', async () => {
  const job = await jobWith([{}]);
  async function shapeAt(grade) {
    await job.store.write((tx) =>
      updateRecord(tx, 'reading', 'a', { observation: measured(grade) }),
    );
    const [html] = await reportHtml(job, { images });
    return shapeIn(html);
  }

  expect(await shapeAt(2)).toBeCloseTo(1350 / 2000, 2);
  expect(await shapeAt(-2)).toBeCloseTo(1500 / 2000, 2);
});

test.each([
  [undefined, 'es', 1350, /Foto 1 .*?ene 2027/],
  ['es', 'en', 1350, /Photo 1 .*?Jan 7, 2027.*? True level/],
  ['es', 'es', 1500, /Foto 1/],
])('a band drawn in %s, in a report in %s, leaves %d px', async (drawn, language, kept, said) => {
  const job = await jobWith([{}]);
  const { band } = await getRecord(job.store, 'photo', 'p0');
  await job.store.write((tx) =>
    updateRecord(tx, 'photo', 'p0', { band: { ...band, language: drawn } }),
  );
  const options = { images, words: await loadWords(english.locale, language) };
  const [html] = await reportHtml(job, options);

  expect(shapeIn(html)).toBeCloseTo(kept / 2000, 2);
  expect((await reportPages(job, options)).join(' ')).toMatch(said);
});

test.each([
  [100, 640],
  [124, 550],
  [400, 320],
])('%d photos fit one document that Android can print, at %d px or more', async (count, least) => {
  const parts = await reportHtml(await jobWith(Array(count).fill({})), { images });
  const sides = sidesIn(parts[0]);

  expect(parts).toHaveLength(1);
  expect(Buffer.byteLength(parts[0])).toBeLessThan(WEB_VIEW_BYTES);
  expect(sides).toHaveLength(count);
  expect(Math.min(...sides)).toBeGreaterThanOrEqual(least);
});

test('past that, a report is offered in parts that lose no photo', async () => {
  const job = await jobWith(Array(1001).fill({}));
  const wantsPart = jest.fn(async () => true);
  const files = await exportProject(exportPdf, job, { images, wantsPart });
  const html = files.map(({ bytes }) => Buffer.from(bytes).toString()).join('');
  const folios = [...html.matchAll(/Page (\d+) of/g)].map(([, number]) => number - 1);

  expect(files.map(({ name }) => name)).toEqual(
    [1, 2, 3].map((part) => `Lot 12 part ${part} of 3 2027-01-07.pdf`),
  );
  expect(Math.max(...files.map(({ bytes }) => bytes.length))).toBeLessThan(WEB_VIEW_BYTES);
  expect(sidesIn(html)).toHaveLength(1001);
  expect(folios).toEqual([...folios.keys()]);

  wantsPart.mockImplementation(async (part) => part === 1);
  expect((await exportProject(exportPdf, job, { images, wantsPart })).length).toBe(1);
});
