import type { Haptics } from '@/services/device';

import { createControls } from './controls';

export function createHapticsStandIn() {
  const controls = createControls({ pulses: 0 });

  const haptics: Haptics = {
    confirm() {
      controls.set({ pulses: controls.get().pulses + 1 });
      return Promise.resolve();
    },
  };
  return { ...haptics, controls };
}
