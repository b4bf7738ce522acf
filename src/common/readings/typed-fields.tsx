import { useWatch } from 'react-hook-form';

import { GradeField } from '@/common/fields/grade-field';
import { LengthField } from '@/common/fields/length-field';
import { useDecimalSeparator, useGradeFormat } from '@/common/fields/use-formats';
import { formatExactGrade } from '@/trade/format-grade';
import { slopesOf } from '@/trade/targets/verdict';
import { directionTyped, withoutSign } from '@/trade/typing/sign';
import { Segmented } from '@/ui/segmented';
import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTextControl } from '@/ui/use-text-control';

import { DistanceField } from './distance-field';
import { formSchema, type FormText } from './reading-form';
import type { ReadingForm } from './use-reading-form';

const ENTRIES = [
  { value: 'grade', label: 'Grade' },
  { value: 'height', label: 'Rise or fall' },
] as const;

const DIRECTIONS = [
  { value: 'uphill', label: 'Uphill' },
  { value: 'downhill', label: 'Downhill' },
] as const;

/** A grade, or a rise or fall over a distance, from a laser or a string line. */
export function TypedFields({ form }: { form: ReadingForm }) {
  const { control, setValue } = form;
  const text = useWatch({ control, compute: (all: FormText) => all });
  const fields = {
    grade: useTextControl(control, 'grade'),
    height: useTextControl(control, 'height'),
  };
  const { unit: gradeUnit } = useGradeFormat();
  const setting = { gradeUnit, separator: useDecimalSeparator(), needsProject: false };
  const { data } = formSchema(text, setting).safeParse(text);
  const percent = data?.typed
    ? slopesOf({ observation: data.typed, ...data.details }).running
    : null;
  const entry = text.entry ?? 'grade';

  /** A typed sign outranks the switch, so the switch takes it away. */
  function setDirection(direction: FormText['direction']) {
    setValue('direction', direction, { shouldDirty: true });
    fields[entry].onChangeText(withoutSign(text[entry]));
  }

  return (
    <Stack>
      <Segmented
        label="What you measured"
        options={ENTRIES}
        value={entry}
        onChange={(next) => setValue('entry', next, { shouldDirty: true })}
      />
      {entry === 'grade' ? (
        <GradeField label="Grade" {...fields.grade} />
      ) : (
        <LengthField label="Rise or fall" unit={text.unit} signed {...fields.height} />
      )}
      <Segmented
        label="Direction"
        options={DIRECTIONS}
        value={directionTyped(text[entry]) ?? text.direction}
        onChange={setDirection}
      />
      <DistanceField form={form} />
      {entry === 'height' && percent !== null && (
        <Text variant="strong">That is a grade of {formatExactGrade(percent, gradeUnit)}</Text>
      )}
    </Stack>
  );
}
