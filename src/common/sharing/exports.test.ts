import { overlayTextOf } from '@/common/photos/overlay-text';
import { flipReading, replacePhoto } from '@/data/lines/readings';
import { NOTHING_LEFT_OUT } from '@/documents/gather';
import { unwatched } from '@/lib/progress';
import { bandFromText } from '@/records/fields/band';
import { photoFile } from '@/records/types/photo';
import { openTestStore } from '@test/open-store';
import { addSampleJob } from '@test/sample-job';
import { createStandIns } from '@test/stand-ins/services';
import { english } from '@test/words';

import { exportBackup } from './export-backup';
import { exportCsv, exportPdf } from './exports';
import { gatherPictures } from './pictures';

const DEFAULTS = { leftOut: NOTHING_LEFT_OUT, withPhotos: true, withProjectNotes: false };

/** At 8 p.m. on January 7, when it is already the 8th in Greenwich. */
async function openJob() {
  const { store, clock } = await openTestStore({ time: Date.UTC(2027, 0, 8, 2) });
  return {
    tools: { ...createStandIns(), store, clock, words: english },
    ...(await addSampleJob(store, { name: 'Lot 12/B' })),
  };
}

afterEach(() => jest.useRealTimers());

test.each([
  ['Lot 12 B 2027-01-07.pdf', 'application/pdf', exportPdf, [DEFAULTS]],
  ['Lot 12 B 2027-01-07.csv', 'text/csv', exportCsv, [NOTHING_LEFT_OUT]],
  ['Lot 12 B backup 2027-01-07.zip', 'application/zip', exportBackup, []],
])('shares %s, with progress that never goes back', async (name, mimeType, run, choices) => {
  const { tools, project } = await openJob();
  const percents = [];
  await run(tools, project, ...choices, async (fraction) =>
    percents.push(Math.round(fraction * 100)),
  );

  expect(tools.sharing.shared()).toMatchObject([{ name, mimeType }]);
  expect(new Set(percents).size).toBeGreaterThan(2);
  expect(percents).toEqual([...percents].sort((a, b) => a - b));
});

test('a backup that fills the disk is neither shared nor left behind', async () => {
  const { tools } = await openJob();
  const fillDisk = async () => tools.files.controls.set({ diskFull: true });

  await expect(exportBackup(tools, null, fillDisk)).rejects.toThrow('No space left');
  expect([...tools.sharing.shared(), ...(await tools.files.list('cache'))]).toEqual([]);
});

test('a printer that never answers is given up on', async () => {
  const { tools, project } = await openJob();
  jest.useFakeTimers();
  tools.printer.controls.set({ outcome: 'hangs' });

  const outcome = exportPdf(tools, project, DEFAULTS, unwatched).catch(({ message }) => message);
  await jest.advanceTimersByTimeAsync(31_000);

  expect(await outcome).toBe('Printing took too long. Try again, with fewer lines or photos.');
});

test('a band that no longer agrees with its reading is cropped off', async () => {
  const { tools, readings } = await openJob();
  const [{ id }] = readings;
  const overlayText = overlayTextOf(english, readings[0], 'percent');
  const photo = {
    id: 'p',
    width: 2000,
    height: 1500,
    bandHeight: 150,
    band: bandFromText(overlayText),
    origin: null,
  };
  await tools.files.write(photoFile('p'), Uint8Array.of(1));
  await tools.store.write((tx) => replacePhoto(tx, id, photo));
  const flipAndGather = async () => {
    const reading = await tools.store.write((tx) => flipReading(tx, id));
    return (await gatherPictures(tools, [{ readings: [reading] }], unwatched)).get('p');
  };

  expect(await flipAndGather()).toMatchObject({ width: 400, height: 270 });
  expect(await flipAndGather()).toMatchObject({ width: 400, height: 300 });
});

test('more photos than a phone can print are refused at once', async () => {
  const readings = Array(1001).fill({ photoId: 'p' });
  await expect(gatherPictures({}, [{ readings }], unwatched)).rejects.toThrow('up to 1,000 photos');
});
