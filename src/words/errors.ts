import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import { type FailureKind, kindOf } from '@/lib/errors';

import type { Words } from './words';

const FAILURES: Record<FailureKind, MessageDescriptor> = {
  storageFull: msg`Storage is full, so nothing was changed. Free some space and try again.`,
  newerDatabase: msg`Your records were saved by a newer version of this app. Update the app to open them. Nothing was changed.`,
  recordGone: msg`It has been deleted, here or on another device.`,
  phoneLocked: msg`Unlock the phone and open the app again.`,
  printingHung: msg`Printing took too long. Try again, with fewer lines or photos.`,
  notAPicture: msg`That file could not be read as a picture. Try another.`,
  photoNotReady: msg`The screen was closed before its photo was ready. Nothing was changed.`,
  areaFull: msg`An area takes at most 20,000 points, so nothing was added.`,
  fileEmpty: msg`This file is empty. Download or send it again.`,
  backupNotZip: msg`This is not a backup. Choose a .zip file that Slope Grade exported.`,
  backupForeign: msg`This zip is not a Slope Grade backup. Choose a .zip file that the app exported.`,
  backupSeveral: msg`This zip holds more than one backup. Zip each by itself and import them one by one.`,
  backupNested: msg`This zip holds another zip. Unzip it and choose the backup inside.`,
  backupCutShort: msg`This backup is cut short. Download or send it again.`,
  backupDamaged: msg`This backup is damaged, and no record in it can be read. Try another copy of it.`,
  backupEncrypted: msg`This zip has a password. Use the file as it was exported.`,
  backupCompression: msg`This zip is packed in a way that the app cannot read. Use the file as exported.`,
  backupNewer: msg`A newer version of Slope Grade made this backup. Update the app to import it.`,
  backupTooLarge: msg`This backup is past the size limit of 32 GB. Back up one project at a time.`,
  backupTooMany: msg`This backup holds too many files. Back up one project at a time.`,
  backupEntryTooLarge: msg`A file in this zip is past the size limit of 32 MB.`,
  unexpected: msg`Something went wrong in the app. If it happens again, share the log from Settings.`,
};

export const describeError = (words: Words, error: unknown) => words.t(FAILURES[kindOf(error)]);
