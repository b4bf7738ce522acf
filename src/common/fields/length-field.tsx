import type { LengthUnit } from '@/records/fields/length';
import { parseDistance, parseLength } from '@/trade/typing/parse-length';
import { useWords } from '@/ui/words';

import { lengthKeys } from './keys';
import { NumberField, type NumberFieldProps } from './number-field';
import { useDecimalSeparator, useRunUnit } from './use-formats';

interface Props extends NumberFieldProps {
  /** What a bare number is in; the default run unit unless given. */
  unit?: LengthUnit;
  /** A height or an elevation, which unlike a distance may be zero or negative. */
  signed?: boolean;
}

export function LengthField({ unit, signed, hint, ...field }: Props) {
  const words = useWords();
  const runUnit = useRunUnit();
  const parse = signed ? parseLength : parseDistance;
  const parsed = parse(field.value, unit ?? runUnit, useDecimalSeparator());
  // A comma before three digits may have been taken either way, so it is echoed too.
  const isPlain = /^\s*[-−]?(\d*\.?\d*|\d+,\d\d?) ?(m|ft)?\s*$/.test(field.value);

  return (
    <NumberField
      {...field}
      parsed={parsed}
      hint={parsed.value && !isPlain ? words.length(parsed.value) : hint}
      unitName={words.symbol(unit ?? runUnit)}
      keys={lengthKeys(words, signed)}
    />
  );
}
