import { describeProgress, describeTrouble, uploadQuestion } from './wording';

const link = { userId: 'me', unread: [] };
const CALM = { mode: 'on', link, account: { status: 'available', userId: 'me' }, failure: null };

test.each([
  [{}, undefined],
  [{ failure: { code: 'networkUnavailable' } }, 'No connection'],
  [{ failure: { code: 'networkUnavailable' }, mode: 'off' }, undefined],
  [{ failure: { code: 'zoneBusy' } }, 'Sync did not finish'],
  [{ failure: { code: 'localFailure' } }, 'Could not save what iCloud sent'],
  [{ account: { status: 'temporarilyUnavailable' } }, 'iCloud needs attention'],
  [{ link: { ...link, unread: ['sketch.a'] } }, 'Could not read 1 record in iCloud'],
])('the trouble with %j is: %s', (change, title) => {
  expect(describeTrouble({ ...CALM, ...change })?.title).toBe(title);
});

test('consent asked for erased data is not taken as consent for another account', () => {
  const account = { status: 'available', userId: 'someone-else' };

  expect(uploadQuestion({ ...CALM, mode: 'erased', account })).toMatchObject({
    title: 'This is a different iCloud account',
    userId: 'someone-else',
  });
});

test('a long first sync shows how far it has got', () => {
  expect(describeProgress({ received: 1200, photosToDownload: 0 })).toMatch(
    '1,200 records received',
  );
  expect(describeProgress({ received: 1200, photosToDownload: 1 })).toMatch('1 photo to download');
});
