import { exportWorkbook } from '@/common/sharing/exports';
import { addToArea } from '@/data/areas/areas';
import { addPoints, listPoints } from '@/data/areas/points';
import { getStudy } from '@/data/areas/study';
import { createRecord, updateRecord } from '@/data/store/records';
import { NOTHING_LEFT_OUT } from '@/documents/work/scope';
import { unwatched } from '@/lib/progress';
import { addSpots } from '@test/areas';
import { openTestProject } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { planOf } from '@test/pipes';
import { exportProject, reportHtml, reportPages } from '@test/report/export-project';
import { readWorkbook } from '@test/report/read-workbook';
import { addSampleAreas } from '@test/sample-areas';

import { surfaceFile } from './surface-files';

let job;
beforeAll(async () => {
  const { store } = await openTestStore();
  job = { store, ...(await addSampleAreas(store)) };
  const { yard } = job;
  await store.write(async (tx) => {
    const marks = { from: { x: 0, y: 35, name: '<b>Gate</b>' }, to: { x: 40, y: 35, name: '' } };
    await updateRecord(tx, 'area', yard.id, { marks });
    const places = [
      { x: 15, y: 15 },
      { x: 15, y: 5 },
      { x: 40, y: 5 },
    ];
    const { id: planLineId } = await addToArea(tx, yard, 'planLine', { name: 'Line 1', places });
    const [{ place, observation }] = await listPoints(tx, yard.id);
    await addPoints(tx, yard, [{ place, observation, utcOffsetMinutes: 0, takenAt: tx.now + 9 }]);
    const plan = planOf({ start: { depth: 1.5 }, legs: [{ length: 35, fall: 1 }] });
    await createRecord(tx, 'pipe', {
      ...plan,
      projectId: yard.projectId,
      planLineId,
      name: 'Yard drain',
      createdAt: tx.now,
    });
  });
});

it('reports each kind of area', async () => {
  const pages = await reportPages(job);
  expect(pages[0]).toMatch(/Water stands [\d /]+ in deep, 20 ft from the house\./);
  const text = pages.join(' ');
  // A 3-4-5 triangle from each mark.
  expect(text).toContain('1: start 25 ft 32 ft');
  expect(text).toContain('3: end 50 ft 30 ft');
  expect(text).toContain('1 0 ft right, 0 ft ahead 99.30 ft 99.30 ft On grade 4.90 ft');
  expect(text).toContain('Back yard · 5 ft right, 0 ft ahead');
  expect(text.match(/Back yard · Near left corner( · Retaken)?/g)).toEqual([
    'Back yard · Near left corner · Retaken',
    'Back yard · Near left corner',
  ]);
  expect(text).toContain('Earth moved');
  expect(text).toContain('3 11 in 19 in 13 in');
  expect(text).toContain('Garage slab was measured with a phone');
  expect((await reportHtml(job)).join()).not.toContain('<b>Gate');
});

it('leaves out an area that was not chosen, and its pipes', async () => {
  const leftOut = { ...NOTHING_LEFT_OUT, areaIds: new Set([job.yard.id, job.after.id]) };
  const text = (await reportPages(job, { leftOut })).join(' ');
  expect(text).toContain('Garage slab');
  expect(text).not.toMatch(/Back yard|invert/i);
});

it.each([
  [10, false],
  [3 * 24 * 60, true],
])(
  'with a visit left out that ended %i minutes before an area, prints it: %s',
  async (minutes, isIn) => {
    const endedAt = job.yard.createdAt - minutes * 60_000;
    const leftOut = { ...NOTHING_LEFT_OUT, visits: [{ startedAt: endedAt, endedAt }] };
    expect((await reportPages(job, { leftOut })).join().includes('Garage slab')).toBe(isIn);
  },
);

it('shows nothing of an earlier visit that was left out', async () => {
  const leftOut = { ...NOTHING_LEFT_OUT, areaIds: new Set([job.yard.id]) };
  const text = (await reportPages(job, { leftOut })).join(' ');
  expect(text).toContain('Back yard, after');
  expect(text).not.toMatch(/Downspout|Earth moved/);
});

it('gives the workbook each point, stake and quantity as numbers', async () => {
  const [{ bytes }] = await exportProject(exportWorkbook, job);
  const sheets = readWorkbook(bytes);
  expect(sheets.Areas[0]).toMatchObject({ Area: 'Back yard', 'Surface (unit²)': 1400, Puddles: 1 });
  expect(sheets.Points).toHaveLength(72 + 72 + 35 + 600);
  expect(sheets['Area stakes'][0]).toMatchObject({
    Design: 99.3,
    'Laser height': 104.2,
    'Rod reading': 4.9,
  });
  expect(sheets.Places.at(-1)).toMatchObject({ 'From mark A': 50, 'From mark B': 30 });
  expect(sheets['Patio quantities'][1]).toMatchObject({
    Name: 'Base',
    'Volume (unit³)': 13 * 17 * 0.5,
  });
});

it.each([
  ['csv', '1,243000.5,2385000.125,100.25,'],
  ['dxf', '10\n2385000.125\n20\n243000.5\n30\n100.25'],
  ['xml', /USSurveyFoot.*>243000.5 2385000.125 100.25</s],
])('writes .%s in the coordinates that came in', async (format, written) => {
  const { act, store } = await openTestProject();
  const spots = [
    [0, 0],
    [40, 0],
    [0, 30],
  ].map(([x, y]) => ({ x: 2_385_000.125 + x, y: 243_000.5 + y, elevation: 100.25 + y / 10 }));
  const { area } = await act((tx) => addSpots(tx, 'lot', spots, { unit: 'usft' }));
  expect(await surfaceFile(await getStudy(store, area.id), format, 0, unwatched)).toMatch(written);
});
