import type { Vector } from '@/sensor/sample';
import { blend, scale, ZERO } from '@/sensor/vector';

import { shareOf } from './smoothing';
import { TUNING } from './tuning';

/**
 * A machine seldom shakes on the level. The vertical part of its shaking, the heave, has no tilt in
 * it, so it gives away the sideways part that keeps time with it, however slow that is.
 */
export function createHeaveMeter() {
  let [seconds, weight, smoothed, slow, power] = [0, 0, 0, 0, 0];
  let together = ZERO;

  return (vertical: number, slowLean: Vector, engine: number, elapsed: number) => {
    // The next spot will shake another way, so all is forgotten along with the engine.
    seconds = Math.min(seconds, engine * TUNING.wanderSeconds) + elapsed;
    const evenShare = elapsed / seconds;
    const leanShare = shareOf(elapsed, TUNING.swaySeconds);

    weight += (vertical - weight) * evenShare;
    const now = vertical - weight;
    smoothed += (now - smoothed) * leanShare;
    slow += (smoothed - slow) * leanShare;
    power += (slow ** 2 - power) * evenShare;
    together = blend(together, scale(slowLean, slow), evenShare);

    return {
      /** In g, as is `slow`, which is smoothed as `slowLean` was. */
      now,
      slow,
      /** The sideways acceleration that comes with each g of heave. A faint heave proves little. */
      slant: scale(together, engine / (power + TUNING.calmShake ** 2)),
    };
  };
}
