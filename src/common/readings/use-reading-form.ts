import { zodResolver } from '@hookform/resolvers/zod';
import { useEffect, useState } from 'react';
import { useForm, type UseFormReturn, useWatch } from 'react-hook-form';

import { useDecimalSeparator, useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import type { LengthUnit } from '@/records/fields/length';
import type { Reading } from '@/records/types/reading';
import { useWords } from '@/ui/words';

import { formSchema, type FormText, formTextOf, type FormValues } from './reading-form';

export type ReadingForm = UseFormReturn<FormText, unknown, FormValues>;

interface Options {
  /** What the form held when the app was killed. */
  recovered?: FormText | null;
  /** How a new reading is to be typed. */
  entry?: FormText['entry'];
  direction?: FormText['direction'];
  /** That of the line, for a reading with no distance yet. */
  unit?: LengthUnit | null;
  needsProject?: boolean;
}

/** Fields that the user has not touched follow `reading` as it changes. */
export function useReadingForm(
  reading: Partial<Reading>,
  { recovered, needsProject = false, ...start }: Options,
): ReadingForm {
  const words = useWords();
  const separator = useDecimalSeparator();
  const setting = { gradeUnit: useGradeFormat().unit, separator, needsProject };
  const runUnit = useRunUnit();
  // The unit does not follow: that would turn a typed 8 ft into 8 m.
  const [unit] = useState(reading.distanceFromPrev?.unit ?? start.unit ?? runUnit);
  const text = formTextOf(reading, unit, words);
  const form = useForm<FormText, unknown, FormValues>({
    values: {
      ...text,
      entry: start.entry ?? text.entry,
      direction: start.direction ?? text.direction,
    },
    resetOptions: { keepDirtyValues: true },
    resolver: (text, ...rest) => zodResolver(formSchema(text, setting))(text, ...rest),
  });

  const { reset } = form;
  useEffect(() => {
    if (recovered) reset(recovered, { keepDefaultValues: true, keepDirtyValues: false });
  }, [recovered, reset]);

  return form;
}

/** The form as it stands, and what it would save; null while something in it is wrong. */
export function useFormValues({ control }: ReadingForm) {
  const text = useWatch({ control, compute: (all: FormText) => all });
  const setting = {
    gradeUnit: useGradeFormat().unit,
    separator: useDecimalSeparator(),
    needsProject: false,
  };
  return { text, values: formSchema(text, setting).safeParse(text).data ?? null };
}
