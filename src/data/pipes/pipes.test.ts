import { exportWorkbook } from '@/common/sharing/exports';
import { createLine } from '@/data/lines/lines';
import { getNotices } from '@/data/notices';
import { getProject } from '@/data/projects/projects';
import { updateRecord } from '@/data/store/records';
import { DAY_MS } from '@/records/record';
import { roundTo } from '@/trade/numbers';
import { withBackups } from '@test/backup-phone';
import { moveLaser, rod } from '@test/level-book';
import { openTestProject } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { planOf, YARD_DRAIN } from '@test/pipes';
import { exportProject, reportHtml, reportPages } from '@test/report/export-project';
import { readWorkbook } from '@test/report/read-workbook';
import { syncAll } from '@test/sync/phone';
import { sharedJob } from '@test/sync/work';
import { addShot, addYardDrain } from '@test/yard-drain';

import { getPipe } from './pipes';

const DEPTHS = [1.5, 1.45, 1.28, 1.2, 1.55, 1.3, 0.9, 0.45, 0];

const outcomeIn = async (store) => (await getPipe(store, 'drain')).outcome;
const depthsIn = async (store) =>
  (await outcomeIn(store)).value.rows.map(
    ({ ground, invert }) => ground && roundTo(ground - invert, 3),
  );

async function openYard(plan) {
  const job = await openTestProject();
  return { ...job, drain: await job.act((tx) => addYardDrain(tx, 'lot', plan)) };
}

test.each([
  ['at80', [...DEPTHS.slice(0, 8), null]],
  ['at30', DEPTHS.map((depth, index) => (index === 3 ? null : depth))],
])(
  'deleting the shot %s moves no other depth, and restoring it puts all back',
  async (id, left) => {
    const { store, remove, restore } = await openYard();
    await remove('reading', id);
    expect(await depthsIn(store)).toEqual(left);
    await restore(id);
    expect(await depthsIn(store)).toEqual(DEPTHS);
  },
);

test.each([
  ['at0', 0],
  ['at80', 80],
])('a pipe that hangs from the ground %s is not worked out without it', async (id, station) => {
  const { store, remove } = await openYard({ end: 'daylight', legs: [{ length: 80 }] });
  await remove('reading', id);
  expect(await outcomeIn(store)).toEqual({ obstacle: { kind: 'noGround', station } });
});

test('deleting the first slope of a line does not slide its ground under a pipe', async () => {
  const { store, act, add, remove, drain } = await openYard();
  const { id: lineId } = await act((tx) => createLine(tx, { projectId: 'lot', name: 'By phone' }));
  for (const id of ['a', 'b', 'c'])
    await add(id, { lineId, distanceFromPrev: { value: 10, unit: 'ft' } });
  await act((tx) => updateRecord(tx, 'pipe', drain.pipe.id, { lineId }));
  expect((await depthsIn(store)).lastIndexOf(null)).toBe(8);
  expect((await depthsIn(store)).indexOf(null)).toBe(4);

  await remove('reading', 'a');
  expect((await depthsIn(store)).slice(1)).toEqual(Array(8).fill(null));
});

test('with its benchmark deleted, a pipe has no ground', async () => {
  const { store, remove, drain } = await openYard();
  await remove('benchmark', drain.setUp.from.benchmarkId);
  expect((await outcomeIn(store)).obstacle.kind).toBe('noGround');
});

test('a pipe and its shots go with their line, and come back with it', async () => {
  const { store, act, remove, restore, drain } = await openYard();
  await act((tx) => addShot(tx, drain, 30, 6));
  await remove('line', drain.pipe.lineId);
  expect(await getPipe(store, 'drain')).toBeNull();
  await restore(drain.pipe.lineId);
  expect((await outcomeIn(store)).value.built).toMatchObject([{ standing: { status: 'onGrade' } }]);
});

test('two phones keep both their shots and both their designs, and so does a backup', async () => {
  const { phone, pad, project } = await sharedJob();
  const drain = await phone.store.write((tx) => addYardDrain(tx, project.id));
  await syncAll(phone, pad);
  for (const [index, { store }] of [phone, pad].entries()) {
    const { layout } = planOf({ ...YARD_DRAIN, start: { depth: 2 + index } });
    await store.write((tx) => addShot(tx, drain, 10 * index, 6));
    await store.write((tx) => updateRecord(tx, 'pipe', 'drain', { layout }));
  }
  await syncAll(phone, pad);
  const fresh = withBackups(await openTestStore());
  await fresh.import(await withBackups(pad).export(project.id));

  for (const { store } of [phone, pad, fresh]) {
    expect((await outcomeIn(store)).value.built.map(({ along }) => along)).toEqual([0, 10]);
    expect(await depthsIn(store)).toEqual(await depthsIn(phone.store));
    expect((await getNotices(store, 'pipe', 'drain')).rivals).toHaveLength(1);
  }
});

test('the report and workbook give the rod to dig to, and keep names as text', async () => {
  const { store, drain } = await openYard({ from: { name: '<b>Sump' }, bedding: 0.25 });
  const job = { store, project: await getProject(store, 'lot') };
  expect((await reportPages(job)).join()).toContain(
    '30 ft 99.40 98.20 14 3/8 in 17 3/8 in 6.00 ft 6.25 ft',
  );
  expect((await reportHtml(job)).join()).not.toContain('<b>Sump');
  const leftOut = { lineIds: new Set([drain.pipe.lineId]), visits: [] };
  expect((await reportPages(job, { leftOut })).join()).not.toContain('North drain');

  const sheets = readWorkbook((await exportProject(exportWorkbook, job))[0].bytes);
  expect(sheets['Dig sheet'][3]).toMatchObject({
    Station: 30,
    'Rod on invert': 6,
    'Rod on trench bottom': 6.25,
  });
  // 88.8 ft³ to the invert, and 3 in more over 80 ft².
  expect(sheets['Pipe materials'][0]).toMatchObject({
    Amount: expect.closeTo(108.8 / 27),
    Unit: 'yd³',
  });
});

test('after a failed check, the report gives no rod to dig to and nothing is on grade', async () => {
  const { store, act, drain } = await openYard();
  const { id, from } = drain.setUp;
  const closing = { benchmarkId: from.benchmarkId, foresight: rod(4.5), adjust: false };
  await act((tx) => addShot(tx, drain, 30, 6));
  await act((tx) => updateRecord(tx, 'setUp', id, { closing }));
  const report = (await reportPages({ store, project: await getProject(store, 'lot') })).join();

  expect(report).toContain('30 ft 99.40 98.20 14 3/8 in 40 ft');
  expect(report).toContain('The ground is from a laser set-up that failed its check');
  expect(report).not.toContain('On grade');
});

test('a visit that is left out takes the shots on the pipe with it', async () => {
  const { store, act, drain } = await openYard();
  const { takenAt } = drain.setUp;
  await act((tx) => addShot({ ...tx, now: takenAt + DAY_MS / 8 }, drain, 30, 6));
  await act((tx) => addShot({ ...tx, now: takenAt + DAY_MS }, drain, 40, 6.1));
  const leftOut = { lineIds: new Set(), visits: [{ startedAt: takenAt, endedAt: takenAt }] };
  const job = { store, project: await getProject(store, 'lot') };
  const report = (await reportPages(job, { leftOut })).join();

  expect(report).toContain('40 ft Invert 98.10 98.10');
  expect(report).not.toContain('30 ft Invert');
});

test('a station above the beam is given no rod reading', async () => {
  const { store, act, drain } = await openYard();
  await act((tx) => moveLaser({ ...tx, now: tx.now + 1 }, drain.setUp, 6.5, 0.55));
  const job = { store, project: await getProject(store, 'lot') };
  const sheets = readWorkbook((await exportProject(exportWorkbook, job))[0].bytes);

  expect((await reportPages(job)).join()).toContain(
    '15 3/8 in – Out of reach 30 ft 99.40 98.20 14 3/8 in 0.05 ft',
  );
  expect(sheets['Dig sheet'].filter((row) => row['Rod on invert'])).toHaveLength(6);
});
