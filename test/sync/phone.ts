import { randomUUID } from 'node:crypto';

import { createSyncEngine } from '@/data/sync/engine';
import { syncState } from '@/data/sync/state';
import { countQueued } from '@/data/sync/sync-queue';
import type { SqlConnection } from '@/services/sqlite';
import { openTestStore } from '@test/open-store';
import { createCloudStandIn } from '@test/stand-ins/cloud';
import { createCloudServer } from '@test/stand-ins/cloud-server';
import { createFilesStandIn } from '@test/stand-ins/files';
import { createLifecycleStandIn } from '@test/stand-ins/lifecycle';
import { createNetworkStandIn } from '@test/stand-ins/network';
import { createSqliteStandIn } from '@test/stand-ins/sqlite';

export type Phone = Awaited<ReturnType<typeof openPhone>>;

/** The real store and sync engine on stand-ins. It has had its first sync. Use fake timers. */
export async function openPhone(
  server = createCloudServer(),
  {
    newId = (): string => randomUUID(),
    sqlite = createSqliteStandIn(),
    files = createFilesStandIn(),
  } = {},
) {
  const network = createNetworkStandIn();
  const cloud = createCloudStandIn(files, network, server);
  const lifecycle = createLifecycleStandIn();

  async function launch(time?: number) {
    let alive = true;
    const connection = await sqlite.open();
    const run: SqlConnection['run'] = (...statement) =>
      alive ? connection.run(...statement) : Promise.reject(new Error('The app was killed.'));
    const mortal = { ...sqlite, open: async () => ({ run }) };
    const { store, clock } = await openTestStore({ sqlite: mortal, newId, time });
    const engine = createSyncEngine({ store, cloud, files, network, lifecycle });
    const stop = engine.start();

    async function kill() {
      alive = false;
      stop();
      if (sqlite.database.isTransaction) sqlite.database.exec('rollback');
      await engine.whenIdle();
    }
    return { store, clock, engine, kill };
  }

  const phone = {
    ...(await launch()),
    sqlite,
    files,
    cloud,
    setAirplaneMode: (airplaneMode: boolean) => network.controls.set({ airplaneMode }),
    comeToForeground: () => lifecycle.controls.set({ inForeground: true }),
    unsent: () => countQueued(phone.store),
    mode: () => phone.store.local.get(syncState.mode),
    idle: () => phone.engine.whenIdle(),
    async sync() {
      phone.engine.syncNow();
      await phone.idle();
    },
    async agreeToUpload() {
      await phone.engine.agreeToUpload(cloud.controls.get().userId);
      await phone.idle();
    },
    /** Kills the app wherever it has got to, and launches it again. */
    async restart() {
      await phone.kill();
      Object.assign(phone, await launch(phone.clock.time));
    },
  };
  await phone.idle();
  return phone;
}

/** Enough rounds for whatever one phone has to reach all the others. */
export async function syncAll(...phones: Phone[]) {
  for (const phone of [...phones, ...phones]) await phone.sync();
}
