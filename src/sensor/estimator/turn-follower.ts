import { type Sample, USUAL_INTERVAL, type Vector } from '@/sensor/sample';
import { blend, cross, lengthOf, scale, subtract, ZERO } from '@/sensor/vector';

import { createNoiseMeter, shareOf, softlyBelow } from './smoothing';
import { TUNING } from './tuning';

/** How the down vector moved between two samples. */
export interface Turn {
  step: Vector;
  /** How much further it will have moved by the time the screen shows it. */
  ahead: Vector;
  /** Of the step, in rad². */
  variance: number;
  /** How many seconds of the gyroscope's bias the step holds. */
  biasSeconds: number;
  /** The phone lay still on a quiet surface, for all that the gyroscope can tell. */
  resting: boolean;
}

/** With no gyroscope nothing foretells a turn: it shows only in the acceleration. */
const unseenTurn = (elapsed: number, shake: number): Turn => ({
  step: ZERO,
  ahead: ZERO,
  variance: ((shake * elapsed) / TUNING.noGyroSeconds) ** 2,
  biasSeconds: 0,
  resting: true,
});

/**
 * Follows the gyroscope on a quiet surface, where fused gravity goes on correcting itself for
 * seconds after handling. Beside an engine it follows fused gravity, which the system works out at a
 * rate high enough not to alias the shaking.
 */
export function createTurnFollower() {
  const measureNoise = createNoiseMeter(TUNING.noiseSeconds);
  let age = 0;
  let calm = 1;
  let recentRate = ZERO;

  return (before: Sample, now: Sample, shake: number, bias: Vector): Turn => {
    const elapsed = now.time - before.time;
    if (!now.gravity || !now.rotation || !before.gravity) {
      return unseenTurn(elapsed, shake);
    }

    age += elapsed;
    const calmNow = softlyBelow(shake, TUNING.calmShake);
    const fading = elapsed / Math.min(age, TUNING.engineSeconds);
    calm = Math.max(calmNow, calm + (calmNow - calm) * fading);

    // One reading of the gyroscope says little about a long interval.
    const gyroShare = elapsed > TUNING.noiseSeconds ? 0 : calm;
    const gyroRate = cross(now.gravity, subtract(now.rotation, bias));
    const fusedRate = scale(subtract(now.gravity, before.gravity), 1 / elapsed);
    const rate = blend(fusedRate, gyroRate, gyroShare);

    // A turn no larger than the gyroscope's noise is left for the accelerometer to find.
    recentRate = blend(recentRate, rate, shareOf(elapsed, TUNING.turnSeconds));
    const speed = lengthOf(recentRate);
    const noise = measureNoise(now.rotation, elapsed);
    // Fewer samples leave more of that noise in the recent rate.
    const unfelt = Math.min(noise, TUNING.restRate) * Math.sqrt(elapsed / USUAL_INTERVAL);
    const rest = calm * softlyBelow(speed, unfelt);

    const varianceRate =
      TUNING.drift ** 2 +
      (TUNING.turnError * lengthOf(now.rotation)) ** 2 +
      (TUNING.creepError * rest * speed) ** 2 +
      (gyroShare * (1 - rest) * noise) ** 2 * elapsed;
    const followed = (1 - rest) * elapsed;
    return {
      step: scale(rate, followed),
      ahead: scale(rate, gyroShare * calmNow * (1 - rest) * TUNING.lookAhead),
      variance: varianceRate * elapsed,
      biasSeconds: gyroShare * followed,
      // The raw gyroscope has a say too, or a wrongly learned bias could hide a rest for good.
      resting: rest > 0.5 || (calmNow > 0.5 && lengthOf(now.rotation) < TUNING.restRate),
    };
  };
}
