import { z } from 'zod';

import type { Store } from '@/data/store/store';
import { localValue } from '@/records/local/local-value';
import { DAY_MS } from '@/records/record';
import type { Files } from '@/services/files';

import { purge } from './purge';

const clockSeenAt = localValue('clockSeenAt', z.number().nullable(), null);

/**
 * A purge cannot be undone, and it syncs. So it goes by a time that the clock showed at least a day
 * ago and has not gone back on: a date that is set wrongly ahead and then corrected erases nothing.
 */
export async function purgeDaily(store: Store, files: Pick<Files, 'remove'>) {
  const now = store.clock.now();
  const seenAt = store.local.get(clockSeenAt);
  if (seenAt !== null && seenAt <= now) {
    if (now - seenAt < DAY_MS) return;
    await purge(store, files, seenAt);
  }
  await store.local.set(clockSeenAt, now);
}
