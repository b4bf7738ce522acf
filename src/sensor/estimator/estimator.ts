import { type Sample, USUAL_INTERVAL, type Vector } from '@/sensor/sample';
import { add, distance, dot, lengthOf, squareTo, ZERO } from '@/sensor/vector';

import { createNoiseMeter } from './smoothing';
import { createSwayMeter } from './sway';
import { createTiltFilter } from './tilt-filter';
import { TUNING } from './tuning';
import { createTurnFollower } from './turn-follower';

/** m/s² */
const ONE_G = 9.81;

export interface Estimate {
  down: Vector;
  /** How far `down` may be from a long average taken on the same spot, in radians. */
  plusMinus: number;
  resting: boolean;
}

/** True when gravity moved much further than the gyroscope felt: the stream has been spliced. */
function jumped(before: Sample, now: Sample) {
  if (!before.gravity || !now.gravity || !before.rotation || !now.rotation) return false;
  const felt = (lengthOf(before.rotation) + lengthOf(now.rotation)) * (now.time - before.time);
  return distance(before.gravity, now.gravity) > felt + TUNING.jump;
}

/** How fast, squared, a phone that is going nowhere may yet be swinging or ringing, in (g·s)². */
function wobbleVariance({ rotation }: Sample, shake: number, elapsed: number) {
  const swing = (lengthOf(rotation ?? ZERO) * TUNING.swingArm) / ONE_G;
  const ring = shake / (2 * Math.PI * TUNING.ringHz);
  // Faster sampling sees the same wobble again, and must not count it as news.
  return ((swing ** 2 + ring ** 2) * USUAL_INTERVAL) / elapsed;
}

/** Estimates which way is down, for each sample from `first` on. */
export function createEstimator(first: Sample) {
  const measureShake = createNoiseMeter(TUNING.noiseSeconds);
  const measureSway = createSwayMeter();
  const followTurn = createTurnFollower();
  let filter = createTiltFilter(first.gravity ?? first.acceleration);
  let provedWrong = false;

  return (before: Sample, now: Sample): Estimate => {
    const { acceleration } = now;
    const elapsed = now.time - before.time;
    const shake = measureShake(acceleration, elapsed);

    const turn = followTurn(before, now, shake, filter.bias());
    filter.turn(turn, elapsed);
    const roughlyDown = now.gravity ?? acceleration;
    const lost = dot(roughlyDown, filter.down()) < 0.5;
    if (lost || jumped(before, now)) filter = createTiltFilter(roughlyDown);
    if (provedWrong) filter = createTiltFilter(acceleration);

    const sideways = squareTo(acceleration, filter.down());
    const sway = measureSway(acceleration, sideways, turn.resting, elapsed);
    provedWrong = sway.tooLongForAShove;
    if (!now.rotation) filter.doubt(sway.now ** 2 - (TUNING.surprise * sway.fromNoise) ** 2);

    // An engine's hum cancels itself far better than noise does, and shows it by swaying less.
    const random = turn.resting ? 1 : Math.min(1, Math.max(sway.now, sway.recent) / sway.fromNoise);
    const push = dot(sideways, sideways) * TUNING.pushSeconds * elapsed;
    filter.accelerate(sideways, random ** 2 * ((shake * elapsed) ** 2 + push), elapsed);
    filter.stayPut(wobbleVariance(now, shake, elapsed));

    const fromNoise = TUNING.coverage * Math.sqrt(filter.variance());
    return {
      down: add(filter.down(), turn.ahead),
      plusMinus: Math.hypot(fromNoise, TUNING.swayShare * sway.recent),
      resting: turn.resting,
    };
  };
}
