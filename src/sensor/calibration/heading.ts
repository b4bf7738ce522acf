import type { Sample, Vector } from '@/sensor/sample';
import { DEGREES_PER_RADIAN } from '@/sensor/tilt';
import { cross, dot, lengthOf, rotate, scale, squareTo } from '@/sensor/vector';

/** Samples further apart than this miss too much of a turn by hand. */
const LONGEST_INTERVAL = 0.15;

/** The level direction in which the camera end points. */
export const headingOf = (down: Vector) => squareTo({ x: 0, y: 1, z: 0 }, down);

/**
 * Where a direction that is fixed to the ground lies after one more sample, by the gyroscope alone:
 * steel on a site would fool the compass. Null once the gyroscope cannot tell.
 */
export function carry(heading: Vector | null, before: Sample, now: Sample) {
  const elapsed = now.time - before.time;
  if (!heading || !now.rotation || elapsed < 0 || elapsed > LONGEST_INTERVAL) return null;
  return rotate(heading, scale(now.rotation, -elapsed));
}

/** How far the camera end now points from `heading`: from 0 to 180. */
export function degreesTurned(heading: Vector, down: Vector) {
  const [from, to] = [squareTo(heading, down), headingOf(down)];
  return Math.atan2(lengthOf(cross(from, to)), dot(from, to)) * DEGREES_PER_RADIAN;
}
