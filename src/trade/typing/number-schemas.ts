import { z } from 'zod';

import type { LengthUnit } from '@/records/fields/length';
import type { RodUnit } from '@/records/fields/rod';
import type { GradeUnit } from '@/records/fields/target';

import { parseGrade } from './parse-grade';
import { parseAdvance, parseDistance, parseLength, parseRod } from './parse-length';
import { type DecimalSeparator, fail, type Parsed, refuse } from './parsed';
import { readTyped } from './scan';
import { targetDraftSchema } from './target-draft';

export const required = <Value>(parse: (text: string) => Parsed<Value>) =>
  z.string().transform((text, context) => {
    const parsed = parse(text);
    return parsed.error === undefined ? parsed.value : fail(context, parsed.error);
  });

export const optional = <Value>(parse: (text: string) => Parsed<Value>) =>
  required<Value | null>((text) => (text.trim() ? parse(text) : { value: null }));

/** The parser as form schemas, from a field's text to its value. A blank optional field is null. */
export function numberSchemas(unit: GradeUnit, runUnit: LengthUnit, separator: DecimalSeparator) {
  const grade = (text: string) => parseGrade(text, unit, separator);
  const length = (text: string) => parseLength(text, runUnit, separator);
  const distance = (text: string) => parseDistance(text, runUnit, separator);

  return {
    grade: required(grade),
    length: required(length),
    distance: required(distance),
    optionalGrade: optional(grade),
    optionalLength: optional(length),
    optionalDistance: optional(distance),
    optionalAdvance: optional((text) => parseAdvance(text, runUnit, separator)),
    rod: (rodUnit: RodUnit) => required((text) => parseRod(text, rodUnit, separator)),
    optionalRod: (rodUnit: RodUnit) => optional((text) => parseRod(text, rodUnit, separator)),
    /** A plain number, such as a density or a percentage. */
    amount: (least: number, most: number) =>
      required((text) =>
        readTyped<number>(text, { separator, isInFeet: false }, ({ amounts, sign }) => {
          const [value = NaN] = amounts;
          const fits = amounts.length === 1 && sign !== '-' && value >= least && value <= most;
          return fits ? { value } : refuse(`notBetween:${least}:${most}`);
        }),
      ),
    target: targetDraftSchema(unit, separator),
  };
}
