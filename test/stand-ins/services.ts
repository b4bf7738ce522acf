import type { Services } from '@/services/services';

import { createBillingStandIn } from './billing';
import { createCameraStandIn } from './camera';
import { createClockStandIn } from './clock';
import { createCloudStandIn } from './cloud';
import { createDeviceStandIn } from './device';
import { createDocumentPickerStandIn } from './document-picker';
import { createFilesStandIn } from './files';
import { createHapticsStandIn } from './haptics';
import { createImagesStandIn } from './images';
import { createKeychainStandIn } from './keychain';
import { createLifecycleStandIn } from './lifecycle';
import { createLocationStandIn } from './location';
import { createMotionStandIn } from './motion';
import { createNetworkStandIn } from './network';
import { createPrinterStandIn } from './printer';
import { createScreenAwakeStandIn } from './screen-awake';
import { createSharingStandIn } from './sharing';
import { createSpeechStandIn } from './speech';
import { createTonesStandIn } from './tones';

/** A stand-in for every service but SQLite, which is real everywhere. */
export function createStandIns({
  files = createFilesStandIn(),
  device = createDeviceStandIn(),
} = {}) {
  const network = createNetworkStandIn();

  return {
    billing: createBillingStandIn(network),
    camera: createCameraStandIn(files),
    clock: createClockStandIn(),
    cloud: createCloudStandIn(files, network),
    device,
    documentPicker: createDocumentPickerStandIn(files),
    files,
    haptics: createHapticsStandIn(),
    images: createImagesStandIn(files),
    keychain: createKeychainStandIn(),
    lifecycle: createLifecycleStandIn(),
    location: createLocationStandIn(),
    motion: createMotionStandIn(),
    network,
    printer: createPrinterStandIn(files),
    screenAwake: createScreenAwakeStandIn(),
    sharing: createSharingStandIn(files),
    speech: createSpeechStandIn(),
    tones: createTonesStandIn(),
  } satisfies Omit<Services, 'sqlite'>;
}
