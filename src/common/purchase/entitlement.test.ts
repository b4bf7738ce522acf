import { openTestStore } from '@test/open-store';
import { createKeychainStandIn } from '@test/stand-ins/keychain';

import { applyAnswer, entitlementOf, startTrial } from './entitlement';

async function install(date, keychain = createKeychainStandIn()) {
  const { store, clock, sqlite } = await openTestStore();
  async function launchOn(day) {
    clock.time = Date.parse(day);
    await startTrial(store, keychain);
    return entitlementOf(store);
  }
  await launchOn(date);
  return { store, sqlite, keychain, launchOn };
}

const purchase = (finish = async () => {}) => ({ kind: 'owned', token: 'abc', finish });

test('the trial lasts seven days to the second', async () => {
  const { launchOn } = await install('2027-03-01T09:00Z');
  expect(await launchOn('2027-03-01T17:00Z')).toBe(7);
  expect(await launchOn('2027-03-08T08:59:59Z')).toBe(1);
  expect(await launchOn('2027-03-08T09:00Z')).toBe(0);
});

test.each(['2031-01-01', '2026-01-01', '1970-01-02'])(
  'a wrong date of %s, once corrected, ends no trial',
  async (wrong) => {
    const { launchOn } = await install('2027-03-01');
    await launchOn(wrong);
    expect(await launchOn('2027-03-03')).toBe(5);
  },
);

test('a first launch on a phone that had lost its clock does not use up the trial', async () => {
  const { launchOn } = await install('2001-01-01');
  expect(await launchOn('2027-03-01')).toBe(7);
  expect(await launchOn('2027-03-09')).toBe(0);
});

test('a reinstall does not restart the trial where the keychain survives', async () => {
  const { keychain } = await install('2027-03-01');
  const { store } = await install('2027-03-20', keychain);
  expect(entitlementOf(store)).toBe(0);
});

test('a locked keychain is not a first launch', async () => {
  const { keychain } = await install('2027-03-01');
  keychain.controls.set({ locked: true });
  const { launchOn } = await install('2027-03-20', keychain);
  keychain.controls.set({ locked: false });
  expect(await launchOn('2027-03-21')).toBe(0);
});

test('a purchase is finished only once the unlock is stored', async () => {
  const { store, sqlite } = await install('2027-03-01');
  const finish = jest.fn(async () => {});

  sqlite.failAtWrite(1);
  await expect(applyAnswer(store, purchase(finish))).rejects.toThrow('Storage is full');
  expect(finish).not.toHaveBeenCalled();

  await applyAnswer(store, purchase(finish));
  expect(finish).toHaveBeenCalledTimes(1);
  expect(entitlementOf(store)).toBe('unlocked');
});

test('only a revocation removes the unlock', async () => {
  const { store, launchOn } = await install('2027-03-01');
  await applyAnswer(store, purchase());
  for (const kind of [
    'notFound',
    'unreachable',
    'disabled',
    'unverified',
    'pending',
    'cancelled',
  ]) {
    await applyAnswer(store, { kind });
  }
  expect(await launchOn('2028-01-01')).toBe('unlocked');

  await applyAnswer(store, { kind: 'revoked' });
  expect(entitlementOf(store)).toBe(0);
});
