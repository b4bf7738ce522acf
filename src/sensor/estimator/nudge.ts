import type { Vector } from '@/sensor/sample';
import { blend, distance } from '@/sensor/vector';

import { shareOf } from './smoothing';

/** Two means of fused gravity are compared. The shorter is just long enough to drop an engine's hum. */
const SECONDS = { now: 0.05, recent: 0.8 };
/** rad. The longer mean is towed along within this, so that a large move is soon over. */
const MOST_APART = 0.0015;
/** A nudge parts them by this many times the usual wander, and by at least 0.02%. */
const NUDGE = { wanders: 3, radians: 0.0002 };
/** The wander is a mean over these seconds. A real move counts only as this share of a nudge. */
const WANDER = { seconds: 5, nudges: 0.55 };

/**
 * Tells a small real move from the estimate's noise. Fused gravity may be wrong, but it is smooth:
 * little but a real turn moves it quickly.
 */
export function createNudgeDetector() {
  let now: Vector | undefined;
  let recent: Vector | undefined;
  let wander = 0;
  let age = 0;

  return (gravity: Vector | null, elapsed: number) => {
    if (!gravity) return false;
    now = blend(now ?? gravity, gravity, shareOf(elapsed, SECONDS.now));
    recent = blend(recent ?? gravity, gravity, shareOf(elapsed, SECONDS.recent));
    const apart = distance(now, recent);
    if (apart > MOST_APART) recent = blend(now, recent, MOST_APART / apart);

    const limit = Math.max(NUDGE.radians, NUDGE.wanders * wander);
    age += elapsed;
    const share = shareOf(elapsed, Math.min(age, WANDER.seconds));
    wander += (Math.min(apart, WANDER.nudges * limit) - wander) * share;
    return apart > limit;
  };
}
