import type { Tones } from '@/services/sound';
import type { Tone } from '@/trade/targets/guidance';

import { createControls } from './controls';

/** Records what was asked for, and passes it on to a `speaker` where there is one. */
export function createTonesStandIn(speaker?: Tones) {
  const controls = createControls<{ tone: Tone | null; changes: number; chimes: number }>({
    tone: null,
    changes: 0,
    chimes: 0,
  });

  const tones: Tones = {
    loop(tone) {
      const before = controls.get();
      if (tone !== before.tone) controls.set({ tone, changes: before.changes + 1 });
      speaker?.loop(tone);
    },
    chime() {
      controls.set({ chimes: controls.get().chimes + 1 });
      speaker?.chime();
    },
    isLooping: () => speaker?.isLooping() ?? controls.get().tone !== null,
  };
  return { ...tones, controls };
}
