import type { Keychain } from '@/services/device';

import { createControls } from './controls';

export function createKeychainStandIn() {
  const controls = createControls({ locked: false, items: {} as Record<string, string> });

  const keychain: Keychain = {
    async get(key) {
      if (controls.get().locked) throw new Error('User interaction is not allowed.');
      return controls.get().items[key] ?? null;
    },
    set: async (key, value) => controls.set({ items: { ...controls.get().items, [key]: value } }),
  };
  return { ...keychain, controls };
}
