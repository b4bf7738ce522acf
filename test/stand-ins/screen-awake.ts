import type { ScreenAwake } from '@/services/device';

import { createControls } from './controls';

export function createScreenAwakeStandIn() {
  const controls = createControls({ holds: 0 });
  const add = (change: number) => controls.set({ holds: controls.get().holds + change });

  const screenAwake: ScreenAwake = {
    hold() {
      add(1);
      return () => add(-1);
    },
  };
  return { ...screenAwake, controls };
}
