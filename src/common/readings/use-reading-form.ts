import { zodResolver } from '@hookform/resolvers/zod';
import { useEffect, useState } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';

import { useDecimalSeparator, useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import type { Reading } from '@/records/types/reading';
import { useWords } from '@/ui/words';

import { formSchema, type FormText, formTextOf, type FormValues } from './reading-form';

export type ReadingForm = UseFormReturn<FormText, unknown, FormValues>;

interface Options {
  /** What the form held when the app was killed. */
  recovered?: FormText | null;
  entry?: FormText['entry'];
  needsProject?: boolean;
}

/** Fields that the user has not touched follow `reading` as it changes. */
export function useReadingForm(
  reading: Partial<Reading>,
  { recovered, entry = null, needsProject = false }: Options,
): ReadingForm {
  const words = useWords();
  const separator = useDecimalSeparator();
  const setting = { gradeUnit: useGradeFormat().unit, separator, needsProject };
  const runUnit = useRunUnit();
  // The unit does not follow: that would turn a typed 8 ft into 8 m.
  const [unit] = useState(reading.distanceFromPrev?.unit ?? runUnit);
  const form = useForm<FormText, unknown, FormValues>({
    values: { ...formTextOf(reading, unit, words), entry },
    resetOptions: { keepDirtyValues: true },
    resolver: (text, ...rest) => zodResolver(formSchema(text, setting))(text, ...rest),
  });

  const { reset } = form;
  useEffect(() => {
    if (recovered) reset(recovered, { keepDefaultValues: true, keepDirtyValues: false });
  }, [recovered, reset]);

  return form;
}
