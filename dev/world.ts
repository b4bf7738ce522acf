import * as browserStorage from 'idb-keyval';

import { createCamera } from '@/platform/camera';
import { createImages } from '@/platform/images';
import { createDocumentPicker } from '@/platform/sharing';
import { createTones } from '@/platform/sound';
import { DAY_MS } from '@/records/record';
import { createCameraStandIn } from '@test/stand-ins/camera';
import { createDeviceStandIn } from '@test/stand-ins/device';
import { createFilesStandIn } from '@test/stand-ins/files';
import { createStandIns } from '@test/stand-ins/services';
import { createTonesStandIn } from '@test/stand-ins/tones';

import { createWorkbenchSqlite } from './database';
import { phoneLocale } from './locale';
import { remember } from './remember';
import { rememberCloud } from './remember-cloud';
import { screen } from './screen';

/** The page's own date names no time zone, so a day is taken off it. */
const builtAt = Date.parse(document.lastModified) - DAY_MS;

/** The app's services: the real adapters that work in a browser, and stand-ins for the rest. */
export async function createWorld() {
  const files = createFilesStandIn(browserStorage);
  const world = {
    ...createStandIns({
      files,
      device: {
        ...createDeviceStandIn(phoneLocale()),
        app: { version: 'workbench', builtAt },
      },
    }),
    camera: createCameraStandIn(files, createCamera(files)),
    documentPicker: createDocumentPicker(files),
    images: createImages(files),
    sqlite: createWorkbenchSqlite(files.controls),
    tones: createTonesStandIn(createTones()),
  };

  addEventListener('error', ({ error }) => world.lifecycle.throwUncaught(error));
  addEventListener('unhandledrejection', ({ reason }) => world.lifecycle.throwUncaught(reason));

  await Promise.all([
    remember('billing', world.billing.controls),
    remember('clock', world.clock.controls),
    remember('cloud', world.cloud.controls),
    rememberCloud(world.cloud.server),
    remember('keychain', world.keychain.controls),
    remember('network', world.network.controls),
    remember('scene', world.motion.scene),
    remember('screen', screen),
  ]);
  return world;
}

export interface PanelProps {
  world: Awaited<ReturnType<typeof createWorld>>;
}
