import { z } from 'zod';

import type { Store } from '@/data/store/store';
import type { TableName } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { localValue } from '@/records/local/local-value';

import { forgetCopies } from './cloud-copies';
import { enqueueEverything } from './sync-queue';

/** Nothing moves in any mode but `on`. The last two wait for the user to agree to an upload. */
const modeSchema = z.enum(['on', 'off', 'storageFull', 'accountChanged', 'erased']);
export type SyncMode = z.infer<typeof modeSchema>;

const linkSchema = z.object({
  userId: z.string(),
  hasZone: z.boolean(),
  token: z.string().nullable(),
  /** Records that the token has passed but that could not be read. Each fetch tries them again. */
  unread: z.array(z.string()),
  /** Why the account that the phone is signed in to is known not to hold its records. */
  broken: z.enum(['otherAccount', 'erased']).optional(),
});
export type AccountLink = z.infer<typeof linkSchema>;

export const syncState = {
  mode: localValue('syncMode', modeSchema, 'on'),
  /** The account that this phone's records belong with, and how much of its zone has been read. */
  link: localValue('syncLink', linkSchema.nullable(), null),
  lastSyncAt: localValue('lastSyncAt', z.number().nullable(), null),
};

/** Sync marks its own writes, so that what it queues is not taken for a save and retried at once. */
export const writeAsSync = <Result>(store: Store, work: (tx: Tx) => Promise<Result>) =>
  store.write((tx) => {
    tx.changed.add('cloudCopy');
    return work(tx);
  });

export const isSave = (changed: ReadonlySet<TableName>) =>
  changed.has('syncQueue') && !changed.has('cloudCopy');

/**
 * Assumes nothing of what the cloud holds. Every record is queued, and the fetch that follows
 * takes out those that the cloud already has.
 */
export const startOver = (store: Store, link: Omit<AccountLink, 'token' | 'unread'>) =>
  writeAsSync(store, async (tx) => {
    await forgetCopies(tx);
    await enqueueEverything(tx);
    await store.local.setIn(tx, syncState.link, { ...link, token: null, unread: [] });
  });

export function linkOf(store: Store) {
  const link = store.local.get(syncState.link);
  if (!link) throw new Error('No iCloud account has been linked.');
  return link;
}

/** It is remembered, so that Settings can still say so with sync off and no signal. */
export async function noteAccount({ local }: Store, userId: string) {
  const link = local.get(syncState.link);
  if (!link || link.broken === 'erased') return;
  const broken = userId === link.userId ? undefined : 'otherAccount';
  if (broken !== link.broken) await local.set(syncState.link, { ...link, broken });
}

/** Nothing counts as sent any more. */
export const noteErased = (store: Store) =>
  startOver(store, { userId: linkOf(store).userId, hasZone: true, broken: 'erased' });
