import type { Slope } from '@/common/live/feed';
import type { LengthUnit } from '@/records/fields/length';
import { isTooSteep } from '@/sensor/slope';
import { DEGREES_PER_RADIAN } from '@/sensor/tilt';
import { formatGrade, formatOtherUnits, type GradeFormat, gradeParts } from '@/trade/format-grade';
import { describeCrossSlope, describeTilt } from '@/words/targets';
import type { Words } from '@/words/words';

/** Null when there is no grade to show. */
export const readable = (slope: Slope | null) =>
  slope && !isTooSteep(slope.gradePercent) ? slope : null;

const blank = (headline: string, detail: string) => ({ digits: '', unit: '', headline, detail });

export function describeSlope(
  words: Words,
  slope: Slope | null,
  format: GradeFormat,
  runUnit: LengthUnit,
) {
  if (!slope) return blank('Waiting for the sensor', '');
  if (!readable(slope)) {
    return slope.steady
      ? blank('Too steep', 'Lay the phone on the work')
      : blank('Unsteady', 'Hold the phone still');
  }

  const { digits, unit } = gradeParts(slope.gradePercent, format);
  return {
    digits,
    unit,
    headline: describeTilt(words, slope.gradePercent, format),
    detail: formatOtherUnits(slope.gradePercent, format.unit, runUnit),
  };
}

/** Drawings follow the digits: what reads as 0 is drawn level. */
export const asShown = (percent: number, format: GradeFormat) =>
  gradeParts(percent, format).sign === 0 ? 0 : percent;

/** `bearing` is the way water runs, in degrees clockwise from the camera end; null if it stands. */
export function describeCross(words: Words, shown: Slope | null, format: GradeFormat) {
  const slope = readable(shown);
  if (!slope || slope.crossSlopePercent === null) {
    return { title: 'Cross slope', detail: 'Lay it on its back', bearing: null };
  }

  const across = asShown(slope.crossSlopePercent, format);
  const along = asShown(slope.gradePercent, format);
  return {
    title: `${formatGrade(Math.abs(across), format)} cross`,
    detail: describeCrossSlope(words, across, format),
    bearing:
      across || along
        ? Math.round(180 + Math.atan2(across, along) * DEGREES_PER_RADIAN) % 360
        : null,
  };
}
