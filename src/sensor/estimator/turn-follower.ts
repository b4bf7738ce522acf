import { type Sample, USUAL_INTERVAL, type Vector } from '@/sensor/sample';
import { add, blend, cross, dot, magnitudeOf, scale, subtract, ZERO } from '@/sensor/vector';

import { createNoiseMeter, shareOf, softlyBelow } from './smoothing';
import type { TiltFilter, Turn } from './tilt-filter';
import { TUNING } from './tuning';

export interface FollowedTurn extends Turn {
  /** How much further the down vector will have moved by the time the screen shows it. */
  ahead: Vector;
  /** How far the step goes beyond what the gyroscope felt. */
  pastGyroscope: Vector;
}

/** With no gyroscope nothing foretells a turn: it shows only in the acceleration. */
const unseenTurn = (elapsed: number, shake: number): FollowedTurn => ({
  step: ZERO,
  ahead: ZERO,
  pastGyroscope: ZERO,
  variance: ((shake * elapsed) / TUNING.noGyroSeconds) ** 2,
  gyroSeconds: 0,
  fusedSeconds: 0,
});

/**
 * Follows the gyroscope on a quiet surface, where fused gravity goes on correcting itself for
 * seconds after handling. Beside an engine it follows fused gravity, which the system works out at a
 * rate high enough not to alias the shaking, but only as far as that is likely to drift less.
 */
export function createTurnFollower() {
  const measureNoise = createNoiseMeter(TUNING.noiseSeconds);
  const measureUsualNoise = createNoiseMeter(TUNING.memorySeconds);
  let [recentRate, recentSwing, gap, slowGap, slew] = [ZERO, ZERO, ZERO, ZERO, 0];

  return (
    before: Sample,
    now: Sample,
    filter: TiltFilter,
    shake: number,
    engine: number,
  ): FollowedTurn => {
    const elapsed = now.time - before.time;
    if (!now.gravity || !now.rotation || !before.gravity) {
      return unseenTurn(elapsed, shake);
    }

    // How fast each may be going wrong, in rad²/s, before the acceleration would show it.
    const gyroSlewing = (TUNING.slewError * slew) ** 2;
    const fusedSlewing = dot(recentSwing, recentSwing) * TUNING.swaySeconds;
    const rattle = measureUsualNoise(now.rotation, elapsed) ** 2 * elapsed;
    const gyroDrift = gyroSlewing + rattle + TUNING.startBias ** 2 * TUNING.longestShove;
    const fusedDrift = fusedSlewing + filter.wanderVariance() * TUNING.longestShove;
    const fusedCredit = gyroDrift / (gyroDrift + fusedDrift);
    // One reading of the gyroscope says little about a long interval.
    const gyroShare = elapsed > TUNING.turnSeconds ? 0 : 1 - engine * fusedCredit;

    const down = filter.down();
    const gyroRate = cross(down, subtract(now.rotation, filter.bias()));
    const fusedStep = subtract(now.gravity, before.gravity);
    // When a machine slews, the error in fused gravity swings round, and would pass for a tilt.
    const swing = cross(subtract(before.gravity, down), now.rotation);
    const fusedRate = add(subtract(cross(filter.wander(), down), swing), fusedStep, 1 / elapsed);
    const rate = blend(fusedRate, gyroRate, gyroShare);
    const recentShare = shareOf(elapsed, TUNING.turnSeconds);
    recentRate = blend(recentRate, rate, recentShare);
    recentSwing = blend(recentSwing, swing, recentShare);
    slew += (dot(now.rotation, down) - slew) * recentShare;

    // In a quick turn the two differ by their timing alone.
    const slow = softlyBelow(magnitudeOf(now.rotation), TUNING.handlingRate);
    const swayShare = shareOf(elapsed, TUNING.swaySeconds);
    gap = blend(gap, scale(subtract(gyroRate, fusedRate), slow), swayShare);
    slowGap = blend(slowGap, gap, swayShare);

    // A turn no larger than the gyroscope's noise is left for the accelerometer to find, if it can.
    const shaken = (1 - softlyBelow(shake, TUNING.surprise * TUNING.calmShake)) ** 2;
    const speed = magnitudeOf(recentRate);
    const noise = measureNoise(now.rotation, elapsed);
    // Fewer samples leave more of that noise in the recent rate.
    const unfelt = Math.min(noise, TUNING.restRate) * Math.sqrt(elapsed / USUAL_INTERVAL);
    const rest = (1 - engine) * (1 - shaken) * softlyBelow(speed, unfelt);
    const calm = softlyBelow(shake, TUNING.calmShake);

    const varianceRate =
      TUNING.drift ** 2 +
      (1 - engine) * (TUNING.turnError * magnitudeOf(now.rotation)) ** 2 +
      (1 - gyroShare) ** 2 * fusedSlewing +
      engine * gyroShare ** 2 * gyroSlewing +
      // When shaking has just begun, it is not yet known which of them is wrong.
      (1 - engine) ** 4 * shaken * dot(slowGap, slowGap) * TUNING.longestShove +
      (TUNING.creepError * rest * speed) ** 2 +
      (gyroShare * (1 - rest) * noise) ** 2 * elapsed;
    const followed = (1 - rest) * elapsed;
    return {
      step: scale(rate, followed),
      ahead: scale(rate, gyroShare * calm * (1 - rest) * TUNING.lookAhead),
      pastGyroscope: scale(subtract(rate, gyroRate), followed),
      variance: varianceRate * elapsed,
      gyroSeconds: gyroShare * followed,
      fusedSeconds: (1 - gyroShare) * followed,
    };
  };
}
