import type { Speech } from '@/services/sound';

import { createControls } from './controls';

export function createSpeechStandIn() {
  const controls = createControls({ said: [] as string[], language: '' });

  const speech: Speech = {
    say(text, language) {
      controls.set({ said: [...controls.get().said, text], language });
      return Promise.resolve();
    },
  };
  return { ...speech, controls };
}
