import { openStore } from '@/data/store/store';
import { createSyncEngine } from '@/data/sync/engine';
import { createSqlite } from '@/platform/sqlite';
import { createCloudStandIn } from '@test/stand-ins/cloud';
import { createFilesStandIn } from '@test/stand-ins/files';
import { createLifecycleStandIn } from '@test/stand-ins/lifecycle';
import { createNetworkStandIn } from '@test/stand-ins/network';

import type { PanelProps } from '../world';

export type SecondDevice = Awaited<ReturnType<typeof openSecondDevice>>;

/** The real store and sync engine on a database of their own, always online on the first account. */
export async function openSecondDevice({ clock, device, cloud: { server } }: PanelProps['world']) {
  const sqlite = createSqlite('second-device.sqlite');
  const store = await openStore({ sqlite, clock, newId: () => device.newId() });

  const files = createFilesStandIn();
  const network = createNetworkStandIn();
  const cloud = createCloudStandIn(files, network, server);
  const lifecycle = createLifecycleStandIn();
  const engine = createSyncEngine({ store, cloud, files, network, lifecycle });
  engine.start();
  server.state.subscribe(engine.syncNow);
  return { store, engine };
}
