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
}

export const draftOf = ({ rule, direction }: Target): TargetDraft => ({
  kind: rule.kind,
  grade: rule.grade.spelling,
  upTo: rule.kind === 'between' ? rule.upTo.spelling : '',
  direction,
});

export const BLANK_AIM: TargetDraft = { kind: 'aim', grade: '', upTo: '', direction: 'downhill' };
export const BLANK_LIMIT: TargetDraft = { ...BLANK_AIM, kind: 'atMost', direction: 'neutral' };

/** A typed sign sets the direction, and a typed aim leaves neutral, where it would be ignored. */
export function withGrade(draft: TargetDraft, grade: string): TargetDraft {
  const isIgnored = draft.kind === 'aim' && draft.direction === 'neutral';
  return {
    ...draft,
    grade,
    direction: directionTyped(grade) ?? (isIgnored ? 'downhill' : draft.direction),
  };
}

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
  direction: directionTyped(draft.grade) ?? directionFor(kind, draft.direction),
});

export const targetDraftSchema = (unit: GradeUnit, separator: DecimalSeparator) =>
  z.custom<TargetDraft>().transform((draft, context): Target => {
    const { kind, direction } = draft;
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
      return fail(context, 'Both ends must run the same way. For either way, use At most.', 'upTo');
    }
    const other = to.value.grade;
    if (other.percent === grade.percent) return fail(context, 'The two ends must differ', 'upTo');
    const [gentle, steep] = other.percent > grade.percent ? [grade, other] : [other, grade];
    return { rule: { kind, grade: gentle, upTo: steep }, direction };
  });
