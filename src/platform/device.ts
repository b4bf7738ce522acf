import {
  getAndroidId,
  getIosIdForVendorAsync,
  nativeApplicationVersion,
  nativeBuildVersion,
} from 'expo-application';
import Constants from 'expo-constants';
import { randomUUID } from 'expo-crypto';
import { notificationAsync, NotificationFeedbackType } from 'expo-haptics';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { getLocales } from 'expo-localization';
import { getItemAsync, setItemAsync } from 'expo-secure-store';
import { AppState, Linking, Platform } from 'react-native';

import { createEmitter } from '@/lib/emitter';
import { Failure } from '@/lib/errors';
import { log } from '@/lib/log';
import { timeOrderedId } from '@/lib/time-ordered-id';
import type { Device, Haptics, Keychain, Locale, ScreenAwake } from '@/services/device';

export const createKeychain = (): Keychain => ({ get: getItemAsync, set: setItemAsync });

export const createHaptics = (): Haptics => ({
  confirm: () => notificationAsync(NotificationFeedbackType.Success),
});

// Android refuses both calls once the activity is gone, and then there is no screen to keep on.
const logRefusal = (error: unknown) => log.failure('keeping the screen on', error);

export function createScreenAwake(): ScreenAwake {
  let holds = 0;

  return {
    hold() {
      const tag = `measuring-${++holds}`;
      activateKeepAwakeAsync(tag).catch(logRefusal);
      return () => void deactivateKeepAwake(tag).catch(logRefusal);
    },
  };
}

function readLocale(): Locale {
  const [{ languageTag, regionCode, decimalSeparator }] = getLocales();
  return {
    tag: languageTag,
    region: regionCode,
    decimalSeparator: decimalSeparator === ',' ? ',' : '.',
  };
}

export function createDevice(): Device {
  const os = Platform.OS === 'android' ? 'android' : 'ios';
  let locale = readLocale();
  const localeChanges = createEmitter();
  // The locale is changed in the system's settings, so the app has been away meanwhile.
  AppState.addEventListener('change', () => {
    const latest = readLocale();
    if (JSON.stringify(latest) === JSON.stringify(locale)) return;
    locale = latest;
    localeChanges.emit();
  });

  return {
    os,
    osVersion: String(Platform.Version),
    app: {
      version: `${nativeApplicationVersion ?? ''} (${nativeBuildVersion ?? ''})`,
      builtAt: Number(Constants.expoConfig?.extra?.builtAt ?? 0),
    },
    locale: () => locale,
    onLocaleChange: localeChanges.subscribe,
    async phoneId() {
      const id = os === 'android' ? getAndroidId() : await getIosIdForVendorAsync();
      // iOS withholds it between a restart and the first unlock.
      if (id === null) throw new Failure('phoneLocked');
      return id;
    },
    newId: () => timeOrderedId(Date.now(), randomUUID()),
    openSystemSettings: () => Linking.openSettings(),
  };
}
