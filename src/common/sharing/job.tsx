import type { MessageDescriptor } from '@lingui/core';
import { useLingui } from '@lingui/react/macro';
import { type ReactNode, useEffect, useRef, useState } from 'react';

import { useServices } from '@/common/services';
import { log } from '@/lib/log';
import type { Progress } from '@/lib/progress';
import { useDialog } from '@/ui/containers/dialog';
import { ProgressBar } from '@/ui/content/progress';
import { Button } from '@/ui/controls/button';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { pacedProgress } from './paced-progress';

interface JobNames {
  /** Over the progress bar. */
  doing: MessageDescriptor;
  /** Over the reason, if it fails. */
  failure: MessageDescriptor;
}

type Job = ReturnType<typeof useJob>;

/** Runs one long job at a time. Canceling, or leaving the screen, stops it at its next step. */
export function useJob() {
  const { screenAwake } = useServices();
  const { t } = useLingui();
  const words = useWords();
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

  function run({ doing, failure }: JobNames, work: (progress: Progress) => Promise<void>) {
    if (running.current) return;
    running.current = new AbortController();
    const { signal } = running.current;
    const progress = pacedProgress(signal, (percent) => setStatus({ doing: t(doing), percent }));

    void progress(0)
      .then(() => work(progress))
      .catch((error: unknown) => {
        if (signal.aborted) return;
        log.failure('exporting or importing a file', error);
        dialog.tell({ title: t(failure), message: describeError(words, error) });
      })
      .finally(() => {
        if (!signal.aborted) stop();
      });
  }

  return { status, run, cancel: stop };
}

/** A screen's footer: its buttons, or in their place the job that one of them began. */
export function JobProgress({ job, children }: { job: Job; children: ReactNode }) {
  const { t } = useLingui();
  if (!job.status) return children;
  const { doing, percent } = job.status;
  // Cancel waits for the work to begin, lest the second half of a double tap land on it.
  return (
    <>
      <Button label={t`Cancel`} disabled={percent === 0} onPress={job.cancel} />
      <ProgressBar label={`${doing}…`} fraction={percent / 100} />
    </>
  );
}
