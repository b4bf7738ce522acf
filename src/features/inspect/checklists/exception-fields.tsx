import { useLingui } from '@lingui/react/macro';
import { Fragment, useState } from 'react';

import { GradeField } from '@/common/fields/grade-field';
import { SizeField, useSizes } from '@/common/fields/size-field';
import { useRunUnit } from '@/common/fields/use-formats';
import type { Checklist, Step } from '@/records/types/checklist';
import { exceptionFigures, withFigures } from '@/trade/inspection/editing';
import { parseGrade } from '@/trade/typing/parse-grade';
import { RowCard } from '@/ui/content/card';
import { Section } from '@/ui/content/section';
import { Toggle } from '@/ui/controls/toggle';
import { useWords } from '@/ui/words';
import { limitWords } from '@/words/inspection/limits';

type Edit = Partial<Record<keyof ReturnType<typeof exceptionFigures>, string>> & {
  isDropped?: boolean;
};

/** A switch for each of a step's exceptions, and a field for each of its figures. */
export function useExceptionFields(checklist: Checklist, step: Step) {
  const { t } = useLingui();
  const words = useWords();
  const unit = useRunUnit();
  const sizes = useSizes(unit);
  const describe = limitWords(words, checklist, unit);
  const [edits, setEdits] = useState<Record<number, Edit>>({});
  const sizeIn = (text?: string) => (text === undefined ? undefined : sizes.parse(text));

  const exceptions = step.criteria
    .flatMap((criterion) => criterion.exceptions)
    .map((original, index) => {
      const edit = edits[index] ?? {};
      const grade =
        edit.grade === undefined
          ? undefined
          : parseGrade(edit.grade, 'percent', words.locale.decimalSeparator);
      const [size, threshold] = [sizeIn(edit.size), sizeIn(edit.threshold)];
      const typed = { grade: grade?.value?.grade, size: size?.value, threshold: threshold?.value };
      return {
        original,
        edit,
        changed: withFigures(original, typed),
        isValid: !!edit.isDropped || [grade, size, threshold].every((parsed) => !parsed?.error),
      };
    });

  const fields = exceptions.map(({ original, changed, edit }, index) => {
    const change = (more: Edit) =>
      setEdits((before) => ({ ...before, [index]: { ...before[index], ...more } }));
    const { grade, size, threshold } = exceptionFigures(original);
    const name = original.when ? describe.nameOf(original.when.stepId) : '';
    return (
      <Fragment key={index}>
        <RowCard>
          <Toggle
            label={describe.limit(changed)}
            detail={changed.source}
            value={!edit.isDropped}
            onChange={(isOn) => change({ isDropped: !isOn })}
          />
        </RowCard>
        {grade && !edit.isDropped && (
          <GradeField
            unit="percent"
            label={t`Allowed instead`}
            value={edit.grade ?? words.spelling(grade.spelling)}
            onChangeText={(text) => change({ grade: text })}
          />
        )}
        {size && !edit.isDropped && (
          <SizeField
            unit={unit}
            label={t`Allowed instead`}
            value={edit.size ?? sizes.textOf(size)}
            onChangeText={(text) => change({ size: text })}
          />
        )}
        {threshold && !edit.isDropped && (
          <SizeField
            unit={unit}
            label={t`${name}, at least`}
            value={edit.threshold ?? sizes.textOf(threshold)}
            onChangeText={(text) => change({ threshold: text })}
          />
        )}
      </Fragment>
    );
  });

  const applyTo = (edited: Step): Step => ({
    ...edited,
    criteria: edited.criteria.map((criterion) => ({
      ...criterion,
      exceptions: exceptions
        .filter(({ original, edit }) => criterion.exceptions.includes(original) && !edit.isDropped)
        .map(({ changed }) => changed),
    })),
  });

  return {
    fields: fields.length > 0 && <Section title={t`Exceptions allowed`}>{fields}</Section>,
    applyTo,
    isTouched: Object.keys(edits).length > 0,
    isValid: exceptions.every(({ isValid }) => isValid),
  };
}
