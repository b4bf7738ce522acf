import type { Step } from '@/records/types/checklist';
import type { AnswerFields, AnswerValue } from '@/records/types/inspection';
import { marginOf, type Verdict, worstOf } from '@/trade/targets/verdict';

import { type Given, holds, isSlope, type Item, judgeCriterion, verdictIn } from './criteria';

/** Worst first. */
export const RESULTS = ['outside', 'incomplete', 'tooClose', 'within'] as const;
export type Result = Verdict | 'incomplete';

export interface Answer extends Pick<AnswerFields, 'stepId' | 'slot' | 'value'> {
  photoCount?: number;
  hasRival?: boolean;
}

export interface AssessedStep {
  step: Step;
  state: 'open' | 'skipped' | 'absent' | 'answered';
  values: readonly AnswerValue[];
  photoCount: number;
  /** Another phone gave it another answer, and nobody has chosen between them. */
  hasRival: boolean;
  /** One for each criterion, once the step is answered. */
  items: Item[];
  /** Null if it has no bearing: it was only recorded, or a conditional part is not there. */
  result: Result | null;
}

export interface Assessment {
  /** Those that this place calls for, as far as its answers show. */
  steps: AssessedStep[];
  result: Result;
}

export const isLimited = ({ criterion }: Item) => criterion.bound !== null;

function resultOf({ step, state, values, items, photoCount }: Omit<AssessedStep, 'result'>) {
  const isRequired = step.need === 'required';
  if (state === 'absent') return isRequired ? 'outside' : null;
  if (state !== 'answered') return 'incomplete';
  if (step.takes === 'photos') return isRequired && photoCount === 0 ? 'incomplete' : null;

  const checks = items.filter(isLimited).map(({ outcome }) => ({ verdict: verdictIn(outcome) }));
  if (values.filter(isSlope).some((observation) => marginOf({ observation }) === null)) {
    checks.push({ verdict: null });
  }
  return checks.length > 0 ? (worstOf(checks) ?? 'incomplete') : null;
}

/** A step's first answer says what became of it. Only a slope has more. */
function valuesOf(answers: readonly Answer[]) {
  const [first, ...rest] = [...answers]
    .sort((a, b) => a.slot - b.slot)
    .flatMap(({ value }) => value ?? []);
  if (!first) return [];
  return isSlope(first) ? [first, ...rest.filter(isSlope)] : [first];
}

/** Everything that follows from an inspection's answers. None of it is stored. */
export function assess(steps: readonly Step[], answers: readonly Answer[]): Assessment {
  const answersTo = (id: string) => answers.filter(({ stepId }) => stepId === id);

  // A step's answers count only once its condition holds, which may open the way to others.
  const counted = new Map<string, AnswerValue[]>();
  const given: Given = (id) => counted.get(id) ?? [];
  for (let before = -1; before < counted.size;) {
    before = counted.size;
    for (const { id, when } of steps) {
      if (!counted.has(id) && (!when || holds(when, given)))
        counted.set(id, valuesOf(answersTo(id)));
    }
  }

  const consulted = new Set<string>();
  const consult: Given = (id) => {
    consulted.add(id);
    return given(id);
  };

  function assessStep(step: Step): AssessedStep {
    const values = given(step.id);
    const kind = values[0]?.kind ?? 'open';
    const state = kind === 'open' || kind === 'skipped' || kind === 'absent' ? kind : 'answered';
    const criteria = state === 'answered' ? step.criteria : [];
    const items = criteria.map((criterion) => judgeCriterion(criterion, values, consult));
    const photoCount = answersTo(step.id).reduce((sum, one) => sum + (one.photoCount ?? 0), 0);
    const hasRival = answersTo(step.id).some((one) => one.hasRival);
    const found = { step, state, values, items, photoCount, hasRival } as const;
    return { ...found, result: resultOf(found) };
  }

  const asked = steps
    .filter(({ id }) => counted.has(id))
    .map(assessStep)
    .filter(({ step }) => step.need !== 'forException' || consulted.has(step.id));
  const worst = RESULTS.find((result) => asked.some((one) => one.result === result));
  return { steps: asked, result: worst ?? 'incomplete' };
}

/** Where an inspection goes on. Undefined once each step has been answered, skipped or ruled out. */
export const firstOpen = ({ steps }: Assessment) => steps.find(({ state }) => state === 'open');

/** A new first answer to a step replaces all its readings. */
export const withAnswer = (answers: readonly Answer[], added: Answer) => [
  ...answers.filter(({ stepId, slot }) => stepId !== added.stepId || slot < added.slot),
  added,
];
