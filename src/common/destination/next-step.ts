import type { lineEnd } from '@/data/lines/line-end';
import { lineReadings } from '@/data/lines/line-readings';
import type { Reader } from '@/data/store/tables';
import type { Length } from '@/records/fields/length';
import type { Line } from '@/records/types/line';
import type { Reading } from '@/records/types/reading';
import { groundOf, type SurveyedLine } from '@/trade/ground/points';
import { lengthIn } from '@/trade/length';
import { roundTo, thousandths } from '@/trade/numbers';

type End = Awaited<ReturnType<typeof lineEnd>>;
type Label = Pick<Reading, 'labelType' | 'labelText'>;

interface Step {
  fields: Label & Pick<Reading, 'distanceFromPrev'>;
  /** Its place on the line, from 1. */
  number: number;
  /** How far along the line it ends. */
  station: Length | null;
  /** It completes a repeat. */
  isLast?: boolean;
}

const lengthOf = (end: End): Length => ({ value: end?.meters ?? 0, unit: 'm' });

const stepFrom = (end: End, distance: Length | null, label?: Label | null): Step => ({
  fields: {
    distanceFromPrev: distance,
    labelType: label?.labelType ?? 'none',
    labelText: label?.labelText ?? '',
  },
  number: (end?.count ?? 0) + 1,
  station: distance && {
    ...distance,
    value: lengthIn(lengthOf(end), distance.unit) + distance.value,
  },
});

/** Goes by station, so an extra reading on the way puts no later one out of step. */
function repeatedStep(end: End, original: SurveyedLine): Step | null {
  const unit = original.readings.find((reading) => reading.distanceFromPrev)?.distanceFromPrev
    ?.unit;
  if (!unit) {
    const [spot, later] = original.readings.slice(end?.count);
    return spot ? { ...stepFrom(end, null, spot), isLast: !later } : null;
  }

  const walked = lengthIn(lengthOf(end), unit);
  const [point, later] = groundOf(original, unit).filter(
    ({ station }) => thousandths(station - walked) > 0,
  );
  if (!point) return null;
  const distance = { value: roundTo(point.station - walked, 9), unit };
  return { ...stepFrom(end, distance, point.reading), isLast: !later };
}

/** The next reading on a line: at the same spacing, or at the next station of the one it repeats. */
export async function nextStep(
  reader: Reader,
  end: End,
  original: Line | null,
  spacing: Length | null,
) {
  if (!original) return stepFrom(end, end ? end.last.distanceFromPrev : spacing);
  return repeatedStep(end, { line: original, ...(await lineReadings(reader, original.id)) });
}
