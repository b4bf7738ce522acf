import { type Sample, USUAL_INTERVAL, type Vector } from '@/sensor/sample';
import { add, distance, dot, magnitudeOf } from '@/sensor/vector';

import { createDisturbanceMeter, type Disturbance } from './disturbance';
import { createFalseTurnMeter } from './false-turn';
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
  const measureFalseTurn = createFalseTurnMeter();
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

    const disturbance = measureDisturbance(now, filter, elapsed);
    const { sideways, lasted, push, sway, slowSway, turnRate } = disturbance;
    engine = disturbance.engine;
    filter.doubt(disturbance.provenError);
    filter.doubt(measureFalseTurn(turn, disturbance, elapsed));
    if (gravity && engine > 0.5) {
      filter.doubtFused(distance(gravity, filter.down()) ** 2 - disturbance.margin ** 2);
    }

    const density =
      ((1 - lasted) * shake) ** 2 * elapsed +
      push ** 2 * TUNING.pushSeconds +
      lasted * slowSway ** 2 * 2 * TUNING.swaySeconds;
    filter.accelerate(sideways, density, elapsed);
    // Faster sampling sees the same rocking again, and must not count it as news.
    filter.stayPut((lasted * (sway * TUNING.swaySeconds) ** 2 * USUAL_INTERVAL) / elapsed);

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
