import type { Unsubscribe } from '@/lib/emitter';

/** Small values that can outlive a reinstall. A read rejects while the phone is locked. */
export interface Keychain {
  get(key: string): Promise<string | null>;
  set(key: string, value: string): Promise<void>;
}

export interface Haptics {
  /** It shakes the sensors too, so call it only once a value has been captured. */
  confirm(): Promise<void>;
}

export interface ScreenAwake {
  /** Keeps the screen on until every caller has let go. */
  hold(): Unsubscribe;
}

export interface Locale {
  /** A BCP 47 tag such as `en-US`. */
  tag: string;
  /** An ISO 3166 code such as `US`. */
  region: string | null;
  decimalSeparator: '.' | ',';
}

export interface Device {
  os: 'ios' | 'android';
  osVersion: string;
  app: {
    /** With the build's number, such as `1.1.0 (42)`. */
    version: string;
    /** When this build was made. A clock that shows an earlier time is wrong. */
    builtAt: number;
  };
  /** The same object until it changes. */
  locale: () => Locale;
  /** Android changes the language under a running app. An iPhone restarts it. */
  onLocaleChange: (listener: () => void) => Unsubscribe;
  /** Differs from one phone to another, even after one is restored from the other's backup. */
  phoneId(): Promise<string>;
  newId(): string;
  openSystemSettings(): Promise<void>;
}
