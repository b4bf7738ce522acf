import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import type { Length } from '@/records/fields/length';
import { lengthUnitOf, type RodReading, type RodUnit } from '@/records/fields/rod';
import { elevationDecimals, lengthIn } from '@/trade/length';
import type { Closure, Lack } from '@/trade/level-book/level-book';
import { roundToStep } from '@/trade/numbers';
import { MINUS } from '@/words/figures/numbers';
import type { Words } from '@/words/words';

export const ROD_UNIT_NAMES: Record<RodUnit, MessageDescriptor> = {
  ft: msg`Decimal feet`,
  ftIn: msg`Feet and inches`,
  in: msg`Inches`,
  m: msg`Meters`,
  mm: msg`Millimeters`,
};

/** A rod reading, or a difference of two, as that rod is marked: "4.10 ft", "4 ft 1 1/4 in". */
export function onRod(words: Words, length: Length, rodUnit: RodUnit) {
  const unit = lengthUnitOf(rodUnit);
  const value = lengthIn(length, unit);
  switch (rodUnit) {
    case 'ft':
      return words.length({ value, unit }, elevationDecimals([value]));
    case 'ftIn':
      return (roundToStep(value * 12, 1 / 16) < 0 ? MINUS : '') + words.tape({ value, unit });
    case 'in':
      return `${words.fraction(value * 12, 16)} ${words.symbol('in')}`;
    case 'm':
      return words.length({ value, unit }, 3);
    case 'mm':
      return `${words.number(value * 1000, 0)} ${words.symbol('mm')}`;
  }
}

export const describeRod = (words: Words, rod: RodReading) => onRod(words, rod, rod.rodUnit);

const ELEVATION_UNITS: Partial<Record<RodUnit, RodUnit>> = { in: 'ftIn', mm: 'm' };

/** An elevation found with such a rod: "99.65 ft", "99 ft 7 3/4 in", "10.250 m". */
export const rodElevation = (words: Words, elevation: Length, rodUnit: RodUnit) =>
  onRod(words, elevation, ELEVATION_UNITS[rodUnit] ?? rodUnit);

/** "Up 0.25 ft", "Down 3 in". Null for no difference that the rod would show. */
export function describeChange(words: Words, rise: Length, rodUnit: RodUnit) {
  const height = onRod(words, { ...rise, value: Math.abs(rise.value) }, rodUnit);
  if (!/[1-9]/.test(height)) return null;
  return words.t(rise.value > 0 ? msg`Up ${height}` : msg`Down ${height}`);
}

export const NO_ELEVATION = msg({ message: 'No level', context: 'height' });

export const LACK_REASONS: Record<Lack, MessageDescriptor> = {
  deleted: msg`A benchmark or laser set-up has been deleted. Restore it from Recently Deleted, in Settings.`,
  unreadable: msg`A benchmark or laser set-up needs a newer version of the app.`,
  missing: msg`A benchmark or laser set-up has not come from the other phone yet.`,
  cyclic: msg`The laser set-ups rest on each other. Give one a benchmark in the level book.`,
};

/** "Misclosure −0.02 ft", and whether that is acceptable. */
export function describeClosure(words: Words, closure: Closure, rodUnit: RodUnit) {
  const { misclosure, allowed, isAcceptable } = closure;
  const count = closure.setUpIds.length;
  const asRead = (length: Length) => onRod(words, length, rodUnit === 'm' ? 'mm' : rodUnit);
  const exactly = (length: Length) => words.length(length, 5);
  // Too far out must not read as equal to what is allowed.
  const looksEqual = asRead(misclosure).replace(MINUS, '') === asRead(allowed);
  const write = looksEqual && !isAcceptable ? exactly : asRead;
  const [size, most] = [(misclosure.value > 0 ? '+' : '') + write(misclosure), write(allowed)];

  return {
    title: words.t(msg`Misclosure ${size}`),
    verdict: words.t(
      isAcceptable
        ? msg`Acceptable: ${most} is allowed for ${plural(count, { one: '# set-up', other: '# set-ups' })}.`
        : msg`Too far out: only ${most} is allowed for ${plural(count, { one: '# set-up', other: '# set-ups' })}.`,
    ),
  };
}
