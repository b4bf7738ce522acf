import { deleteRecord } from '@/data/deleting/deletion';
import { lineReadings } from '@/data/lines/line-readings';
import { listProjects } from '@/data/projects/projects';
import { updateRecord } from '@/data/store/records';
import { NO_LIMITS, targetSchema } from '@/records/fields/target';
import { localValue } from '@/records/local/local-value';
import { along } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { PLAIN_READING } from '@test/slope-log';
import { design, m } from '@test/surveyed-line';
import { english } from '@test/words';

import { findDestination, isNewVisit, lastChoice, startProject, surveyLimits } from './destination';
import { saveReading } from './save-reading';

const HOUR_MS = 3_600_000;
const feet = (value) => ({ value, unit: 'ft' });

async function setUp() {
  const world = await openTestStore();
  const { store, clock } = world;
  const destination = () => findDestination(store);

  async function save(fields = {}) {
    const place = await destination();
    const reading = { ...PLAIN_READING, takenAt: clock.now(), ...place?.next?.fields, ...fields };
    return saveReading(store, english, place ?? { newProject: 'Lot 12' }, reading);
  }
  const repeat = ({ projectId, lineId }) =>
    store.local.set(lastChoice, { projectId, newLine: { name: 'After', repeatsLineId: lineId } });

  return { ...world, destination, save, repeat, next: async () => (await destination()).next };
}

test('the next point keeps the line and its spacing', async () => {
  const { save, next } = await setUp();
  const first = await save({ distanceFromPrev: feet(10), labelType: 'drain' });

  expect(await save()).toMatchObject({
    lineId: first.lineId,
    distanceFromPrev: feet(10),
    labelType: 'none',
  });
  expect((await next()).station.value).toBeCloseTo(30);
});

test('an undone point leaves no gap, but one deleted from the middle keeps its length', async () => {
  const { store, save, next } = await setUp();
  const remove = ({ id }) => store.write((tx) => deleteRecord(tx, 'reading', id));
  const { lineId } = await save({ distanceFromPrev: feet(10) });

  await remove(await save());
  expect((await next()).station.value).toBeCloseTo(20);
  const middle = await save();
  await save();
  expect((await lineReadings(store, lineId)).gaps).toEqual([]);

  await remove(middle);
  expect((await next()).station.value).toBeCloseTo(40);
});

test('a new project takes the readings that follow', async () => {
  const { store, save } = await setUp();
  await save();
  await startProject(store, { name: 'Lot 13' });
  await save();

  const counts = (await listProjects(store)).items.map((one) => [one.name, one.readingCount]);
  expect(Object.fromEntries(counts)).toEqual({ 'Lot 12': 1, 'Lot 13': 1 });
});

test('a break of 8 hours raises the question, and picking the line answers it', async () => {
  const { store, clock, save, destination } = await setUp();
  const { projectId, lineId } = await save();

  clock.time += 8 * HOUR_MS - 1;
  expect(isNewVisit(await destination(), clock.time)).toBe(false);
  clock.time += 1;
  expect(isNewVisit(await destination(), clock.time)).toBe(true);
  await store.local.set(lastChoice, { projectId, lineId, pickedAt: clock.time });
  expect(isNewVisit(await destination(), clock.time)).toBe(false);
});

test('a repeat takes the stations and labels in turn, whatever is added between', async () => {
  const { save, next, repeat } = await setUp();
  await save({ distanceFromPrev: feet(4), labelType: 'stake', labelText: 'A' });
  await repeat(await save({ distanceFromPrev: feet(6), labelType: 'drain' }));

  expect(await save()).toMatchObject({
    distanceFromPrev: feet(4),
    labelType: 'stake',
    labelText: 'A',
  });
  await save({ distanceFromPrev: null });
  await save({ distanceFromPrev: feet(2.5) });
  expect((await next()).isLast).toBe(true);
  expect(await save()).toMatchObject({ distanceFromPrev: feet(3.5), labelType: 'drain' });
  expect(await next()).toBeNull();
});

test('a repeat of spot checks takes their labels in turn', async () => {
  const { save, next, repeat } = await setUp();
  await save({ distanceFromPrev: null, labelType: 'curb' });
  await repeat(await save({ labelType: 'custom', labelText: 'Landing' }));

  expect(await save()).toMatchObject({ distanceFromPrev: null, labelType: 'curb' });
  expect(await save()).toMatchObject({ labelText: 'Landing' });
  expect(await next()).toBeNull();
});

test('a repeat is held to the same design, and assumes no start elevation', async () => {
  const { store, save, repeat, destination } = await setUp();
  const design = {
    rule: { kind: 'atLeast', grade: { percent: 5, spelling: '5%' } },
    direction: 'downhill',
  };
  const before = await save({ distanceFromPrev: feet(5) });
  await store.write((tx) =>
    updateRecord(tx, 'line', before.lineId, { limits: along(design), startElevation: feet(100) }),
  );
  await repeat(before);

  expect((await save()).limits).toBeNull();
  expect((await destination()).line).toMatchObject({
    name: 'After',
    limits: { running: design },
    startElevation: null,
    repeatsLineId: before.lineId,
  });
});

test('a failure at any write of the first save leaves nothing behind', async () => {
  const { store, sqlite, save } = await setUp();
  let failures = 0;
  for (;;) {
    sqlite.failAtWrite(failures + 1);
    if (await save().catch(() => null)) break;
    failures += 1;
    expect((await listProjects(store)).items).toEqual([]);
    expect(store.local.get(lastChoice)).toBeNull();
  }

  expect(failures).toBeGreaterThan(3);
  expect((await listProjects(store)).items).toMatchObject([{ name: 'Lot 12', readingCount: 1 }]);
});

test('once the chosen project is deleted, another is only suggested', async () => {
  const { store, save, destination } = await setUp();
  const { id, ...reading } = await save();
  const { projectId } = await saveReading(store, english, { newProject: 'Lot 13' }, reading);
  await store.write((tx) => deleteRecord(tx, 'project', projectId));

  expect(await destination()).toMatchObject({ project: { name: 'Lot 12' }, isChosen: false });
});

test('a metre line stays in metres after a blank distance, and the next job owes it nothing', async () => {
  const { store, save, destination } = await setUp();
  await save({ distanceFromPrev: m(5) });
  await save({ distanceFromPrev: null });
  expect((await destination()).unit).toBe('m');

  await save({ distanceFromPrev: m(5) });
  await startProject(store, { name: 'Lot 13' });
  expect(await destination()).toMatchObject({
    unit: null,
    next: { fields: { distanceFromPrev: null } },
  });
});

test('limits set in Survey go to the lines of their own project, and to no other', async () => {
  const { store, save, destination } = await setUp();
  const limits = along(design('atMost', 5));
  await store.local.set(surveyLimits, { projectId: null, limits });
  const { projectId } = await save();
  await store.local.set(lastChoice, { projectId, newLine: { name: '', repeatsLineId: null } });
  await save();
  expect((await destination()).line).toMatchObject({ name: 'Line 2', limits });

  await startProject(store, { name: 'Lot 13' });
  expect((await destination()).limits).toEqual(NO_LIMITS);
  await store.local.set(lastChoice, { projectId });
  expect((await destination()).limits).toEqual(limits);
});

test('the limit that version 1 kept on the phone goes to the line being surveyed', async () => {
  const { store, act, add } = await openTestProject();
  const running = design('atMost', 5);
  await add('a');
  await act((tx) =>
    store.local.setIn(tx, localValue('runningLimit', targetSchema, running), running),
  );

  const before = await findDestination(store);
  expect(before.limits).toEqual(along(running));
  await saveReading(store, english, before, { ...PLAIN_READING, takenAt: 0 });
  expect((await findDestination(store)).line.limits).toEqual(along(running));
});
