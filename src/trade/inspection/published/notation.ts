/* eslint-disable lingui/no-unlocalized-strings -- Sources and spellings are stored as written. */
import type { Length } from '@/records/fields/length';
import type {
  Bound,
  Condition,
  Criterion,
  Exception,
  Measure,
  Standard,
  Step,
} from '@/records/types/checklist';
import { plainStep } from '@/trade/inspection/editing';

export const STANDARD_NAMES: Record<Standard, string> = { ada: 'ADA 2010', prowag: 'PROWAG' };

export const inches = (count: number): Length => ({ value: count / 12, unit: 'ft' });
export const grade = (percent: number, spelling = `${percent}%`): Bound => ({
  kind: 'grade',
  most: { percent, spelling },
});
export const oneIn = (run: number) => grade(100 / run, `1 in ${run}`);
export const size = (least: number | null, most: number | null = null): Bound => ({
  kind: 'size',
  least: least === null ? null : inches(least),
  most: most === null ? null : inches(most),
});
export const YES: Bound = { kind: 'reply', isYes: true };
export const yesTo = (stepId: string, isYes = true): Condition => ({ stepId, isYes });

const taking =
  (takes: Step['takes']) =>
  (id: string, part: string, criteria: Criterion[], ...rest: Partial<Step>[]) =>
    rest.reduce<Step>((step, more) => ({ ...step, ...more }), {
      ...plainStep(id, takes, part),
      criteria,
    });
export const [slope, length, reply] = [taking('slope'), taking('length'), taking('reply')];

export const ACROSS = { lie: 'across' } as const;
export const CONDITIONAL = { need: 'conditional' } as const;
export const FOR_EXCEPTION = { need: 'forException' } as const;

export const recorded = (measure: Measure): Criterion => ({
  measure,
  bound: null,
  source: '',
  exceptions: [],
});

/** Its answer only decides what else is asked, or allowed. */
export const question = (id: string, part: string, need: Pick<Step, 'need'> = CONDITIONAL) =>
  reply(id, part, [recorded('reply')], need);

export const PHOTOS = taking('photos')('photos', '', [], CONDITIONAL);

export function citing(standard: Standard) {
  const sourceOf = (section: string) => `${STANDARD_NAMES[standard]}, ${section}`;
  return {
    limit: (
      measure: Measure,
      bound: Bound,
      section: string,
      ...exceptions: Exception[]
    ): Criterion => ({ measure, bound, source: sourceOf(section), exceptions }),
    or: (bound: Bound | null, when: Condition | null, section: string): Exception => ({
      bound,
      when,
      source: sourceOf(section),
    }),
  };
}

/** The standards agree on these, and differ only in where they say so. */
export function rampFittings(
  limit: ReturnType<typeof citing>['limit'],
  sections: Record<'turn' | 'flush' | 'rails' | 'railHeight', string>,
) {
  return [
    reply('handrails', 'handrail', [limit('reply', YES, sections.rails)], {
      when: { stepId: 'rise', over: inches(6) },
    }),
    length('handrailHeight', 'handrail', [limit('length', size(34, 38), sections.railHeight)], {
      when: yesTo('handrails'),
    }),
    question('turns', 'topLanding'),
    length('turnWidth', 'topLanding', [limit('length', size(60), sections.turn)], ACROSS, {
      when: yesTo('turns'),
    }),
    reply('flush', 'joints', [limit('reply', YES, sections.flush)]),
  ];
}

export function lipOnWalk(standard: Standard, section: string) {
  const { limit, or } = citing(standard);
  const beveled = or(size(null, 1 / 2), yesTo('beveled'), section);
  return [
    length('lip', 'lip', [limit('length', size(null, 1 / 4), section, beveled)], CONDITIONAL),
    question('beveled', 'bevel', FOR_EXCEPTION),
  ];
}
