import type { Sample, Vector } from '@/sensor/sample';
import { DEGREES_PER_RADIAN } from '@/sensor/tilt';
import {
  add,
  cross,
  distance,
  dot,
  magnitudeOf,
  rotate,
  scale,
  squareTo,
  unit,
} from '@/sensor/vector';
import { LONGEST_TURN_INTERVAL } from '@/sensor/yaw';

/** The level direction in which the camera end points. */
export const headingOf = (down: Vector) => squareTo({ x: 0, y: 1, z: 0 }, down);

/**
 * Where a direction that is fixed to the ground lies after one more sample, by the gyroscope alone:
 * steel on a site would fool the compass. Null once the gyroscope cannot tell.
 */
export function carry(heading: Vector | null, before: Sample, now: Sample) {
  const elapsed = now.time - before.time;
  if (!heading || !now.rotation || elapsed < 0 || elapsed > LONGEST_TURN_INTERVAL) return null;
  return rotate(heading, scale(now.rotation, -elapsed));
}

/** How far the camera end now points from `heading`: from 0 to 180. */
export function degreesTurned(heading: Vector, down: Vector) {
  const [from, to] = [squareTo(heading, down), headingOf(down)];
  return Math.atan2(magnitudeOf(cross(from, to)), dot(from, to)) * DEGREES_PER_RADIAN;
}

/** Two directions that are fixed to the ground, as the phone saw them at one moment. */
export interface Pose {
  down: Vector;
  heading: Vector;
}

/**
 * In radians, the most that the surface's slope changed in the course of a half turn. It is nil for
 * a phone that was spun where it lay, whatever that slope and whatever the phone's own error.
 */
export function strayFromPlane(poses: readonly Pose[]) {
  const [first, last] = [poses[0], poses.at(-1)];
  if (!first || !last) return 0;
  const normal = unit(add(first.down, last.down));
  const slopeAt = ({ down, heading }: Pose) => {
    const along = unit(squareTo(heading, normal));
    return { x: dot(down, along), y: dot(down, cross(normal, along)), z: 0 };
  };
  return poses.reduce((most, pose) => Math.max(most, distance(slopeAt(pose), slopeAt(first))), 0);
}
