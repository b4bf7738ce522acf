import { openAsync } from '@op-engineering/op-sqlite';

import { openStore } from '@/data/store/store';
import { createSyncEngine } from '@/data/sync/engine';
import type { SqlConnection } from '@/services/sqlite';
import { createCloudStandIn } from '@test/stand-ins/cloud';
import { createFilesStandIn } from '@test/stand-ins/files';
import { createLifecycleStandIn } from '@test/stand-ins/lifecycle';
import { createNetworkStandIn } from '@test/stand-ins/network';

import type { PanelProps } from '../world';

export type SecondDevice = Awaited<ReturnType<typeof openSecondDevice>>;

/** The real store and sync engine on a database of their own, always online on the first account. */
export async function openSecondDevice({ clock, device, cloud: { server } }: PanelProps['world']) {
  const database = await openAsync({ name: 'second-device.sqlite' });
  const connection: SqlConnection = {
    run: async (sql, parameters) => (await database.execute(sql, [...parameters])).rows,
  };
  const sqlite = { open: () => Promise.resolve(connection) };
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
