import Papa from 'papaparse';

import { gatherLines, NOTHING_LEFT_OUT } from '@/documents/gather';
import { unwatched } from '@/lib/progress';
import { along, measured, typedGrade } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { design, ft, m } from '@test/surveyed-line';
import { english } from '@test/words';

import { readingsCsv } from './readings-csv';

async function rowsOf({ store }, leftOut = {}) {
  const lines = await gatherLines(store, 'lot', { ...NOTHING_LEFT_OUT, ...leftOut }, unwatched);
  return Papa.parse(await readingsCsv(english, lines, unwatched), {
    header: true,
    skipEmptyLines: true,
  }).data;
}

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

test('a visit that is left out of the middle of a line marks the elevations after it', async () => {
  const lot = await openTestProject();
  await lot.add('a', { distanceFromPrev: ft(10) });
  const { takenAt, lineId } = await lot.add('b', { distanceFromPrev: ft(10) });
  await lot.add('c', { distanceFromPrev: ft(10) });

  expect(await rowsOf(lot, { visits: [{ startedAt: takenAt, endedAt: takenAt }] })).toMatchObject([
    { Station: '10', 'Past a gap': 'No' },
    { Station: '30', 'Past a gap': 'Yes' },
  ]);
  expect(await rowsOf(lot, { lineIds: new Set([lineId]) })).toEqual([]);
});

test('a reading keeps its station when the visit that began its line is left out', async () => {
  const lot = await openTestProject();
  const { takenAt } = await lot.add('monday', { distanceFromPrev: ft(40) });
  await lot.add('tuesday', { distanceFromPrev: ft(10) });

  expect(await rowsOf(lot, { visits: [{ startedAt: takenAt, endedAt: takenAt }] })).toMatchObject([
    { Station: '50', 'Past a gap': 'Yes' },
  ]);
});
