import type { Frame } from './estimator/pipeline';
import { distance, ZERO } from './vector';

/** A move leaves the last resting tilt by 0.4%, and for longer than a tap can rock the phone. */
const MOVE = { radians: 0.004, seconds: 0.6 };
/** A rest stays within 0.15% for a second, which a phone held in the hand does not. */
const REST = { radians: 0.0015, seconds: 1 };
/** The estimate moves by itself for this long after the sensors start. */
const SETTLING_SECONDS = 0.5;

/** Tells when the phone has been moved and set down again. */
export function createSetDownDetector() {
  let age = 0;
  let lastRest = ZERO;
  let stillSince: Frame | undefined;
  let secondsAway = 0;

  return {
    /** True from a set-down until it is `taken` or the phone moves on. */
    isDue(frame: Frame) {
      const { smoothed, trusted, plusMinus, time, elapsed } = frame;
      age += elapsed;
      if (age < SETTLING_SECONDS) lastRest = smoothed;
      if (distance(frame.estimated, lastRest) > Math.max(MOVE.radians, 2 * plusMinus)) {
        secondsAway += elapsed;
      } else if (secondsAway < MOVE.seconds) {
        secondsAway = 0;
      }
      if (!stillSince || !trusted || distance(smoothed, stillSince.smoothed) > REST.radians) {
        stillSince = frame;
      }
      if (time - stillSince.time < REST.seconds) return false;

      lastRest = stillSince.smoothed;
      return secondsAway >= MOVE.seconds;
    },

    taken() {
      secondsAway = 0;
    },
  };
}
