import type { Length, LengthUnit } from '@/records/fields/length';
import { numberSchemas } from '@/trade/typing/number-schemas';
import { useWords } from '@/ui/words';

import { useDecimalSeparator, useGradeFormat, useRunUnit } from './use-formats';

/** Give `lengthUnit` when the form's length fields are given one. */
export function useNumberSchemas(lengthUnit?: LengthUnit) {
  const runUnit = useRunUnit();
  const words = useWords();
  const unit = lengthUnit ?? runUnit;
  return {
    ...numberSchemas(useGradeFormat().unit, unit, useDecimalSeparator()),
    /** The way back, for a form's first values. */
    lengthText: (value: Length | null) => words.lengthText(value, unit),
  };
}
