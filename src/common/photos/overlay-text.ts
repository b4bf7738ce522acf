import { CALIBRATION_NAMES } from '@/records/fields/calibration';
import type { GradeUnit } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Photo } from '@/records/types/photo';
import { labelOf, type Reading } from '@/records/types/reading';
import { describeDirection } from '@/trade/direction';
import { formatReportGrade } from '@/trade/format-grade';
import { formatDateTime } from '@/trade/time';

/** What a photo's band says of its reading. */
export type Subject = Pick<
  Reading,
  | 'gradePercent'
  | 'labelType'
  | 'labelText'
  | 'takenAt'
  | 'utcOffsetMinutes'
  | 'source'
  | 'calibrationKind'
  | 'steady'
>;

/** It owes nothing to this phone's settings, so any phone can tell whether it still holds. */
function headlineOf({ gradePercent, ...label }: Subject) {
  const direction = describeDirection(gradePercent, { unit: 'percent', precision: 0.1 });
  const grade = `${formatReportGrade(gradePercent, 'percent')} ${direction.toLowerCase()}`;
  return joinDetails(grade, labelOf(label));
}

/** Two lines: the grade and label, then when and how it was taken. */
export function overlayTextOf(subject: Subject, unit: GradeUnit, localeTag: string) {
  const details = joinDetails(
    unit !== 'percent' && formatReportGrade(subject.gradePercent, unit),
    formatDateTime(subject.takenAt, subject.utcOffsetMinutes, localeTag),
    subject.source === 'typed' ? 'Typed' : CALIBRATION_NAMES[subject.calibrationKind],
    !subject.steady && 'Unsteady',
  );
  return `${headlineOf(subject)}\n${details}`;
}

export const isBandCurrent = ({ overlayText }: Pick<Photo, 'overlayText'>, subject: Subject) =>
  overlayText.startsWith(`${headlineOf(subject)}\n`);
