import { type GradeFormat, gradeParts } from './format-grade';

/** The words follow the digits, so that "0.0%" is never said to fall. */
const inWords = (falling: string, rising: string) => (percent: number, format: GradeFormat) => {
  const { sign } = gradeParts(percent, format);
  if (sign === 0) return 'Level';
  return sign < 0 ? falling : rising;
};

/** For the phone as it lies. */
export const describeTilt = inWords('Falls to the camera end', 'Rises to the camera end');

/** For a saved reading or a segment, going along its line. */
export const describeDirection = inWords('Downhill', 'Uphill');

/** The way water runs. A cross slope is positive when the right edge is higher. */
export const describeCrossSlope = inWords('Falls to the right', 'Falls to the left');
