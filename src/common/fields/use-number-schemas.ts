import type { LengthUnit } from '@/records/fields/length';
import { numberSchemas } from '@/trade/typing/number-schemas';

import { useDecimalSeparator, useGradeFormat, useRunUnit } from './use-formats';

/** Give `lengthUnit` when the form's length fields are given one. */
export function useNumberSchemas(lengthUnit?: LengthUnit) {
  const runUnit = useRunUnit();
  return numberSchemas(useGradeFormat().unit, lengthUnit ?? runUnit, useDecimalSeparator());
}
