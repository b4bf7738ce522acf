import type { GradeUnit } from '@/records/fields/target';
import { parseGrade } from '@/trade/typing/parse-grade';
import { GRADE_UNITS } from '@/trade/units';
import { useWords } from '@/ui/words';
import { echoGrade } from '@/words/targets';

import { GRADE_KEYS } from './keys';
import { NumberField, type NumberFieldProps } from './number-field';
import { useDecimalSeparator, useGradeFormat } from './use-formats';

interface Props extends NumberFieldProps {
  /** What a bare number is in; the display unit by default. */
  unit?: GradeUnit;
}

export function GradeField({ unit, hint, ...field }: Props) {
  const words = useWords();
  const format = useGradeFormat();
  const { prefix, suffix } = GRADE_UNITS[unit ?? format.unit];
  const parsed = parseGrade(field.value, unit ?? format.unit, useDecimalSeparator());

  return (
    <NumberField
      {...field}
      parsed={parsed}
      hint={(parsed.value && echoGrade(words, parsed.value.grade)) || hint}
      unitName={prefix ? `${prefix}N` : suffix.trim()}
      keys={GRADE_KEYS}
    />
  );
}
