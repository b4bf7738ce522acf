import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { GradeField } from '@/common/fields/grade-field';
import { FieldRow } from '@/common/fields/number-field';
import { SizeField, useSizes } from '@/common/fields/size-field';
import { useRunUnit } from '@/common/fields/use-formats';
import { metersOf } from '@/records/fields/length';
import type { Bound, Checklist, Measure, Step } from '@/records/types/checklist';
import { withBound } from '@/trade/inspection/editing';
import { ASPECTS } from '@/trade/targets/verdict';
import { optional } from '@/trade/typing/number-schemas';
import { parseGrade } from '@/trade/typing/parse-grade';
import { useWords } from '@/ui/words';
import { limitWords } from '@/words/inspection/limits';
import { measureName } from '@/words/inspection/steps';

const boundOn = (step: Step, measure: Measure) =>
  step.criteria.find((criterion) => criterion.measure === measure)?.bound;

/** Only what was typed is applied, so a limit that was left alone keeps its figure and source. */
function useGradeLimits(checklist: Checklist, step: Step) {
  const { t } = useLingui();
  const words = useWords();
  const [typed, setTyped] = useState<Partial<Record<Measure, string>>>({});
  const schema = optional((text) => parseGrade(text, 'percent', words.locale.decimalSeparator));
  const measures = [...new Set([...ASPECTS, ...step.criteria.map(({ measure }) => measure)])];
  const results = measures.flatMap((measure) =>
    measure in typed ? { measure, ...schema.safeParse(typed[measure]) } : [],
  );

  const fields = measures.map((measure) => {
    const bound = boundOn(step, measure);
    const slope = measureName(words, step, measure);
    return (
      <GradeField
        key={measure}
        unit="percent"
        label={t`${slope}, at most`}
        hint={
          bound?.kind === 'noSteeperThan'
            ? limitWords(words, checklist).limit({ bound })
            : undefined
        }
        value={
          typed[measure] ?? (bound?.kind === 'grade' ? words.spelling(bound.most.spelling) : '')
        }
        onChangeText={(text) => setTyped((before) => ({ ...before, [measure]: text }))}
      />
    );
  });

  const applyTo = (edited: Step) =>
    results.reduce((changed, { measure, data }) => {
      if (data) return withBound(changed, measure, { kind: 'grade', most: data.grade });
      return boundOn(step, measure)?.kind === 'grade' ? withBound(changed, measure, null) : changed;
    }, edited);

  return {
    fields,
    applyTo,
    isTouched: results.length > 0,
    isValid: results.every(({ success }) => success),
  };
}

function useSizeLimits(checklist: Checklist, step: Step) {
  const { t } = useLingui();
  const words = useWords();
  const unit = useRunUnit();
  const { textOf, optionalSize } = useSizes(unit);
  const [typed, setTyped] = useState<{ least?: string; most?: string }>({});
  const bound = boundOn(step, 'length');
  const old = bound?.kind === 'size' ? bound : { least: null, most: null };
  const relative = bound?.kind === 'noSmallerThan' ? bound : null;
  const sizeAt = (end: keyof typeof typed) =>
    end in typed ? optionalSize.safeParse(typed[end]).data : old[end];
  const [least, most] = [sizeAt('least'), sizeAt('most')];
  const isBackwards = !!least && !!most && metersOf(least) > metersOf(most);
  const range: Bound | null =
    (least ?? most) ? { kind: 'size', least: least ?? null, most: most ?? null } : relative;

  const control = (end: keyof typeof typed) => ({
    unit,
    value: typed[end] ?? textOf(old[end]),
    onChangeText: (text: string) => setTyped((before) => ({ ...before, [end]: text })),
  });
  const fields = (
    <FieldRow>
      <SizeField
        label={t`At least`}
        hint={relative ? limitWords(words, checklist).limit({ bound: relative }) : undefined}
        {...control('least')}
      />
      <SizeField
        label={t`At most`}
        error={isBackwards ? t`This is less than the least.` : undefined}
        {...control('most')}
      />
    </FieldRow>
  );

  return {
    fields,
    applyTo: (edited: Step) => withBound(edited, 'length', range),
    isTouched: Object.keys(typed).length > 0,
    isValid: least !== undefined && most !== undefined && !isBackwards,
  };
}

/** The fields for a step's limits. Null for a step that takes no figure. */
export function useLimitFields(checklist: Checklist, step: Step) {
  const grades = useGradeLimits(checklist, step);
  const sizes = useSizeLimits(checklist, step);
  return { slope: grades, length: sizes, reply: null, photos: null }[step.takes];
}
