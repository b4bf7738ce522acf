import type { RodUnit } from '@/records/fields/rod';
import { parseRod } from '@/trade/typing/parse-length';
import { useWords } from '@/ui/words';

import { lengthKeys } from './keys';
import { NumberField, type NumberFieldProps } from './number-field';
import { useDecimalSeparator } from './use-formats';

/** A rod reading among other fields, where the phone's own keyboard is used. */
export function RodField({ rodUnit, ...field }: NumberFieldProps & { rodUnit: RodUnit }) {
  const words = useWords();
  return (
    <NumberField
      selectTextOnFocus
      {...field}
      parsed={parseRod(field.value, rodUnit, useDecimalSeparator())}
      unitName={words.symbol(rodUnit === 'ftIn' ? 'ft' : rodUnit)}
      keys={lengthKeys(words, true)}
    />
  );
}
