import { createEmitter } from '@/lib/emitter';

import { createControls } from './controls';

export function createLifecycleStandIn() {
  const controls = createControls({ inForeground: true });
  const isInForeground = () => controls.get().inForeground;
  const uncaught = createEmitter<[unknown]>();

  return {
    controls,
    throwUncaught: uncaught.emit,
    onUncaughtError: uncaught.subscribe,
    isInForeground,
    onForegroundChange: (listener: (inForeground: boolean) => void) =>
      controls.subscribe(() => listener(isInForeground())),
  };
}
