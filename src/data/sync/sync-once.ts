import { CloudError } from '@/services/cloud';

import { exchange } from './exchange';
import { failureOf } from './failures';
import type { Pass } from './pass';
import { linkOf, startOver, type SyncMode, syncState } from './state';

/** Failures that only the user can get past. */
const PAUSES: Partial<Record<string, SyncMode>> = {
  quotaExceeded: 'storageFull',
  userDeletedZone: 'erased',
};

/** Records go to the first account that the phone meets. Any change after that needs consent. */
async function maySync(pass: Pass) {
  const { store } = pass;
  const account = await pass.ask((cloud) => cloud.account());
  pass.report({ account });
  if (store.local.get(syncState.mode) !== 'on') return false;
  if (account.status === 'temporarilyUnavailable') return false;
  if (account.status === 'couldNotDetermine') throw new CloudError({ code: account.status });

  const link = store.local.get(syncState.link);
  if (account.status === 'available' && (link ?? account).userId === account.userId) {
    // The zone is tried before it is made, so that one which the user erased is noticed.
    if (!link) await startOver(store, { userId: account.userId, hasZone: true });
    return true;
  }
  if (link) await store.local.set(syncState.mode, 'accountChanged');
  return false;
}

async function exchangeWithZone(pass: Pass, restartsLeft = 2) {
  const link = linkOf(pass.store);
  try {
    if (!link.hasZone) {
      await pass.ask((cloud) => cloud.ensureZone());
      await pass.store.local.set(syncState.link, { ...link, hasZone: true });
    }
    if (link.token === null) pass.due.fetch = true;
    await exchange(pass);
  } catch (error) {
    // An expired token can also mean that another device has made the zone anew, and empty.
    const { code } = failureOf(error);
    if (restartsLeft === 0 || !['zoneNotFound', 'changeTokenExpired'].includes(code)) throw error;
    await startOver(pass.store, { userId: link.userId, hasZone: code !== 'zoneNotFound' });
    await exchangeWithZone(pass, restartsLeft - 1);
  }
}

/** One whole sync. It gives the reason to try again, if there is one. */
export async function syncOnce(pass: Pass) {
  const { local, clock } = pass.store;
  try {
    if (!(await maySync(pass))) return null;
    await exchangeWithZone(pass);
    if (!pass.setback) await local.set(syncState.lastSyncAt, clock.now());
    return pass.setback;
  } catch (error) {
    const failure = failureOf(error);
    const pause = PAUSES[failure.code];
    if (pause) await local.set(syncState.mode, pause);
    return pass.cancelled || local.get(syncState.mode) !== 'on' ? null : failure;
  }
}
