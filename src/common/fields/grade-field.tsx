import type { GradeUnit } from '@/records/fields/target';
import { parseGrade } from '@/trade/typing/parse-grade';
import { useWords } from '@/ui/words';
import { echoGrade } from '@/words/targets';

import { gradeKeys } from './keys';
import { NumberField, type NumberFieldProps } from './number-field';
import { useDecimalSeparator, useGradeFormat } from './use-formats';

interface Props extends NumberFieldProps {
  /** What a bare number is in; the display unit by default. */
  unit?: GradeUnit;
}

export function GradeField({ unit: given, hint, ...field }: Props) {
  const words = useWords();
  const format = useGradeFormat();
  const separator = useDecimalSeparator();
  const unit = given ?? format.unit;
  const { prefix, suffix } = words.affixes(unit);
  const parsed = parseGrade(field.value, unit, separator);

  function describeMeaning(text: string) {
    const percent = parseGrade(text, unit, separator).value?.grade.percent;
    return percent === undefined ? text : `${text} = ${words.exactGrade(percent, 'percent')}`;
  }

  return (
    <NumberField
      {...field}
      parsed={parsed}
      hint={(parsed.value && echoGrade(words, parsed.value.grade)) || hint}
      unitName={prefix ? `${prefix}…` : suffix.trim()}
      keys={gradeKeys(words)}
      describeMeaning={describeMeaning}
    />
  );
}
