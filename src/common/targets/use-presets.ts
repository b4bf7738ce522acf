import { useStoreQuery } from '@/common/data/use-store-query';
import { listPresets } from '@/data/presets';
import { BUILT_IN_PRESETS, type NamedRule } from '@/trade/targets/presets';

export const useCustomPresets = () => useStoreQuery(['presets'], ['preset'], listPresets);

/** The built-in presets, then the user's own in their order. */
export const usePresets = (): NamedRule[] => [
  ...BUILT_IN_PRESETS,
  ...(useCustomPresets().data ?? []),
];
