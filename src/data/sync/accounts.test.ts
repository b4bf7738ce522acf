import { createProject } from '@/data/projects/projects';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';
import { openPhone, syncAll } from '@test/sync/phone';
import { jobLog } from '@test/sync/view';
import { edit, saveReading, sharedJob } from '@test/sync/work';

jest.useFakeTimers();

const OTHER = 'other-account';

test.each(['emptyZone', 'loseZone'])(
  'an emptied cloud (%s) deletes nothing and is filled again',
  async (mishap) => {
    const { phone, server, reading, inCloud } = await sharedJob();
    server[mishap](FIRST_ACCOUNT);
    await phone.sync();

    expect((await jobLog(phone.store)).readings).toEqual([reading]);
    expect(['Project', 'Line', 'Reading'].map((type) => inCloud(type).length)).toEqual([1, 1, 1]);
  },
);

test('an edit to a record that has left the cloud is sent as a new record', async () => {
  const { phone, server, reading, inCloud } = await sharedJob();
  server.emptyZone(FIRST_ACCOUNT);
  await edit(phone, 'reading', reading.id, { note: 'Roots' });
  await phone.idle();

  expect(inCloud('Reading')).toMatchObject([{ payload: expect.stringContaining('Roots') }]);
});

test('data that the user erased from iCloud goes up again only once they agree', async () => {
  const { phone, server, project, inCloud } = await sharedJob();
  server.eraseZone(FIRST_ACCOUNT);
  await saveReading(phone, project.id);
  await phone.restart();
  await phone.sync();
  expect(phone.mode()).toBe('erased');
  expect((await openPhone(server)).mode()).toBe('erased');
  expect(inCloud('Reading')).toEqual([]);

  await phone.agreeToUpload();
  expect(inCloud('Reading')).toHaveLength(2);
});

test('a zone made anew by one device also gets what only another device had', async () => {
  const { phone, pad, server, project } = await sharedJob();
  await saveReading(pad, project.id);
  await pad.idle();
  server.loseZone(FIRST_ACCOUNT);
  await syncAll(phone, pad);

  expect((await jobLog(phone.store)).readings).toHaveLength(2);
});

test('a different account gets nothing until the user agrees, even by the switch', async () => {
  const { phone, server, reading, inCloud } = await sharedJob();
  phone.cloud.controls.set({ userId: OTHER });
  await phone.idle();
  await phone.engine.setEnabled(true);
  await phone.idle();
  expect(phone.mode()).toBe('accountChanged');
  expect(server.recordsOf(OTHER)).toEqual([]);
  expect((await jobLog(phone.store)).readings).toEqual([reading]);

  await phone.agreeToUpload();
  expect(inCloud('Reading', OTHER)).toHaveLength(1);
});

test('a change of account in the middle of a sync sends nothing to the new one', async () => {
  const { phone, server } = await sharedJob();
  server.ensureZone(OTHER);
  phone.cloud.spoilNext('account', {
    meanwhile: () => phone.cloud.controls.set({ userId: OTHER }),
  });
  await phone.store.write((tx) => createProject(tx, { name: 'Oak Street' }));
  await phone.idle();

  expect(server.recordsOf(OTHER)).toEqual([]);
  expect(phone.mode()).toBe('accountChanged');
});

test('after a sign-out, everything is kept and sync waits for the user', async () => {
  const { phone, project, inCloud } = await sharedJob();
  phone.cloud.controls.set({ status: 'noAccount' });
  await saveReading(phone, project.id);
  await phone.idle();
  phone.cloud.controls.set({ status: 'available' });
  await phone.idle();
  expect(inCloud('Reading')).toHaveLength(1);

  await phone.agreeToUpload();
  expect(inCloud('Reading')).toHaveLength(2);
});

test.each(['temporarilyUnavailable', 'couldNotDetermine'])(
  'an account that was %s resumes by itself',
  async (status) => {
    const { phone, project, inCloud } = await sharedJob();
    phone.cloud.controls.set({ status });
    await saveReading(phone, project.id);
    await phone.idle();
    expect(await phone.unsent()).toBe(1);

    phone.cloud.controls.set({ status: 'available' });
    await phone.idle();
    expect(inCloud('Reading')).toHaveLength(2);
  },
);
