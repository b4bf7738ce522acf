import type { Store } from '@/data/store/store';
import { type Cloud, type CloudAccount, CloudError, type CloudFailure } from '@/services/cloud';
import type { Files } from '@/services/files';

import { endsSync, gravest } from './failures';
import type { Lane } from './sync-queue';

export interface Activity {
  /** Null until iCloud has answered. */
  account: CloudAccount | null;
  running: boolean;
  /** Why the last sync did not finish. */
  failure: CloudFailure | null;
  /** Records read from the cloud so far in this sync. */
  received: number;
  photosToDownload: number;
}

export interface Surroundings {
  store: Store;
  cloud: Cloud;
  files: Pick<Files, 'list' | 'remove' | 'sizeOf'>;
  /** What is owed beyond the queue. It need not survive a restart, since each launch fetches. */
  due: { fetch: boolean; downloads: string[] };
  report: (change: Partial<Activity>) => void;
}

/** What one sync remembers while it runs. */
export interface Pass extends Omit<Surroundings, 'cloud'> {
  cancelled: boolean;
  /** Whether it has read all that other devices sent. A save alone only pushes. */
  hasFetched: boolean;
  /** The last revision tried in each lane: a refused record is left behind and holds up no other. */
  tried: Record<Lane, number>;
  conflicts: Map<string, number>;
  /** Why a record was left behind. */
  setback: CloudFailure | null;
  /** While a photo is on its way, this lets a new request's records go ahead of it. */
  overtake: (() => void) | null;
  /** The only way to the cloud. Once cancelled, nothing is sent and no reply is believed. */
  ask<Reply>(request: (cloud: Cloud) => Promise<Reply>): Promise<Reply>;
}

export function beginPass({ cloud, ...surroundings }: Surroundings) {
  function stopIfCancelled() {
    if (pass.cancelled) throw new CloudError({ code: 'cancelled' });
  }

  const pass: Pass = {
    ...surroundings,
    cancelled: false,
    hasFetched: false,
    tried: { records: 0, photos: 0 },
    conflicts: new Map(),
    setback: null,
    overtake: null,
    async ask(request) {
      stopIfCancelled();
      return request(cloud).finally(stopIfCancelled);
    },
  };
  return pass;
}

/** Leaves failed records for a later sync, or throws when a failure concerns every record. */
export function leaveBehind(pass: Pass, failures: readonly CloudFailure[]) {
  const failure = gravest(failures);
  if (failure && endsSync(failure)) throw new CloudError(failure);
  pass.setback = failure ?? pass.setback;
}
