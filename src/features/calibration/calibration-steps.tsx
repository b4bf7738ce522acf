import { phoneErrorOf } from '@/sensor/calibration/calibration';
import { formatFixed } from '@/trade/numbers';
import { degreesToPercent } from '@/trade/units';
import { Notice } from '@/ui/notice';

import { StepCard } from './step-card';
import type { Steps } from './use-end-for-end';

const asPercent = (degrees: number) => `${formatFixed(Math.abs(degreesToPercent(degrees)), 1)}%`;

/** What has been done and what to do next. Nothing is called saved until `saved` is true. */
export function CalibrationSteps({
  steps: { first, second },
  saved,
}: {
  steps: Steps;
  saved: boolean;
}) {
  if (!first) {
    return (
      <StepCard
        turned={false}
        purpose="A camera bump or a case can put a phone 2% out. One tap makes this surface read zero."
      />
    );
  }

  if (!second) {
    return (
      <>
        {saved && <Notice tone="good" title="Zero saved" message="This surface now reads 0.0%." />}
        <StepCard
          turned
          purpose="Optional, but without it this surface’s own slope is in every reading."
        />
      </>
    );
  }

  const error = phoneErrorOf(first, second).pitch;
  return (
    saved && (
      <Notice
        tone="good"
        title="True level saved"
        message={`The phone was ${asPercent(error)} out, and is now corrected. This surface slopes ${asPercent(first.tilt.pitch - error)}.`}
      />
    )
  );
}
