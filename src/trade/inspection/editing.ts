import { isSame } from '@/lib/same';
import type { Bound, Criterion, Exception, Measure, Step } from '@/records/types/checklist';

const stepsBehind = ({ bound, when }: Partial<Exception>) =>
  [bound && 'stepId' in bound && bound.stepId, when?.stepId].flatMap((id) => id || []);

/** A changed limit no longer cites the standard. With no bound, the value is still recorded. */
export function withBound(step: Step, measure: Measure, bound: Bound | null): Step {
  const old = step.criteria.find((criterion) => criterion.measure === measure);
  if (isSame(old?.bound ?? null, bound)) return step;
  const exceptions = old && bound ? old.exceptions : [];
  const changed: Criterion = { ...old, measure, bound, source: '', exceptions };
  const criteria = old
    ? step.criteria.map((criterion) => (criterion === old ? changed : criterion))
    : [...step.criteria, changed];
  return { ...step, criteria };
}

/** What an agency may change in an exception: what it allows, and the length that earns it. */
export const exceptionFigures = ({ bound, when }: Exception) => ({
  grade: bound?.kind === 'grade' ? bound.most : null,
  size: bound?.kind === 'size' ? (bound.least ?? bound.most) : null,
  threshold: when && 'atLeast' in when ? when.atLeast : null,
});

export function withFigures(
  exception: Exception,
  { grade, size, threshold }: Partial<ReturnType<typeof exceptionFigures>>,
): Exception {
  let { bound, when } = exception;
  if (grade && bound?.kind === 'grade') bound = { ...bound, most: grade };
  if (size && bound?.kind === 'size') bound = { ...bound, [bound.least ? 'least' : 'most']: size };
  if (threshold && when && 'atLeast' in when) when = { ...when, atLeast: threshold };
  return isSame({ ...exception, bound, when }, exception) ? exception : { bound, when, source: '' };
}

/** After steps or exceptions have been removed: drops whatever could only serve or use them. */
export function withoutLooseEnds(steps: readonly Step[]): Step[] {
  const isPresent = (id?: string) => id === undefined || steps.some((step) => step.id === id);
  const stands = (part: Partial<Exception>) => stepsBehind(part).every(isPresent);

  const tied = steps.map((step) => ({
    ...step,
    when: stands(step) ? step.when : null,
    criteria: step.criteria
      .filter(({ plus }) => isPresent(plus))
      .map((criterion) =>
        stands(criterion)
          ? { ...criterion, exceptions: criterion.exceptions.filter(stands) }
          : { ...criterion, bound: null, source: '', exceptions: [] },
      ),
  }));
  const served = tied
    .flatMap(({ criteria }) => criteria)
    .flatMap(({ exceptions }) => exceptions.flatMap(stepsBehind));
  return tied.filter(({ id, need }) => need !== 'forException' || served.includes(id));
}

/** A required step, with no limit yet. */
export const plainStep = (id: string, takes: Step['takes'], part: string): Step => ({
  id,
  name: '',
  takes,
  need: 'required',
  when: null,
  part,
  lie: 'along',
  criteria:
    takes === 'photos'
      ? []
      : [
          {
            measure: takes === 'slope' ? 'running' : takes,
            bound: null,
            source: '',
            exceptions: [],
          },
        ],
});
