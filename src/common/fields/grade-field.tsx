import type { GradeUnit } from '@/records/fields/target';
import { parseGrade } from '@/trade/typing/parse-grade';
import { withoutSign } from '@/trade/typing/sign';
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
    if (percent === undefined) return text;
    const meaning = words.exactGrade(percent, unit);
    return meaning === withoutSign(text) ? text : `${text} = ${meaning}`;
  }

  return (
    <NumberField
      {...field}
      parsed={parsed}
      hint={(parsed.value && echoGrade(words, parsed.value.grade, unit)) || hint}
      unitName={prefix ? `${prefix}…` : suffix.trim()}
      keys={gradeKeys(words)}
      describeMeaning={describeMeaning}
    />
  );
}
