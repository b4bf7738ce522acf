import { getRecord } from '@/data/store/records';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';
import { jobLog } from '@test/sync/view';
import { edit, saveReading, sharedJob } from '@test/sync/work';

jest.useFakeTimers();

/** Four new readings, r1 to r4, meet these faults on their way up. */
async function sendFourInto(...faults) {
  const job = await sharedJob();
  const { phone, project } = job;
  phone.setAirplaneMode(true);
  for (const id of ['r1', 'r2', 'r3', 'r4']) await saveReading(phone, project.id, { id });
  await phone.restart();
  await phone.idle();
  for (const fault of faults) phone.cloud.spoilNext('push', fault);
  const push = jest.spyOn(phone.cloud, 'push');
  phone.setAirplaneMode(false);
  await phone.idle();
  return { ...job, batchSizes: () => push.mock.calls.map(([records]) => records.length) };
}

async function wait(phone, seconds) {
  jest.advanceTimersByTime(seconds * 1000);
  await phone.idle();
}

const refusingR2 = (code) => ({
  refuseRecord: (name) => (name === 'reading.r2' ? { code } : undefined),
});

test.each([
  'networkFailure',
  'networkUnavailable',
  'serviceUnavailable',
  'requestRateLimited',
  'zoneBusy',
  'CKError 99',
])('after %s the queue is kept and sent later', async (code) => {
  const { phone, inCloud } = await sendFourInto({ refusal: { code } });
  expect(await phone.unsent()).toBe(4);
  expect(phone.engine.activity().failure).toEqual({ code });

  await wait(phone, 10);
  expect(inCloud('Reading')).toHaveLength(5);
  expect(phone.engine.activity().failure).toBeNull();
});

const busy = { code: 'zoneBusy', retryAfterSeconds: 30 };

test.each([
  ['the request', { refusal: busy }],
  ['each record', { refuseRecord: () => busy }],
  ['a partial failure', { refuseRecord: () => busy, asPartialFailure: true }],
])('a delay that comes with %s is kept, whatever asks for a sync', async (_, fault) => {
  const { phone, project, batchSizes } = await sendFourInto(fault);
  await saveReading(phone, project.id);
  phone.comeToForeground();
  await wait(phone, 29);
  expect(batchSizes()).toEqual([4]);

  await wait(phone, 1);
  expect(batchSizes()).toEqual([4, 5]);
});

test('a batch that is too large is halved until it fits', async () => {
  const tooLarge = { refusal: { code: 'limitExceeded' } };
  const { phone, batchSizes } = await sendFourInto(tooLarge, tooLarge);

  expect(batchSizes()).toEqual([4, 2, 1, 1, 2]);
  expect(await phone.unsent()).toBe(0);
});

test('a write whose reply was lost is not sent again', async () => {
  const { phone, inCloud, batchSizes } = await sendFourInto({ losesReply: true });
  await wait(phone, 10);

  expect(batchSizes()).toEqual([4]);
  expect(inCloud('Reading')).toHaveLength(5);
  expect(await phone.unsent()).toBe(0);
});

test('after a partial failure, only the record that failed is sent again', async () => {
  const fault = { ...refusingR2('batchRequestFailed'), asPartialFailure: true };
  const { phone, batchSizes } = await sendFourInto(fault);
  await wait(phone, 10);

  expect(batchSizes()).toEqual([4, 1]);
  expect(await phone.unsent()).toBe(0);
});

test('a record that is always rejected holds up no other, and waits between tries', async () => {
  const always = Array(50).fill(refusingR2('serverRejectedRequest'));
  const { phone, inCloud, batchSizes } = await sendFourInto(...always);

  expect(inCloud('Reading')).toHaveLength(4);
  expect(await phone.unsent()).toBe(1);
  expect(batchSizes()).toEqual([4, 1, 1, 1]);
});

test('a full iCloud turns sync off and keeps the queue', async () => {
  const { phone, server, project, inCloud } = await sharedJob();
  server.setStorageFull(FIRST_ACCOUNT, true);
  await saveReading(phone, project.id);
  await phone.idle();
  expect(phone.mode()).toBe('storageFull');
  expect(await phone.unsent()).toBe(1);

  server.setStorageFull(FIRST_ACCOUNT, false);
  await phone.engine.setEnabled(true);
  await phone.idle();
  expect(inCloud('Reading')).toHaveLength(2);
});

test('after an expired token everything is fetched, and nothing is sent again', async () => {
  const { phone, pad, server, reading } = await sharedJob();
  await edit(pad, 'reading', reading.id, { note: 'Roots' });
  await pad.idle();
  server.expireTokens(FIRST_ACCOUNT);
  const push = jest.spyOn(phone.cloud, 'push');
  await phone.sync();

  expect(await getRecord(phone.store, 'reading', reading.id)).toMatchObject({ note: 'Roots' });
  expect(push).not.toHaveBeenCalled();
  expect(await phone.unsent()).toBe(0);
});

test('a record that fails within a page is fetched later, though the token has passed it', async () => {
  const { pad } = await sendFourInto();
  pad.cloud.spoilNext('pull', refusingR2('networkFailure'));
  await pad.sync();
  expect((await jobLog(pad.store)).readings).toHaveLength(4);

  await pad.restart();
  await pad.idle();
  expect((await jobLog(pad.store)).readings).toHaveLength(5);
});

test.each([1, 2, 3, 4, 5])('a page whose write %i fails is fetched again whole', async (nth) => {
  const { pad } = await sendFourInto();
  pad.sqlite.failAtWrite(nth);
  await pad.sync();
  expect((await jobLog(pad.store)).readings).toHaveLength(1);

  await wait(pad, 10);
  expect((await jobLog(pad.store)).readings).toHaveLength(5);
});
