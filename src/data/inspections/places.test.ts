import { getNotices } from '@/data/notices';
import { addPhoto } from '@/data/photos';
import { getProject } from '@/data/projects/projects';
import { createRecord, updateRecord } from '@/data/store/records';
import { unwatched } from '@/lib/progress';
import { answerIdOf } from '@/records/types/inspection';
import { causesOf } from '@/words/inspection/results';
import { withBackups } from '@test/backup-phone';
import {
  addInspection,
  GOOD_RAMP,
  inspectedStreet,
  level,
  NO,
  published,
  taped,
} from '@test/inspections';
import { openTestProject, photoWithId } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { syncAll } from '@test/sync/phone';
import { remove, sharedJob } from '@test/sync/work';
import { english } from '@test/words';

import {
  discardIfUntouched,
  editInspection,
  getInspected,
  makeRoomForPhotos,
  saveAnswer,
} from './inspections';
import { allPlaces, getVisit, listPlaces } from './places';

jest.useFakeTimers();

const LOT = { projectId: 'lot' };

async function listed(store, projectId = 'lot', only = null) {
  const { items } = await listPlaces(store, projectId, only);
  return items.map(({ inspection, result }) => `${inspection.number} ${result}`);
}

const give = ({ store }, { id }, stepId, value) =>
  store.write((tx) =>
    saveAnswer(tx, {
      inspectionId: id,
      stepId,
      slot: 0,
      value,
      takenAt: tx.now,
      utcOffsetMinutes: 0,
    }),
  );

test('places are listed by their latest result, which follows each change', async () => {
  const job = await inspectedStreet();
  expect(await listed(job.store)).toEqual(['1 outside', '3 incomplete', '4 within', '2 within']);
  expect(await listed(job.store, 'lot', 'outside')).toEqual(['1 outside']);

  await give(job, job.first, 'width', taped(36));
  expect(await listed(job.store)).toEqual(['3 incomplete', '4 within', '2 within', '1 within']);
  expect(await listed(job.store, 'lot', 'outside')).toEqual([]);
});

test('places are listed in order, and filtered, on a full disk', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => {});
  const job = await inspectedStreet();
  const full = { ...job.store, write: () => Promise.reject(new Error('database or disk is full')) };
  expect(await listed(full, 'lot', 'outside')).toEqual(['1 outside']);

  await listed(job.store);
  await give(job, job.first, 'width', taped(36));
  expect(await listed(full)).toEqual(['3 incomplete', '4 within', '2 within', '1 within']);
});

test('a new number goes to each visit of a place', async () => {
  const { store } = await inspectedStreet();
  const [, { inspection }] = await allPlaces(store, 'lot', unwatched);
  await store.write((tx) => editInspection(tx, inspection, { number: 9, note: 'Ground flush' }));

  const { others } = await getVisit(store, inspection.id);
  expect(others).toMatchObject([{ inspection: { number: 9, note: '' } }]);
});

test('redoing a step replaces all its readings', async () => {
  const job = await inspectedStreet();
  await give(job, job.first, 'run', level(5, 1));
  expect((await getInspected(job.store, job.first.id)).steps[0].values).toEqual([level(5, 1)]);
});

test('a deleted place keeps its number, and one that was only begun gives it up', async () => {
  const { store, act, remove: removeHere, restore } = await openTestProject();
  const deleted = await act((tx) => addInspection(tx, LOT));
  await removeHere('inspection', deleted.id);
  const begun = await act((tx) => addInspection(tx, LOT, {}));
  await act((tx) => discardIfUntouched(tx, begun.id));
  await act((tx) => addInspection(tx, LOT));
  await restore(deleted.id);

  expect(await listed(store)).toEqual(['2 within', '1 within']);
});

test.each([
  ['a corner', (tx, { id }) => updateRecord(tx, 'inspection', id, { corner: 'ne' })],
  [
    'a photo',
    async (tx, inspection) => {
      await makeRoomForPhotos(tx, inspection, 'run');
      await addPhoto(
        tx,
        { type: 'answer', id: answerIdOf(inspection.id, 'run') },
        photoWithId('p'),
      );
    },
  ],
])('an inspection with only %s is kept', async (_, touch) => {
  const { store, act } = await openTestProject();
  const begun = await act((tx) => addInspection(tx, LOT, {}));
  await act((tx) => touch(tx, begun));
  await act((tx) => discardIfUntouched(tx, begun.id));

  expect(await listed(store)).toEqual(['1 incomplete']);
});

test('an inspection keeps the limits that it was made under', async () => {
  const { store, act, remove: removeHere } = await openTestProject();
  const checklist = await act((tx) =>
    createRecord(tx, 'checklist', { ...published('ada', 'curbRamp'), name: 'City' }),
  );
  await act((tx) => addInspection(tx, { ...LOT, checklist }, { ...GOOD_RAMP, width: taped(40) }));
  await act((tx) =>
    updateRecord(tx, 'checklist', checklist.id, { steps: published('prowag', 'curbRamp').steps }),
  );
  await removeHere('checklist', checklist.id);

  expect(await listed(store)).toEqual(['1 within']);
});

test('a project’s backup brings its inspections to another phone', async () => {
  const job = await inspectedStreet();
  const other = withBackups(await openTestStore());
  await other.import(await withBackups(job).export('lot'));

  expect(await listed(other.store)).toEqual(await listed(job.store));
  expect(await getInspected(other.store, job.first.id)).toEqual(
    await getInspected(job.store, job.first.id),
  );
});

describe('on two devices', () => {
  async function sharedRamp() {
    const job = await sharedJob();
    const ramp = await job.phone.store.write((tx) =>
      addInspection(tx, { projectId: job.project.id }, { ...GOOD_RAMP, width: [] }),
    );
    await syncAll(job.phone, job.pad);
    expect(await listed(job.pad.store, job.project.id)).toEqual(['1 incomplete']);
    for (const { clock } of [job.phone, job.pad]) clock.time += 60_000;
    return { ...job, ramp };
  }

  test('an answer from one changes the other’s list', async () => {
    const { phone, pad, project, ramp } = await sharedRamp();
    await give(phone, ramp, 'flush', NO);
    await syncAll(phone, pad);

    expect(await listed(pad.store, project.id, 'outside')).toEqual(['1 outside']);
  });

  test('of two answers to one step, the one that loses stays within reach', async () => {
    const { phone, pad, project, ramp } = await sharedRamp();
    await give(phone, ramp, 'width', taped(34));
    pad.clock.time += 60_000;
    await give(pad, ramp, 'width', taped(36));
    await syncAll(phone, pad);

    const inspected = await getInspected(phone.store, ramp.id);
    expect(causesOf(english, inspected)).toEqual(['Width: changed on two devices']);
    const { contested } = await getNotices(phone.store, 'project', project.id);
    expect(contested).toMatchObject([
      { record: { value: taped(36) }, rivals: [{ value: taped(34) }] },
    ]);
  });

  test('a photo of a step leaves the other’s earlier answer standing', async () => {
    const { phone, pad, project, ramp } = await sharedRamp();
    await give(phone, ramp, 'width', taped(34));
    pad.clock.time += 60_000;
    await pad.store.write((tx) => makeRoomForPhotos(tx, ramp, 'width'));
    await syncAll(phone, pad);

    expect(await listed(pad.store, project.id)).toEqual(['1 outside']);
  });

  test('an answer outlives a deletion that had not seen it', async () => {
    const { phone, pad, project, ramp } = await sharedRamp();
    await remove(phone, 'inspection', ramp.id);
    await give(pad, ramp, 'width', taped(34));
    await syncAll(phone, pad);

    expect(await listed(phone.store, project.id)).toEqual(['1 outside']);
    expect((await getProject(phone.store, project.id)).inspectionCount).toBe(1);
  });

  test('places that were given one number stay apart, and say so', async () => {
    const { phone, pad, project } = await sharedJob();
    const [mine] = await Promise.all(
      [phone, pad].map(({ store }) =>
        store.write((tx) => addInspection(tx, { projectId: project.id })),
      ),
    );
    await syncAll(phone, pad);

    expect(await listed(phone.store, project.id)).toEqual(['1 within', '1 within']);
    expect(await getVisit(phone.store, mine.id)).toMatchObject({ sharesNumber: true, others: [] });
  });
});
