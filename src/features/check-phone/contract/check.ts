import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import type { Picture } from '@/common/photos/picture';
import { kindOf } from '@/lib/errors';
import { log } from '@/lib/log';
import { withTimeLimit } from '@/lib/time-limit';
import type { Services } from '@/services/services';
import type { Words } from '@/words/words';

export interface Finding {
  status: 'passed' | 'failed' | 'skipped';
  detail: MessageDescriptor;
}

export interface CheckTools extends Services {
  words: Words;
  /** Writes a picture's photo file with a band, which only a screen can draw. */
  addBand: (picture: Picture) => Promise<{ bandHeight: number }>;
}

/** One thing that the app assumes of a service, be it a phone's adapter or a stand-in. */
export interface ServiceCheck {
  name: MessageDescriptor;
  /** What the user has to do while it runs. */
  prompt?: MessageDescriptor;
  /** It touches no record, and leaves nothing behind. */
  run: (tools: CheckTools) => Promise<Finding>;
}

export const passed = (detail: MessageDescriptor): Finding => ({ status: 'passed', detail });
export const failed = (detail: MessageDescriptor): Finding => ({ status: 'failed', detail });
export const skipped = (detail: MessageDescriptor): Finding => ({ status: 'skipped', detail });

const LIMIT_MS = 45_000;

/** It always answers, so that one broken service hides no other. */
export async function runCheck({ run }: ServiceCheck, tools: CheckTools) {
  const late = new Error('A check ran out of time');
  try {
    return await withTimeLimit(run(tools), LIMIT_MS, late);
  } catch (error) {
    if (error === late) return failed(msg`It gave no answer.`);
    log.failure('checking the phone', error);
    return failed(
      kindOf(error) === 'storageFull'
        ? msg`Storage is full. Free some space and try again.`
        : msg`It stopped with an error, which is in the log.`,
    );
  }
}
