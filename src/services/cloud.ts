import type { Unsubscribe } from '@/lib/emitter';

import type { AppFile } from './files';

export type CloudAccount =
  | { status: 'available'; userId: string }
  | { status: 'noAccount' | 'restricted' | 'couldNotDetermine' | 'temporarilyUnavailable' };

export interface CloudFailure {
  /** The name of a `CKError.Code`, such as `zoneBusy`. */
  code: string;
  retryAfterSeconds?: number;
}

interface RecordFailure extends CloudFailure {
  name: string;
}

/** A request that failed as a whole. A `partialFailure` lists its causes in `failed`. */
export class CloudError extends Error {
  constructor(
    readonly failure: CloudFailure,
    readonly failed: RecordFailure[] = [],
  ) {
    super(`iCloud answered ${failure.code}`);
  }
}

export interface OutgoingRecord {
  name: string;
  recordType: string;
  payload: string;
  updatedAt: number;
  deleted: boolean;
  /** Of the copy that this one replaces; null for a first save. A save over any other fails. */
  systemFields: string | null;
  file: AppFile | 'keep' | 'remove';
}

export interface SavedRecord {
  name: string;
  /** Opaque. It holds the cloud's change tag. */
  systemFields: string;
}

export interface FetchedRecord extends SavedRecord {
  payload: string;
  hasFile: boolean;
}

/** Each record succeeds or fails by itself. One that the cloud lacks fails as `unknownItem`. */
export interface Outcomes<Success> {
  records: Success[];
  failed: RecordFailure[];
}

interface Page extends Outcomes<FetchedRecord> {
  token: string;
  moreComing: boolean;
}

/** A zone of the user's private database. Every request may reject with a `CloudError`. */
export interface CloudZone {
  ensureZone(): Promise<void>;
  push(records: OutgoingRecord[]): Promise<Outcomes<SavedRecord>>;
  /** One page of what has changed since `token`, in no order and without files. */
  pull(token: string | null): Promise<Page>;
  /** The current copies of these records, without files. */
  fetch(names: string[]): Promise<Outcomes<FetchedRecord>>;
  /** Writes a record's file whole, or not at all. */
  download(name: string, to: AppFile): Promise<void>;
}

/** The user's iCloud account, and in it the zone that holds their records. */
export interface Cloud extends CloudZone {
  account(): Promise<CloudAccount>;
  onAccountChange(listener: () => void): Unsubscribe;
  /** A zone apart from the records, for checking the phone. No other can be erased. */
  scratch: CloudZone & { erase(): Promise<void> };
}
