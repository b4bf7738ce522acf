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
import { Linking, Platform } from 'react-native';

import { Failure } from '@/lib/errors';
import { log } from '@/lib/log';
import { timeOrderedId } from '@/lib/time-ordered-id';
import type { Device, Haptics, Keychain, ScreenAwake } from '@/services/device';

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

export function createDevice(): Device {
  const os = Platform.OS === 'android' ? 'android' : 'ios';
  const [{ languageTag, regionCode, decimalSeparator }] = getLocales();

  return {
    os,
    osVersion: String(Platform.Version),
    app: {
      version: `${nativeApplicationVersion ?? ''} (${nativeBuildVersion ?? ''})`,
      builtAt: Number(Constants.expoConfig?.extra?.builtAt ?? 0),
    },
    locale: {
      tag: languageTag,
      region: regionCode,
      decimalSeparator: decimalSeparator === ',' ? ',' : '.',
    },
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
