import { timeOrderedId } from '@/lib/time-ordered-id';
import type { Device, Locale } from '@/services/device';

import { createControls } from './controls';

export const localeOf = (tag: string): Locale => ({
  tag,
  region: /-([A-Z]{2})\b/.exec(tag)?.[1] ?? null,
  decimalSeparator: (0.5).toLocaleString(tag).includes(',') ? ',' : '.',
});

export function createDeviceStandIn(localeTag = 'en-US', os: Device['os'] = 'ios') {
  const controls = createControls({
    phoneId: 'first-phone',
    systemSettingsOpened: 0,
    locale: localeOf(localeTag),
  });

  const device: Device = {
    os,
    osVersion: '26.0',
    app: { version: 'stand-in', builtAt: Date.UTC(2025, 0, 1) },
    locale: () => controls.get().locale,
    onLocaleChange: controls.subscribe,
    phoneId: async () => controls.get().phoneId,
    newId: () => timeOrderedId(Date.now(), crypto.randomUUID()),
    async openSystemSettings() {
      controls.set({ systemSettingsOpened: controls.get().systemSettingsOpened + 1 });
    },
  };
  return { ...device, controls };
}
