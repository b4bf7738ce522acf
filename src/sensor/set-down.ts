import { MOST_NOISE } from './calibration/rest';
import { noiseInStep, shareOf } from './estimator/smoothing';
import { follows, type Sample } from './sample';
import { type Slope, slopesApart } from './slope';
import { blend, cross, magnitudeOf, scale, squareTo, ZERO } from './vector';

const SMOOTHING_SECONDS = 0.1;
/**
 * A hand tips the phone, or spins it, faster than this in rad/s, and for longer than a tap can rock
 * it. A pipe being bedded tips more slowly, and so does a truck, however hard it brakes.
 */
const HAND = { tip: 0.25, spin: 1, seconds: 0.35 };
/** Carried for longer than a walk to the next point, the phone could be put down anywhere. */
const LONGEST_CARRY_SECONDS = 45;
/** A rest stays within 0.15% for a second, which a phone held in the hand does not. */
const REST = { percent: 0.15, seconds: 1 };

/** One stay of the phone in one spot, from the moment that it is picked up to be put there. */
export interface Placement {
  /** Goes up with each pick-up, and with each gap in the samples, which could hide one. */
  count: number;
  /** A phone that is `stirring` tilts without having been picked up. */
  phase: 'carried' | 'astray' | 'stirring' | 'resting';
  /** In g: the accelerometer's noise of late, leaving out the handling before this rest. */
  shake: number;
}

/** Tells when the phone has been picked up and set down again. */
export function createPlacementTracker() {
  let last: Sample | undefined;
  let [down, turning] = [ZERO, ZERO];
  let [count, secondsInHand, shake] = [0, 0, 0];
  let pickedUpAt: number | null = null;
  let still: { since: number; slope: Slope } | null = null;

  function isInHand(sample: Sample, elapsed: number) {
    const share = shareOf(elapsed, SMOOTHING_SECONDS);
    const before = down;
    down = blend(down, sample.acceleration, share);
    turning = blend(turning, sample.rotation ?? scale(cross(down, before), 1 / elapsed), share);
    return magnitudeOf(squareTo(turning, down)) > HAND.tip || magnitudeOf(turning) > HAND.spin;
  }

  function phaseAt(time: number): Placement['phase'] {
    if (still && time - still.since >= REST.seconds) return 'resting';
    if (pickedUpAt === null) return 'stirring';
    return time - pickedUpAt > LONGEST_CARRY_SECONDS ? 'astray' : 'carried';
  }

  return (sample: Sample, slope: Slope): Placement => {
    if (!last || !follows(last, sample)) {
      count += 1;
      [down, turning, secondsInHand, pickedUpAt, still] = [
        sample.acceleration,
        ZERO,
        0,
        null,
        null,
      ];
    } else {
      const elapsed = sample.time - last.time;
      const span = Math.min(REST.seconds, sample.time - (still?.since ?? last.time));
      shake += ((noiseInStep(last.acceleration, sample.acceleration) - shake) * elapsed) / span;
      if (isInHand(sample, elapsed)) [secondsInHand, still] = [secondsInHand + elapsed, null];
    }
    last = sample;

    if (pickedUpAt === null && secondsInHand >= HAND.seconds) {
      count += 1;
      pickedUpAt = sample.time;
    }
    // On a running machine the slope wanders by its ± wherever the phone lies.
    const wander = Math.max(REST.percent, shake > MOST_NOISE ? 2 * slope.plusMinus : 0);
    if (!still || !slope.steady || slopesApart(slope, still.slope) > wander) {
      still = { since: sample.time, slope };
    }
    const phase = phaseAt(sample.time);
    if (phase === 'resting') [secondsInHand, pickedUpAt] = [0, null];
    return { count, phase, shake };
  };
}
