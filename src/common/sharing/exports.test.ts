import { unwatched } from '@/lib/progress';
import { openTestStore } from '@test/open-store';
import { USUAL_EXPORT } from '@test/report/export-project';
import { addSlopeLog } from '@test/slope-log';
import { createStandIns } from '@test/stand-ins/services';

import { exportBackup } from './export-backup';
import { exportCsv, exportPdf, exportWorkbook } from './exports';

/** At 8 p.m. on January 7, when it is already the 8th in Greenwich. */
async function openJob() {
  const { store, clock } = await openTestStore({ time: Date.UTC(2027, 0, 8, 2) });
  return {
    tools: { ...createStandIns(), store, clock },
    ...(await addSlopeLog(store, { name: 'Lot 12/B' })),
  };
}

afterEach(() => jest.useRealTimers());

test.each([
  ['Lot 12 B 2027-01-07.pdf', 'application/pdf', exportPdf],
  ['Lot 12 B 2027-01-07.csv', 'text/csv', exportCsv],
  ['Lot 12 B 2027-01-07.xlsx', expect.stringContaining('spreadsheetml'), exportWorkbook],
  [
    'Lot 12 B backup 2027-01-07.zip',
    'application/zip',
    (tools, { project }, progress) =>
      exportBackup(tools, { project, title: 'Lot 12/B backup' }, progress),
  ],
])('shares %s, with progress that never goes back', async (name, mimeType, run) => {
  const { tools, project } = await openJob();
  const percents = [];
  await run(tools, { ...USUAL_EXPORT, project }, async (fraction) =>
    percents.push(Math.round(fraction * 100)),
  );

  expect(tools.sharing.shared()).toMatchObject([{ name, mimeType }]);
  expect(new Set(percents).size).toBeGreaterThan(2);
  expect(percents).toEqual([...percents].sort((a, b) => a - b));
});

test('a backup that fills the disk is neither shared nor left behind', async () => {
  const { tools } = await openJob();
  const fillDisk = async () => tools.files.controls.set({ diskFull: true });

  await expect(exportBackup(tools, { project: null, title: 'All' }, fillDisk)).rejects.toThrow(
    'No space left',
  );
  expect([...tools.sharing.shared(), ...(await tools.files.list('cache'))]).toEqual([]);
});

test('a printer that never answers is given up on', async () => {
  const { tools, project } = await openJob();
  jest.useFakeTimers();
  tools.printer.controls.set({ outcome: 'hangs' });

  const outcome = exportPdf(tools, { ...USUAL_EXPORT, project }, unwatched).catch(
    ({ kind }) => kind,
  );
  await jest.advanceTimersByTimeAsync(31_000);

  expect(await outcome).toBe('printingHung');
});
