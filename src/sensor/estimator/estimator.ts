import { type Sample, USUAL_INTERVAL, type Vector } from '@/sensor/sample';
import { add, distance, dot, magnitudeOf, squareTo } from '@/sensor/vector';

import { createDisturbanceMeter, type Disturbance } from './disturbance';
import { createNoiseMeter } from './smoothing';
import { createTiltFilter } from './tilt-filter';
import { TUNING } from './tuning';
import { createTurnFollower } from './turn-follower';

export interface Estimate extends Pick<Disturbance, 'sway' | 'turnRate'> {
  down: Vector;
  /** How far `down` may be from a long average taken on the same spot, in radians. */
  plusMinus: number;
}

/** True when gravity moved much further than the gyroscope felt: the stream has been spliced. */
function jumped(before: Sample, now: Sample) {
  if (!before.gravity || !now.gravity || !before.rotation || !now.rotation) return false;
  const felt =
    (magnitudeOf(before.rotation) + magnitudeOf(now.rotation)) * (now.time - before.time);
  return distance(before.gravity, now.gravity) > felt + TUNING.jump;
}

/** Estimates which way is down, for each sample from `first` on. */
export function createEstimator(first: Sample) {
  const measureShake = createNoiseMeter(TUNING.noiseSeconds);
  const measureDisturbance = createDisturbanceMeter();
  const followTurn = createTurnFollower();
  let filter = createTiltFilter(first.gravity ?? first.acceleration);
  let [age, engine] = [0, 1];

  return (before: Sample, now: Sample): Estimate => {
    const { acceleration, gravity } = now;
    const elapsed = now.time - before.time;
    const shake = measureShake(acceleration, elapsed);
    age += elapsed;

    const turn = followTurn(before, now, filter, shake, engine);
    filter.turn(turn, elapsed);
    const roughlyDown = gravity ?? acceleration;
    const lost = dot(roughlyDown, filter.down()) < 0.5;
    if (lost || jumped(before, now)) filter = createTiltFilter(roughlyDown);

    const sideways = squareTo(acceleration, filter.down());
    const disturbance = measureDisturbance(now, sideways, elapsed);
    const { lasted, push, sway, slowSway, turnRate } = disturbance;
    // Only late on, when fused gravity has got over the handling, does it replace the gyroscope.
    engine = lasted ** 4;
    filter.doubt(disturbance.provenError);
    if (gravity && turn.fusedSeconds > turn.gyroSeconds) {
      filter.doubtFused(distance(gravity, filter.down()) ** 2 - disturbance.margin ** 2);
    }

    // A machine shakes in bursts, and the lulls between them say the most.
    const burst = 1 + engine * ((shake / disturbance.usualShake) ** 2 - 1);
    const density =
      ((1 - lasted) * shake) ** 2 * elapsed +
      burst * push ** 2 * TUNING.pushSeconds +
      lasted * burst * slowSway ** 2 * 2 * TUNING.swaySeconds;
    filter.accelerate(sideways, density, elapsed);
    // Faster sampling sees the same rocking again, and must not count it as news.
    filter.stayPut((lasted * burst * (sway * TUNING.rockSeconds) ** 2 * USUAL_INTERVAL) / elapsed);

    const fromNoise = TUNING.coverage * Math.sqrt(filter.variance());
    // At first there have been too few swings to cancel each other.
    const fromSway = TUNING.swayShare * sway * (1 + TUNING.engineSeconds / age);
    return {
      down: add(filter.down(), turn.ahead),
      plusMinus: Math.hypot(fromNoise, fromSway),
      sway,
      turnRate,
    };
  };
}
