import type { Sample, Vector } from '@/sensor/sample';
import { add, blend, distance, dot, magnitudeOf, scale, subtract, ZERO } from '@/sensor/vector';

import { createHeaveMeter } from './heave';
import { createNoiseMeter, shareOf, softlyBelow } from './smoothing';
import type { TiltFilter } from './tilt-filter';
import { TUNING } from './tuning';

/** What pushes the phone sideways besides gravity, in g. A wrong estimate looks the same at first. */
export interface Disturbance {
  /** The acceleration at right angles to the estimate, less what heave explains. */
  sideways: Vector;
  /** How long shaking has lasted: from 0, on a quiet surface or in the hand, to 1. */
  lasted: number;
  /** Like `lasted`, but it rises only late on, when fused gravity has got over the handling. */
  engine: number;
  /** The mean size of sideways acceleration. */
  push: number;
  /** The mean size of its slow part, which passes for tilt. A fast hum has little. */
  sway: number;
  /** The same, smoothed twice and less what heave explains. A machine that only rocks has little. */
  slowSway: number;
  /** How far its slow part strays from its own mean. */
  scatter: number;
  /** In rad/s, with an engine's rattle left out. */
  turnRate: number;
  /** In rad. A difference of tilt within this may be mere sway. */
  margin: number;
  /** In rad². The estimate's error, as far as a lean that will not go away proves it. */
  provenError: number;
}

/** Three means of the sideways acceleration: over a sway, the same again, and over a shove. */
function createLeanMeter() {
  let [lean, slowLean, lastingLean] = [ZERO, ZERO, ZERO];
  // The first two start from nothing, and fill with samples.
  let [filled, slowFilled] = [0, 0];

  /** `corrected` was the estimate's own error. Left in the means, it would pass for sway. */
  return (sideways: Vector, corrected: Vector, evenShare: number, elapsed: number) => {
    const share = shareOf(elapsed, TUNING.swaySeconds);
    const lastingShare = Math.max(evenShare, shareOf(elapsed, TUNING.longestShove));
    lean = blend(add(lean, corrected, -filled), sideways, share);
    slowLean = blend(add(slowLean, corrected, -slowFilled), lean, share);
    lastingLean = blend(subtract(lastingLean, corrected), sideways, lastingShare);
    filled += (1 - filled) * share;
    slowFilled += (filled - slowFilled) * share;
    return { lean, slowLean, lastingLean };
  };
}

/**
 * After handling the means are short, so that a set-down is noticed at once. Beside an engine they
 * span whole cycles: a weight that rose and fell with a hum would turn it into a lean.
 */
export function createDisturbanceMeter() {
  const measureRecentShake = createNoiseMeter(TUNING.swaySeconds);
  const measureHeave = createHeaveMeter();
  const measureLeans = createLeanMeter();
  let [turning, smoothed] = [ZERO, ZERO];
  let [age, push, stir] = [0, 0, 0];
  // Until they have been measured, the worst is assumed: the shaking may be older than the samples.
  let [lasted, engine, sway, scatter] = [1, 1, TUNING.startError, TUNING.mostSway];
  let slowSway = sway;

  return ({ acceleration, rotation }: Sample, filter: TiltFilter, elapsed: number): Disturbance => {
    const down = filter.down();
    const vertical = dot(acceleration, down);
    const sideways = add(acceleration, down, -vertical);
    age += elapsed;
    const evenShare = elapsed / age;
    const turnShare = shareOf(elapsed, TUNING.turnSeconds);
    const leanShare = shareOf(elapsed, TUNING.swaySeconds);
    const lastingShare = shareOf(elapsed, TUNING.longestShove);
    const share = shareOf(elapsed, TUNING.noiseSeconds + lasted ** 2 * TUNING.memorySeconds);

    const corrected = scale(filter.correction(), engine);
    const { lean, slowLean, lastingLean } = measureLeans(sideways, corrected, evenShare, elapsed);
    sway += (magnitudeOf(lean) - sway) * share;
    push += (magnitudeOf(sideways) - push) * Math.max(evenShare, share);

    // Unlike the push, the stir owes nothing to the estimate, so a wrong one cannot hide the quiet.
    smoothed = blend(smoothed, acceleration, Math.max(evenShare, leanShare));
    stir += (distance(smoothed, acceleration) - stir) * Math.max(evenShare, turnShare);
    turning = blend(turning, rotation ?? ZERO, turnShare);
    const turnRate = magnitudeOf(turning);
    const quiet = softlyBelow(Math.min(push, stir), TUNING.calmShake);
    const handled = 1 - softlyBelow(turnRate, TUNING.handlingRate);
    const ended = Math.max(quiet, handled) ** 2;
    lasted = Math.min(1, lasted + ((1 - ended) * elapsed) / TUNING.engineSeconds);
    lasted *= 1 - ended * turnShare;
    engine = lasted ** 4;

    const heave = measureHeave(vertical, slowLean, engine, elapsed);
    const unexplained = magnitudeOf(add(slowLean, heave.slant, -heave.slow));
    slowSway += (unexplained - slowSway) * share;
    // A jolt cannot wait for the mean. No hum peaks at twice its mean, so none is taken for one.
    // With no gyroscope, a jolt cannot be told from a real move.
    const jolt = rotation ? engine * (unexplained - slowSway) : 0;

    scatter += (distance(lean, lastingLean) - scatter) * lastingShare;
    // With no gyroscope a lean is the only sign of a move, so it counts once noise cannot explain it.
    const margin =
      TUNING.surprise *
      (rotation ? scatter : measureRecentShake(acceleration, elapsed) * Math.sqrt(leanShare));
    const suspected = rotation ? dot(lastingLean, lastingLean) - TUNING.jump ** 2 : dot(lean, lean);

    return {
      sideways: add(sideways, heave.slant, -heave.now),
      lasted,
      engine,
      push,
      sway,
      slowSway: Math.max(slowSway, jolt),
      scatter,
      turnRate,
      margin,
      provenError: suspected - margin ** 2,
    };
  };
}
