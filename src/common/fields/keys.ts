import { msg } from '@lingui/core/macro';

import type { GradeUnit } from '@/records/fields/target';
import { GRADE_UNIT_NAMES } from '@/words/figures/grades';
import type { Words } from '@/words/words';

/** What the number pad lacks. */
export interface Key {
  label: string;
  /** For a screen reader, where the label is a bare symbol. */
  name?: string;
  press: (text: string) => string;
}

const adds = (label: string, added: string, name?: string): Key => ({
  label,
  name,
  press: (text) => text.trimEnd() + added,
});

const fractionKeys = (words: Words) => [
  adds(words.t(msg({ message: 'space', context: 'key' })), ' '),
  adds('/', '/', words.t(msg`Fraction bar`)),
];

/** Takes the place of a unit that is already there, which may be the `pitch` "in 12". */
const unitKey = (suffix: string, pitch?: string): Key => ({
  label: suffix.trim(),
  press: (text) =>
    (pitch && text.endsWith(pitch) ? text.slice(0, -pitch.length) : text.replace(/\P{Nd}+$/u, '')) +
    suffix,
});

export function gradeKeys(words: Words): Key[] {
  const key = (unit: GradeUnit) =>
    unitKey(words.affixes(unit).suffix, words.affixes('pitch').suffix);
  const named = (unit: GradeUnit) => ({ ...key(unit), name: words.t(GRADE_UNIT_NAMES[unit]) });
  return [
    ...fractionKeys(words),
    adds(':', ':', words.t(msg`Ratio sign`)),
    named('percent'),
    named('degree'),
    key('inPerFt'),
    key('mmPerM'),
    key('pitch'),
  ];
}

export const signKey = (words: Words): Key => ({
  label: '+/−',
  name: words.t(msg`Change sign`),
  press: (text) => (/^[-−]/.test(text) ? text.slice(1) : `−${text.replace(/^\+/, '')}`),
});

export function lengthKeys(words: Words, isSigned = false): Key[] {
  return [
    ...fractionKeys(words),
    // Inches may follow.
    unitKey(` ${words.symbol('ft')} `),
    ...(['in', 'm', 'mm'] as const).map((unit) => unitKey(` ${words.symbol(unit)}`)),
    ...(isSigned ? [signKey(words)] : []),
  ];
}
