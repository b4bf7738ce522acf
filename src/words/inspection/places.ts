import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import type { Length, LengthUnit } from '@/records/fields/length';
import { joinDetails } from '@/records/fields/text';
import type { PlaceKind } from '@/records/types/checklist';
import type { AnswerValue, Inspection, StreetCorner } from '@/records/types/inspection';
import type { Position } from '@/services/location';
import { lengthIn } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { describeAspect } from '@/words/live';
import { describeSource, readingFigure } from '@/words/readings';
import type { Words } from '@/words/words';

/** "Ramp 14" */
export function placeName(words: Words, { checklist, number }: Inspection) {
  const ramp = msg`Ramp ${number}`;
  const names: Record<PlaceKind, MessageDescriptor> = {
    curbRamp: ramp,
    parallelRamp: ramp,
    ramp,
    walk: msg`Walk ${number}`,
    parking: msg`Space ${number}`,
  };
  return words.t(names[checklist.layout]);
}

/** Each in short, and in full. */
export const CORNER_NAMES: Record<StreetCorner, [MessageDescriptor, MessageDescriptor]> = {
  nw: [msg({ message: 'NW', context: 'compass' }), msg`Northwest corner`],
  ne: [msg({ message: 'NE', context: 'compass' }), msg`Northeast corner`],
  sw: [msg({ message: 'SW', context: 'compass' }), msg`Southwest corner`],
  se: [msg({ message: 'SE', context: 'compass' }), msg`Southeast corner`],
  n: [msg({ message: 'N', context: 'compass' }), msg`North side`],
  e: [msg({ message: 'E', context: 'compass' }), msg`East side`],
  s: [msg({ message: 'S', context: 'compass' }), msg`South side`],
  w: [msg({ message: 'W', context: 'compass' }), msg`West side`],
};

/** "Main St at 3rd Ave · Northeast corner" */
export const describeWhere = (words: Words, { street, corner }: Inspection) =>
  joinDetails(street, corner && words.t(CORNER_NAMES[corner][1]));

/** "45.523064, -122.676483 ± 16 ft". The degrees are as a map's search takes them, in any locale. */
export function describePosition(words: Words, position: Position, unit: LengthUnit) {
  const value = Math.ceil(lengthIn({ value: position.accuracyMeters, unit: 'm' }, unit));
  const degrees = [position.latitude, position.longitude].map((angle) => angle.toFixed(6));
  return `${degrees.join(', ')} ± ${words.length({ value, unit })}`;
}

/** In inches or millimeters, as the standards give sizes, and never rounded onto a limit. */
export function describeSize(words: Words, size: Length, unit = size.unit) {
  if (unit === 'm') return `${words.number(lengthIn(size, 'm') * 1000, 3)} ${words.symbol('mm')}`;
  const inches = lengthIn(size, 'ft') * 12;
  const isOnTape = Number.isInteger(roundTo(inches * 16, 5));
  return `${isOnTape ? words.fraction(inches, 16) : words.number(inches, 4)} ${words.symbol('in')}`;
}

export const describeReply = (words: Words, isYes: boolean) => words.t(isYes ? msg`Yes` : msg`No`);

export const STATE_NAMES = {
  open: msg`Not done`,
  skipped: msg`Skipped`,
  absent: msg`Not there`,
  done: msg`Done`,
};

/** An answer by itself, where its checklist is not at hand. */
export function describeAnswer(words: Words, value: AnswerValue | null) {
  if (!value) return '';
  if (value.kind === 'length') return describeSize(words, value.length);
  if (value.kind === 'reply') return describeReply(words, value.isYes);
  if (value.kind !== 'phone' && value.kind !== 'grade') return words.t(STATE_NAMES[value.kind]);
  const slopes = (['running', 'cross'] as const).map((aspect) => {
    const figure = readingFigure(words, { observation: value }, { unit: 'percent', aspect });
    return figure && describeAspect(words, figure, aspect);
  });
  return joinDetails(...slopes, describeSource(words, value));
}
