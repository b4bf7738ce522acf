import { isOffline } from '@/data/sync/failures';
import type { Activity } from '@/data/sync/pass';
import type { Link, SyncMode } from '@/data/sync/state';
import { formatCount } from '@/trade/count';

interface SyncStatus extends Activity {
  mode: SyncMode;
  link: Link | null;
}

const ALL_KEPT = 'Your records are safe on this device.';

/** Why the switch cannot be used, if it cannot. */
export function describeLockout({ account }: SyncStatus) {
  if (account?.status === 'noAccount') return 'Sign in to iCloud to sync';
  if (account?.status === 'restricted') return 'iCloud is restricted on this device';
  return undefined;
}

export const describeUnsent = (unsent: number) =>
  unsent > 0 ? `${formatCount(unsent, 'change')} not sent yet` : 'All changes sent';

export function describeProgress({ received, photosToDownload }: Activity) {
  if (photosToDownload > 0) return `Syncing: ${formatCount(photosToDownload, 'photo')} to download`;
  return received > 0 ? `Syncing: ${formatCount(received, 'record')} received` : 'Syncing…';
}

/** The question to put before uploading, and the account that it is about. */
export function uploadQuestion({ mode, link, account }: SyncStatus) {
  if (mode !== 'erased' && mode !== 'accountChanged') return null;
  if (account?.status !== 'available') return null;
  const ask = (title: string, question: string) => ({
    title,
    message: `Sync is paused. ${ALL_KEPT} ${question}`,
    userId: account.userId,
  });

  if (account.userId !== link?.userId) {
    return ask(
      'This is a different iCloud account',
      'Upload them to this account, and add its projects to this device?',
    );
  }
  return mode === 'erased'
    ? ask('This app’s iCloud data was erased', 'Upload them again?')
    : ask('You signed in to iCloud again', 'Upload them and go on syncing?');
}

export function describeTrouble({ mode, link, account, failure }: SyncStatus) {
  const trouble = (title: string, advice: string) => ({ title, message: `${ALL_KEPT} ${advice}` });

  if (account?.status === 'noAccount') {
    return trouble('Not signed in to iCloud', 'Sign in at the top of the Settings app.');
  }
  if (account?.status === 'restricted') {
    return trouble('Sync is not allowed here', 'Ask whoever manages it to allow iCloud.');
  }
  if (mode === 'storageFull') {
    return trouble('iCloud storage is full', 'Free some space in iCloud, then turn sync back on.');
  }
  if (mode !== 'on') return null;
  if (account?.status === 'temporarilyUnavailable') {
    return trouble('iCloud needs attention', 'Check your Apple Account in the Settings app.');
  }
  if (failure && isOffline(failure)) {
    return trouble('No connection', 'They will sync when you are back online.');
  }
  if (failure?.code === 'localFailure') {
    return trouble('Could not save what iCloud sent', 'Free some storage here if it is full.');
  }
  if (link && link.unread.length > 0) {
    const records = formatCount(link.unread.length, 'record');
    return trouble(`Could not read ${records} in iCloud`, 'Check for an update to this app.');
  }
  return (
    failure && trouble('Sync did not finish', `It will try again by itself. (${failure.code})`)
  );
}
