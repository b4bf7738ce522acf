import Papa from 'papaparse';

import { exportCsv, exportWorkbook } from '@/common/sharing/exports';
import { getRecord, updateRecord } from '@/data/store/records';
import { moveLaser, rod } from '@test/level-book';
import { openLevelledLot } from '@test/open-project';
import { exportProject, reportPages } from '@test/report/export-project';
import { readWorkbook } from '@test/report/read-workbook';

import { NOTHING_LEFT_OUT } from './scope';

/** Two set-ups, the second at 101.00 as read. */
async function closedJob(reading = 1.02) {
  const lot = await openLevelledLot([4.2, 5.2]);
  const second = await lot.act((tx) => moveLaser(tx, lot.setUp, 5.2, 2));
  await lot.shoot('soffit', -3, null, second);
  const closing = {
    benchmarkId: lot.setUp.from.benchmarkId,
    foresight: rod(reading),
    adjust: true,
  };
  await lot.act((tx) => updateRecord(tx, 'setUp', second.id, { closing }));
  return { ...lot, project: await getRecord(lot.store, 'project', 'lot') };
}

const reportOf = async (job, options) => (await reportPages(job, options)).join(' ');

test('the report has the level book and its check, and says nothing of the phone', async () => {
  const report = await reportOf(await closedJob());

  expect(report).toContain('Turning point 2.00 ft 5.20 ft 101.00 ft 99.00 ft 99.01 ft');
  expect(report).toContain('Closing on Benchmark 1 1.02 ft 99.98 ft 100.00 ft');
  expect(report).toContain('Misclosure −0.02 ft. Acceptable: 0.023 ft is allowed for 2 set-ups.');
  expect(report).toContain(
    '6.20 ft − 6.22 ft = −0.02 ft. Last level less first: 99.98 ft − 100.00 ft = −0.02 ft.',
  );
  expect(report).not.toMatch(/phone/i);
});

test('a run that did not close is among the findings', async () => {
  const [firstPage] = await reportPages(await closedJob(1.1));
  expect(firstPage).toMatch(/Findings.*Misclosure −0\.10 ft\. Too far out.*Line 1/);
});

test('the level book leaves out the runs of lines that are left out', async () => {
  const job = await closedJob();
  const { lineId } = await getRecord(job.store, 'reading', 'soffit');
  const leftOut = { ...NOTHING_LEFT_OUT, lineIds: new Set([lineId]) };
  expect(await reportOf(job, { leftOut })).not.toContain('Level book');
});

test('the workbook has the book and its check as numbers', async () => {
  const sheets = await readWorkbook(
    (await exportProject(exportWorkbook, await closedJob()))[0].bytes,
  );

  expect(sheets['Level book']).toMatchObject([
    { Point: 'Benchmark 1', Backsight: 4.2, 'Laser height': 104.2, Level: 100 },
    { Point: 'Line 1 · 0 ft', Intermediate: 4.2, 'Adjusted level': 100.01 },
    { Intermediate: 5.2, Level: 99 },
    { 'Set-up': 2, Backsight: 2, Foresight: 5.2 },
    { Intermediate: -3, Level: 104, 'Adjusted level': 104.02, Unit: 'ft' },
    { Foresight: 1.02, Level: 99.98 },
  ]);
  expect(sheets['Level checks']).toMatchObject([
    { 'Sum of backsights': 6.2, 'Sum of foresights': 6.22, Misclosure: -0.02, Adjusted: 'Yes' },
  ]);
});

test('the CSV gives each shot its elevation, even with no distance', async () => {
  const [{ bytes }] = await exportProject(exportCsv, await closedJob());
  const rows = Papa.parse(new TextDecoder().decode(bytes), { header: true, skipEmptyLines: true });

  expect(rows.data).toMatchObject([
    { Station: '0', Elevation: '100.01', 'Grade (%)': '', Source: 'Laser' },
    { Station: '10', Elevation: '99.01', 'Grade (%)': '-10' },
    { Station: '', Elevation: '104.02', Unit: 'ft' },
  ]);
});
