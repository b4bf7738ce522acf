import type { Vector } from '@/sensor/sample';
import { blend, dot, lengthOf, ZERO } from '@/sensor/vector';

import { createNoiseMeter, shareOf } from './smoothing';
import { TUNING } from './tuning';

/** Slow sideways acceleration, in g: either the phone is being moved about, or the estimate is wrong. */
interface Sway {
  now: number;
  recent: number;
  /** What the accelerometer's shaking would leave by itself, if it were random. */
  fromNoise: number;
  /** True once, when a resting phone has kept leaning one way by more than noise explains. */
  tooLongForAShove: boolean;
}

export function createSwayMeter() {
  const measureShake = createNoiseMeter(TUNING.swaySeconds);
  let sway = ZERO;
  let recent = TUNING.startError;
  let surprisedFor = 0;

  return (acceleration: Vector, sideways: Vector, resting: boolean, elapsed: number): Sway => {
    const share = shareOf(elapsed, TUNING.swaySeconds);
    sway = blend(sway, sideways, share);
    const now = lengthOf(sway);
    const memory = resting ? TUNING.turnSeconds : TUNING.swayMemorySeconds;
    recent += (now - recent) * shareOf(elapsed, memory);
    const fromNoise = measureShake(acceleration, elapsed) * Math.sqrt(share / (2 - share));
    const surprised = resting && now > TUNING.surprise * fromNoise && dot(sideways, sway) > 0;
    surprisedFor = surprised ? surprisedFor + elapsed : 0;
    const tooLongForAShove = surprisedFor > TUNING.longestShove;
    if (tooLongForAShove) surprisedFor = 0;
    return { now, recent, fromNoise, tooLongForAShove };
  };
}
