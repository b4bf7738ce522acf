import type { LengthUnit } from '@/records/fields/length';
import { formatLength } from '@/trade/length';
import { parseDistance, parseLength } from '@/trade/typing/parse-length';

import { DISTANCE_KEYS, SIGNED_LENGTH_KEYS } from './keys';
import { NumberField, type NumberFieldProps } from './number-field';
import { useDecimalSeparator, useRunUnit } from './use-formats';

interface Props extends NumberFieldProps {
  /** What a bare number is in; the default run unit unless given. */
  unit?: LengthUnit;
  /** A height or an elevation, which unlike a distance may be zero or negative. */
  signed?: boolean;
}

export function LengthField({ unit, signed, hint, ...field }: Props) {
  const runUnit = useRunUnit();
  const parse = signed ? parseLength : parseDistance;
  const parsed = parse(field.value, unit ?? runUnit, useDecimalSeparator());
  const isPlain = /^\s*[-−]?[\d.]+ ?(m|ft)?\s*$/.test(field.value);

  return (
    <NumberField
      {...field}
      parsed={parsed}
      hint={parsed.value && !isPlain ? formatLength(parsed.value) : hint}
      unitName={unit ?? runUnit}
      keys={signed ? SIGNED_LENGTH_KEYS : DISTANCE_KEYS}
    />
  );
}
