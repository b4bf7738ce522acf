import { msg } from '@lingui/core/macro';

import { type Band, bandLabel, type PhotoOrigin } from '@/records/fields/band';
import type { GradeUnit, Limits } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Label } from '@/records/types/reading';
import { roundTo } from '@/trade/numbers';
import { type Observed, slopesOf } from '@/trade/targets/verdict';
import { describeLabel, describeLie, describeSource, readingFigure } from '@/words/readings';
import type { Words } from '@/words/words';

import type { Dated } from './work/work';

/** What a photo's band tells of its owner. An owner with nothing to tell gives `NO_LABEL`. */
export type Subject = Label & Partial<Observed & Dated> & { limits?: Limits | null };

export const FROM_LIBRARY = msg`From the photo library`;

const gradeOf = ({ observation, distanceFromPrev }: Subject) =>
  observation ? slopesOf({ observation, distanceFromPrev }).running : null;

/** It owes nothing to a phone's language or settings, so any phone can tell whether it still holds. */
export function bandOf(subject: Subject, decimals = 3): Band {
  const grade = gradeOf(subject);
  const gradePercent = grade === null ? null : roundTo(roundTo(grade, 3), decimals);
  return { gradePercent, decimals, ...bandLabel(subject) };
}

export function isBandCurrent({ band }: { band: Band | null }, subject: Subject) {
  const { gradePercent, labelType, labelText } = bandOf(subject, band?.decimals);
  return (
    band?.gradePercent === gradePercent &&
    band.labelType === labelType &&
    band.labelText === labelText
  );
}

/** A version 1 photo has no origin, and goes by its reading. Null when nobody knows. */
export function takenWhen(origin: PhotoOrigin | null, owner: Partial<Dated>): Dated | null {
  if (origin?.source === 'library') return null;
  const { takenAt, utcOffsetMinutes = 0 } = origin ?? owner;
  return takenAt === undefined ? null : { takenAt, utcOffsetMinutes };
}

/** When the photo was taken, if that is known, and how the grade was. */
export function bandDetails(words: Words, subject: Partial<Subject>, origin: PhotoOrigin | null) {
  const { observation } = subject;
  const taken = takenWhen(origin, subject);
  return joinDetails(
    origin?.source === 'library' && words.t(FROM_LIBRARY),
    taken && words.dateTime(taken.takenAt, taken.utcOffsetMinutes),
    observation && describeSource(words, observation),
    observation?.kind === 'phone' && !observation.steady && words.t(msg`Unsteady`),
  );
}

export type BandText = ReturnType<typeof bandText>;

export function bandText(
  words: Words,
  subject: Subject,
  origin: PhotoOrigin | null,
  unit: GradeUnit,
) {
  const { observation, distanceFromPrev, limits } = subject;
  const observed = observation && { observation, distanceFromPrev };
  const figure = observed
    ? readingFigure(words, observed, { unit, limits: limits ?? undefined })
    : '';

  return {
    headline: joinDetails(
      observed && `${figure} ${describeLie(words, observed)}`.trim(),
      describeLabel(words, subject),
    ),
    details: bandDetails(words, subject, origin),
  };
}
