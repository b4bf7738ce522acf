import { useLocalValue } from '@/common/data/use-local-value';
import { settings } from '@/records/local/settings';
import { runUnitOf } from '@/trade/length';
import type { GradeFormat } from '@/trade/units';
import { useWords } from '@/ui/words';

export function useGradeFormat(): GradeFormat {
  const [unit] = useLocalValue(settings.unit);
  const [precision] = useLocalValue(settings.precision);
  return { unit, precision };
}

/** The unit chosen in Settings or, until one is, that of the phone's region. */
export function useRunUnit() {
  const [chosen] = useLocalValue(settings.runUnit);
  const { region } = useWords().locale;
  return chosen ?? runUnitOf(region);
}

export const useDecimalSeparator = () => useWords().locale.decimalSeparator;
