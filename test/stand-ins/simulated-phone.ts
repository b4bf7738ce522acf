import type { Face } from '@/records/fields/calibration';
import type { Sample, Vector } from '@/sensor/sample';

import { seededRandom } from './seeded-random';

interface Quaternion extends Vector {
  w: number;
}

const turnAbout = (axis: keyof Vector, radians: number): Quaternion => ({
  x: 0,
  y: 0,
  z: 0,
  w: Math.cos(radians / 2),
  [axis]: Math.sin(radians / 2),
});

const multiply = (a: Quaternion, b: Quaternion): Quaternion => ({
  w: a.w * b.w - a.x * b.x - a.y * b.y - a.z * b.z,
  x: a.w * b.x + a.x * b.w + a.y * b.z - a.z * b.y,
  y: a.w * b.y - a.x * b.z + a.y * b.w + a.z * b.x,
  z: a.w * b.z + a.x * b.y - a.y * b.x + a.z * b.w,
});

const inverse = ({ w, x, y, z }: Quaternion): Quaternion => ({ w, x: -x, y: -y, z: -z });

export interface Scene {
  /** Of the surface; positive when it rises to the camera end of a phone that is not turned. */
  gradePercent: number;
  /** Of the surface; positive when it rises to the right. */
  crossSlopePercent: number;
  face: Face | 'screen' | 'upright';
  /** How far the camera bump lifts its end off the surface. */
  bumpDegrees: number;
  /** End for end, on the same spot. */
  turned: boolean;
  /** Any further turn, clockwise. */
  headingDegrees: number;
  /** The accelerometer's own noise: one standard deviation, in g. */
  noise: number;
  /** The peak of an engine's shaking, in g. */
  vibration: number;
  rateHz: number;
  gyroscope: boolean;
}

export const LEVEL_TABLE: Scene = {
  gradePercent: 0,
  crossSlopePercent: 0,
  face: 'back',
  bumpDegrees: 0,
  turned: false,
  headingDegrees: 0,
  noise: 0.0004,
  vibration: 0,
  rateHz: 50,
  gyroscope: true,
};

const QUARTER = Math.PI / 2;
const ROLL = { back: 0, upright: 0, leftEdge: -QUARTER, rightEdge: QUARTER, screen: Math.PI };
const CARRY_SECONDS = 1.2;
const ENGINE_HZ = { x: 13.7, y: 17.3, z: 21.1 };

/** The turns that take a level phone to its place in the scene, about `AXES` in order. */
const AXES = ['x', 'y', 'z', 'x', 'y'] as const;
const anglesOf = (scene: Scene) => [
  Math.atan(scene.gradePercent / 100),
  -Math.atan(scene.crossSlopePercent / 100),
  (scene.turned ? Math.PI : 0) - (scene.headingDegrees * Math.PI) / 180,
  scene.face === 'upright' ? QUARTER : (scene.bumpDegrees * Math.PI) / 180,
  ROLL[scene.face],
];

const vectorOf = (component: (axis: keyof Vector) => number): Vector => ({
  x: component('x'),
  y: component('y'),
  z: component('z'),
});

/** A phone whose gravity, acceleration and rotation all follow from one moving orientation. */
export function createSimulatedPhone(start: Partial<Scene> = {}, seed = 1) {
  const { normal } = seededRandom(seed);
  let scene = { ...LEVEL_TABLE, ...start };
  let time = 0;
  let move = { from: anglesOf(scene), startedAt: 0, seconds: 0 };
  let pickedUpAt = -Infinity;

  /** Rises from 0 to 1 and falls back while the phone is in the hand. */
  function carriedAt(when: number) {
    const progress = (when - pickedUpAt) / CARRY_SECONDS;
    return progress < 1 ? Math.sin(Math.PI * progress) ** 2 : 0;
  }

  function anglesAt(when: number) {
    const elapsed = Math.max(0, when - move.startedAt);
    const eased =
      elapsed >= move.seconds ? 1 : (1 - Math.cos((Math.PI * elapsed) / move.seconds)) / 2;
    return anglesOf(scene).map((to, index) => to + ((move.from[index] ?? to) - to) * (1 - eased));
  }

  function orientationAt(when: number) {
    const angles = anglesAt(when);
    const sway = turnAbout('x', 0.3 * carriedAt(when));
    return AXES.map((axis, index) => turnAbout(axis, angles[index] ?? 0)).reduce(multiply, sway);
  }

  function next(): Sample {
    const step = 1 / scene.rateHz;
    const before = orientationAt(time);
    time += step;
    const now = orientationAt(time);
    const down = multiply(multiply(inverse(now), { w: 0, x: 0, y: 0, z: -1 }), now);
    const turn = multiply(inverse(before), now);
    const shake = vectorOf((a) => scene.vibration * Math.sin(2 * Math.PI * ENGINE_HZ[a] * time));
    const push = 0.15 * carriedAt(time) * Math.sin(4 * Math.PI * time);
    const { noise, gyroscope } = scene;

    return {
      time,
      acceleration: vectorOf((a) => down[a] + shake[a] + push + noise * normal()),
      gravity: gyroscope
        ? vectorOf((a) => down[a] + shake[a] / 100 + (noise * normal()) / 20)
        : null,
      rotation: gyroscope
        ? vectorOf((a) => (2 * turn[a]) / step + shake[a] / 10 + 2 * noise * normal())
        : null,
    };
  }

  return {
    next,
    /** Moves smoothly to a changed scene over `seconds`. */
    set(change: Partial<Scene>, seconds = 0.4) {
      move = { from: anglesAt(time), startedAt: time, seconds };
      scene = { ...scene, ...change };
    },
    /** The samples of the next `seconds`. */
    run: (seconds: number) => Array.from({ length: Math.round(seconds * scene.rateHz) }, next),
    pickUpAndSetDown: () => void (pickedUpAt = time),
    /** Lets time pass with the sensors off. */
    wait(seconds: number) {
      time += seconds;
    },
  };
}
