import { isSame } from '@/lib/same';
import { bandFromText } from '@/records/fields/band';
import type { GradeUnit } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Photo } from '@/records/types/photo';
import type { Reading } from '@/records/types/reading';
import { formatReportGrade } from '@/trade/format-grade';
import { slopesOf } from '@/trade/targets/verdict';
import { describeLabel, describeSource } from '@/words/readings';
import { describeDirection } from '@/words/targets';
import type { Words } from '@/words/words';

/** What a photo's band says of its reading. */
export type Subject = Pick<
  Reading,
  'observation' | 'distanceFromPrev' | 'labelType' | 'labelText' | 'takenAt' | 'utcOffsetMinutes'
>;

/** It owes nothing to this phone's settings, so any phone can tell whether it still holds. */
function headlineOf(words: Words, subject: Subject) {
  const gradePercent = slopesOf(subject).running ?? 0;
  const direction = describeDirection(words, gradePercent, { unit: 'percent', precision: 0.1 });
  const grade = `${formatReportGrade(gradePercent, 'percent')} ${direction.toLowerCase()}`;
  return joinDetails(grade, describeLabel(words, subject));
}

/** Two lines: the grade and label, then when and how it was taken. */
export function overlayTextOf(words: Words, subject: Subject, unit: GradeUnit) {
  const { observation } = subject;
  const details = joinDetails(
    unit !== 'percent' && formatReportGrade(slopesOf(subject).running ?? 0, unit),
    words.dateTime(subject.takenAt, subject.utcOffsetMinutes),
    describeSource(words, observation),
    observation.kind === 'phone' && !observation.steady && 'Unsteady',
  );
  return `${headlineOf(words, subject)}\n${details}`;
}

export const isBandCurrent = (words: Words, { band }: Pick<Photo, 'band'>, subject: Subject) =>
  isSame(band, bandFromText(`${headlineOf(words, subject)}\n`));
