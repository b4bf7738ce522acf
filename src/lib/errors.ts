/** Each way that the app expects to fail. `words/errors.ts` says each one to the user. */
export type FailureKind =
  | 'storageFull'
  | 'newerDatabase'
  | 'recordGone'
  | 'phoneLocked'
  | 'printingHung'
  | 'notAPicture'
  | 'photoNotReady'
  | 'areaFull'
  | 'fileEmpty'
  | 'backupNotZip'
  | 'backupForeign'
  | 'backupSeveral'
  | 'backupNested'
  | 'backupCutShort'
  | 'backupDamaged'
  | 'backupEncrypted'
  | 'backupCompression'
  | 'backupNewer'
  | 'backupTooLarge'
  | 'backupTooMany'
  | 'backupEntryTooLarge'
  // Anything else is a fault in the app, which only the log can explain.
  | 'unexpected';

export class Failure extends Error {
  constructor(
    readonly kind: FailureKind,
    options?: ErrorOptions,
  ) {
    super(kind, options);
  }
}

/** SQLite, iOS and Android each say that the disk is full in their own way, and only in words. */
const FULL_DISK = /disk is full|no space left|ENOSPC|out of space|enough space|Code=640\b/i;

export function kindOf(error: unknown): FailureKind {
  if (error instanceof Failure) return error.kind;
  if (FULL_DISK.test(String(error))) return 'storageFull';
  return error instanceof Error && error.cause ? kindOf(error.cause) : 'unexpected';
}
