import { getAndroidId, getIosIdForVendorAsync } from 'expo-application';
import { randomUUID } from 'expo-crypto';
import { getLocales } from 'expo-localization';
import { Linking, Platform } from 'react-native';

import { timeOrderedId } from '@/lib/time-ordered-id';
import type { Device } from '@/services/device';

export function createDevice(): Device {
  const os = Platform.OS === 'android' ? 'android' : 'ios';
  const [{ languageTag, regionCode, decimalSeparator }] = getLocales();

  return {
    os,
    locale: {
      tag: languageTag,
      region: regionCode,
      decimalSeparator: decimalSeparator === ',' ? ',' : '.',
    },
    async phoneId() {
      const id = os === 'android' ? getAndroidId() : await getIosIdForVendorAsync();
      // iOS withholds it between a restart and the first unlock.
      if (id === null) throw new Error('Unlock the phone and open the app again.');
      return id;
    },
    newId: () => timeOrderedId(Date.now(), randomUUID()),
    openSystemSettings: () => Linking.openSettings(),
  };
}
