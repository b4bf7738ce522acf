import { discardRecord, restoreRecord } from '@/data/deleting/deletion';
import { purge } from '@/data/deleting/purge';
import { listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { createProject } from '@/data/projects/projects';
import { getRecord } from '@/data/store/records';
import { DAY_MS } from '@/records/record';
import { syncAll } from '@test/sync/phone';
import { jobLog } from '@test/sync/view';
import { edit, remove, saveReading, sharedJob } from '@test/sync/work';

jest.useFakeTimers();

const noteOn = async ({ store }, { id }) => (await getRecord(store, 'reading', id)).note;

test('an edit made during its own upload is sent too', async () => {
  const { phone, pad, reading } = await sharedJob();
  phone.cloud.spoilNext('push', {
    meanwhile: () => edit(phone, 'reading', reading.id, { note: 'second' }),
  });
  await edit(phone, 'reading', reading.id, { note: 'first' });
  await phone.idle();
  await pad.sync();

  expect(await noteOn(pad, reading)).toBe('second');
});

test('a project discarded as unused can be restored if another device had edited it', async () => {
  const { phone, pad } = await sharedJob();
  const { id } = await phone.store.write((tx) => createProject(tx, { name: 'Job' }));
  await syncAll(phone, pad);
  await edit(pad, 'project', id, { name: 'Lot 14' });
  await phone.store.write((tx) => discardRecord(tx, 'project', id));
  expect((await listRecentlyDeleted(phone.store)).items).toEqual([]);

  await syncAll(phone, pad);
  const { items } = await listRecentlyDeleted(pad.store);
  expect(items).toMatchObject([{ id, record: { name: 'Lot 14' } }]);
  await pad.store.write((tx) => restoreRecord(tx, id));
  await syncAll(phone, pad);
  expect(await getRecord(phone.store, 'project', id)).toMatchObject({
    name: 'Lot 14',
    deleted: false,
  });
});

test('a new reading gets through in a batch with a conflicting project', async () => {
  const { phone, pad, project } = await sharedJob();
  phone.setAirplaneMode(true);
  await edit(phone, 'project', project.id, { name: 'Lot 14' });
  const { id } = await saveReading(phone, project.id);
  await phone.idle();
  phone.cloud.spoilNext('pull', {
    meanwhile: () => edit(pad, 'project', project.id, { notes: 'Dog on site' }).then(pad.idle),
  });
  const push = jest.spyOn(phone.cloud, 'push');
  phone.setAirplaneMode(false);
  await phone.idle();
  await pad.sync();

  expect(await push.mock.results[0].value).toMatchObject({
    records: [{ name: `reading.${id}` }],
    failed: [{ name: `project.${project.id}`, code: 'serverRecordChanged' }],
  });
  expect((await jobLog(pad.store)).projects).toMatchObject([
    { name: 'Lot 14', notes: 'Dog on site', readingCount: 2 },
  ]);
});

test('a reading that arrives before its project is kept across a restart', async () => {
  const { phone, pad } = await sharedJob();
  const other = await phone.store.write((tx) => createProject(tx, { name: 'Oak Street' }));
  const child = await saveReading(phone, other.id);
  await phone.idle();
  await edit(phone, 'line', child.lineId, { name: 'North drain' });
  await edit(phone, 'project', other.id, { clientName: 'Ortiz' });
  await phone.idle();

  pad.cloud.paging.size = 1;
  pad.cloud.spoilNext('pull', { meanwhile: () => pad.setAirplaneMode(true) });
  await pad.sync();
  expect(await getRecord(pad.store, 'reading', child.id)).toEqual(child);
  expect(await getRecord(pad.store, 'project', other.id)).toBeNull();

  await pad.restart();
  pad.setAirplaneMode(false);
  await pad.idle();
  expect(await jobLog(pad.store)).toEqual(await jobLog(phone.store));
});

test('our own echo does not bring back a reading deleted since', async () => {
  const { phone, pad, project, reading } = await sharedJob();
  const { id } = await saveReading(phone, project.id);
  await phone.idle();
  const pull = jest.spyOn(phone.cloud, 'pull');
  phone.cloud.spoilNext('pull', { meanwhile: () => remove(phone, 'reading', id) });
  await syncAll(phone, pad);

  expect((await pull.mock.results[0].value).records).toMatchObject([{ name: `reading.${id}` }]);
  for (const { store } of [phone, pad]) expect((await jobLog(store)).readings).toEqual([reading]);
});

test('edits still win after a clock has been moved a week ahead and back', async () => {
  const { phone, pad, reading } = await sharedJob();
  phone.clock.time += 7 * DAY_MS;
  await edit(phone, 'reading', reading.id, { note: 'from next week' });
  await syncAll(phone, pad);
  phone.clock.time -= 7 * DAY_MS;

  await edit(phone, 'reading', reading.id, { note: 'today' });
  await syncAll(phone, pad);
  expect(await noteOn(pad, reading)).toBe('today');

  await edit(pad, 'reading', reading.id, { note: 'now' });
  await syncAll(pad, phone);
  expect(await noteOn(phone, reading)).toBe('now');
});

describe('while the iPad is away, the iPhone deletes and purges the project', () => {
  async function purgeWhileAway({ phone, pad }, meanwhile) {
    pad.setAirplaneMode(true);
    await meanwhile();
    for (const { clock } of [phone, pad]) clock.time += 31 * DAY_MS;
    await purge(phone.store, phone.files);
    await phone.idle();
    pad.setAirplaneMode(false);
    await syncAll(pad, phone);
    expect(await jobLog(pad.store)).toEqual(await jobLog(phone.store));
    return jobLog(phone.store);
  }

  test('an edit on the iPad does not bring it back, and iCloud keeps none of its text', async () => {
    const job = await sharedJob();
    const { phone, pad, project, reading, inCloud } = job;
    await remove(phone, 'project', project.id);
    const log = await purgeWhileAway(job, () => edit(pad, 'reading', reading.id, { note: 'Late' }));

    expect(log.projects).toEqual([]);
    expect(JSON.stringify([inCloud('Project'), inCloud('Reading')])).not.toMatch(/Lot 12|Late/);
  });

  test('a reading taken on the iPad keeps the project, with its name', async () => {
    const job = await sharedJob();
    await remove(job.phone, 'project', job.project.id);
    const log = await purgeWhileAway(job, () =>
      saveReading(job.pad, job.project.id, { id: 'new' }),
    );

    expect(log).toMatchObject({ projects: [{ name: 'Lot 12' }], readings: [{ id: 'new' }] });
  });

  test('a restore on the iPad brings it all back', async () => {
    const job = await sharedJob();
    const { phone, pad, project, reading } = job;
    await remove(phone, 'project', project.id);
    await syncAll(phone, pad);
    const log = await purgeWhileAway(job, () =>
      pad.store.write((tx) => restoreRecord(tx, project.id)),
    );

    expect(log).toMatchObject({ projects: [{ name: 'Lot 12' }], readings: [{ id: reading.id }] });
  });
});
