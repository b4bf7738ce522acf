import { syncState } from '@/data/sync/state';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';
import { saveReading, sharedJob } from '@test/sync/work';
import { english } from '@test/words';

import { describeActivity, headlineOf, troubleOf, uploadQuestionOf } from './status';

jest.useFakeTimers();

const link = { userId: 'me', unread: [] };
const account = { status: 'available', userId: 'me' };
const CALM = { mode: 'on', link, account, failure: null, unknown: 0 };

const say = (message) => message && english.t(message);

test.each([
  [{}, undefined],
  [{ failure: { code: 'networkUnavailable' } }, 'No connection'],
  [{ failure: { code: 'networkUnavailable' }, mode: 'off' }, undefined],
  [{ failure: { code: 'zoneBusy' } }, 'Sync did not finish'],
  [{ failure: { code: 'localFailure' } }, 'Could not save what iCloud sent'],
  [{ account: { status: 'temporarilyUnavailable' } }, 'iCloud needs attention'],
  [{ link: { ...link, unread: ['line.a'] }, unknown: 1 }, 'Could not read 2 records in iCloud'],
])('the trouble with %j is: %s', (change, title) => {
  expect(say(troubleOf({ ...CALM, ...change })?.title)).toBe(title);
});

test('consent asked for erased data is not taken as consent for another account', () => {
  const other = { ...account, userId: 'someone-else' };
  const { title, userId } = uploadQuestionOf({ ...CALM, mode: 'erased', account: other });

  expect([say(title), userId]).toEqual(['This is a different iCloud account', 'someone-else']);
});

test('a long first sync shows how far it has got', () => {
  expect(say(describeActivity({ received: 1200, photosToDownload: 0 }))).toMatch(
    '1,200 records received',
  );
  expect(say(describeActivity({ received: 1200, photosToDownload: 1 }))).toMatch(
    '1 photo to download',
  );
});

async function headlineOn(phone) {
  await phone.idle();
  const { local } = phone.store;
  const kept = { link: local.get(syncState.link), lastSyncAt: local.get(syncState.lastSyncAt) };
  return say(headlineOf({ ...phone.engine.activity(), ...kept, unsent: await phone.unsent() }));
}

test.each([
  ['switching account', ({ phone }) => phone.cloud.controls.set({ userId: 'other' })],
  ['erasing iCloud’s data', ({ server }) => server.eraseZone(FIRST_ACCOUNT)],
])('after %s and keeping sync off, nothing is said to be sent until it is', async (_, mishap) => {
  const job = await sharedJob();
  const { phone } = job;
  expect(await headlineOn(phone)).toBe('All changes sent');

  mishap(job);
  await phone.sync();
  await phone.engine.setEnabled(false);
  phone.setAirplaneMode(true);
  await phone.restart();
  expect(await headlineOn(phone)).toBe('Not in this iCloud account');

  phone.setAirplaneMode(false);
  await phone.agreeToUpload();
  expect(await headlineOn(phone)).toBe('All changes sent');
});

test('Last sync moves after a fetch, and not after a save', async () => {
  const { phone, pad, project } = await sharedJob();
  const fetchedAt = phone.clock.time;
  await saveReading(pad, project.id);
  phone.clock.time += 60_000;

  await saveReading(phone, project.id);
  await phone.idle();
  expect(phone.store.local.get(syncState.lastSyncAt)).toBe(fetchedAt);

  await phone.sync();
  expect(phone.store.local.get(syncState.lastSyncAt)).toBe(fetchedAt + 60_000);
});
