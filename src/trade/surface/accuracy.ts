import type { LengthUnit } from '@/records/fields/length';
import { lengthIn } from '@/trade/length';

import { SAME_ELEVATION } from './place';

/** How well a survey knows the difference between two of its elevations. */
export interface Accuracy {
  /** The ± between any two points. */
  plusMinus: number;
  /** The ± of a tilt of the whole surface, which counts for more the further apart they are. */
  tiltPercent: number;
}

/** In meters. A rod is read to 1/8 in or 0.01 ft; a point file does not say how it was made. */
const PLUS_MINUS = { rod: 0.004, file: 0.015 };

export const usualAccuracy = (source: keyof typeof PLUS_MINUS, unit: LengthUnit): Accuracy => ({
  plusMinus: lengthIn({ value: PLUS_MINUS[source], unit: 'm' }, unit),
  tiltPercent: 0,
});

/** The ± of the difference in elevation between two places this far apart. */
export const plusMinusOver = ({ plusMinus, tiltPercent }: Accuracy, distance: number) =>
  Math.hypot(plusMinus, (tiltPercent * distance) / 100) + SAME_ELEVATION;

/** In percent: the ± of a grade taken over a distance. */
export const gradeMarginOver = (accuracy: Accuracy, distance: number) =>
  (100 * plusMinusOver(accuracy, distance)) / distance;
