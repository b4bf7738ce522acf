import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import { lengthUnitSchema } from '@/records/fields/length';
import { gradeUnitSchema, MAX_GRADE_PERCENT } from '@/records/fields/target';
import type { Problem } from '@/trade/typing/parsed';

import type { Words } from './words';

type CodeOf<Whole> = Whole extends `${infer Code}:${string}` ? Code : Whole;
type Wording = MessageDescriptor | ((detail: string, words: Words) => MessageDescriptor);

const PROBLEMS: Record<CodeOf<Problem>, Wording> = {
  noName: msg`Enter a name`,
  tooLong: (limit, words) => {
    const most = words.count(Number(limit));
    return msg`Use at most ${most} characters`;
  },

  noNumber: msg`Enter a number`,
  notANumber: (text) => msg`“${text}” is not a number`,
  exponent: msg`Write the number in full, with no exponent`,
  twoMarks: msg`There is more than one decimal mark`,
  bareMark: msg`A decimal mark has no digits`,
  overZero: msg`A fraction cannot divide by zero`,
  improperFraction: (amount) => msg`The fraction in ${amount} must be less than 1`,
  joinedFraction: msg`Put a space before the fraction, as in 1 1/2`,
  pointOrThousands: msg`Does the point mark decimals or thousands?`,

  notALength: msg`That is not a length unit. Try 10 ft, 12' 6", 3 m or 250 mm`,
  twoNumbers: msg`That is more than one number. Try 10 ft, 12' 6", 3 m or 250 mm`,
  severalLengths: msg`Which length is that?`,
  tooManyInches: msg`The inches after feet must be less than 12`,
  overAMeter: msg`What follows the meters must be less than a meter`,
  notAStation: msg`Write a station as 1+25.50 in feet, or 1+025.50 in meters`,
  notPositive: msg`Must be greater than zero`,
  tooFar: (limit, words) => {
    const [size, unit] = limit.split(':');
    const most = `${words.count(Number(size))} ${words.symbol(lengthUnitSchema.parse(unit))}`;
    return msg`Must be at most ${most}`;
  },
  negative: msg`Leave out the minus sign`,
  metersOrMillimeters: msg`Is that meters or millimeters?`,
  notBetween: (range, words) => {
    const [least = '', most = ''] = range.split(':').map((end) => words.number(Number(end), 2));
    return msg`Enter a number from ${least} to ${most}`;
  },
  longerThanRod: msg`No rod is that long. Check the decimal mark and the rod’s unit.`,
  notMillimeters: msg`This rod is read in whole millimeters, such as 1505`,

  notAGrade: msg`That is not a grade unit. Try 2%, 1.5°, 1/8 in/ft, 1:80, 10 mm/m or 4 in 12`,
  notOneGrade: msg`That is not one grade. Try 2%, 1.5°, 1/8 in/ft, 1:80, 10 mm/m or 4 in 12`,
  severalGrades: (typed, words) => {
    const text = words.spelling(typed);
    return msg`${text} can mean several grades. Choose one.`;
  },
  tooManyMinutes: msg`Minutes and seconds must be less than 60`,
  noRun: msg`The run must be greater than zero`,
  tooSteep: (shown, words) => {
    const unit = gradeUnitSchema.parse(shown);
    const most = words.exactGrade(MAX_GRADE_PERCENT, unit === 'degree' ? 'percent' : unit);
    return msg`Too steep: the most is ${most} (45°)`;
  },

  oppositeEnds: msg`Both ends must run the same way. For either way, use At most.`,
  sameEnds: msg`The two ends must differ`,
  presetDirection: msg`Presets have no direction. Leave out the sign, and choose Uphill or Downhill in Guidance.`,
  presetNameTaken: msg`A preset with this name already exists`,
  tooManyStakes: (limit, words) => {
    const most = words.count(Number(limit));
    return msg`That makes over ${most} stakes. Use a wider spacing.`;
  },
};

const BY_CODE = new Map(Object.entries(PROBLEMS));

/** A message that is no `Problem` was worded by its form, and comes back as it is. */
export function describeProblem(words: Words, message: string) {
  const [code = ''] = message.split(':');
  const wording = BY_CODE.get(code);
  if (!wording) return message;
  return words.t(
    typeof wording === 'function' ? wording(message.slice(code.length + 1), words) : wording,
  );
}
