import { registerRootComponent } from 'expo';

import { createBilling } from '@/platform/billing';
import { createCamera } from '@/platform/camera';
import { createClock } from '@/platform/clock';
import { createCloud } from '@/platform/cloud';
import { createDevice, createHaptics, createKeychain, createScreenAwake } from '@/platform/device';
import { createFiles } from '@/platform/files';
import identity from '@/platform/identity.json';
import { createImages } from '@/platform/images';
import { createLifecycle, createNetwork } from '@/platform/lifecycle';
import { createLocation } from '@/platform/location';
import { createMotion } from '@/platform/motion';
import { createPrinter } from '@/platform/printer';
import { createDocumentPicker, createSharing } from '@/platform/sharing';
import { createSpeech, createTones } from '@/platform/sound';
import { createSqlite } from '@/platform/sqlite';
import { Root } from '@/root';
import type { Services } from '@/services/services';

const device = createDevice();
const files = createFiles();

const services: Services = {
  billing: createBilling(identity),
  camera: createCamera(files),
  clock: createClock(),
  cloud: createCloud(files),
  device,
  documentPicker: createDocumentPicker(files),
  files,
  haptics: createHaptics(),
  images: createImages(files),
  keychain: createKeychain(),
  lifecycle: createLifecycle(),
  location: createLocation(),
  motion: createMotion(device.os),
  network: createNetwork(),
  printer: createPrinter(files),
  screenAwake: createScreenAwake(),
  sharing: createSharing(files, device.os),
  speech: createSpeech(device.os),
  sqlite: createSqlite(),
  tones: createTones(),
};

registerRootComponent(() => <Root services={services} />);
