import { useLiveQuery } from '@/common/data/queries';
import { useGradeFormat } from '@/common/fields/use-formats';
import { listPresets } from '@/data/presets';
import type { NamedRule } from '@/trade/targets/presets';
import { useWords } from '@/ui/words';
import { builtInPresets } from '@/words/published-limits';

export const useBuiltInPresets = () => builtInPresets(useWords(), useGradeFormat().unit);

export const useCustomPresets = () => useLiveQuery(listPresets);

/** The built-in presets, then the user's own in their order. */
export const usePresets = (): NamedRule[] => [
  ...useBuiltInPresets(),
  ...(useCustomPresets().data ?? []),
];
