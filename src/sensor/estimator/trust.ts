import type { Sample } from '@/sensor/sample';
import { blend, distance, lengthOf, ZERO } from '@/sensor/vector';

import type { Estimate } from './estimator';
import { shareOf } from './smoothing';
import { TUNING } from './tuning';

/**
 * rad. A ± past 0.8% is no use for setting a grade. With no gyroscope the ± is the only sign that a
 * machine is moving the phone about, so it gets half the room.
 */
const MOST_PLUS_MINUS = { gyroscope: 0.008, none: 0.004 };
/** rad/s. Well above a pipe being eased up or a hand's tremor, and below a phone being carried. */
const MOST_TURN_RATE = 0.2;
/** rad. On the move, fused gravity and the estimate this far apart cannot both be believed. */
const MOST_DISAGREEMENT = 0.03;
/** Trust returns only this far inside every limit, and for this long, so that it does not flicker. */
const REGAIN = { share: 0.85, seconds: 0.25 };

/** Judges, sample by sample, whether the estimate can be trusted. */
export function createTrust() {
  let turning = ZERO;
  let secondsInside = 0;

  return ({ gravity, rotation }: Sample, estimate: Estimate, elapsed: number) => {
    turning = blend(turning, rotation ?? ZERO, shareOf(elapsed, TUNING.turnSeconds));
    const disagreement = gravity && !estimate.resting ? distance(gravity, estimate.down) : 0;
    const strain = Math.max(
      estimate.plusMinus / (rotation ? MOST_PLUS_MINUS.gyroscope : MOST_PLUS_MINUS.none),
      lengthOf(turning) / MOST_TURN_RATE,
      disagreement / MOST_DISAGREEMENT,
    );
    const limit = secondsInside >= REGAIN.seconds ? 1 : REGAIN.share;
    secondsInside = strain <= limit ? secondsInside + elapsed : 0;
    return secondsInside >= REGAIN.seconds;
  };
}
