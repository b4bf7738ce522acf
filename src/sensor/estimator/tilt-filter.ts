import type { Vector } from '@/sensor/sample';
import { add, cross, scale, unit, ZERO } from '@/sensor/vector';

import { UNMEASURED } from './smoothing';
import { TUNING } from './tuning';

/** How the down vector moved between two samples. */
export interface Turn {
  step: Vector;
  /** Of the step, in rad². */
  variance: number;
  /** How many seconds of the gyroscope's bias the step holds. */
  gyroSeconds: number;
  /** How many seconds of fused gravity's wander it holds. */
  fusedSeconds: number;
}

/**
 * A Kalman filter over the phone's sideways velocity, its down vector, the gyroscope's bias and the
 * rate at which fused gravity wanders off. It rests on one fact: the phone is going nowhere. Shaking
 * sums to no velocity, while a wrong down vector leaks gravity into a velocity that keeps growing.
 */
export function createTiltFilter(start: Vector) {
  let [velocity, down, bias, wander, correction] = [ZERO, unit(start), ZERO, ZERO, ZERO];
  // The most that fused gravity is known to have been out, in rad².
  let fusedError = TUNING.startError ** 2;
  // The covariance of velocity, down, bias and wander. Every direction shares it.
  let [vv, vd, vb, vw, db, dw, bw] = [0, 0, 0, 0, 0, 0, 0];
  let [dd, bb, ww] = [
    UNMEASURED ** 2,
    TUNING.startBias ** 2,
    fusedError / TUNING.wanderSeconds ** 2,
  ];

  return {
    down: () => down,
    /** How far the last sample's acceleration moved it. */
    correction: () => correction,
    /** In rad/s about each axis, as is `wander`. */
    bias: () => bias,
    wander: () => wander,
    wanderVariance: () => ww,
    /** Of the down vector, in rad². */
    variance: () => dd,

    turn({ step, variance, gyroSeconds: g, fusedSeconds: f }: Turn, elapsed: number) {
      down = unit(add(down, step));
      vd += g * vb + f * vw;
      dd += g * (2 * db + g * bb + f * bw) + f * (2 * dw + g * bw + f * ww) + variance;
      db += g * bb + f * bw;
      dw += g * bw + f * ww;
      bb += TUNING.biasDrift ** 2 * elapsed;
      ww += TUNING.biasDrift ** 2 * elapsed;
    },

    /** Admits that the down vector may be wrong by at least this much. */
    doubt(variance: number) {
      dd = Math.max(dd, variance);
    },

    /** Fused gravity that is out by this much did not get there by standing still. */
    doubtFused(variance: number) {
      if (variance <= fusedError) return;
      ww += (variance - fusedError) / TUNING.wanderSeconds ** 2;
      fusedError = variance;
    },

    /** `density` is that of the acceleration's noise, in g²·s. */
    accelerate(sideways: Vector, density: number, elapsed: number) {
      velocity = add(velocity, sideways, elapsed);
      vv += elapsed * (elapsed * dd - 2 * vd + density);
      vd -= elapsed * dd;
      vb -= elapsed * db;
      vw -= elapsed * dw;
    },

    /** Takes in that the true velocity is zero, give or take `variance`. */
    stayPut(variance: number) {
      const total = vv + variance;
      const kept = variance / total;
      const axis = cross(down, velocity);
      bias = add(bias, axis, -vb / total);
      wander = add(wander, axis, -vw / total);
      correction = scale(velocity, -vd / total);
      down = unit(add(down, correction));
      velocity = scale(velocity, kept);
      dd -= (vd * vd) / total;
      db -= (vd * vb) / total;
      dw -= (vd * vw) / total;
      bb -= (vb * vb) / total;
      bw -= (vb * vw) / total;
      ww -= (vw * vw) / total;
      vv *= kept;
      vd *= kept;
      vb *= kept;
      vw *= kept;
    },
  };
}

export type TiltFilter = ReturnType<typeof createTiltFilter>;
