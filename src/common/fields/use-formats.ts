import { useLocalValue } from '@/common/data/use-local-value';
import { useServices } from '@/common/services';
import { settings } from '@/records/local/settings';
import type { GradeFormat } from '@/trade/format-grade';
import { runUnitOf } from '@/trade/length';

export function useGradeFormat(): GradeFormat {
  const [unit] = useLocalValue(settings.unit);
  const [precision] = useLocalValue(settings.precision);
  return { unit, precision };
}

/** The unit chosen in Settings or, until one is, that of the phone's region. */
export function useRunUnit() {
  const [chosen] = useLocalValue(settings.runUnit);
  const { region } = useServices().device.locale;
  return chosen ?? runUnitOf(region);
}

export const useDecimalSeparator = () => useServices().device.locale.decimalSeparator;
