import { useEffect, useRef, useState } from 'react';

import { useServices } from '@/common/services';
import type { Progress } from '@/lib/progress';
import { useDialog } from '@/ui/dialog';
import { messageOf } from '@/ui/message-of';

import { pacedProgress } from './paced-progress';

interface Words {
  /** Over the progress bar. */
  doing: string;
  /** Over the reason, if it fails. */
  failure: string;
}

export const making = (thing: string): Words => ({
  doing: `Making the ${thing}`,
  failure: `Could not make the ${thing}`,
});

export type Job = ReturnType<typeof useJob>;

/** Runs one long job at a time. Canceling, or leaving the screen, stops it at its next step. */
export function useJob() {
  const { screenAwake } = useServices();
  const dialog = useDialog();
  const [status, setStatus] = useState<{ doing: string; percent: number } | null>(null);
  const running = useRef<AbortController | null>(null);
  useEffect(() => () => running.current?.abort(), []);

  // A phone that locks itself suspends the app, and the job with it.
  const isBusy = status !== null;
  useEffect(() => (isBusy ? screenAwake.hold() : undefined), [isBusy, screenAwake]);

  function stop() {
    running.current?.abort();
    running.current = null;
    setStatus(null);
  }

  function run({ doing, failure }: Words, work: (progress: Progress) => Promise<void>) {
    if (running.current) return;
    running.current = new AbortController();
    const { signal } = running.current;
    const progress = pacedProgress(signal, (percent) => setStatus({ doing, percent }));

    void progress(0)
      .then(() => work(progress))
      .catch((error: unknown) => {
        if (!signal.aborted) dialog.tell({ title: failure, message: messageOf(error) });
      })
      .finally(() => {
        if (!signal.aborted) stop();
      });
  }

  return { status, run, cancel: stop };
}
