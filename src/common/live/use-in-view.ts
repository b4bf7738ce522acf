import { useIsFocused } from 'expo-router';
import { useSyncExternalStore } from 'react';

import { useServices } from '@/common/services';

/** Tabs stay mounted once visited, so being mounted says nothing about being seen. */
export function useInView() {
  const { lifecycle } = useServices();
  const focused = useIsFocused();
  const inForeground = useSyncExternalStore(
    (listener) => lifecycle.onForegroundChange(listener),
    () => lifecycle.isInForeground(),
  );
  return focused && inForeground;
}
