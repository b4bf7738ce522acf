import type { Face } from '@/records/fields/calibration';

import type { Vector } from './sample';

export const DEGREES_PER_RADIAN = 180 / Math.PI;

/** How the phone lies, in degrees. */
export interface Tilt {
  /** The long axis's angle above the horizontal: positive when the camera end is higher. */
  pitch: number;
  /** The turn about the long axis: 0 on the back, 90 on the left edge, −90 on the right edge. */
  roll: number;
}

export const tiltOf = ({ x, y, z }: Vector): Tilt => ({
  pitch: Math.atan2(-y, Math.hypot(x, z)) * DEGREES_PER_RADIAN,
  roll: Math.atan2(-x, -z) * DEGREES_PER_RADIAN,
});

export const ROLL_OF_FACE: Record<Face, number> = { back: 0, leftEdge: 90, rightEdge: -90 };

/** Degrees past halfway that a phone must roll before its face, and so its calibration, changes. */
const FACE_STICKINESS = 5;

/** Null when the screen faces the ground. */
export function faceOf({ roll }: Tilt, previous: Face | null = null): Face | null {
  if (previous && Math.abs(roll - ROLL_OF_FACE[previous]) <= 45 + FACE_STICKINESS) return previous;
  if (Math.abs(roll) <= 45) return 'back';
  if (Math.abs(roll) > 135) return null;
  return roll > 0 ? 'leftEdge' : 'rightEdge';
}
