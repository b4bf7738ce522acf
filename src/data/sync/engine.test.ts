import { createProject } from '@/data/projects/projects';
import { getRecord } from '@/data/store/records';
import { addSlopeLog } from '@test/slope-log';
import { syncAll } from '@test/sync/phone';
import { everythingOn, jobLog } from '@test/sync/view';
import { edit, saveReading, sharedJob } from '@test/sync/work';

import { syncState } from './state';

jest.useFakeTimers();

const namesSent = (push) => push.mock.calls.flatMap(([records]) => records.map(({ name }) => name));

test('one edit sends one record, and an idle sync sends none', async () => {
  const { phone, pad, reading } = await sharedJob();
  const pushes = [phone, pad].map(({ cloud }) => jest.spyOn(cloud, 'push'));

  await edit(phone, 'reading', reading.id, { note: 'Roots here' });
  await phone.idle();
  expect(pushes.flatMap(namesSent)).toEqual([`reading.${reading.id}`]);

  await phone.restart();
  await syncAll(phone, pad);
  expect(pushes.flatMap(namesSent)).toHaveLength(1);
});

test.each([
  ['launch', (pad) => pad.restart()],
  ['a return to the foreground', (pad) => pad.comeToForeground()],
  ['reconnection', (pad) => pad.setAirplaneMode(false)],
])('%s fetches changes, and the screens hear of them', async (_, trigger) => {
  const { phone, pad, project } = await sharedJob();
  await edit(phone, 'project', project.id, { name: 'Lot 14' });
  await phone.idle();

  await trigger(pad);
  const heard = [];
  pad.store.onChange((tables) => heard.push(...tables));
  await pad.idle();

  expect(await getRecord(pad.store, 'project', project.id)).toMatchObject({ name: 'Lot 14' });
  expect(heard).toContain('project');
});

test('work done offline survives a restart and is sent when the network returns', async () => {
  const { phone, project, inCloud } = await sharedJob();
  const syncedAt = phone.clock.time;
  phone.setAirplaneMode(true);
  phone.clock.time += 60_000;
  await saveReading(phone, project.id);
  await phone.restart();
  await phone.idle();
  expect(await phone.unsent()).toBe(1);
  expect(phone.store.local.get(syncState.lastSyncAt)).toBe(syncedAt);

  phone.setAirplaneMode(false);
  await phone.idle();
  expect(inCloud('Reading')).toHaveLength(2);
  expect(await phone.unsent()).toBe(0);
  expect(phone.store.local.get(syncState.lastSyncAt)).toBe(syncedAt + 60_000);
});

test('a save does not wait for a slow request, and starts no second sync beside it', async () => {
  const { phone, project, inCloud } = await sharedJob();
  const account = jest.spyOn(phone.cloud, 'account');
  const reply = Promise.withResolvers();
  phone.cloud.spoilNext('push', { meanwhile: () => reply.promise });

  for (let count = 0; count < 5; count++) await saveReading(phone, project.id);
  phone.comeToForeground();
  expect((await jobLog(phone.store)).readings).toHaveLength(6);
  expect(account).toHaveBeenCalledTimes(1);

  reply.resolve();
  await phone.idle();
  expect(inCloud('Reading')).toHaveLength(6);
});

test('a rename on one device does not undo a note written on another', async () => {
  const { phone, pad, project } = await sharedJob();
  pad.setAirplaneMode(true);
  await edit(pad, 'project', project.id, { notes: 'Gate code 4417' });
  phone.clock.time += 60_000;
  await edit(phone, 'project', project.id, { name: 'Lot 14' });
  await phone.idle();
  pad.setAirplaneMode(false);
  await syncAll(phone, pad);

  for (const { store } of [phone, pad]) {
    const merged = await getRecord(store, 'project', project.id);
    expect(merged).toMatchObject({ name: 'Lot 14', notes: 'Gate code 4417' });
  }
});

test('nothing moves while sync is off, and it catches up when turned on', async () => {
  const { phone, pad, project, inCloud } = await sharedJob();
  await phone.engine.setEnabled(false);
  await saveReading(phone, project.id);
  await pad.store.write((tx) => createProject(tx, { name: 'Oak Street' }));
  await phone.restart();
  await syncAll(pad, phone);
  expect(inCloud('Reading')).toHaveLength(1);
  expect((await jobLog(phone.store)).projects).toHaveLength(1);

  await phone.engine.setEnabled(true);
  await phone.idle();
  expect(inCloud('Reading')).toHaveLength(2);
  expect((await jobLog(phone.store)).projects).toHaveLength(2);
});

test('a large job goes in requests of at most 100 records and 2 MB', async () => {
  const { phone, pad } = await sharedJob();
  phone.setAirplaneMode(true);
  const { readings } = await addSlopeLog(phone.store, { readings: 450 });
  for (const { id } of readings.slice(0, 90)) {
    await edit(phone, 'reading', id, { note: '排'.repeat(10_000) });
  }
  const push = jest.spyOn(phone.cloud, 'push');
  phone.setAirplaneMode(false);
  await syncAll(phone, pad);

  const batches = push.mock.calls.map(([records]) => records);
  expect(Math.max(...batches.map(({ length }) => length))).toBe(100);
  expect(Math.max(...batches.map((b) => Buffer.byteLength(JSON.stringify(b))))).toBeLessThan(2e6);
  expect((await jobLog(pad.store)).readings).toHaveLength(451);
  expect(await everythingOn(pad)).toEqual(await everythingOn(phone));
});
