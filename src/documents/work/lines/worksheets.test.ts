import Papa from 'papaparse';

import { exportCsv, exportWorkbook } from '@/common/sharing/exports';
import { updateRecord } from '@/data/store/records';
import { NOTHING_LEFT_OUT } from '@/documents/work/scope';
import { along, measured, typedGrade } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { exportProject } from '@test/report/export-project';
import { readWorkbook } from '@test/report/read-workbook';
import { addSlopeLog } from '@test/slope-log';
import { design, ft, m } from '@test/surveyed-line';
import { wordsFor } from '@test/words';

const project = { id: 'lot', name: 'Lot 12' };

async function rowsOf({ store }, leftOut = {}) {
  const options = { leftOut: { ...NOTHING_LEFT_OUT, ...leftOut }, words: wordsFor('de-DE') };
  const [{ bytes }] = await exportProject(exportCsv, { store, project }, options);
  return Papa.parse(new TextDecoder().decode(bytes), { header: true, skipEmptyLines: true }).data;
}

const workbookOf = async (job, options) =>
  readWorkbook((await exportProject(exportWorkbook, job, options))[0].bytes);

test('the CSV has the same columns and decimal points on any phone', async () => {
  const lot = await openTestProject();
  await lot.add('a', { limits: along(design('atLeast', 1.5)) });
  const [row] = await rowsOf(lot);

  expect(row.Target).toBe('At least 1.5% downhill');
  expect(Object.keys(row).join()).toBe(
    'No.,Line,Date,Time,Label,Grade (%),Grade (degrees),Repeatability (%),Distance,Station,' +
      'Elevation,Cut (+) or fill (-),Change since earlier visit,Unit,Past a gap,Target,Verdict,' +
      'Cross slope (%),Cross slope limit,Cross slope verdict,Source,Calibration,Steady,Photo,Note',
  );
});

test('gives each reading its station and elevation, in the unit of the first distance', async () => {
  const lot = await openTestProject();
  await lot.add('a', {
    observation: measured(2),
    distanceFromPrev: m(5),
    labelType: 'custom',
    labelText: '=Fossé',
  });
  await lot.add('b', {
    observation: measured(-4),
    distanceFromPrev: ft(10),
    limits: along(design('atLeast', 2)),
  });
  await lot.add('c', { observation: typedGrade(-2), note: '-1 in low,\nsee photo' });

  expect(await rowsOf(lot)).toMatchObject([
    {
      'No.': '1',
      Date: '2027-01-07',
      Time: '09:02:00',
      Label: "'=Fossé",
      'Grade (degrees)': '1.1458',
      Elevation: '0.1',
    },
    {
      'Grade (%)': '-4',
      Distance: '3.048',
      Station: '8.048',
      Elevation: '-0.0219',
      Unit: 'm',
      Verdict: 'Within',
    },
    {
      Station: '',
      Elevation: '',
      Source: 'Typed',
      Calibration: '',
      Note: "'-1 in low,\nsee photo",
    },
  ]);
});

test.each([
  ['start', 0, ['20', '-0.4', '30', '-0.6']],
  ['middle', 1, ['10', '-0.2', '30', '-0.6']],
])('a visit left out of the %s of a line moves no station or level', async (_, index, expected) => {
  const lot = await openTestProject();
  const readings = [];
  for (const id of 'abc') readings.push(await lot.add(id, { distanceFromPrev: ft(10) }));
  const { takenAt, lineId } = readings[index];
  const rows = await rowsOf(lot, { visits: [{ startedAt: takenAt, endedAt: takenAt }] });

  expect(rows.flatMap((row) => [row.Station, row.Elevation])).toEqual(expected);
  expect(rows.map((row) => row['Past a gap'])).toEqual(['No', 'No']);
  expect(await rowsOf(lot, { lineIds: new Set([lineId]) })).toEqual([]);
});

test('a deleted reading marks the elevations after it', async () => {
  const lot = await openTestProject();
  for (const id of 'abc') await lot.add(id, { distanceFromPrev: ft(10) });
  await lot.remove('reading', 'b');

  expect(await rowsOf(lot)).toMatchObject([
    { Station: '10', 'Past a gap': 'No' },
    { Station: '30', 'Past a gap': 'Yes' },
  ]);
});

test('a German phone’s workbook has numbers as numbers, and text as typed', async () => {
  const { store, add, act } = await openTestProject();
  const { lineId } = await add('a', {
    observation: typedGrade(-2.125),
    distanceFromPrev: m(8),
    labelType: 'custom',
    labelText: '1.10',
    note: '-2 in below',
  });
  await act((tx) => updateRecord(tx, 'line', lineId, { startElevation: m(112.437) }));
  const { Readings } = await workbookOf({ store, project }, { words: wordsFor('de-DE') });

  expect(Readings).toMatchObject([
    {
      'Grade (%)': -2.125,
      Elevation: 112.267,
      Date: 46394,
      Label: '1.10',
      Note: '-2 in below',
      'As typed': '−2,125%',
    },
  ]);
});

test('the workbook has a sheet for each kind of table', async () => {
  const { store } = await openTestStore();
  const { Readings, Lines, Findings } = await workbookOf({ store, ...(await addSlopeLog(store)) });

  expect(Readings).toHaveLength(24);
  // 20 ft at 2.5% and 20 ft at 6.25%.
  expect(Lines.at(-1)).toMatchObject({
    Line: 'Driveway',
    Length: 40,
    'Rise (+) or fall (-)': -1.75,
  });
  expect(Findings).toContainEqual(
    expect.objectContaining({ Line: 'Back yard', Finding: 'Low spot at 16 ft' }),
  );
});
