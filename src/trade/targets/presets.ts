import type { GradeRule } from '@/records/fields/target';
import { foldText, nameSchema } from '@/records/fields/text';
import type { Problem } from '@/trade/typing/parsed';

export interface NamedRule {
  id: string;
  name: string;
  rule: GradeRule;
}

export const BUILT_IN_PRESETS = [0.5, 1, 1.5, 2, 4].map((percent): NamedRule => {
  const spelling = `${percent}%`;
  return { id: spelling, name: spelling, rule: { kind: 'aim', grade: { percent, spelling } } };
});

const essenceOf = (name: string) => foldText(name).replace(/ /g, '');

/** A name that none of the `others` has, whatever its case or spacing. */
export const presetNameSchema = (others: readonly NamedRule[]) =>
  nameSchema.refine(
    (name) => others.every((other) => essenceOf(other.name) !== essenceOf(name)),
    'presetNameTaken' satisfies Problem,
  );
