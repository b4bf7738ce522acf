import type { Length, LengthUnit } from '@/records/fields/length';
import { roundTo } from '@/trade/numbers';
import { optional, required } from '@/trade/typing/number-schemas';
import { parseSize } from '@/trade/typing/parse-length';
import type { Problem } from '@/trade/typing/parsed';
import { useWords } from '@/ui/words';

import { lengthKeys } from './keys';
import { NumberField, type NumberFieldProps } from './number-field';

const SMALL_UNITS = { ft: 'in', m: 'mm' } as const;

/** Reads and writes depths and thicknesses, whose bare numbers are inches or millimeters. */
export function useSizes(unit: LengthUnit) {
  const words = useWords();
  const parse = (text: string) => parseSize(text, SMALL_UNITS[unit], words.locale.decimalSeparator);

  function textOf(size: Length | null) {
    if (!size) return '';
    const amount = size.value * (size.unit === 'ft' ? 12 : 1000);
    const isOnTape = size.unit === 'ft' && Number.isInteger(roundTo(amount * 16, 5));
    const digits = isOnTape ? words.fraction(amount, 16) : words.number(amount, 4);
    const isPlain = size.unit === unit && !parse(digits).error;
    return isPlain ? digits : `${digits} ${words.symbol(SMALL_UNITS[size.unit])}`;
  }

  const size = required(parse);
  return {
    parse,
    textOf,
    size,
    optionalSize: optional(parse),
    positive: size.refine(({ value }) => value > 0, 'notPositive' satisfies Problem),
  };
}

export function SizeField({ unit, ...field }: NumberFieldProps & { unit: LengthUnit }) {
  const words = useWords();
  const { parse } = useSizes(unit);

  return (
    <NumberField
      {...field}
      parsed={parse(field.value)}
      unitName={words.symbol(SMALL_UNITS[unit])}
      keys={lengthKeys(words, false)}
    />
  );
}
