import { carry, degreesTurned, headingOf } from '@/sensor/calibration/heading';
import { follows, isLate, isUsable, type Sample, type Vector } from '@/sensor/sample';
import { magnitudeOf, squareTo } from '@/sensor/vector';
import { turnSince } from '@/trade/surface/survey/turns';

/** rad/s. Any slower turn is the gyroscope's own drift, which would add up over a long rest. */
const LEAST_TURNING = 0.01;

const isStill = ({ rotation }: Sample) => !rotation || magnitudeOf(rotation) < LEAST_TURNING;
const downOf = ({ gravity, acceleration }: Sample) => gravity ?? acceleration;

/** In degrees clockwise, for a phone on its back. */
const bearingFrom = (heading: Vector, sample: Sample) =>
  (heading.x > 0 ? -1 : 1) * degreesTurned(heading, downOf(sample));

/** Follows which way the phone points from node to node, for as long as its samples are unbroken. */
export function createHeadingWatch() {
  let last: Sample | undefined;
  let known: { heading: Vector; bearings: number[] } | null = null;

  return {
    push: (sample: Sample) => {
      if (!isUsable(sample) || (last && isLate(last, sample))) return;
      if (!last || !follows(last, sample)) known = null;
      else if (known && !(isStill(last) && isStill(sample))) {
        const heading = carry(known.heading, last, sample);
        known = heading && { ...known, heading };
      }
      last = sample;
    },

    /** Takes the way that the phone points now to be the right one. */
    accept() {
      if (!last) return;
      const down = downOf(last);
      const heading = known ? squareTo(known.heading, down) : headingOf(down);
      known = { heading, bearings: [...(known?.bearings ?? []), bearingFrom(heading, last)] };
    },
    forget: () => void (known = null),

    state() {
      if (!known || !last) return 'unknown';
      return turnSince(known.bearings, bearingFrom(known.heading, last)).isTurned
        ? 'turned'
        : 'right';
    },
    /** Without a gyroscope, the state says `right` however the phone is turned. */
    feelsTurns: () => !!last?.rotation,
  };
}
