import type { Sample, Vector } from '@/sensor/sample';
import { add, blend, distance, dot, magnitudeOf, ZERO } from '@/sensor/vector';

import { createHeaveMeter } from './heave';
import { createNoiseMeter, shareOf, softlyBelow } from './smoothing';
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

/**
 * After handling the means are short, so that a set-down is noticed at once. Beside an engine they
 * span whole cycles: a weight that rose and fell with a hum would turn it into a lean.
 */
export function createDisturbanceMeter() {
  const measureRecentShake = createNoiseMeter(TUNING.swaySeconds);
  const measureHeave = createHeaveMeter();
  let [turning, smoothed, lean, slowLean, lastingLean] = [ZERO, ZERO, ZERO, ZERO, ZERO];
  let [age, push, stir] = [0, 0, 0];
  // Until they have been measured, the worst is assumed: the shaking may be older than the samples.
  let [lasted, sway, scatter] = [1, TUNING.startError, TUNING.mostSway];
  let slowSway = sway;

  return ({ acceleration, rotation }: Sample, down: Vector, elapsed: number): Disturbance => {
    const vertical = dot(acceleration, down);
    const sideways = add(acceleration, down, -vertical);
    age += elapsed;
    const evenShare = elapsed / age;
    const turnShare = shareOf(elapsed, TUNING.turnSeconds);
    const leanShare = shareOf(elapsed, TUNING.swaySeconds);
    const lastingShare = shareOf(elapsed, TUNING.longestShove);
    const share = shareOf(elapsed, TUNING.noiseSeconds + lasted ** 2 * TUNING.memorySeconds);

    lean = blend(lean, sideways, leanShare);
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
    const engine = lasted ** 4;

    slowLean = blend(slowLean, lean, leanShare);
    const heave = measureHeave(vertical, slowLean, engine, elapsed);
    const unexplained = magnitudeOf(add(slowLean, heave.slant, -heave.slow));
    slowSway += (unexplained - slowSway) * share;
    // A jolt cannot wait for the mean. No hum peaks at twice its mean, so none is taken for one.
    const jolt = rotation ? engine * (unexplained - slowSway) : 0;

    lastingLean = blend(lastingLean, sideways, Math.max(evenShare, lastingShare));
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
