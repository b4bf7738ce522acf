import type { ReactNode } from 'react';

import { Button } from '@/ui/button';
import { Progress } from '@/ui/progress';

import type { Job } from './use-job';

/** A screen's footer: its buttons, or in their place the job that one of them began. */
export function JobProgress({ job, children }: { job: Job; children: ReactNode }) {
  if (!job.status) return children;
  const { doing, percent } = job.status;
  // Cancel waits for the work to begin, lest the second half of a double tap land on it.
  return (
    <>
      <Button label="Cancel" disabled={percent === 0} onPress={job.cancel} />
      <Progress label={`${doing}…`} fraction={percent / 100} />
    </>
  );
}
