import { CloudError } from '@/services/cloud';

import { failureOf } from './failures';
import type { Pass } from './pass';
import { compareFiles, downloadNext } from './photo-files';
import { pullChanges } from './pull';
import { pushNext } from './push';
import { linkOf, noteAccount, noteErased, startOver, type SyncMode, syncState } from './state';

async function exchangeRecords(pass: Pass) {
  do {
    if (pass.due.fetch) {
      pass.due.fetch = false;
      await pullChanges(pass);
      pass.hasFetched = true;
      await compareFiles(pass);
    }
  } while (await pushNext(pass, 'records'));
}

/** A photo can take minutes on a poor link, so a reading saved meanwhile does not wait for it. */
async function moveSomePhotos(pass: Pass) {
  let records = Promise.resolve();
  pass.overtake = () => {
    records = records.then(() => exchangeRecords(pass));
    // A failure is thrown below, once the photos have settled.
    records.catch(() => undefined);
  };
  try {
    return (await pushNext(pass, 'photos')) || (await downloadNext(pass));
  } finally {
    pass.overtake = null;
    await records;
  }
}

/** Brings the phone and its zone level, records first. */
async function exchange(pass: Pass) {
  do {
    await exchangeRecords(pass);
  } while (await moveSomePhotos(pass));
}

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
  if (account.status === 'available') await noteAccount(store, account.userId);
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
    if (pass.hasFetched && !pass.setback) await local.set(syncState.lastSyncAt, clock.now());
    return pass.setback;
  } catch (error) {
    const failure = failureOf(error);
    const pause = PAUSES[failure.code];
    if (pause === 'erased') await noteErased(pass.store);
    if (pause) await local.set(syncState.mode, pause);
    return pass.cancelled || local.get(syncState.mode) !== 'on' ? null : failure;
  }
}
