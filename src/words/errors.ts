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
  unexpected: msg`Something went wrong in the app. If it happens again, share the log from Settings.`,
};

export const describeError = (words: Words, error: unknown) => words.t(FAILURES[kindOf(error)]);
