import { TUNING } from './estimator/tuning';
import type { Sample, Vector } from './sample';
import { DEGREES_PER_RADIAN } from './tilt';
import { dot } from './vector';

/** Samples further apart than this miss too much of a turn by hand. */
export const LONGEST_TURN_INTERVAL = 0.15;

/** How far the phone has been turned about the vertical, by the gyroscope: steel fools a compass. */
export interface Yaw {
  /** Anticlockwise from above, and counted on past a full turn. */
  degrees: number;
  /** When the count began, by the sensors' clock. Two yaws compare only if this is the same. */
  since: number;
}

/** The yaw after one more sample. Null with no gyroscope. */
export function yawAfter(yaw: Yaw | null, before: Sample, now: Sample, down: Vector): Yaw | null {
  const elapsed = now.time - before.time;
  if (!now.rotation) return null;
  if (!yaw || elapsed > LONGEST_TURN_INTERVAL) return { degrees: 0, since: now.time };

  const rate = -dot(now.rotation, down);
  // Or the gyroscope's bias would add up while the phone lies still.
  if (Math.abs(rate) < TUNING.restRate) return yaw;
  return { ...yaw, degrees: yaw.degrees + rate * elapsed * DEGREES_PER_RADIAN };
}
