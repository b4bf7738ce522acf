import { z } from 'zod';

import type { Direction, GradeRule, GradeUnit, Target } from '@/records/fields/target';
import { directionFor } from '@/trade/targets/target';

import { parseGrade } from './parse-grade';
import { type DecimalSeparator, fail } from './parsed';
import { directionTyped, withoutSign } from './sign';

/** A target while it is being typed. */
export interface TargetDraft {
  kind: GradeRule['kind'];
  grade: string;
  upTo: string;
  direction: Direction;
  /** The rule as it was picked or stored. Until retyped, it keeps its exact grade and its origin. */
  untouched?: GradeRule | null;
}

/** `spell` writes a stored spelling as its reader would type it. */
export const draftOf = (
  { rule, direction }: Target,
  spell: (stored: string) => string,
): TargetDraft => ({
  kind: rule.kind,
  grade: spell(rule.grade.spelling),
  upTo: rule.kind === 'between' ? spell(rule.upTo.spelling) : '',
  direction,
  untouched: rule,
});

export const BLANK_AIM: TargetDraft = { kind: 'aim', grade: '', upTo: '', direction: 'downhill' };
export const BLANK_LIMIT: TargetDraft = { ...BLANK_AIM, kind: 'atMost', direction: 'neutral' };

/** A typed sign sets the direction, and a typed aim leaves neutral, where it would be ignored. */
export function withGrade(draft: TargetDraft, grade: string): TargetDraft {
  const isIgnored = draft.kind === 'aim' && draft.direction === 'neutral';
  return {
    ...draft,
    grade,
    untouched: null,
    direction: directionTyped(grade) ?? (isIgnored ? 'downhill' : draft.direction),
  };
}

export const withUpTo = (draft: TargetDraft, upTo: string): TargetDraft => ({
  ...draft,
  upTo,
  untouched: null,
});

/** Drops a typed sign, so that the field and the direction never disagree. */
export const withDirection = (draft: TargetDraft, direction: Direction): TargetDraft => ({
  ...draft,
  grade: withoutSign(draft.grade),
  upTo: withoutSign(draft.upTo),
  direction,
});

/** Each kind has its usual direction, which gives way to a typed sign. */
export const withKind = (draft: TargetDraft, kind: TargetDraft['kind']): TargetDraft => ({
  ...draft,
  kind,
  untouched: kind === draft.kind ? draft.untouched : null,
  direction: directionTyped(draft.grade) ?? directionFor(kind, draft.direction),
});

export const targetDraftSchema = (unit: GradeUnit, separator: DecimalSeparator) =>
  z.custom<TargetDraft>().transform((draft, context): Target => {
    const { kind, direction, untouched } = draft;
    if (untouched && untouched.grade.percent > 0) return { rule: untouched, direction };
    const isLevel = kind === 'aim' && direction === 'neutral';

    const from = parseGrade(isLevel && !draft.grade.trim() ? '0%' : draft.grade, unit, separator);
    if (from.error !== undefined) return fail(context, from.error, 'grade');
    const { grade } = from.value;
    if (kind === 'aim' && grade.percent === 0)
      return { rule: { kind, grade }, direction: 'neutral' };
    if (kind !== 'between') return { rule: { kind, grade }, direction };

    const to = parseGrade(draft.upTo, unit, separator);
    if (to.error !== undefined) return fail(context, to.error, 'upTo');
    if ((from.value.direction === 'downhill') !== (to.value.direction === 'downhill')) {
      return fail(context, 'oppositeEnds', 'upTo');
    }
    const other = to.value.grade;
    if (other.percent === grade.percent) return fail(context, 'sameEnds', 'upTo');
    const [gentle, steep] = other.percent > grade.percent ? [grade, other] : [other, grade];
    return { rule: { kind, grade: gentle, upTo: steep }, direction };
  });
