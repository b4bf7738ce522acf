import type { Billing } from './billing';
import type { Camera } from './camera';
import type { Clock } from './clock';
import type { Cloud } from './cloud';
import type { Device, Haptics, Keychain, ScreenAwake } from './device';
import type { Files } from './files';
import type { Images } from './images';
import type { Lifecycle, Network } from './lifecycle';
import type { Location } from './location';
import type { Motion } from './motion';
import type { Printer } from './printer';
import type { DocumentPicker, Sharing } from './sharing';
import type { Speech, Tones } from './sound';
import type { Sqlite } from './sqlite';

/** Everything outside the app. Each entry builds its own and hands it to the root. */
export interface Services {
  billing: Billing;
  camera: Camera;
  clock: Clock;
  /** Null where there is no iCloud. */
  cloud: Cloud | null;
  device: Device;
  documentPicker: DocumentPicker;
  files: Files;
  haptics: Haptics;
  images: Images;
  keychain: Keychain;
  lifecycle: Lifecycle;
  location: Location;
  motion: Motion;
  network: Network;
  printer: Printer;
  screenAwake: ScreenAwake;
  sharing: Sharing;
  speech: Speech;
  sqlite: Sqlite;
  tones: Tones;
}
