import { purge } from '@/data/deleting/purge';
import { getRecord } from '@/data/store/records';
import { DAY_MS } from '@/records/record';
import { photoFile } from '@/records/types/photo';
import { syncAll } from '@test/sync/phone';
import { jobLog, photoFiles } from '@test/sync/view';
import { remove, saveReading, sharedJob, takePhoto } from '@test/sync/work';

jest.useFakeTimers();

const P1 = { 'photo-p1.jpg': 'p1' };

async function saveWithPhoto({ phone, project }) {
  const reading = await saveReading(phone, project.id, { photo: await takePhoto(phone, 'p1') });
  await jest.advanceTimersByTimeAsync(0);
  return reading;
}

function holdNext({ cloud }, kind) {
  const { promise, resolve } = Promise.withResolvers();
  cloud.spoilNext(kind, { meanwhile: () => promise });
  return resolve;
}

test('a photo goes up once and down once, and a purge removes it everywhere', async () => {
  const job = await sharedJob();
  const { phone, pad, inCloud } = job;
  const upload = jest.spyOn(phone.files, 'read');
  const downloads = [phone, pad].map(({ cloud }) => jest.spyOn(cloud, 'download'));
  const { id } = await saveWithPhoto(job);
  await syncAll(phone, pad);
  await remove(phone, 'reading', id);
  await syncAll(phone, pad);
  expect(await photoFiles(pad)).toEqual(P1);
  expect(upload).toHaveBeenCalledTimes(1);
  expect(downloads.map(({ mock }) => mock.calls.length)).toEqual([0, 1]);

  for (const { clock } of [phone, pad]) clock.time += 31 * DAY_MS;
  await purge(phone.store, phone.files);
  await syncAll(phone, pad);
  expect(inCloud('Photo')).toMatchObject([{ file: null }]);
  expect(await photoFiles(pad)).toEqual({});
});

test('a reading is sent while a photo is still going up', async () => {
  const job = await sharedJob();
  const { phone, project, inCloud } = job;
  phone.cloud.spoilNext('push', {});
  const release = holdNext(phone, 'push');
  await saveWithPhoto(job);
  await saveReading(phone, project.id);
  await jest.advanceTimersByTimeAsync(0);
  expect(inCloud('Reading')).toHaveLength(3);
  expect(await phone.unsent()).toBe(1);

  release();
  await phone.idle();
  expect(await phone.unsent()).toBe(0);
});

test('a reading is fetched while a photo is still coming down', async () => {
  const job = await sharedJob();
  const { phone, pad, project } = job;
  await saveWithPhoto(job);
  holdNext(pad, 'download');
  pad.comeToForeground();
  await jest.advanceTimersByTimeAsync(0);
  await saveReading(phone, project.id);
  await phone.idle();
  pad.comeToForeground();
  await jest.advanceTimersByTimeAsync(0);

  expect(pad.engine.activity().running).toBe(true);
  expect((await jobLog(pad.store)).readings).toHaveLength(3);
});

test('a photo whose file is missing syncs without it, and the file follows if it turns up', async () => {
  const { phone, pad, project } = await sharedJob();
  const photo = await takePhoto(phone, 'p1');
  await phone.files.remove(photoFile('p1'));
  await saveReading(phone, project.id, { photo });
  await syncAll(phone, pad);
  expect((await getRecord(pad.store, 'photo', 'p1')).owner.id).toBe(
    (await jobLog(pad.store)).readings[1].id,
  );
  expect(await getRecord(pad.store, 'photo', 'p1')).toMatchObject(photo);
  expect(await phone.unsent()).toBe(0);
  expect(pad.engine.activity()).toMatchObject({ failure: null, photosToDownload: 0 });

  await takePhoto(pad, 'p1');
  await syncAll(pad, phone);
  expect(await photoFiles(phone)).toEqual(P1);
});

test('a file lost on one device does not take the cloud’s with it, and comes back', async () => {
  const job = await sharedJob();
  const { phone } = job;
  const { id } = await saveWithPhoto(job);
  await phone.files.remove(photoFile('p1'));
  await remove(phone, 'reading', id);
  await phone.idle();
  await phone.sync();

  expect(await photoFiles(phone)).toEqual(P1);
});

test('a download that finds the disk full is tried again', async () => {
  const job = await sharedJob();
  const { pad } = job;
  await saveWithPhoto(job);
  pad.files.controls.set({ diskFull: true });
  await pad.sync();
  expect((await jobLog(pad.store)).readings).toHaveLength(2);
  expect(pad.engine.activity().failure).toEqual({ code: 'localFailure' });

  pad.files.controls.set({ diskFull: false });
  await jest.advanceTimersByTimeAsync(2000);
  expect(await photoFiles(pad)).toEqual(P1);
});
