import { add, blend, dot, ZERO } from '@/sensor/vector';

import type { Disturbance } from './disturbance';
import { shareOf } from './smoothing';
import { TUNING } from './tuning';
import type { FollowedTurn } from './turn-follower';

/**
 * Fused gravity can move by itself, as when it puts an old error right. This gives how much of the
 * turn lately followed both the gyroscope and the acceleration deny, in rad². Neither will do alone,
 * since a machine's shaking fools each of them.
 */
export function createFalseTurnMeter() {
  let [followed, unfelt, lean] = [ZERO, ZERO, ZERO];

  return (turn: FollowedTurn, { sideways, scatter }: Disturbance, elapsed: number) => {
    const kept = 1 - shareOf(elapsed, TUNING.memorySeconds);
    followed = add(turn.step, followed, kept);
    unfelt = add(turn.pastGyroscope, unfelt, kept);
    lean = blend(lean, sideways, shareOf(elapsed, TUNING.longestShove));

    const squared = dot(lean, lean);
    const denied = Math.min(squared, -dot(followed, lean), -dot(unfelt, lean));
    const fromSway = (scatter ** 2 * TUNING.swaySeconds) / TUNING.longestShove;
    return denied > 0 ? denied ** 2 / squared - fromSway : 0;
  };
}
