import type { Vector } from '@/sensor/sample';
import { add, cross, scale, unit, ZERO } from '@/sensor/vector';

import { TUNING } from './tuning';
import type { Turn } from './turn-follower';

/**
 * A Kalman filter over the phone's sideways velocity, its down vector and the gyroscope's bias. It
 * rests on one fact: the phone is going nowhere. Shaking sums to no velocity, while a wrong down
 * vector leaks gravity into a velocity that keeps growing.
 */
export function createTiltFilter(start: Vector) {
  let velocity = ZERO;
  let down = unit(start);
  let bias = ZERO;
  // The covariance of velocity, down and bias. Every direction shares it.
  let [vv, vd, vb, dd, db, bb] = [0, 0, 0, TUNING.startError ** 2, 0, TUNING.startBias ** 2];

  return {
    down: () => down,
    bias: () => bias,
    /** Of the down vector, in rad². */
    variance: () => dd,

    turn({ step, variance, biasSeconds }: Turn, elapsed: number) {
      down = unit(add(down, step));
      dd += biasSeconds * (2 * db + biasSeconds * bb) + variance;
      vd += biasSeconds * vb;
      db += biasSeconds * bb;
      bb += TUNING.biasDrift ** 2 * elapsed;
    },

    /** Admits that the down vector may be wrong by at least this much. */
    doubt(variance: number) {
      dd = Math.max(dd, variance);
    },

    /** `variance` is that of the velocity gained, in (g·s)². */
    accelerate(sideways: Vector, variance: number, elapsed: number) {
      velocity = add(velocity, sideways, elapsed);
      vv += elapsed * (elapsed * dd - 2 * vd) + variance;
      vd -= elapsed * dd;
      vb -= elapsed * db;
    },

    /** Takes in that the true velocity is zero, give or take `variance`. */
    stayPut(variance: number) {
      const total = vv + variance;
      const kept = variance / total;
      bias = add(bias, cross(down, velocity), -vb / total);
      down = unit(add(down, velocity, -vd / total));
      velocity = scale(velocity, kept);
      bb -= (vb * vb) / total;
      db -= (vd * vb) / total;
      dd -= (vd * vd) / total;
      vv *= kept;
      vd *= kept;
      vb *= kept;
    },
  };
}
