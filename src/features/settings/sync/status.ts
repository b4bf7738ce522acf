import { msg, plural } from '@lingui/core/macro';

import { isOffline } from '@/data/sync/failures';
import type { Activity } from '@/data/sync/pass';
import type { AccountLink, SyncMode } from '@/data/sync/state';

interface SyncStatus extends Activity {
  mode: SyncMode;
  link: AccountLink | null;
  lastSyncAt: number | null;
  /** Changes in the queue. */
  unsent: number;
  /** Records of a type that only a newer app knows. */
  unknown: number;
}

/** Why the switch cannot be used, if it cannot. */
export function lockoutOf({ account }: SyncStatus) {
  if (account?.status === 'noAccount') return msg`Sign in to iCloud to sync`;
  if (account?.status === 'restricted') return msg`iCloud is restricted on this device`;
  return null;
}

/** It claims only what iCloud has confirmed. */
export function headlineOf(status: SyncStatus) {
  const { link, unsent, lastSyncAt } = status;
  if (link?.broken) return msg`Not in this iCloud account`;
  if (unsent > 0) {
    return msg`${plural(unsent, { one: '# change not sent yet', other: '# changes not sent yet' })}`;
  }
  if (lockoutOf(status)) return msg`Not syncing`;
  return lastSyncAt === null ? msg`Nothing waiting to be sent` : msg`All changes sent`;
}

export function describeActivity({ received, photosToDownload }: Activity) {
  if (photosToDownload > 0) {
    return msg`${plural(photosToDownload, { one: 'Syncing: # photo to download', other: 'Syncing: # photos to download' })}`;
  }
  return received > 0
    ? msg`${plural(received, { one: 'Syncing: # record received', other: 'Syncing: # records received' })}`
    : msg`Syncing…`;
}

/** The question to put before uploading, and the account that it is about. */
export function uploadQuestionOf({ mode, link, account }: SyncStatus) {
  if (mode !== 'erased' && mode !== 'accountChanged') return null;
  if (account?.status !== 'available') return null;
  const { userId } = account;

  if (userId !== link?.userId) {
    const question = msg`Upload them to this account, and add its projects to this device?`;
    return { userId, title: msg`This is a different iCloud account`, question };
  }
  return mode === 'erased'
    ? { userId, title: msg`This app’s iCloud data was erased`, question: msg`Upload them again?` }
    : {
        userId,
        title: msg`You signed in to iCloud again`,
        question: msg`Upload them and go on syncing?`,
      };
}

export function troubleOf({ mode, link, account, failure, unknown }: SyncStatus) {
  if (account?.status === 'noAccount') {
    return {
      title: msg`Not signed in to iCloud`,
      advice: msg`Sign in at the top of the Settings app.`,
    };
  }
  if (account?.status === 'restricted') {
    return {
      title: msg`Sync is not allowed here`,
      advice: msg`Ask whoever manages it to allow iCloud.`,
    };
  }
  if (mode === 'storageFull') {
    return {
      title: msg`iCloud storage is full`,
      advice: msg`Free some space in iCloud, then turn sync back on.`,
    };
  }
  if (mode !== 'on') return null;
  if (account?.status === 'temporarilyUnavailable') {
    return {
      title: msg`iCloud needs attention`,
      advice: msg`Check your Apple Account in the Settings app.`,
    };
  }
  if (failure && isOffline(failure)) {
    return { title: msg`No connection`, advice: msg`They will sync when you are back online.` };
  }
  if (failure?.code === 'localFailure') {
    return {
      title: msg`Could not save what iCloud sent`,
      advice: msg`Free some storage here if it is full.`,
    };
  }
  const unread = (link?.unread.length ?? 0) + unknown;
  if (unread > 0) {
    return {
      title: msg`${plural(unread, { one: 'Could not read # record in iCloud', other: 'Could not read # records in iCloud' })}`,
      advice: msg`Check for an update to this app.`,
    };
  }
  if (failure) {
    const { code } = failure;
    return { title: msg`Sync did not finish`, advice: msg`It will try again by itself. (${code})` };
  }
  return null;
}
